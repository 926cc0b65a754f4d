import DoorOpen from 'lucide-react-native/icons/door-open';
import KeyRound from 'lucide-react-native/icons/key-round';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, RowGroup, Screen, toastError } from '../../src/ui/index.ts';
import { askToLeave } from '../../src/features/household/departure.ts';
import { Invites } from '../../src/features/household/Invites.tsx';
import { MemberRows } from '../../src/features/household/MemberRows.tsx';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useMe } from '../../src/account/index.ts';

export function HouseholdScreen({ navigation }: ScreenPropsOf<'Household'>): ReactElement {
  const { t } = useTranslation('account');
  const me = useMe();
  return (
    <Screen testID="household-screen" title={t('household.title')} subtitle={me.household?.name}>
      <Invites />
      <MemberRows />
      <RowGroup>
        {me.members.length === 1 && (
          <Row
            icon={KeyRound}
            label={t('household.joinAnother')}
            onPress={() => navigation.navigate('EnterCode')}
            testID="household-join"
          />
        )}
        <Row
          danger
          icon={DoorOpen}
          label={t('household.leave')}
          onPress={() => askToLeave(me).catch(toastError)}
          testID="household-leave"
        />
      </RowGroup>
    </Screen>
  );
}
