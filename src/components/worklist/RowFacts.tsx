import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Repeat from 'lucide-react-native/icons/repeat';
import Zap from 'lucide-react-native/icons/zap';
import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { RowContact, WorklistRow } from '../../../core/api/worklist';
import { isStale } from '../../../core/equity';
import { vehicleLabel } from '../../../core/names';
import { storeDate, type StoreDay } from '../../../core/time';
import { leadAgeOf } from '../../../core/worklist/rank';
import { dueFollowUp } from '../../../core/worklist/row';
import { worklistStrings } from '../../constants/strings/worklist';
import type { Tone } from '../../constants/theme';
import { overdueLabel, planLabel } from '../../utils/dayLabels';
import { AppText } from '../common/text/AppText';
import { OutlookLabel } from '../common/text/OutlookLabel';
import { Pill } from '../common/text/Pill';
import { EquityFigure } from './EquityFigure';
import {
  appointmentLabel,
  contactLabel,
  doneLabel,
  leadLabel,
} from './wording';

const words = worklistStrings.row;

// A recycled row often keeps a pill's icon, which is slow to draw.
const AppointmentIcon = memo(CalendarClock);
const LeadIcon = memo(Zap);
const FollowUpIcon = memo(Repeat);

const CONTACT_TONES: Record<RowContact['state'], Tone> = {
  waiting: 'amber',
  texted: 'muted',
  held: 'muted',
  failed: 'red',
  paused: 'amber',
  opted_out: 'red',
};

export interface RowFactsProps {
  row: WorklistRow;
  day: StoreDay;
  now: number;
  /** The rep's name, for those who see the whole store. */
  owner: string | undefined;
  largeText: boolean;
}

interface Timely {
  leadAge: string | null;
  stale: boolean;
  contact: string | null;
  followUp: { note: string; overdue: string | undefined } | undefined;
  /** For a done row, when its customer will be back. */
  back: string | null;
}

/** All that `now` decides. While these stand, a card is not drawn again. */
export function timelyFacts({ row, day, now }: RowFactsProps): Timely {
  const { lead, trade, contact, done, mark } = row;
  const due = dueFollowUp(row, day, now);
  return {
    leadAge: lead && leadLabel(leadAgeOf(lead, day, now)),
    stale: !!trade?.valuationAt && isStale(trade.valuationAt, now),
    contact: contact && contactLabel(contact, now),
    followUp: due && {
      note: due.note,
      overdue: done ? undefined : overdueLabel(due.date, day.date),
    },
    back:
      done && !mark?.outcome && now < day.end
        ? planLabel(row, storeDate(now, day.timezone), day.timezone)
        : null,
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
  const { leadAge, stale, contact, followUp, back } = timelyFacts(props);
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
          <Pill
            icon={AppointmentIcon}
            tone={appointment.status === 'no_show' ? 'amber' : typeTone}
            label={appointmentLabel(appointment, day)}
          />
        )}
        {leadAge && <Pill icon={LeadIcon} tone={typeTone} label={leadAge} />}
        {followUp && (
          <Pill
            icon={FollowUpIcon}
            tone={followUp.overdue ? 'amber' : typeTone}
            label={words.followUp(followUp.overdue)}
          />
        )}
        <OutlookLabel outlook={row.approvalOutlook} />
        {row.creditTier !== 'Unknown' && (
          <Pill tone={tone} label={worklistStrings.tier(row.creditTier)} />
        )}
      </View>
      <AppText testID="worklist-reason" variant="small" tone={tone}>
        {row.reason}
      </AppText>
      {(followUp?.note || contact || owner || done) && (
        <View style={styles.asides}>
          {followUp?.note ? (
            <AppText variant="caption" tone="muted" numberOfLines={3}>
              {followUp.note}
            </AppText>
          ) : null}
          {row.contact && (
            <AppText
              testID="worklist-contact"
              variant="caption"
              tone={CONTACT_TONES[row.contact.state]}
            >
              {contact}
            </AppText>
          )}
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
              {doneLabel(row, day)}
            </AppText>
          )}
          {back && (
            <AppText variant="caption" tone="muted">
              {back}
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
  asides: { marginTop: -3, gap: 2 },
});
