import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Zap from 'lucide-react-native/icons/zap';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { isStale } from '../../../core/equity';
import { vehicleLabel } from '../../../core/names';
import { clockLabel, type StoreDay } from '../../../core/time';
import { leadAgeOf } from '../../../core/worklist/rank';
import { worklistStrings } from '../../constants/strings/worklist';
import { AppText } from '../common/text/AppText';
import { OutlookLabel } from '../common/text/OutlookLabel';
import { Pill } from '../common/text/Pill';
import { EquityFigure } from './EquityFigure';
import { doneLabel, leadLabel } from './wording';

const words = worklistStrings.row;

// A recycled row often gets the same pill again, and an icon is slow to draw.
const SteadyPill = memo(Pill);
const SteadyOutlook = memo(OutlookLabel);
const AppointmentIcon = memo(CalendarClock);
const LeadIcon = memo(Zap);

export interface RowFactsProps {
  row: WorklistRow;
  day: StoreDay;
  now: number;
  /** The rep's name, for those who see the whole store. */
  owner: string | undefined;
  largeText: boolean;
}

/** All that `now` decides. While these stand, a card is not drawn again. */
export function agesOf({ row: { lead, trade }, day, now }: RowFactsProps): {
  leadAge: string | null;
  stale: boolean;
} {
  return {
    leadAge: lead && leadLabel(leadAgeOf(lead, day, now)),
    stale: !!trade?.valuationAt && isStale(trade.valuationAt, now),
  };
}

function vehicleOf({ trade, lead }: WorklistRow): string {
  if (trade) {
    return vehicleLabel(trade);
  }
  return lead?.vehicleOfInterest ? words.wants(lead.vehicleOfInterest) : '';
}

/** All that a row says, apart from its score. */
export function RowFacts(props: RowFactsProps): ReactElement {
  const { row, day, owner, largeText } = props;
  const { leadAge, stale } = agesOf(props);
  const { appointment, done } = row;
  const vehicle = vehicleOf(row);
  const tone = done ? 'muted' : 'plain';
  const typeTone = done ? 'muted' : 'blue';
  return (
    <>
      <View style={!largeText && styles.top}>
        <View style={!largeText && styles.who}>
          <AppText
            testID="worklist-name"
            variant="name"
            tone={tone}
            numberOfLines={largeText ? 4 : 2}
          >
            {row.name}
          </AppText>
          {vehicle ? (
            <AppText variant="mono" tone="muted" numberOfLines={2}>
              {vehicle}
            </AppText>
          ) : null}
        </View>
        <EquityFigure trade={row.trade} stale={stale} inline={largeText} />
      </View>
      <View style={styles.pills}>
        {appointment && (
          <SteadyPill
            icon={AppointmentIcon}
            tone={appointment.status === 'no_show' ? 'amber' : typeTone}
            label={`${words.appointment[appointment.status]} ${clockLabel(
              Date.parse(appointment.startsAt),
              day.timezone,
            )}`}
          />
        )}
        {leadAge && (
          <SteadyPill icon={LeadIcon} tone={typeTone} label={leadAge} />
        )}
        <SteadyOutlook outlook={row.approvalOutlook} />
        {row.creditTier !== 'Unknown' && (
          <SteadyPill
            tone={tone}
            label={worklistStrings.tier(row.creditTier)}
          />
        )}
      </View>
      <AppText testID="worklist-reason" variant="small" tone={tone}>
        {row.reason}
      </AppText>
      {(owner || done) && (
        <View style={styles.people}>
          {owner ? (
            <AppText
              variant="caption"
              tone={row.assignedUserId ? 'muted' : 'amber'}
            >
              {row.assignedUserId ? words.rep(owner) : owner}
            </AppText>
          ) : null}
          {done && (
            <AppText variant="caption" tone="green">
              {doneLabel(done, day)}
            </AppText>
          )}
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  top: { flexDirection: 'row', gap: 8 },
  who: { flex: 1 },
  pills: { flexDirection: 'row', flexWrap: 'wrap', gap: 5 },
  people: { marginTop: -3, gap: 2 },
});
