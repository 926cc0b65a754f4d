import { dayOf, deviceZone } from '@baby-log/domain/days';
import { MINUTE, toMs } from '@baby-log/domain/time';
import { useMutation } from '@tanstack/react-query';
import Ticket from 'lucide-react-native/icons/ticket';
import UserPlus from 'lucide-react-native/icons/user-plus';
import { Fragment, useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useAuthorName, useMe } from '../../account/index.ts';
import { useNow } from '../../log/index.ts';
import { formatDate, formatTime } from '../../ui/format/index.ts';
import { Button, Card, ErrorBanner, flex, IconBubble, Line, Row, RowGroup, Text } from '../../ui/index.ts';
import { space } from '../../ui/theme/index.ts';
import { InviteCode } from './InviteCode.tsx';
import { createInvite } from './requests.ts';

/** Create invite, over the household's open invites. The one just made or tapped shows its code. */
export function Invites(): ReactElement {
  const { t } = useTranslation('account');
  const { user, invites } = useMe();
  const nameOf = useAuthorName();
  const now = useNow(MINUTE);
  const [shown, show] = useState<string>();
  const create = useMutation({ mutationFn: createInvite, onSuccess: ({ code }) => show(code) });
  // Apps update by themselves, so the server may be an earlier one, which lists none.
  const known = invites ?? (create.data ? [{ ...create.data, createdBy: user.id }] : []);
  const open = known.filter(({ expiresAt }) => toMs(expiresAt) > now);

  function validity(expiry: number): string {
    return t('invite.validUntil', { date: formatDate(dayOf(expiry, deviceZone)), time: formatTime(expiry) });
  }

  return (
    <>
      <Card variant="hero" style={{ gap: space.md }}>
        <Line gap="md" align="center">
          <IconBubble icon={UserPlus} />
          <View style={flex.fill}>
            <Text variant="cardTitle" role="heading">
              {t('invite.title')}
            </Text>
            <Text variant="detail">{t('invite.help')}</Text>
          </View>
        </Line>
        <ErrorBanner error={create.error} />
        <Button
          compact
          variant={open.length > 0 ? 'secondary' : 'primary'}
          label={t(open.length > 0 ? 'invite.another' : 'invite.create')}
          loading={create.isPending}
          onPress={() => create.mutate()}
          testID="invite-create"
        />
      </Card>
      {open.length > 0 && (
        <RowGroup title={t('invite.open')}>
          {open.map((invite) => (
            <Fragment key={invite.code}>
              <Row
                icon={Ticket}
                label={t('invite.madeBy', { name: nameOf({ loggedBy: invite.createdBy }) })}
                detail={validity(toMs(invite.expiresAt))}
                onPress={invite.code === shown ? undefined : () => show(invite.code)}
                testID="invite-row"
              />
              {invite.code === shown && <InviteCode invite={invite} />}
            </Fragment>
          ))}
        </RowGroup>
      )}
    </>
  );
}
