import { useNavigation } from '@react-navigation/native';
import Search from 'lucide-react-native/icons/search';
import type { ReactElement } from 'react';
import { openSpell, releaseLabel } from '../../../core/hours';
import { clockLabel, MINUTE } from '../../../core/time';
import { inboxStrings } from '../../constants/strings/inbox';
import { useSession } from '../../context/SessionContext';
import { useNow } from '../../hooks/useNow';
import { IconButton } from '../common/buttons/IconButton';
import { PageHeader } from '../common/layout/PageHeader';

export function InboxHeader(): ReactElement {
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
  );
}
