import Copy from 'lucide-react-native/icons/copy';
import Share2 from 'lucide-react-native/icons/share-2';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, confirm, Row, RowGroup, Screen, Text, toastError } from '../../src/ui/index.ts';
import { canShare, copyText, shareText } from '../../src/features/household/share.ts';
import { leftBehind, type LeftBehind } from '../../src/features/session/leftBehind.ts';

const MAX_SHOWN = 50;

/** The entries that never reached a household which the user is no longer in. Nothing else of its log is left. */
export function LeftBehindScreen({ left: { household, count, entries } }: { left: LeftBehind }): ReactElement {
  const { t } = useTranslation('account');
  const lines = entries.map((entry) => t('leftBehind.line', entry));
  const text = [t('leftBehind.heading', { household }), ...lines].join('\n');
  const shown = entries.slice(-MAX_SHOWN);

  async function finish(): Promise<void> {
    const agreed = await confirm({
      title: t('leftBehind.eraseTitle', { count }),
      message: t('leftBehind.eraseMessage'),
      confirmLabel: t('kept.erase'),
      destructive: true,
      typed: t('deletion.word'),
    });
    if (agreed) await leftBehind.save(null);
  }

  const footer = (
    <>
      {canShare && (
        <Button icon={Share2} label={t('leftBehind.share')} onPress={() => shareText(text)} testID="left-share" />
      )}
      <Button
        variant={canShare ? 'secondary' : undefined}
        icon={Copy}
        label={t('leftBehind.copy')}
        onPress={() => copyText(text, t('leftBehind.copied'))}
        testID="left-copy"
      />
      <Button
        variant="text"
        label={t('leftBehind.done')}
        onPress={() => finish().catch(toastError)}
        testID="left-done"
      />
    </>
  );
  return (
    <Screen
      testID="left-behind-screen"
      title={t('household.gone', { household })}
      subtitle={t('leftBehind.message', { count })}
      footer={footer}
    >
      <RowGroup>
        {shown.map(({ what, when }, index) => (
          <Row key={index} label={what} detail={when} testID="left-entry" />
        ))}
      </RowGroup>
      {count > shown.length && (
        <Text variant="detail" center>
          {t('leftBehind.more', { shown: shown.length, shared: entries.length })}
        </Text>
      )}
    </Screen>
  );
}
