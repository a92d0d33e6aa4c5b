import { useNavigation } from '@react-navigation/native';
import Ellipsis from 'lucide-react-native/icons/ellipsis';
import Plus from 'lucide-react-native/icons/plus';
import Search from 'lucide-react-native/icons/search';
import { memo, type ReactElement } from 'react';
import { dateLabel, type StoreDay } from '../../../core/time';
import { worklistStrings } from '../../constants/strings/worklist';
import { useSession } from '../../context/SessionContext';
import { dayName } from '../../utils/dayLabels';
import { IconButton } from '../common/buttons/IconButton';
import { PageHeader } from '../common/layout/PageHeader';
import type { TodayMenu } from './TodayMenus';

const { days, menus } = worklistStrings;

interface DayHeadlineProps {
  day: StoreDay;
  today: string;
  onMenu: (menu: TodayMenu) => void;
}

function Headline({ day, today, onMenu }: DayHeadlineProps): ReactElement {
  const navigation = useNavigation();
  const { dealership } = useSession();
  const title = dayName(day.date, today);
  // A headline that is itself the date leaves the year to the line above it.
  const date = dateLabel(
    day.date,
    title === dateLabel(day.date) ? 'YYYY' : undefined,
  );
  return (
    <PageHeader
      eyebrow={`${date} · ${dealership.name}`}
      title={title}
      titleAction={{
        label: days.pickFrom(title),
        onPress: () => onMenu('day'),
      }}
      actions={
        <>
          <IconButton
            icon={Search}
            label={menus.search}
            onPress={() => navigation.navigate('Search')}
          />
          <IconButton
            icon={Ellipsis}
            label={menus.more}
            onPress={() => onMenu('more')}
          />
          <IconButton
            icon={Plus}
            variant="primary"
            label={menus.add}
            onPress={() => onMenu('add')}
          />
        </>
      }
    />
  );
}

export const DayHeadline = memo(Headline);
