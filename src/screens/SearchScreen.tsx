import { useNavigation } from '@react-navigation/native';
import Search from 'lucide-react-native/icons/search';
import SearchX from 'lucide-react-native/icons/search-x';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SearchField } from '../components/common/forms/SearchField';
import { BackHeader } from '../components/common/layout/BackHeader';
import { MessagePanel } from '../components/common/layout/MessagePanel';
import { Screen } from '../components/common/layout/Screen';
import { FoundList } from '../components/search/FoundList';
import { MatchRow } from '../components/search/MatchRow';
import { searchStrings as words } from '../constants/strings/search';
import { layout } from '../constants/theme';
import { useSearch } from '../hooks/customer/useSearch';

function MatchList({ q }: { q: string }): ReactElement {
  const { navigate } = useNavigation();
  const action = {
    label: words.noMatch.action,
    onPress: () => navigate('LeadForm'),
  };
  return (
    <FoundList
      search={q}
      found={useSearch(q)}
      nothing={
        <MessagePanel icon={SearchX} {...words.noMatch} action={action} />
      }
    >
      {match => <MatchRow match={match} />}
    </FoundList>
  );
}

export function SearchScreen(): ReactElement {
  const [typed, setTyped] = useState('');
  const q = typed.trim();
  return (
    <Screen header={<BackHeader title={words.title} />}>
      <View style={styles.search}>
        <SearchField
          autoFocus
          label={words.field}
          value={typed}
          onChangeText={setTyped}
        />
      </View>
      {q ? (
        <MatchList q={q} />
      ) : (
        <View>
          <MessagePanel icon={Search} {...words.prompt} />
        </View>
      )}
    </Screen>
  );
}

const styles = StyleSheet.create({
  search: { paddingHorizontal: layout.margin, paddingBottom: 4 },
});
