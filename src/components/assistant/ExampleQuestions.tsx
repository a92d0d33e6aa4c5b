import type { ReactElement } from 'react';
import { assistantStrings as words } from '../../constants/strings/assistant';
import { Section } from '../common/layout/Section';
import { ListRow } from '../common/lists/ListRow';
import { AppText } from '../common/text/AppText';

export function ExampleQuestions({
  onAsk,
}: {
  onAsk: (question: string) => void;
}): ReactElement {
  return (
    <>
      <AppText tone="muted">{words.intro}</AppText>
      <Section title={words.examplesTitle}>
        {words.examples.map(example => (
          <ListRow
            key={example}
            title={example}
            onPress={() => onAsk(example)}
          />
        ))}
      </Section>
      <AppText variant="small" tone="muted">
        {words.byName}
      </AppText>
    </>
  );
}
