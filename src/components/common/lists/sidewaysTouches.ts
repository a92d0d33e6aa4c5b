import type { View } from 'react-native';

/** A row's ref. Only browsers need one: see the web twin. */
export const claimSidewaysTouches: ((row: View | null) => void) | undefined =
  undefined;
