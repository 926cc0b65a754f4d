import type { Timer } from '@baby-log/domain/timers';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/index.ts';
import { typeIcon, typeTone } from '../../ui/format/icons.ts';
import { formatTime } from '../../ui/format/index.ts';
import type { TimerProps } from './TimerRow.tsx';

/** Offers to end a sleep where a feed among `timers` began, or a feed where a sleep began. */
export function Meanwhile({ timer, timers, actions }: TimerProps & { timers: Timer[] }): ReactElement | null {
  const { t } = useTranslation('home');
  const own = timer.type;
  const other = own === 'sleep' ? 'breastfeed' : 'sleep';
  const later = timers.find(
    ({ type, childId, start }) => type === other && childId === timer.childId && start > timer.start,
  );
  if (!later || (own !== 'sleep' && own !== 'breastfeed')) return null;
  return (
    <Banner
      testID={`end-${own}`}
      tone={typeTone(own)}
      icon={typeIcon(other)}
      message={t(`timer.began.${other}`, { time: formatTime(later.start) })}
      action={{ label: t(`timer.endThen.${own}`), onPress: () => actions.stop([timer], later.start) }}
    />
  );
}
