import { useNavigation } from '@react-navigation/native';
import Search from 'lucide-react-native/icons/search';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { openSpell, releaseLabel } from '../../../core/hours';
import { INBOX_SCOPES, SEGMENTS } from '../../../core/terms';
import { clockLabel, MINUTE } from '../../../core/time';
import { inboxStrings } from '../../constants/strings/inbox';
import { layout, palette, tones } from '../../constants/theme';
import { useSession } from '../../context/SessionContext';
import type { Inbox } from '../../hooks/inbox/useInbox';
import { useLargeText } from '../../hooks/useLargeText';
import { useNow } from '../../hooks/useNow';
import { Chip } from '../common/buttons/Chip';
import { ChipRow } from '../common/buttons/ChipRow';
import { IconButton } from '../common/buttons/IconButton';
import { Tappable } from '../common/buttons/Tappable';
import { OfflineBanner } from '../common/layout/OfflineBanner';
import { PageHeader } from '../common/layout/PageHeader';
import { AppText } from '../common/text/AppText';

function SegmentSwitch({ inbox }: { inbox: Inbox }): ReactElement {
  const { view, counts, show } = inbox;
  const stacked = useLargeText();
  return (
    <View style={[styles.track, !stacked && styles.across]}>
      {SEGMENTS.map(segment => {
        const selected = segment === view.segment;
        const tone = selected ? 'blue' : 'muted';
        const label = inboxStrings.segments[segment];
        const count = counts?.[segment][view.scope];
        return (
          <Tappable
            key={segment}
            aria-label={count === undefined ? label : `${label} ${count}`}
            selected={selected}
            onPress={() => show({ segment })}
            style={[
              styles.segment,
              !stacked && styles.half,
              selected && styles.on,
            ]}
          >
            <AppText variant="strong" tone={tone} style={styles.label}>
              {label}
            </AppText>
            <AppText variant="mono" tone={tone}>
              {count}
            </AppText>
          </Tappable>
        );
      })}
    </View>
  );
}

export function InboxHeader({ inbox }: { inbox: Inbox }): ReactElement {
  const { view, counts, show, updatedAt } = inbox;
  const navigation = useNavigation();
  const { dealership } = useSession();
  const { name, timezone } = dealership;
  const now = useNow(MINUTE);
  const { opensAt, closesAt } = openSpell(dealership, now);
  const hours =
    opensAt > now
      ? inboxStrings.opensAt(releaseLabel(opensAt, now, timezone))
      : inboxStrings.openUntil(clockLabel(closesAt, timezone));
  return (
    <>
      <PageHeader
        eyebrow={`${name} · ${hours}`}
        title={inboxStrings.title}
        actions={
          <IconButton
            icon={Search}
            label={inboxStrings.search}
            onPress={() => navigation.navigate('Search')}
          />
        }
      />
      <OfflineBanner updatedAt={updatedAt} />
      <SegmentSwitch inbox={inbox} />
      <ChipRow>
        {INBOX_SCOPES.map(scope => (
          <Chip
            key={scope}
            label={inboxStrings.scopes[scope]}
            selected={scope === view.scope}
            count={
              scope === 'store' ? undefined : counts?.[view.segment][scope]
            }
            onPress={() => show({ scope })}
          />
        ))}
      </ChipRow>
    </>
  );
}

const styles = StyleSheet.create({
  track: {
    marginHorizontal: layout.margin,
    marginVertical: 6,
    padding: 3,
    borderRadius: 26,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.card,
  },
  across: { flexDirection: 'row' },
  half: { flex: 1 },
  segment: {
    minHeight: layout.touch,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'center',
    gap: 6,
    paddingHorizontal: 6,
    borderRadius: 22,
    borderWidth: 1,
    borderColor: palette.clear,
  },
  on: { backgroundColor: tones.blue.tint, borderColor: palette.blueBorder },
  label: { flexShrink: 1 },
});
