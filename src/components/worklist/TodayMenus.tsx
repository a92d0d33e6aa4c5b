import { useNavigation } from '@react-navigation/native';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Car from 'lucide-react-native/icons/car';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Users from 'lucide-react-native/icons/users';
import Zap from 'lucide-react-native/icons/zap';
import type { ReactElement } from 'react';
import { worklistStrings } from '../../constants/strings/worklist';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { MenuSheet } from '../common/overlays/MenuSheet';
import { DaySheet } from './DaySheet';
import { OwnerSheet } from './OwnerSheet';

const { addLead, menus } = worklistStrings;

export type TodayMenu = 'day' | 'add' | 'more' | 'owner';

interface TodayMenusProps {
  menu: TodayMenu;
  worklist: Worklist;
  onMenu: (menu: TodayMenu | null) => void;
}

/** The sheets that open from Today's header. */
export function TodayMenus({
  menu,
  worklist,
  onMenu,
}: TodayMenusProps): ReactElement {
  const navigation = useNavigation();
  const close = () => onMenu(null);

  switch (menu) {
    case 'day':
      return <DaySheet worklist={worklist} onClose={close} />;
    case 'owner':
      return <OwnerSheet worklist={worklist} onClose={close} />;
    case 'add':
      return (
        <MenuSheet
          visible
          title={menus.add}
          onClose={close}
          items={[
            {
              icon: Zap,
              label: addLead,
              onPress: () => navigation.navigate('LeadForm'),
            },
            {
              icon: CalendarClock,
              label: menus.addAppointment,
              onPress: () =>
                navigation.navigate('AppointmentForm', {
                  date: worklist.day.date,
                }),
            },
          ]}
        />
      );
    case 'more':
      return (
        <MenuSheet
          visible
          title={menus.more}
          onClose={close}
          items={[
            ...(worklist.wholeStore
              ? [
                  {
                    icon: Users,
                    label: menus.owner,
                    onPress: () => onMenu('owner'),
                  },
                ]
              : []),
            {
              icon: Car,
              label: menus.inventory,
              onPress: () => navigation.navigate('Inventory'),
            },
            {
              icon: RefreshCw,
              label: menus.refresh,
              onPress: worklist.query.refetch,
            },
          ]}
        />
      );
  }
}
