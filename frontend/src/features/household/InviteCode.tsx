import type { Invite } from '@baby-log/domain/wire';
import { useMutation } from '@tanstack/react-query';
import * as Clipboard from 'expo-clipboard';
import Copy from 'lucide-react-native/icons/copy';
import Share2 from 'lucide-react-native/icons/share-2';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';
import { useHousehold } from '../../account/index.ts';
import { Button, flex, Line, Text, toast, toastError } from '../../ui/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { cancelInvite } from './requests.ts';
import { canShare, shareText } from './share.ts';

/** An invite's code, with the ways to pass it on or end it. */
export function InviteCode({ invite: { code, url } }: { invite: Invite }): ReactElement {
  const { t } = useTranslation('account');
  const styles = useStyles();
  const household = useHousehold();
  const cancel = useMutation({
    mutationFn: () => cancelInvite(code),
    onSuccess: (wasOpen) => toast(t(wasOpen ? 'invite.cancelled' : 'invite.endedAlready')),
    onError: toastError,
  });

  const copy = (): Promise<void> => Clipboard.setStringAsync(url).then(() => toast(t('invite.copied')), toastError);
  const share = (): Promise<unknown> => shareText(t('invite.message', { household: household.name, url, code }));

  return (
    <View style={styles.body}>
      <View style={styles.codeBox}>
        <Text
          variant="code"
          color="brand"
          center
          selectable
          accessibilityLabel={Platform.OS === 'web' ? undefined : [...code].join(' ')}
          testID="invite-code"
        >
          {code}
        </Text>
      </View>
      <Line wrap>
        <Button
          compact
          variant="secondary"
          icon={Copy}
          label={t('invite.copy')}
          onPress={copy}
          style={flex.grow}
          testID="invite-copy"
        />
        {canShare && (
          <Button
            compact
            icon={Share2}
            label={t('invite.share')}
            onPress={share}
            style={flex.grow}
            testID="invite-share"
          />
        )}
      </Line>
      <Button
        compact
        variant="text"
        label={t('invite.cancel')}
        loading={cancel.isPending}
        onPress={() => cancel.mutate()}
        testID="invite-cancel"
      />
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  body: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.sm },
  codeBox: {
    padding: space.md,
    borderRadius: radius.input,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.accent,
    backgroundColor: colors.tint,
  },
}));
