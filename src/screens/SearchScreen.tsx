import Search from 'lucide-react-native/icons/search';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { SearchField } from '../components/common/forms/SearchField';
import { BackHeader } from '../components/common/layout/BackHeader';
import { MessagePanel } from '../components/common/layout/MessagePanel';
import { Screen } from '../components/common/layout/Screen';
import { MatchList } from '../components/search/MatchList';
import { searchStrings as words } from '../constants/strings/search';
import { layout } from '../constants/theme';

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
