import Pencil from 'lucide-react-native/icons/pencil';
import Repeat from 'lucide-react-native/icons/repeat';
import { useEffect, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { canBeMarked } from '../../../core/appointments';
import { appointmentsOf } from '../../../core/worklist/row';
import { roundPoints } from '../../../core/worklist/score';
import { nextStepStrings } from '../../constants/strings/nextStep';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout, palette, radius } from '../../constants/theme';
import { useLargeText } from '../../hooks/useLargeText';
import { explain, useExplained } from '../../hooks/worklist/useExplained';
import type { RowActions } from '../../hooks/worklist/useRowActions';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { Button } from '../common/buttons/Button';
import { Sheet } from '../common/overlays/Sheet';
import { AppText } from '../common/text/AppText';
import { Attendance } from './Attendance';
import { rowChoicesOf } from './rowChoices';
import { ScorePartLine } from './ScorePartLine';
import { scorePartsOf } from './scoreParts';
import { appointmentLabel, doneLabel } from './wording';

const words = worklistStrings.sheet;

const close = () => explain(null);

interface ScoreSheetProps {
  worklist: Worklist;
  actions: RowActions;
}

/** Why a row ranks where it does, with all that can be done about it. */
export function ScoreSheet(props: ScoreSheetProps): ReactElement | null {
  const explainedId = useExplained();
  const row = props.worklist.shown.find(
    ({ customerId }) => customerId === explainedId,
  );
  const listed = !!row;
  // It stays closed if its row leaves the list and comes back.
  useEffect(() => (listed ? close : undefined), [listed]);
  return row ? <RowSheet {...props} row={row} /> : null;
}

function RowSheet({
  row,
  worklist: { day, now, ownRows },
  actions,
}: ScoreSheetProps & { row: WorklistRow }): ReactElement {
  const largeText = useLargeText();
  const editable = actions.canEdit(row);
  const closeAnd = (run: () => void) => () => {
    close();
    run();
  };

  const heading = (
    <View style={styles.heading}>
      <AppText variant="eyebrow" tone={row.done ? 'green' : 'blue'}>
        {doneLabel(row, day) ?? words.why(ownRows.indexOf(row) + 1)}
      </AppText>
      <View style={!largeText && styles.line}>
        <AppText
          role="heading"
          variant="title"
          style={!largeText && styles.name}
        >
          {row.name}
        </AppText>
        <AppText testID="score-total" variant="figureLarge">
          {roundPoints(row.score).toFixed(1)}
        </AppText>
      </View>
    </View>
  );

  return (
    <Sheet
      visible
      title={words.title(row.name)}
      onClose={close}
      // Large text leaves no room for a heading that stays put.
      header={largeText ? <View /> : heading}
      footer={
        <View style={styles.buttons}>
          {rowChoicesOf(row, actions).map(({ name, label, icon, run }) => (
            <Button
              key={name}
              label={label}
              icon={largeText ? undefined : icon}
              variant={name === 'text' ? 'primary' : 'secondary'}
              onPress={closeAnd(run)}
              style={styles.button}
            />
          ))}
        </View>
      }
    >
      {largeText && heading}
      {editable &&
        appointmentsOf(row)
          .filter(({ startsAt }) => canBeMarked('showed', startsAt, now))
          .map(appointment => (
            <Attendance
              key={appointment.id}
              label={appointmentLabel(
                { ...appointment, status: 'scheduled' },
                day,
              )}
              appointment={appointment}
              now={now}
              onMark={status => {
                close();
                actions.markAppointment(row, appointment, status);
              }}
              style={styles.attendance}
            />
          ))}
      {scorePartsOf(row, day, now).map(part => (
        <ScorePartLine key={part.kind} {...part} />
      ))}
      {editable && (
        <View style={styles.links}>
          <Button
            variant="link"
            icon={Pencil}
            label={words.correct}
            onPress={closeAnd(() => actions.correct(row))}
            style={styles.link}
          />
          <Button
            variant="link"
            icon={Repeat}
            label={nextStepStrings.title}
            onPress={closeAnd(() => actions.nextStep(row))}
            style={styles.link}
          />
        </View>
      )}
    </Sheet>
  );
}

const styles = StyleSheet.create({
  heading: { gap: 4 },
  line: {
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    gap: 12,
  },
  name: { flex: 1, minWidth: 0 },
  attendance: {
    paddingHorizontal: 12,
    borderRadius: radius.field,
    backgroundColor: palette.sunken,
  },
  links: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    marginTop: -6,
  },
  link: { maxWidth: '100%' },
  buttons: { flexDirection: 'row', gap: layout.rowGap },
  button: { flex: 1 },
});
