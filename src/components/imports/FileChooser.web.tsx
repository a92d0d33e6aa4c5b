import FileUp from 'lucide-react-native/icons/file-up';
import { useRef, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ImportKind } from '../../../core/api/imports';
import { MAX_IMPORT_BYTES } from '../../../core/limits';
import { importStrings as strings } from '../../constants/strings/imports';
import { Button } from '../common/buttons/Button';
import { Chip } from '../common/buttons/Chip';
import { Section } from '../common/layout/Section';
import { AppText } from '../common/text/AppText';
import { InlineError } from '../common/text/InlineError';
import type { FileChooserProps } from './FileChooser';

const KINDS = Object.keys(strings.kinds) as ImportKind[];

export function FileChooser({
  busy,
  onChoose,
}: FileChooserProps): ReactElement {
  const [kind, setKind] = useState<ImportKind>('customers');
  const [tooLarge, setTooLarge] = useState(false);
  const picker = useRef<HTMLInputElement>(null);

  async function take(input: HTMLInputElement): Promise<void> {
    const file = input.files?.[0];
    // So that the same file can be chosen again once it is corrected.
    input.value = '';
    setTooLarge((file?.size ?? 0) > MAX_IMPORT_BYTES);
    if (file && file.size <= MAX_IMPORT_BYTES) {
      const bytes = await file.arrayBuffer();
      onChoose({ kind, name: file.name, bytes, columns: {} });
    }
  }

  return (
    <Section title={strings.whatToImport}>
      <View style={styles.kinds}>
        {KINDS.map(each => (
          <Chip
            key={each}
            label={strings.kinds[each]}
            selected={each === kind}
            onPress={() => setKind(each)}
          />
        ))}
      </View>
      <AppText tone="muted">
        {strings.advice[kind]} {strings.formats}
      </AppText>
      <input
        ref={picker}
        hidden
        type="file"
        accept=".csv,.tsv,.txt,.xlsx"
        onChange={event => take(event.target)}
      />
      <Button
        icon={FileUp}
        label={strings.chooseFile}
        busy={busy}
        onPress={() => picker.current?.click()}
      />
      <InlineError message={tooLarge ? strings.tooLarge : undefined} />
    </Section>
  );
}

const styles = StyleSheet.create({
  kinds: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 7 },
});
