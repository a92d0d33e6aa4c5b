import { useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import type { ImportReport } from '../../../core/api/imports';
import { groupDigits } from '../../../core/money';
import { importStrings as strings } from '../../constants/strings/imports';
import { Button } from '../common/buttons/Button';
import { Card } from '../common/layout/Card';
import { FigureStrip } from '../common/layout/FigureStrip';
import { Section } from '../common/layout/Section';
import { AppText } from '../common/text/AppText';

const REJECTIONS_AT_ONCE = 50;

function Sentences({
  title,
  all,
}: {
  title: string;
  all: string[];
}): ReactElement | null {
  return all.length > 0 ? (
    <Section title={title}>
      <Card style={styles.card}>
        {all.map(sentence => (
          <AppText key={sentence} variant="small" selectable>
            {sentence}
          </AppText>
        ))}
      </Card>
    </Section>
  ) : null;
}

interface ImportReportViewProps {
  report: ImportReport;
  preview: boolean;
}

export function ImportReportView({
  report,
  preview,
}: ImportReportViewProps): ReactElement {
  const [shown, setShown] = useState(REJECTIONS_AT_ONCE);
  const { rejected, notices } = report;
  return (
    <>
      <Section title={preview ? strings.preview : strings.imported}>
        <FigureStrip
          figures={(['created', 'updated', 'unchanged'] as const).map(
            outcome => ({
              label: strings[outcome],
              value: groupDigits(report[outcome]),
            }),
          )}
        />
        {preview && <AppText tone="muted">{strings.previewNote}</AppText>}
      </Section>
      <Sentences title={strings.notices} all={notices} />
      <Sentences
        title={strings.rejected(rejected.length)}
        all={rejected
          .slice(0, shown)
          .map(({ line, reason }) => strings.rejection(line, reason))}
      />
      {rejected.length > shown && (
        <Button
          variant="link"
          label={strings.moreRejected}
          onPress={() => setShown(shown + REJECTIONS_AT_ONCE)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({ card: { gap: 12 } });
