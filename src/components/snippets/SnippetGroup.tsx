import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import type { Snippet } from '../../../core/api/snippets';
import { can } from '../../../core/permissions';
import { useSession } from '../../context/SessionContext';
import { Section } from '../common/layout/Section';
import { ListRow } from '../common/lists/ListRow';

interface SnippetGroupProps {
  title: string;
  snippets: Snippet[];
}

/** A row opens its form only for a user who may edit it. */
export function SnippetGroup({
  title,
  snippets,
}: SnippetGroupProps): ReactElement | null {
  const navigation = useNavigation();
  const { user } = useSession();
  return snippets.length === 0 ? null : (
    <Section title={title}>
      {snippets.map(snippet => (
        <ListRow
          key={snippet.id}
          title={snippet.title}
          subtitle={snippet.body}
          onPress={
            can(user, 'editSnippet', snippet.ownerUserId)
              ? () =>
                  navigation.navigate('SnippetForm', { snippetId: snippet.id })
              : undefined
          }
        />
      ))}
    </Section>
  );
}
