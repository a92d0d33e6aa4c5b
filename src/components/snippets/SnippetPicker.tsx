import { useNavigation } from '@react-navigation/native';
import { useQuery } from '@tanstack/react-query';
import Settings2 from 'lucide-react-native/icons/settings-2';
import type { ReactElement } from 'react';
import { fillPlaceholders } from '../../../core/placeholders';
import { snippetStrings } from '../../constants/strings/snippets';
import { snippetsQuery } from '../../services/api/snippets';
import { QueryView } from '../common/layout/QueryView';
import { MenuSheet } from '../common/overlays/MenuSheet';
import { AppText } from '../common/text/AppText';

interface SnippetPickerProps {
  firstName: string;
  /** Gets the snippet's text, with the first name filled in. */
  onPick: (words: string) => void;
  onClose: () => void;
}

export function SnippetPicker({
  firstName,
  onPick,
  onClose,
}: SnippetPickerProps): ReactElement {
  const navigation = useNavigation();
  const query = useQuery(snippetsQuery);
  const items = (query.data ?? []).map(({ title, body }) => {
    const words = fillPlaceholders(body, firstName);
    return { label: title, detail: words, onPress: () => onPick(words) };
  });
  const manage = {
    label: snippetStrings.manage,
    icon: Settings2,
    onPress: () => navigation.navigate('Snippets'),
  };
  return (
    <MenuSheet
      visible
      title={snippetStrings.title}
      onClose={onClose}
      items={[...items, manage]}
    >
      {items.length === 0 && (
        <QueryView query={query}>
          {() => <AppText tone="muted">{snippetStrings.empty.message}</AppText>}
        </QueryView>
      )}
    </MenuSheet>
  );
}
