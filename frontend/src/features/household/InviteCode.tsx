import type { Invite } from '@baby-log/domain/wire';
import Copy from 'lucide-react-native/icons/copy';
import Share2 from 'lucide-react-native/icons/share-2';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';
import { useHousehold } from '../../account/index.ts';
import { Button, flex, Line, Text, toast } from '../../ui/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { TaskButton } from '../outcome/TaskButton.tsx';
import { cancelInvite } from './requests.ts';
import { canShare, copyText, shareText } from './share.ts';

/** An invite's code, with the ways to pass it on or end it. */
export function InviteCode({ invite: { code, url } }: { invite: Invite }): ReactElement {
  const { t } = useTranslation('account');
  const styles = useStyles();
  const household = useHousehold();
  const message = t('invite.message', { household: household.name, url, code });
  const cancel = async (): Promise<void> =>
    toast(t((await cancelInvite(code)) ? 'invite.cancelled' : 'invite.endedAlready'));
  const half = { compact: true, style: flex.grow };

  return (
    <View style={styles.body}>
      <Text
        variant="code"
        color="brand"
        center
        selectable
        accessibilityLabel={Platform.OS === 'web' ? undefined : [...code].join(' ')}
        style={styles.code}
        testID="invite-code"
      >
        {code}
      </Text>
      <Line wrap>
        <Button
          {...half}
          variant="secondary"
          icon={Copy}
          label={t('invite.copy')}
          onPress={() => copyText(url, t('invite.copied'))}
          testID="invite-copy"
        />
        {canShare && (
          <Button
            {...half}
            icon={Share2}
            label={t('invite.share')}
            onPress={() => shareText(message)}
            testID="invite-share"
          />
        )}
      </Line>
      <TaskButton compact variant="text" label={t('invite.cancel')} run={cancel} testID="invite-cancel" />
    </View>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  body: { gap: space.sm, paddingHorizontal: space.lg, paddingBottom: space.sm },
  code: {
    padding: space.md,
    borderRadius: radius.input,
    borderWidth: 2,
    borderStyle: 'dashed',
    borderColor: colors.accent,
    backgroundColor: colors.tint,
  },
}));
