import { useNavigation } from '@react-navigation/native';
import { compact } from 'es-toolkit';
import ArrowRightLeft from 'lucide-react-native/icons/arrow-right-left';
import CalendarClock from 'lucide-react-native/icons/calendar-clock';
import Car from 'lucide-react-native/icons/car';
import ListChecks from 'lucide-react-native/icons/list-checks';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import Users from 'lucide-react-native/icons/users';
import Zap from 'lucide-react-native/icons/zap';
import type { ReactElement } from 'react';
import { can } from '../../../core/permissions';
import { worklistStrings } from '../../constants/strings/worklist';
import { useSession } from '../../context/SessionContext';
import { useStaff } from '../../hooks/useStaff';
import { select } from '../../hooks/worklist/useSelection';
import type { Worklist } from '../../hooks/worklist/useWorklist';
import { MenuSheet } from '../common/overlays/MenuSheet';
import { DaySheet } from './DaySheet';
import { OwnerSheet } from './OwnerSheet';
import { ReassignSheet } from './ReassignSheet';

const { addLead, menus, reassign } = worklistStrings;

export type TodayMenu = 'day' | 'add' | 'more' | 'owner' | 'handOver';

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
  const reassigns = can(useSession().user, 'reassign');
  const { nameOf } = useStaff();
  const { ownerId } = worklist.filter;
  const close = () => onMenu(null);

  switch (menu) {
    case 'day':
      return <DaySheet worklist={worklist} onClose={close} />;
    case 'owner':
      return <OwnerSheet worklist={worklist} onClose={close} />;
    case 'handOver':
      return (
        <ReassignSheet whom={{ fromUserId: ownerId ?? null }} onClose={close} />
      );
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
              onPress: () =>
                navigation.navigate('LeadForm', { date: worklist.day.date }),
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
          items={compact([
            worklist.wholeStore && {
              icon: Users,
              label: menus.owner,
              onPress: () => onMenu('owner'),
            },
            reassigns &&
              worklist.shown.length > 0 && {
                icon: ListChecks,
                label: reassign.rows,
                onPress: () => select([]),
              },
            reassigns &&
              ownerId !== undefined && {
                icon: ArrowRightLeft,
                label: reassign.allOf(nameOf(ownerId)),
                onPress: () => onMenu('handOver'),
              },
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
          ])}
        />
      );
  }
}
