import { groupBy, uniq } from 'es-toolkit';
import CircleAlert from 'lucide-react-native/icons/circle-alert';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useEffect, useState, type ReactElement } from 'react';
import { StyleSheet } from 'react-native';
import { SECOND } from '../../../core/time';
import { commonStrings } from '../../constants/strings/common';
import { worklistStrings } from '../../constants/strings/worklist';
import { layout } from '../../constants/theme';
import { useOnline } from '../../hooks/useOnline';
import type { RankedDay } from '../../hooks/worklist/useRankedDay';
import { useMarks, type Mark } from '../../services/outbox/marks';
import { dropItem } from '../../services/outbox/outbox';
import { OfflineBanner } from '../common/layout/OfflineBanner';
import { AppText } from '../common/text/AppText';
import { SlimLine } from './SlimLine';

const words = worklistStrings.sync;

/** A working server takes a mark well within this. */
const PATIENCE = 3 * SECOND;

function Caption({ children }: { children: string }): ReactElement {
  return (
    <AppText variant="caption" tone="amber" style={styles.caption}>
      {children}
    </AppText>
  );
}

function UnsentMarks({ online }: { online: boolean }): ReactElement | null {
  const unsent = useMarks('queued');
  const oldestId = unsent[0]?.id;
  const [stuckId, setStuckId] = useState<string>();
  useEffect(() => {
    const timer = setTimeout(() => setStuckId(oldestId), PATIENCE);
    return () => clearTimeout(timer);
  }, [oldestId]);

  if (!oldestId || (online && stuckId !== oldestId)) {
    return null;
  }
  return (
    <Caption>{(online ? words.stuck : words.unsent)(unsent.length)}</Caption>
  );
}

function reasonOf({ kind, refusal }: Mark): string {
  if (refusal?.status === 404) {
    return kind === 'appointment' ? words.appointmentGone : words.reassigned;
  }
  return refusal?.message ?? '';
}

/** Stays until it is tapped, since the refusal can come long after the Done. */
function RefusedMarks(): ReactElement[] {
  const byReason = groupBy(useMarks('refused'), reasonOf);
  return Object.entries(byReason).map(([reason, marks]) => (
    <SlimLine
      key={reason}
      icon={CircleAlert}
      tone="red"
      onPress={() => marks.forEach(({ id }) => dropItem(id))}
    >
      <AppText variant="caption" tone="red" style={styles.grow}>
        {words.refused(
          uniq(marks.map(({ name }) => name ?? words.aCustomer)),
          reason,
        )}
      </AppText>
      <AppText variant="label">{words.dismiss}</AppText>
    </SlimLine>
  ));
}

interface SyncStatusProps extends Pick<RankedDay, 'query'> {
  /** The day was never loaded, and its rows are carried over from an earlier one. */
  partial: boolean;
}

/** Says so whenever the list on screen may be behind the server's, or ahead of it. */
export function SyncStatus({ query, partial }: SyncStatusProps): ReactElement {
  const online = useOnline();
  const failed = (partial || query.isRefetchError) && !query.isFetching;
  return (
    <>
      {!online && <OfflineBanner updatedAt={query.dataUpdatedAt} />}
      {online && failed && (
        <SlimLine icon={RefreshCw} tone="amber" onPress={query.refetch}>
          <AppText variant="label" tone="amber" style={styles.grow}>
            {words.refreshFailed}
          </AppText>
          <AppText variant="label">{commonStrings.retry}</AppText>
        </SlimLine>
      )}
      {partial && <Caption>{words.partial}</Caption>}
      <UnsentMarks online={online} />
      <RefusedMarks />
    </>
  );
}

const styles = StyleSheet.create({
  caption: {
    marginHorizontal: layout.margin,
    paddingHorizontal: 12,
    paddingBottom: 2,
  },
  grow: { flexGrow: 1, flexShrink: 1 },
});
