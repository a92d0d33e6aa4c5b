import { useNavigation } from '@react-navigation/native';
import CarFront from 'lucide-react-native/icons/car-front';
import Eraser from 'lucide-react-native/icons/eraser';
import type { ReactElement } from 'react';
import { AskBox } from '../components/assistant/AskBox';
import { TurnList } from '../components/assistant/TurnList';
import { IconButton } from '../components/common/buttons/IconButton';
import { PageHeader } from '../components/common/layout/PageHeader';
import { Screen } from '../components/common/layout/Screen';
import { Section } from '../components/common/layout/Section';
import { ListRow } from '../components/common/lists/ListRow';
import { AppText } from '../components/common/text/AppText';
import { assistantStrings as words } from '../constants/strings/assistant';
import { inventoryStrings } from '../constants/strings/inventory';
import { useSession } from '../context/SessionContext';
import { useTurns } from '../hooks/assistant/useTurns';

function ExampleQuestions({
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

export function AssistantScreen(): ReactElement {
  const navigation = useNavigation();
  const { dealership } = useSession();
  const { turns, ask, retry, clear } = useTurns();
  const empty = turns.length === 0;
  const actions = (
    <>
      {!empty && (
        <IconButton icon={Eraser} label={words.clear} onPress={clear} />
      )}
      <IconButton
        icon={CarFront}
        label={inventoryStrings.title}
        onPress={() => navigation.navigate('Inventory')}
      />
    </>
  );
  return (
    <Screen
      scroll={empty}
      header={
        <PageHeader
          eyebrow={dealership.name}
          title={words.title}
          actions={actions}
        />
      }
      footer={<AskBox onAsk={ask} />}
    >
      {empty ? (
        <ExampleQuestions onAsk={ask} />
      ) : (
        <TurnList turns={turns} retry={retry} />
      )}
    </Screen>
  );
}
