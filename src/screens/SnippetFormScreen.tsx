import { useQuery } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { can } from '../../core/permissions';
import { BackHeader } from '../components/common/layout/BackHeader';
import {
  NotFoundPanel,
  QueryView,
} from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { SnippetEditor } from '../components/snippets/SnippetEditor';
import { snippetStrings } from '../constants/strings/snippets';
import { useSession } from '../context/SessionContext';
import { snippetsQuery } from '../services/api/snippets';
import type { ScreenProps } from '../types/navigation';

export function SnippetFormScreen({
  route,
}: ScreenProps<'SnippetForm'>): ReactElement {
  const snippetId = route.params?.snippetId;
  const { user } = useSession();
  const query = useQuery(snippetsQuery);
  const snippet = query.data?.find(
    ({ id, ownerUserId }) =>
      id === snippetId && can(user, 'editSnippet', ownerUserId),
  );
  return snippet || !snippetId ? (
    <SnippetEditor snippet={snippet} />
  ) : (
    <Screen scroll header={<BackHeader title={snippetStrings.edit} />}>
      <QueryView query={query}>{() => <NotFoundPanel />}</QueryView>
    </Screen>
  );
}
