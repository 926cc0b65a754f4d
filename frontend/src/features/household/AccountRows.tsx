import { useNavigation } from '@react-navigation/native';
import LogOut from 'lucide-react-native/icons/log-out';
import Trash from 'lucide-react-native/icons/trash';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, RowGroup, toastError } from '../../ui/index.ts';
import { useMe } from '../../account/index.ts';
import { askToSignOut } from './departure.ts';

export function AccountRows(): ReactElement {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  const me = useMe();
  return (
    <RowGroup title={t('settings.account')}>
      <Row
        icon={LogOut}
        label={t('settings.signOut')}
        detail={t('settings.signedInAs', { name: me.user.displayName })}
        onPress={() => askToSignOut(me).catch(toastError)}
        testID="sign-out"
      />
      <Row
        danger
        icon={Trash}
        label={t('deletion.title')}
        onPress={() => navigate('DeleteAccount')}
        testID="delete-account"
      />
    </RowGroup>
  );
}
