import { useNavigation } from '@react-navigation/native';
import Baby from 'lucide-react-native/icons/baby';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, EmptyState } from '../../ui/index.ts';
import { space } from '../../ui/theme/index.ts';

/** Stands in for Home's log while every child is archived. */
export function NoChild(): ReactElement {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  return (
    <View testID="no-child" style={{ flexGrow: 1, justifyContent: 'center', gap: space.md }}>
      <EmptyState icon={Baby} title={t('child.noneTitle')} message={t('child.noneMessage')} />
      <Button icon={Plus} label={t('child.addTitle')} onPress={() => navigate('Child')} testID="home-add-child" />
    </View>
  );
}
