import { intersection } from 'es-toolkit';
import X from 'lucide-react-native/icons/x';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { WorklistRow } from '../../../core/api/worklist';
import { commonStrings } from '../../constants/strings/common';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout, palette, radius } from '../../constants/theme';
import { select, useSelection } from '../../hooks/worklist/useSelection';
import { Button } from '../common/buttons/Button';
import { IconButton } from '../common/buttons/IconButton';
import { AppText } from '../common/text/AppText';
import { ReassignSheet } from './ReassignSheet';

const words = worklistStrings.reassign;

/** Shows while a manager picks rows. Only rows that are on the list count. */
export function SelectionBar({
  shown,
}: {
  shown: WorklistRow[];
}): ReactElement | null {
  const picked = useSelection();
  const [choosing, setChoosing] = useState(false);
  useEffect(() => () => select(null), []);
  if (!picked) {
    return null;
  }

  const shownIds = shown.map(({ customerId }) => customerId);
  const customerIds = intersection(picked, shownIds);
  return (
    <View style={styles.bar}>
      <IconButton
        icon={X}
        variant="bare"
        label={commonStrings.cancel}
        onPress={() => select(null)}
      />
      <AppText aria-live="polite" variant="label" style={styles.count}>
        {words.selected(customerIds.length)}
      </AppText>
      <Button
        variant="link"
        label={words.selectAll}
        onPress={() => select(shownIds)}
      />
      <Button
        variant="link"
        label={words.action}
        disabled={customerIds.length === 0}
        onPress={() => setChoosing(true)}
        style={styles.action}
      />
      {choosing && (
        <ReassignSheet
          whom={{ customerIds }}
          onClose={() => setChoosing(false)}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    marginHorizontal: layout.margin,
    marginBottom: layout.rowGap,
    borderRadius: radius.field,
    borderWidth: 1,
    borderColor: palette.blueBorder,
    backgroundColor: palette.raised,
  },
  count: { flexGrow: 1, flexShrink: 1, flexBasis: 60 },
  action: { marginHorizontal: 14 },
});
