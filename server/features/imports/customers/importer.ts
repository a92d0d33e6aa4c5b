import { randomUUID } from 'node:crypto';
import { toIso } from '../../../../core/time';
import { nameColumns } from '../../customers/nameColumns';
import { mobile } from '../cells/text';
import { overlay, type BatchContext, type Importer } from '../importer';
import { quoted } from '../problems';
import { mergeAppointments } from './appointments';
import { Changes } from './changes';
import type { Dossier, Records } from './dossier';
import { mergeLeads } from './leads';
import { mergeFields, newLedger } from './memory';
import { COLUMNS, readCustomer, type CustomerLine, type Field } from './row';
import { salespeople, type Salespeople } from './salespeople';
import { matchCustomers, type Match } from './stored';
import { mergeTrade } from './trade';

/** Anything else on a customer whom no import has seen was entered by staff. */
const BLANK = {
  firstName: '',
  lastName: '',
  email: null,
  assignedUserId: null,
  creditTier: 'Unknown',
  approvalOutlook: 'unknown',
} as const;

function newCustomer({ store, now }: BatchContext, phone: string): Records {
  const made = { id: randomUUID(), dealershipId: store.id, phone };
  return {
    customer: {
      ...made,
      ...BLANK,
      ...nameColumns('', ''),
      phoneChangedAt: null,
      outlookFromTier: false,
      createdAt: toIso(now),
    },
    appointments: [],
    leads: [],
  };
}

function ownerIn(
  { tally }: BatchContext,
  lines: CustomerLine[],
  staff: Salespeople,
): string | undefined {
  const { line, salesperson } =
    lines.findLast(each => each.salesperson) ?? lines[0];
  if (!salesperson || /^(unassigned|none)$/i.test(salesperson)) {
    return undefined;
  }
  const owner = staff.named(salesperson);
  if (!owner) {
    tally.notice(
      line,
      `Salesperson ${quoted(
        salesperson,
      )} is not the name or email of exactly one active colleague, so a customer with no owner stays unassigned.`,
    );
  }
  return owner?.id;
}

function mergePerson(
  context: BatchContext,
  { customer, memory }: Dossier,
  lines: CustomerLine[],
  staff: Salespeople,
): void {
  const { wrote } = memory.customer;
  // An owner who left with no successor is nobody's choice of "unassigned".
  const ownerLeft = !staff.active.has(wrote.assignedUserId as string | null);
  if (ownerLeft && customer.assignedUserId === null) {
    wrote.assignedUserId = null;
  }
  mergeFields(customer, memory.customer, {
    ...lines.map(line => line.person).reduce(overlay),
    assignedUserId: ownerIn(context, lines, staff),
  });
  Object.assign(customer, nameColumns(customer.firstName, customer.lastName));
}

/**
 * The numbers to opt out. A Do Not Text counts once, when the file first says
 * it, so that a stale flag does not undo the customer's own START.
 */
function newOptOuts(
  { customer, memory }: Dossier,
  lines: CustomerLine[],
): string[] {
  if (lines.some(line => line.doNotText)) {
    const numbers = [
      ...new Set([lines[0].phone, customer.phone ?? lines[0].phone]),
    ];
    const added = numbers.filter(phone => !memory.optedOut.includes(phone));
    memory.optedOut.push(...added);
    return added;
  }
  if (lines.some(line => line.doNotText === false)) {
    memory.optedOut = [];
  }
  return [];
}

function acceptedLines({ tally }: BatchContext, match: Match): CustomerLine[] {
  return match.lines.filter(({ line, rejection }) => {
    if (rejection) {
      tally.reject(line, rejection);
    }
    return !rejection;
  });
}

function workingCopy(
  context: BatchContext,
  { lines, records, remembered }: Match,
): Dossier {
  return structuredClone({
    ...(records ?? newCustomer(context, lines[0].phone)),
    memory: remembered?.memory ?? {
      customer: newLedger(BLANK),
      appointments: [],
      leads: [],
      optedOut: [],
    },
  });
}

export const customerImporter: Importer<Field, CustomerLine> = {
  columns: COLUMNS,
  required: [['mobile']],
  dateFields: ['appointment', 'leadReceived', 'valuedAt'],
  keyOf: row => row.need('mobile', mobile),
  read: readCustomer,

  async plan(context, records) {
    const staff = await salespeople(context);
    const changes = new Changes(context, staff);
    for (const match of await matchCustomers(context, records)) {
      const lines = acceptedLines(context, match);
      const dossier = workingCopy(context, match);
      const optOuts = newOptOuts(dossier, match.lines);
      if (lines.length > 0) {
        mergePerson(context, dossier, lines, staff);
        mergeTrade(context, dossier, lines);
        mergeAppointments(context, dossier, lines);
        mergeLeads(context, dossier, lines);
        changes.add(match, dossier, optOuts);
      } else {
        changes.addOptOutsOnly(match, dossier, optOuts);
      }
    }
    return () => changes.write();
  },
};
