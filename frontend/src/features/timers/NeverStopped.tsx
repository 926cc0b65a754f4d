import { MINUTE } from '@baby-log/domain/time';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { formatMoment } from '../../ui/format/index.ts';
import { useLogQuery, useNow } from '../../log/index.ts';
import { useAuthorName } from '../../account/index.ts';
import { EndQuestion } from './EndQuestion.tsx';
import { useNameOf } from '../outcome/timer.ts';

/** Asks about the latest timer that nobody stopped before the next one began; then about the one before. */
export function NeverStopped(): ReactElement | null {
  const { t } = useTranslation('home');
  const nameOf = useNameOf();
  const now = useNow(MINUTE);
  const authorName = useAuthorName();
  const timer = useLogQuery((read) => read.forgotten(), [], 'content')?.at(-1);
  if (!timer) return null;
  return (
    <EndQuestion
      key={timer.id}
      testID="never-stopped"
      timer={timer}
      title={t('end.neverStopped', { timer: nameOf(timer) })}
      message={t('end.countedUntil', { author: authorName(timer), start: formatMoment(timer.start, now) })}
    />
  );
}
