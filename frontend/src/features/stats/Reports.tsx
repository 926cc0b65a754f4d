import { dayKey } from '@baby-log/domain/days';
import type { Kind, StatsReport } from '@baby-log/domain/stats';
import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useMe } from '../../account/index.ts';
import { useServerConfig } from '../../api/useServerConfig.ts';
import { Button, Card, Section, Text, toast } from '../../ui/index.ts';
import { today } from '../../account/usage/count.ts';
import { ReportCard } from './ReportCard.tsx';
import { reporting, sender } from './sharing.ts';
import type { StatsState } from '../../account/usage/statsStore.ts';

function SendToday(): ReactElement {
  const { t } = useTranslation('stats');
  const userId = useMe().user.id;
  const { mutate, isPending } = useMutation({
    mutationFn: () => sender.flush(userId).then(reporting.sendToday),
    onSettled: (sent) => toast(t(sent ? 'demo.sent' : 'demo.notSent')),
  });
  return (
    <Button
      compact
      variant="secondary"
      testID="stats-send-today"
      label={t('demo.send')}
      loading={isPending}
      onPress={() => mutate()}
    />
  );
}

/** The test ids of a finished day's reports are the plain ones. */
const ID_ENDINGS = { presence: '-presence', care: '-report' } as const;

/** The next report of a kind, and the last one. */
export function Reports({ state, kind }: { state: StatsState; kind: Kind }): ReactElement {
  const { t } = useTranslation('stats');
  const demo = useServerConfig().data?.demo;
  const waiting = reporting.waiting(state, kind);
  const [next] = waiting;
  const last = kind === 'care' ? state.lastSent : state.lastPresence;
  const todayKey = dayKey(today());
  const ending = ID_ENDINGS[kind];
  const isCounting = ({ day }: StatsReport): boolean => kind === 'care' && day >= todayKey;
  return (
    <Section title={t(`shared.${kind}.title`)}>
      <Text variant="detail">{t(`shared.${kind}.why`)}</Text>
      {next ? (
        <ReportCard
          testID={`next${ending}`}
          report={next}
          status={t(isCounting(next) ? 'shared.counting' : `shared.${kind}.due`)}
        />
      ) : (
        <Card testID={`no-next${ending}`}>
          <Text color="supporting">{t('shared.nothingCounted')}</Text>
        </Card>
      )}
      {waiting.length > 1 && <Text variant="detail">{t('shared.moreWaiting', { count: waiting.length - 1 })}</Text>}
      {demo && state.noticeShown && waiting.some(isCounting) && <SendToday />}
      {last ? (
        <ReportCard testID={`last${ending}`} report={last} status={t('shared.sent')} />
      ) : (
        <Text testID={`no-last${ending}`} variant="detail">
          {t('shared.nothingSent')}
        </Text>
      )}
    </Section>
  );
}
