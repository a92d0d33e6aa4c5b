/** Merges who a customer is, and whether they may be texted. */
import { compact, difference, partition, uniq } from 'es-toolkit';
import { matchKey } from '../../../../core/names';
import { outlookOfTier } from '../../../../core/outlook';
import { overlay, type BatchContext } from '../importer';
import { digestOf, mergeFields, type Dossier } from './dossier';
import { TEXTS, type CustomerLine } from './line';

/** Adds a note, unless an import has written it before. */
export function noteOnce({ memory, notes }: Dossier, body: string): void {
  const digest = digestOf(body);
  if (!memory.notes?.includes(digest)) {
    (memory.notes ??= []).push(digest);
    notes.push(body);
  }
}

/**
 * The customer's own lines. A line with another first name and another email is
 * a second person on their number, and so is one with another first name and no
 * email to go by, beside a line of the customer's own.
 */
export function ownLines(
  { tally }: BatchContext,
  dossier: Dossier,
): CustomerLine[] {
  const { customer, memory, lines } = dossier;
  if (lines.length === 1 && !customer.firstName) {
    return lines;
  }
  const people = lines.map(({ person }) => person);
  // Staff may have corrected what a file said.
  const names = [customer.firstName, memory.customer.wrote.firstName as string];
  const firstInFile = people.find(each => each.firstName)?.firstName ?? '';
  const ownNames = compact(
    (names.some(Boolean) ? names : [firstInFile]).map(matchKey),
  );
  // "Dan" is "Daniel".
  const isNamesake = ({ firstName = '' }): boolean => {
    const key = matchKey(firstName);
    return ownNames.some(own => own.startsWith(key) || key.startsWith(own));
  };
  const namesakes = people.filter(each => each.firstName && isNamesake(each));
  const emails = compact(
    [customer, memory.customer.wrote, ...namesakes].map(each => each.email),
  );
  const [others, own] = partition(
    lines,
    ({ person }) =>
      ownNames.length > 0 &&
      !isNamesake(person) &&
      !emails.includes(person.email) &&
      (namesakes.length > 0 ||
        (person.email !== undefined && emails.length > 0)),
  );
  for (const { line, person } of others) {
    const name = compact([person.firstName, person.lastName]).join(' ');
    const who = compact([name, person.email]).join(', ');
    noteOnce(dossier, `Also at this number: ${who}.`);
    tally.notice(
      line,
      "A second person on a customer's number is kept as a note on that customer.",
    );
  }
  return own;
}

export function mergePerson(
  { customer, memory: { customer: ledger } }: Dossier,
  lines: CustomerLine[],
  assignedUserId: string | undefined,
): void {
  const said = lines.map(line => line.person).reduce(overlay, {});
  // An outlook that followed a corrected tier is still nobody's own choice.
  if (customer.outlookFromTier) {
    ledger.wrote.approvalOutlook = customer.approvalOutlook;
  }
  mergeFields(customer, ledger, { ...said, assignedUserId });
  if (said.approvalOutlook && !ledger.kept.includes('approvalOutlook')) {
    customer.outlookFromTier = false;
  }
  const unrecorded =
    customer.approvalOutlook === 'unknown' &&
    !ledger.kept.includes('approvalOutlook');
  if (
    customer.outlookFromTier ||
    (unrecorded && said.creditTier && lines[0].outlookFromTier)
  ) {
    customer.approvalOutlook = outlookOfTier(customer.creditTier);
    customer.outlookFromTier = customer.approvalOutlook !== 'unknown';
    ledger.wrote.approvalOutlook = customer.approvalOutlook;
  }
}

/**
 * A flag counts once, when a file first raises it, so that a stale one undoes
 * neither the customer's own START nor a colleague's dismissal of the pause.
 */
export function mergeConsent(dossier: Dossier, lines: CustomerLine[]): void {
  const { customer, memory } = dossier;
  const said = [memory.awaitingNumber, ...lines.map(line => line.texts)];
  const flag = TEXTS.find(each => said.includes(each));
  const numbers = uniq(compact([customer, ...lines].map(each => each.phone)));
  const waits = numbers.length === 0 && flag !== 'allowed';
  memory.awaitingNumber = waits ? flag : undefined;
  if (flag === 'refused') {
    dossier.optOuts = difference(numbers, memory.optedOut);
    memory.optedOut.push(...dossier.optOuts);
  } else if (flag === 'unclear') {
    dossier.pauses = difference(numbers, memory.paused ?? []);
    (memory.paused ??= []).push(...dossier.pauses);
  } else if (flag === 'allowed') {
    memory.optedOut = [];
    memory.paused = undefined;
  }
}
