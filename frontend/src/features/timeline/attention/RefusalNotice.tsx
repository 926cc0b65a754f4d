import { useNavigation } from '@react-navigation/native';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, confirm, flex, Line, Stack, Text } from '../../../ui/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { limitText } from '../../../locale/limitText.ts';
import { useLog, type Refusal } from '../../../log/index.ts';
import { onTap } from '../../outcome/onTap.ts';

const EXPLAINED = ['trial_ended', 'future_time', 'not_found', 'not_stored', 'too_large'] as const;

/** Why the server would not take an entry, and what can be done about it. */
export function RefusalNotice({ refusal: { entry, error } }: { refusal: Refusal }): ReactElement {
  const { t } = useTranslation(['timeline', 'common']);
  const { commands } = useLog();
  const navigation = useNavigation();
  const name = useChildNames()(entry.childId);
  const reason = EXPLAINED.find((code) => code === error.code) ?? 'other';

  async function discard(): Promise<void> {
    const question = { title: t('attention.discardTitle', { name }), message: t('attention.discardMessage') };
    const answer = { typed: t('attention.discardWord'), confirmLabel: t('attention.discard'), destructive: true };
    if (await confirm({ ...question, ...answer })) await commands.discard(entry.id);
  }

  const unlock = (): void => navigation.navigate('Purchase');
  const retry = (): void => onTap(() => commands.retry(entry.id));
  const look = { compact: true, variant: 'secondary', style: flex.grow } as const;
  return (
    <Stack testID="refusal" style={{ width: '100%' }}>
      <Text variant="detail" color="error">
        {limitText(error) ?? t(`attention.reason.${reason}`, { message: error.message })}
      </Text>
      <Line wrap>
        {reason === 'trial_ended' ? (
          <Button {...look} label={t('attention.unlock')} onPress={unlock} testID="refusal-unlock" />
        ) : (
          <Button {...look} label={t('common:retry')} onPress={retry} testID="refusal-retry" />
        )}
        <Button
          {...look}
          variant="danger"
          label={t('attention.discard')}
          onPress={() => onTap(discard)}
          testID="refusal-discard"
        />
      </Line>
    </Stack>
  );
}
