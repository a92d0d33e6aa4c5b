import CalendarPlus from 'lucide-react-native/icons/calendar-plus';
import CircleOff from 'lucide-react-native/icons/circle-off';
import Handshake from 'lucide-react-native/icons/handshake';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { MAX_LENGTH } from '../../../core/limits';
import { nextStepStrings as words } from '../../constants/strings/nextStep';
import { fieldBox, layout, palette } from '../../constants/theme';
import { useNextStep } from '../../hooks/worklist/useNextStep';
import {
  closeNextStep,
  useNextStepSubject,
  type NextStepSubject,
} from '../../services/prompts/nextStep';
import { Button } from '../common/buttons/Button';
import { AppTextInput } from '../common/forms/AppTextInput';
import { OpenSheet } from '../common/overlays/Sheet';
import { AppText } from '../common/text/AppText';
import { FollowUpDates } from './FollowUpDates';
import { StepTile, StepTiles } from './StepTile';

function NextStepSheet(subject: NextStepSubject): ReactElement {
  const { today, current, standing, followUp, conclude, book } =
    useNextStep(subject);
  const [note, setNote] = useState('');
  return (
    <OpenSheet
      title={words.titleFor(subject.name)}
      onClose={closeNextStep}
      header={
        <View style={styles.heading}>
          <AppText variant="eyebrow" tone="blue">
            {words.title}
          </AppText>
          <AppText role="heading" variant="title" numberOfLines={2}>
            {subject.name}
          </AppText>
          {standing && (
            <AppText variant="small" tone="muted" numberOfLines={2}>
              {[standing, current?.note].filter(Boolean).join(' · ')}
            </AppText>
          )}
        </View>
      }
    >
      <View style={styles.body}>
        <AppText variant="eyebrow" tone="muted">
          {words.followUp}
        </AppText>
        <AppTextInput
          aria-label={words.note}
          placeholder={words.note}
          value={note}
          maxLength={MAX_LENGTH.shortText}
          returnKeyType="done"
          onChangeText={setNote}
          style={styles.note}
        />
        <FollowUpDates
          today={today}
          onChoose={date => followUp({ date, note: note.trim() })}
        >
          {current && (
            <Button
              variant="link"
              label={words.end}
              onPress={() => followUp(null)}
            />
          )}
        </FollowUpDates>
        <AppText variant="eyebrow" tone="muted">
          {words.or}
        </AppText>
        <StepTiles>
          <StepTile
            icon={CalendarPlus}
            tone="blue"
            label={words.book}
            onPress={book}
          />
          <StepTile
            icon={Handshake}
            tone="green"
            label={words.sold}
            onPress={() => conclude('sold')}
          />
          <StepTile
            icon={CircleOff}
            tone="red"
            label={words.lost}
            onPress={() => conclude('lost')}
          />
        </StepTiles>
      </View>
    </OpenSheet>
  );
}

/** Shows the sheet that `openNextStep` asks for. It goes inside the navigation container. */
export function NextStepHost(): ReactElement | null {
  const subject = useNextStepSubject();
  // The next person to sign in must not see this one's customer.
  useEffect(() => closeNextStep, []);
  return subject && <NextStepSheet key={subject.customerId} {...subject} />;
}

const styles = StyleSheet.create({
  heading: { gap: 4 },
  body: { gap: layout.rowGap, paddingTop: 4 },
  note: {
    ...fieldBox,
    minHeight: 48,
    paddingHorizontal: 14,
    backgroundColor: palette.sunken,
  },
});
