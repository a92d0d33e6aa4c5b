import type { OtherTabWatcher } from '../../types/otherTabs';

/** Without this, one tab's queue would be saved over another's. */
export const onOtherTabWrite: OtherTabWatcher = listener => {
  const hear = ({ key, newValue }: StorageEvent) =>
    key && listener(key, newValue);
  window.addEventListener('storage', hear);
  return () => window.removeEventListener('storage', hear);
};
