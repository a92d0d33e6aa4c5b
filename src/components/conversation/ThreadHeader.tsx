import { useNavigation } from '@react-navigation/native';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { ThreadHead } from '../../../core/api/inbox';
import {
  equityBandOf,
  equityOf,
  unknownEquityLabel,
} from '../../../core/equity';
import { signedDollarsLabel } from '../../../core/money';
import { phoneLabel } from '../../../core/names';
import { MINUTE } from '../../../core/time';
import { threadStrings } from '../../constants/strings/inbox';
import { layout } from '../../constants/theme';
import { EQUITY_TONES, OUTLOOK_TONES } from '../../constants/tones';
import { useSession } from '../../context/SessionContext';
import { useThreadActions } from '../../hooks/inbox/useThreadActions';
import { useKeyboardOpen } from '../../hooks/useKeyboard';
import { useLargeText } from '../../hooks/useLargeText';
import { useNow } from '../../hooks/useNow';
import { usePersonName } from '../../hooks/usePersonName';
import type { KnownCustomer } from '../../services/cache/inboxCache';
import { appointmentLabel } from '../../utils/thread';
import { Button } from '../common/buttons/Button';
import { IconButton } from '../common/buttons/IconButton';
import { BackHeader } from '../common/layout/BackHeader';
import { FigureStrip } from '../common/layout/FigureStrip';
import { AppText } from '../common/text/AppText';
import { OUTLOOK_WORDS } from '../common/text/OutlookLabel';
import { ConversationMenu } from '../inbox/ConversationMenu';

const words = threadStrings.figures;

function ThreadFigures({
  trade,
  approvalOutlook,
  nextAppointmentAt,
}: NonNullable<ThreadHead['figures']>): ReactElement {
  const { timezone } = useSession().dealership;
  const now = useNow(MINUTE);
  const equity = equityOf(trade);
  const band = equityBandOf(equity);
  return (
    <FigureStrip
      figures={[
        {
          label: words.equity,
          value:
            equity === null
              ? unknownEquityLabel(trade)
              : signedDollarsLabel(equity),
          tone: band ? EQUITY_TONES[band] : 'muted',
        },
        {
          label: words.outlook,
          value:
            approvalOutlook === 'unknown'
              ? words.unknown
              : OUTLOOK_WORDS[approvalOutlook],
          tone: OUTLOOK_TONES[approvalOutlook],
        },
        {
          label: words.appointment,
          value: nextAppointmentAt
            ? appointmentLabel(Date.parse(nextAppointmentAt), now, timezone)
            : words.none,
          tone: nextAppointmentAt ? 'plain' : 'muted',
        },
      ]}
    />
  );
}

interface ThreadHeaderProps {
  known: KnownCustomer;
  figures: ThreadHead['figures'] | undefined;
  lastSeenId: string | null;
}

/** Large text leaves no room for the details, so they move into the menu. */
export function ThreadHeader({
  known,
  figures,
  lastSeenId,
}: ThreadHeaderProps): ReactElement {
  const { name, assignedUserId = null, conversation = null } = known;
  const navigation = useNavigation();
  const { makeLead, firstItems, lastItems } = useThreadActions(known);
  const owner = usePersonName()(assignedUserId);
  const cramped = useLargeText();
  const keyboardOpen = useKeyboardOpen();
  const [menuOpen, setMenuOpen] = useState(false);

  const phone = known.phone && phoneLabel(known.phone);
  const subtitle = !phone || phone === name ? owner : `${phone} · ${owner}`;
  const strip = figures && <ThreadFigures {...figures} />;
  const belowHeader = makeLead ? (
    <Button {...makeLead} variant="secondary" />
  ) : (
    strip
  );

  return (
    <>
      <BackHeader
        title={name}
        subtitle={cramped ? undefined : subtitle}
        actions={
          <IconButton
            icon={Ellipsis}
            label={threadStrings.menu}
            onPress={() => setMenuOpen(true)}
          />
        }
      />
      {belowHeader && !cramped && !keyboardOpen && (
        <View style={styles.strip}>{belowHeader}</View>
      )}
      <ConversationMenu
        visible={menuOpen}
        onClose={() => setMenuOpen(false)}
        name={name}
        conversation={conversation}
        lastSeenId={lastSeenId}
        firstItems={
          cramped && makeLead ? [makeLead, ...firstItems] : firstItems
        }
        lastItems={lastItems}
        onDealtWith={() => navigation.isFocused() && navigation.goBack()}
      >
        <AppText variant="mono" tone="muted">
          {subtitle}
        </AppText>
        {cramped && strip}
      </ConversationMenu>
    </>
  );
}

const styles = StyleSheet.create({
  strip: { paddingHorizontal: layout.margin, paddingBottom: 6 },
});
