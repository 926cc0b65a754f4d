import { dayKey } from '@baby-log/domain/days';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useServerConfig } from '../../api/useServerConfig.ts';
import { Button, Card, Section, Text, toast } from '../../ui/index.ts';
import { today } from '../../account/usage/count.ts';
import { ReportCard } from './ReportCard.tsx';
import { reporting } from './sharing.ts';
import type { StatsState } from '../../account/usage/statsStore.ts';

function SendToday(): ReactElement {
  const { t } = useTranslation('stats');
  const [sending, setSending] = useState(false);
  async function send(): Promise<void> {
    setSending(true);
    toast(t((await reporting.sendToday().catch(() => false)) ? 'demo.sent' : 'demo.notSent'));
    setSending(false);
  }
  return (
    <Button
      compact
      variant="secondary"
      testID="stats-send-today"
      label={t('demo.send')}
      loading={sending}
      onPress={send}
    />
  );
}

function Nothing({ text, testID }: { text: string; testID: string }): ReactElement {
  return (
    <Card testID={testID}>
      <Text color="supporting">{text}</Text>
    </Card>
  );
}

/** The next report and the last one. */
export function Reports({ state }: { state: StatsState }): ReactElement {
  const { t } = useTranslation('stats');
  const demo = useServerConfig().data?.demo;
  const waiting = reporting.waiting(state);
  const [next] = waiting;
  const todayKey = dayKey(today());
  return (
    <>
      <Section title={t('shared.next')}>
        {next ? (
          <ReportCard
            testID="next-report"
            report={next}
            status={t(next.day < todayKey ? 'shared.due' : 'shared.counting')}
          />
        ) : (
          <Nothing testID="no-next-report" text={t('shared.nothingCounted')} />
        )}
        {waiting.length > 1 && <Text variant="detail">{t('shared.moreWaiting', { count: waiting.length - 1 })}</Text>}
        {demo && state.noticeShown && waiting.some(({ day }) => day === todayKey) && <SendToday />}
      </Section>
      <Section title={t('shared.last')}>
        {state.lastSent ? (
          <ReportCard testID="last-report" report={state.lastSent} status={t('shared.sent')} />
        ) : (
          <Nothing testID="no-last-report" text={t('shared.nothingSent')} />
        )}
      </Section>
    </>
  );
}
