import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Banner } from '../../ui/index.ts';
import { typeIcon, typeTone } from '../../ui/format/icons.ts';
import { formatTime } from '../../ui/format/index.ts';
import type { TimerProps } from './TimerRow.tsx';

/** Offers to end a sleep where a feed began, or a feed where a sleep began. */
export function Meanwhile({ timer, actions, start }: TimerProps & { start: number }): ReactElement {
  const { t } = useTranslation('home');
  const [own, other] = timer.type === 'sleep' ? (['sleep', 'breastfeed'] as const) : (['breastfeed', 'sleep'] as const);
  return (
    <Banner
      testID={`end-${own}`}
      tone={typeTone(own)}
      icon={typeIcon(other)}
      message={t(`timer.began.${other}`, { time: formatTime(start) })}
      action={{ label: t(`timer.endThen.${own}`), onPress: () => actions.stop([timer], start) }}
    />
  );
}
