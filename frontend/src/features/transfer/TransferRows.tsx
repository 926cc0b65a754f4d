import { useNavigation } from '@react-navigation/native';
import Download from 'lucide-react-native/icons/download';
import Share from 'lucide-react-native/icons/share';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row, RowGroup } from '../../ui/index.ts';

export function TransferRows(): ReactElement {
  const { t } = useTranslation('transfer');
  const navigation = useNavigation();
  return (
    <RowGroup title={t('rows.title')}>
      <Row
        testID="open-import"
        icon={Download}
        label={t('rows.import')}
        detail={t('rows.importDetail')}
        onPress={() => navigation.navigate('Import')}
      />
      <Row
        testID="open-export"
        icon={Share}
        label={t('rows.export')}
        detail={t('rows.exportDetail')}
        onPress={() => navigation.navigate('Export')}
      />
    </RowGroup>
  );
}
