import type { WorklistRow } from '../../../core/api/worklist';
import { isStale, unknownEquityLabel } from '../../../core/equity';
import { exactDollarsLabel } from '../../../core/money';
import { vehicleLabel } from '../../../core/names';
import {
  ageLabel,
  agoLabel,
  storeDate,
  type StoreDay,
} from '../../../core/time';
import { scoreInputOf } from '../../../core/worklist/rank';
import {
  MAX_POINTS,
  partsByPoints,
  partWording,
  pointsOf,
  roundPoints,
  type PartKind,
} from '../../../core/worklist/score';
import { worklistStrings } from '../../constants/strings/worklist';
import { dayName, whenLabel } from '../../utils/dayLabels';

const { sheet } = worklistStrings;

interface Explanation {
  /** In place of the reason line's wording. */
  title?: string;
  facts: string[];
  warning?: string;
}

export interface ScorePart extends Explanation {
  kind: PartKind;
  title: string;
  points: number;
  most: number;
}

const joined = (...words: (string | false)[]) =>
  words.filter(Boolean).join(' · ');

/** With its cents, if any, so that the subtraction shown comes out right. */
const exactAmount = (dollars: number | null) =>
  dollars === null ? undefined : exactDollarsLabel(dollars);

function explainEquity(
  { trade, equity }: WorklistRow,
  day: StoreDay,
  now: number,
): Explanation {
  const title =
    equity === null
      ? unknownEquityLabel(trade)
      : `${exactDollarsLabel(equity)} ${worklistStrings.equity}`;
  if (!trade) {
    return { title, facts: [sheet.noTrade] };
  }
  const { valuation, payoff, valuationAt, valuationSource } = trade;
  const sum = sheet.sum(exactAmount(valuation), exactAmount(payoff));
  if (!valuationAt || !valuationSource) {
    return { title, facts: [sum, vehicleLabel(trade)] };
  }
  const age = agoLabel(now - Date.parse(valuationAt));
  return {
    title,
    facts: [
      sum,
      joined(
        `${sheet.sources[valuationSource]} ${age}`,
        whenLabel(valuationAt, day),
      ),
    ],
    warning: isStale(valuationAt, now) ? sheet.staleValue : undefined,
  };
}

/** A row's four parts, most points first, each with the facts behind it. */
export function scorePartsOf(
  row: WorklistRow,
  day: StoreDay,
  now: number,
): ScorePart[] {
  const { appointments, lead } = row;
  const input = scoreInputOf(row, day, now);
  const points = pointsOf(input);
  const explanations: Record<PartKind, Explanation> = {
    outlook: {
      facts: [
        (row.outlookFromTier ? sheet.fromTier : sheet.creditTier)(
          row.creditTier,
        ),
      ],
    },
    equity: explainEquity(row, day, now),
    appointment: points.appointment
      ? {
          facts: [
            joined(
              dayName(day.date, storeDate(now, day.timezone)),
              appointments.length > 0 &&
                sheet.appointmentCount(appointments.length + 1),
            ),
          ],
        }
      : { title: sheet.appointment, facts: [sheet.noAppointment] },
    lead:
      lead && points.lead
        ? {
            facts: [
              joined(
                sheet.received(whenLabel(lead.receivedAt, day)),
                lead.source,
              ),
            ],
          }
        : {
            title: sheet.lead,
            facts: [
              input.leadAge === null
                ? sheet.noLead
                : sheet.oldLead(ageLabel(input.leadAge)),
            ],
          },
  };
  return partsByPoints(points).map(kind => ({
    ...explanations[kind],
    kind,
    title: explanations[kind].title ?? partWording(kind, input),
    points: roundPoints(points[kind]),
    most: MAX_POINTS[kind],
  }));
}
