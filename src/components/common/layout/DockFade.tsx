import { memo, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { palette } from '../../../constants/theme';
import { useBottomClearance } from '../../../hooks/useBottomClearance';
import { Wash } from './Wash';

function Fade(): ReactElement {
  const height = useBottomClearance() + 16;
  return (
    <View style={[styles.foot, { height }]}>
      <View style={styles.fill}>
        <Wash color={palette.page} />
      </View>
      <View style={[styles.fill, styles.solid]} />
    </View>
  );
}

/** Fades the rows out as they pass under the dock. */
export const DockFade = memo(Fade);

const styles = StyleSheet.create({
  fill: { flex: 1 },
  foot: {
    position: 'absolute',
    right: 0,
    bottom: 0,
    left: 0,
    pointerEvents: 'none',
  },
  solid: { backgroundColor: palette.page },
});
