import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { IconButton } from '../components/common/buttons/IconButton';
import { BackHeader } from '../components/common/layout/BackHeader';
import { QueryView } from '../components/common/layout/QueryView';
import { Screen } from '../components/common/layout/Screen';
import { StaffSection } from '../components/settings/StaffSection';
import { staffStrings as strings } from '../constants/strings/settings';
import { useAccounts } from '../hooks/settings/useAccounts';
import type { ScreenProps } from '../types/navigation';

export function StaffScreen({
  navigation,
}: ScreenProps<'Staff'>): ReactElement {
  const accounts = useAccounts();
  const add = (
    <IconButton
      variant="primary"
      icon={Plus}
      label={strings.add}
      onPress={() => navigation.navigate('StaffForm')}
    />
  );
  return (
    <Screen scroll header={<BackHeader title={strings.title} actions={add} />}>
      <QueryView query={accounts}>
        {staff => (
          <>
            <StaffSection
              title={strings.active}
              people={staff.filter(({ active }) => active)}
            />
            <StaffSection
              title={strings.deactivated}
              people={staff.filter(({ active }) => !active)}
            />
          </>
        )}
      </QueryView>
    </Screen>
  );
}
