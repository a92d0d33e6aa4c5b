import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { importStrings as strings } from '../../constants/strings/imports';
import { palette, radius } from '../../constants/theme';
import type { ImportFlow } from '../../hooks/imports/useImport';
import { Button } from '../common/buttons/Button';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';

function Progress({
  label,
  percent,
}: {
  label: string;
  percent: number;
}): ReactElement {
  return (
    <View
      collapsable={false}
      role="progressbar"
      aria-label={label}
      aria-valuenow={percent}
      style={styles.progress}
    >
      <AppText variant="strong">
        {label} <AppText variant="figure">{percent}%</AppText>
      </AppText>
      <View style={styles.track}>
        <View style={[styles.bar, { width: `${percent}%` }]} />
      </View>
    </View>
  );
}

/** The foot of the screen, once there is a file. */
export function ImportActions({
  step,
  busy,
  percent,
  error,
  proceed,
  goTo,
}: ImportFlow): ReactElement {
  const checked = step.name === 'preview';
  const restart = (): void => goTo({ name: 'file' });
  if (percent !== undefined) {
    return (
      <Progress
        label={checked ? strings.importing : strings.checking}
        percent={percent}
      />
    );
  }
  if (step.name === 'file' || step.name === 'done') {
    return (
      <Button
        variant="secondary"
        label={strings.anotherFile}
        onPress={restart}
      />
    );
  }
  return (
    <>
      <InlineError message={error} />
      <Button
        label={checked ? strings.import : strings.check}
        busy={busy}
        disabled={step.found.problem !== null}
        onPress={proceed}
      />
      <Button
        variant="link"
        label={checked ? strings.changeColumns : strings.anotherFile}
        disabled={busy}
        onPress={checked ? () => goTo({ ...step, name: 'columns' }) : restart}
      />
    </>
  );
}

const styles = StyleSheet.create({
  progress: { gap: 8, paddingVertical: 12 },
  track: {
    height: 8,
    borderRadius: radius.pill,
    backgroundColor: palette.raised,
  },
  bar: { height: 8, borderRadius: radius.pill, backgroundColor: palette.blue },
});
