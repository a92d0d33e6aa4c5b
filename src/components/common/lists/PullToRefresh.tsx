import type { ReactElement } from 'react';
import { RefreshControl, type RefreshControlProps } from 'react-native';
import { palette } from '../../../constants/theme';

/** A list's `refreshControl`. */
export function PullToRefresh(props: RefreshControlProps): ReactElement {
  return (
    <RefreshControl
      tintColor={palette.blue}
      colors={[palette.blue]}
      progressBackgroundColor={palette.raised}
      {...props}
    />
  );
}
