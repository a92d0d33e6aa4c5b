import { useQuery } from '@tanstack/react-query';
import Plus from 'lucide-react-native/icons/plus';
import TextQuote from 'lucide-react-native/icons/text-quote';
import type { ReactElement } from 'react';
import { Button } from '../components/common/buttons/Button';
import { BackHeader } from '../components/common/layout/BackHeader';
import { MessagePanel } from '../components/common/layout/MessagePanel';
import { OfflineBanner } from '../components/common/layout/OfflineBanner';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { SnippetGroup } from '../components/snippets/SnippetGroup';
import { snippetStrings } from '../constants/strings/snippets';
import { snippetsQuery } from '../services/api/snippets';
import type { ScreenProps } from '../types/navigation';

export function SnippetsScreen({
  navigation,
}: ScreenProps<'Snippets'>): ReactElement {
  const query = useQuery(snippetsQuery);
  return (
    <Screen
      scroll
      header={
        <>
          <BackHeader title={snippetStrings.title} />
          <OfflineBanner updatedAt={query.dataUpdatedAt} />
        </>
      }
      footer={
        <Button
          icon={Plus}
          label={snippetStrings.add}
          onPress={() => navigation.navigate('SnippetForm')}
        />
      }
    >
      <QueryView query={query}>
        {snippets =>
          snippets.length === 0 ? (
            <MessagePanel icon={TextQuote} {...snippetStrings.empty} />
          ) : (
            <>
              <SnippetGroup
                title={snippetStrings.own}
                snippets={snippets.filter(({ ownerUserId }) => ownerUserId)}
              />
              <SnippetGroup
                title={snippetStrings.shared}
                snippets={snippets.filter(({ ownerUserId }) => !ownerUserId)}
              />
            </>
          )
        }
      </QueryView>
    </Screen>
  );
}
