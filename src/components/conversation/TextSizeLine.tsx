import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { composerStrings } from '../../constants/strings/inbox';
import { useLargeText } from '../../hooks/useLargeText';
import type { Prepared } from '../../utils/composing';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

/** What stops a text from being sent, and its counters. */
export function TextSizeLine({ text }: { text: Prepared }): ReactElement {
  const size = useLargeText()
    ? composerStrings.shortSize
    : composerStrings.size;
  return (
    <>
      <InlineError message={text.problem} />
      <AppText variant="mono" tone="muted" style={styles.size}>
        {size(text.characters, text.segments)}
      </AppText>
    </>
  );
}

const styles = StyleSheet.create({
  size: { textAlign: 'right' },
});
