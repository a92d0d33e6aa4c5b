import type { OtherTabWatcher } from '../../types/otherTabs';

/** A phone runs one copy of the app. */
export const onOtherTabWrite: OtherTabWatcher = () => () => {};
