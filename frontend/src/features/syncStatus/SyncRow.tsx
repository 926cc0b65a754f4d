import { MINUTE } from '@baby-log/domain/time';
import { useMutation } from '@tanstack/react-query';
import CloudAlert from 'lucide-react-native/icons/cloud-alert';
import CloudCheck from 'lucide-react-native/icons/cloud-check';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconBubble, IconButton, Row, RowGroup } from '../../ui/index.ts';
import { formatMoment } from '../../ui/format/index.ts';
import { useLog, useLogQuery, useNow, useSyncStatus } from '../../log/index.ts';
import type { SyncStatus } from '../../log/sync/status.ts';
import { troubleText } from './words.ts';

const ICONS = {
  agreed: CloudCheck,
  waiting: RefreshCw,
  mending: RefreshCw,
  checking: RefreshCw,
  refused: CloudAlert,
  trouble: CloudAlert,
};

/** An empty queue is not enough for `agreed`: that takes a check that found no difference. */
function stateOf(status: SyncStatus, { waiting, refused }: { waiting: number; refused: number }): keyof typeof ICONS {
  if (status.trouble) return 'trouble';
  if (status.mending) return 'mending';
  if (refused > 0) return 'refused';
  if (waiting > 0) return 'waiting';
  return status.agreed ? 'agreed' : 'checking';
}

/** When this phone last held the same log as the server, and what waits. */
export function SyncRow(): ReactElement {
  const { t } = useTranslation('sync');
  const { sync, store } = useLog();
  const now = useNow(MINUTE);
  const status = useSyncStatus();
  const check = useMutation({ mutationFn: () => sync.syncNow() });
  const queue = useLogQuery(() => store.replica.queueSize(), []);
  const { waiting, refused } = queue ?? { waiting: 0, refused: 0 };
  const state = check.isPending || !queue ? 'checking' : stateOf(status, queue);
  const { agreedAt, trouble } = status;
  const lines = [
    trouble && troubleText(trouble),
    waiting > 0 && t('row.waiting', { count: waiting }),
    refused > 0 && t('row.refused', { count: refused }),
    agreedAt === undefined ? t('row.never') : t('row.agreedAt', { moment: formatMoment(agreedAt, now) }),
  ];

  return (
    <RowGroup title={t('row.title')}>
      <Row
        testID="sync-status"
        leading={<IconBubble icon={ICONS[state]} size={36} tone={ICONS[state] === CloudAlert ? 'warning' : 'brand'} />}
        label={t(`row.label.${state}`)}
        detail={lines.filter(Boolean).join('\n')}
        trailing={<IconButton icon={RefreshCw} label={t('row.now')} onPress={() => check.mutate()} testID="sync-now" />}
      />
    </RowGroup>
  );
}
