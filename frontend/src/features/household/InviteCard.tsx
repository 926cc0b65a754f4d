import { dayOf, deviceZone } from '@baby-log/domain/days';
import { toMs } from '@baby-log/domain/time';
import type { Invite } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import * as Clipboard from 'expo-clipboard';
import Copy from 'lucide-react-native/icons/copy';
import Share2 from 'lucide-react-native/icons/share-2';
import UserPlus from 'lucide-react-native/icons/user-plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';
import { Button, Card, ErrorBanner, flex, IconBubble, Line, Text, toast, toastError } from '../../ui/index.ts';
import { formatDate, formatTime } from '../../ui/format/index.ts';
import { useHousehold } from '../../account/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { createInvite } from './requests.ts';
import { canShare, shareText } from './share.ts';

function InviteCode({ invite: { code, url, expiresAt } }: { invite: Invite }): ReactElement {
  const { t } = useTranslation('account');
  const styles = useStyles();
  const household = useHousehold();
  const expiry = toMs(expiresAt);

  const copy = (): Promise<void> => Clipboard.setStringAsync(url).then(() => toast(t('invite.copied')), toastError);
  const share = (): Promise<unknown> => shareText(t('invite.message', { household: household.name, url, code }));

  return (
    <>
      <View style={styles.codeBox}>
        <Text
          variant="code"
          color="brand"
          selectable
          accessibilityLabel={Platform.OS === 'web' ? undefined : [...code].join(' ')}
          testID="invite-code"
        >
          {code}
        </Text>
        <Text variant="detail" color="quiet" center>
          {t('invite.validUntil', { date: formatDate(dayOf(expiry, deviceZone)), time: formatTime(expiry) })}
        </Text>
      </View>
      <Line gap="md" align="center">
        <Button
          compact
          variant="secondary"
          icon={Copy}
          label={t('invite.copy')}
          onPress={copy}
          style={flex.fill}
          testID="invite-copy"
        />
        {canShare && (
          <Button
            compact
            icon={Share2}
            label={t('invite.share')}
            onPress={share}
            style={flex.fill}
            testID="invite-share"
          />
        )}
      </Line>
    </>
  );
}

export function InviteCard(): ReactElement {
  const { t } = useTranslation('account');
  const styles = useStyles();
  const { data: invite, error, isPending, mutate } = useMutation({ mutationFn: createInvite });
  return (
    <Card variant="hero" style={styles.card}>
      <Line gap="md" align="center">
        <IconBubble icon={UserPlus} />
        <View style={flex.fill}>
          <Text variant="cardTitle" role="heading">
            {t('invite.title')}
          </Text>
          <Text variant="detail">{t('invite.help')}</Text>
        </View>
      </Line>
      {invite && <InviteCode invite={invite} />}
      <ErrorBanner error={error} />
      <Button
        compact
        variant={invite ? 'text' : 'primary'}
        label={t(invite ? 'invite.another' : 'invite.create')}
        loading={isPending}
        onPress={() => mutate()}
        testID="invite-create"
      />
    </Card>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  card: { gap: space.md },
  codeBox: {
    alignItems: 'center',
    gap: space.xs,
    padding: space.lg,
    borderRadius: radius.input,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.accent,
    backgroundColor: colors.tint,
  },
}));
