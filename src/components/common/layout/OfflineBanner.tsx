import WifiOff from 'lucide-react-native/icons/wifi-off';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { agoLabel, MINUTE } from '../../../../core/time';
import { commonStrings } from '../../../constants/strings/common';
import { layout, palette, radius, tones } from '../../../constants/theme';
import { useAnnouncement } from '../../../hooks/useAnnouncement';
import { useNow } from '../../../hooks/useNow';
import { useOnline } from '../../../hooks/useOnline';
import { AppText } from '../text/AppText';

interface OfflineBannerProps {
  /** A query's `dataUpdatedAt`. */
  updatedAt?: number;
}

/** Shows only while offline. It brings its own page margins. */
export function OfflineBanner({
  updatedAt,
}: OfflineBannerProps): ReactElement | null {
  const online = useOnline();
  useNow(MINUTE);
  useAnnouncement(online ? undefined : commonStrings.offline);
  return online ? null : (
    <View
      collapsable={false}
      role="status"
      aria-live="polite"
      style={styles.banner}
    >
      <WifiOff size={15} color={palette.amber} />
      <AppText variant="label" tone="amber">
        {commonStrings.offline}
      </AppText>
      {updatedAt ? (
        <AppText variant="caption" tone="amber" style={styles.age}>
          {/* Queries are stamped by the phone's clock, not the server's. */}
          {commonStrings.updated(agoLabel(Date.now() - updatedAt))}
        </AppText>
      ) : null}
    </View>
  );
}

const styles = StyleSheet.create({
  banner: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    columnGap: 8,
    marginHorizontal: layout.margin,
    marginVertical: 4,
    paddingHorizontal: 12,
    paddingVertical: 8,
    borderRadius: radius.field,
    backgroundColor: tones.amber.tint,
  },
  age: { marginLeft: 'auto', flexShrink: 1 },
});
