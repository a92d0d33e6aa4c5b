import { useNavigation } from '@react-navigation/native';
import { FlashList, type FlashListRef } from '@shopify/flash-list';
import SearchX from 'lucide-react-native/icons/search-x';
import { useEffect, useRef, type ReactElement } from 'react';
import { Keyboard } from 'react-native';
import type { SearchMatch } from '../../../core/api/customers';
import { searchStrings } from '../../constants/strings/search';
import { useSearch } from '../../hooks/customer/useSearch';
import { pagingOf } from '../../hooks/paging';
import { useBottomClearance } from '../../hooks/useBottomClearance';
import { MessagePanel } from '../common/layout/MessagePanel';
import { QueryView } from '../common/layout/QueryView';
import { MoreRows } from '../common/lists/MoreRows';
import { MatchRow } from './MatchRow';

const { noMatch } = searchStrings;

export function MatchList({ q }: { q: string }): ReactElement {
  const { navigate } = useNavigation();
  const found = useSearch(q);
  const paging = pagingOf(found);
  const paddingBottom = useBottomClearance();
  const list = useRef<FlashListRef<SearchMatch>>(null);
  useEffect(() => list.current?.scrollToTop(), [q]);
  const addLead = {
    label: noMatch.action,
    onPress: () => navigate('LeadForm'),
  };
  return (
    <FlashList
      ref={list}
      data={found.data}
      keyExtractor={({ id }) => id}
      renderItem={({ item }) => <MatchRow match={item} />}
      ListEmptyComponent={
        <QueryView inset query={found}>
          {() => <MessagePanel icon={SearchX} {...noMatch} action={addLead} />}
        </QueryView>
      }
      ListFooterComponent={<MoreRows paging={paging} />}
      onEndReached={paging.loadMore}
      onScrollBeginDrag={Keyboard.dismiss}
      keyboardShouldPersistTaps="handled"
      maintainVisibleContentPosition={{ disabled: true }}
      contentContainerStyle={{ paddingBottom }}
    />
  );
}
