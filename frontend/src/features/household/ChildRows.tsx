import { dayFromKey } from '@baby-log/domain/days';
import { useNavigation } from '@react-navigation/native';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Row } from '../../ui/index.ts';
import { formatFullDate, joinParts } from '../../ui/format/index.ts';
import { ChildAvatar } from '../photos/ChildAvatar.tsx';
import { useMe } from '../../account/index.ts';

export function ChildRows(): ReactElement {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  const { children } = useMe();
  const born = (day: string): string => t('child.born', { date: formatFullDate(dayFromKey(day)) });
  return (
    <>
      {children.map((child) => (
        <Row
          key={child.id}
          leading={<ChildAvatar child={child} size={36} />}
          label={child.name}
          detail={
            joinParts(child.archived && t('child.archived'), child.birthDate && born(child.birthDate)) || undefined
          }
          onPress={() => navigate('Child', { childId: child.id })}
          testID="child-row"
        />
      ))}
      <Row icon={Plus} label={t('child.addTitle')} onPress={() => navigate('Child')} testID="add-child" />
    </>
  );
}
