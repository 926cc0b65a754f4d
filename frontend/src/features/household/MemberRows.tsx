import { dayOf, deviceZone } from '@baby-log/domain/days';
import { toMs } from '@baby-log/domain/time';
import { useNavigation } from '@react-navigation/native';
import Pencil from 'lucide-react-native/icons/pencil';
import UserMinus from 'lucide-react-native/icons/user-minus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { AuthorAvatar, IconButton, Pill, Row, RowGroup, toastError } from '../../ui/index.ts';
import { formatFullDate } from '../../ui/format/dates.ts';
import { useMe } from '../../account/index.ts';
import { askToRemove } from './departure.ts';

export function MemberRows(): ReactElement {
  const { t } = useTranslation('account');
  const { navigate } = useNavigation();
  const { user, household, members } = useMe();
  const isOwner = household?.ownerId === user.id;
  return (
    <RowGroup title={t('household.caregivers')}>
      {members.map((member) => {
        const name = member.displayName;
        const removal = isOwner && (
          <IconButton
            icon={UserMinus}
            color="error"
            label={t('household.remove', { name })}
            onPress={() => askToRemove(member).catch(toastError)}
            testID="member-remove"
          />
        );
        return (
          <Row
            key={member.userId}
            leading={<AuthorAvatar of={{ loggedBy: member.userId }} size={36} />}
            label={member.userId === user.id ? t('household.you', { name }) : name}
            detail={t('household.joined', { date: formatFullDate(dayOf(toMs(member.joinedAt), deviceZone)) })}
            trailing={member.role === 'owner' ? <Pill label={t('household.owner')} /> : removal}
            testID="member-row"
          />
        );
      })}
      <Row icon={Pencil} label={t('ownName.change')} onPress={() => navigate('OwnName')} testID="own-name-open" />
    </RowGroup>
  );
}
