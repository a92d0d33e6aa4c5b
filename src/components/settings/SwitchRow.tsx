import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette, radius } from '../../constants/theme';
import { describeError } from '../../services/api/apiError';
import { Tappable } from '../common/buttons/Tappable';
import { Card } from '../common/layout/Card';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

interface SwitchRowProps {
  title: string;
  subtitle?: string;
  on: boolean;
  /** Resolves once `on` has the new value. If it fails, the switch goes back. */
  save: (on: boolean) => Promise<void>;
}

export function SwitchRow({
  title,
  subtitle,
  on,
  save,
}: SwitchRowProps): ReactElement {
  const { mutate, isPending, variables, error } = useMutation({
    mutationFn: save,
  });
  const shownOn = Boolean(isPending ? variables : on);
  return (
    <Card style={styles.card}>
      <Tappable
        role="switch"
        aria-checked={shownOn}
        onPress={() => isPending || mutate(!shownOn)}
        style={styles.row}
      >
        <View style={styles.words}>
          <AppText variant="strong">{title}</AppText>
          {subtitle ? (
            <AppText variant="small" tone="muted">
              {subtitle}
            </AppText>
          ) : null}
        </View>
        <View style={[styles.track, shownOn && styles.trackOn]}>
          <View style={[styles.thumb, shownOn && styles.thumbOn]} />
        </View>
      </Tappable>
      <InlineError message={error ? describeError(error) : undefined} />
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: 6 },
  row: {
    minHeight: 44,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 12,
    paddingVertical: 8,
  },
  words: { flex: 1, gap: 2 },
  track: {
    width: 48,
    padding: 3,
    borderRadius: radius.pill,
    backgroundColor: palette.borderStrong,
  },
  trackOn: { alignItems: 'flex-end', backgroundColor: palette.blue },
  thumb: {
    width: 22,
    height: 22,
    borderRadius: radius.pill,
    backgroundColor: palette.textMuted,
  },
  thumbOn: { backgroundColor: palette.text },
});
