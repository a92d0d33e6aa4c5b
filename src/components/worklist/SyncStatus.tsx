import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import type { ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { commonStrings } from '../../constants/strings/common';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout } from '../../constants/theme';
import { useOnline } from '../../hooks/useOnline';
import type { RankedDay } from '../../hooks/worklist/useRankedDay';
import { useMarks } from '../../services/outbox/marks';
import { OfflineBanner } from '../common/layout/OfflineBanner';
import { AppText } from '../common/text/AppText';
import { SlimLine } from './SlimLine';

/** Says so whenever the list on screen may be behind the server's, or ahead of it. */
export function SyncStatus({
  query,
}: Pick<RankedDay, 'query'>): ReactElement | null {
  const online = useOnline();
  const unsent = useMarks().filter(({ status }) => status === 'queued').length;
  if (!online) {
    return (
      <>
        <OfflineBanner updatedAt={query.dataUpdatedAt} />
        {unsent > 0 && (
          <AppText variant="caption" tone="amber" style={styles.unsent}>
            {worklistStrings.unsent(unsent)}
          </AppText>
        )}
      </>
    );
  }
  return query.isRefetchError && !query.isFetching ? (
    <SlimLine icon={RefreshCw} tone="amber" onPress={query.refetch}>
      <AppText variant="label" tone="amber" style={styles.grow}>
        {worklistStrings.refreshFailed}
      </AppText>
      <AppText variant="label">{commonStrings.retry}</AppText>
    </SlimLine>
  ) : null;
}

const styles = StyleSheet.create({
  unsent: {
    marginHorizontal: layout.margin,
    paddingHorizontal: 12,
    paddingBottom: 2,
  },
  grow: { flexGrow: 1, flexShrink: 1 },
});
