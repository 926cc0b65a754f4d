import { isTimerType } from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';
import { useTranslation } from 'react-i18next';
import { useChildNames } from '../../account/useChildNames.ts';
import { typeLabel } from '../../ui/format/index.ts';

type Named = Pick<LogEvent, 'type' | 'childId'>;
/** Names one event, or one of the same type for each twin: "Baby’s sleep". */
export type NameOf = (...events: readonly Named[]) => string;

export function useNameOf(): NameOf {
  const { t } = useTranslation('home');
  const childNames = useChildNames();
  return (...events) => {
    const { type } = events[0]!;
    const child = childNames(...events.map(({ childId }) => childId));
    if (isTimerType(type)) return t(`timer.name.${type}`, { child });
    return t('timer.name.other', { child, type: typeLabel(type).toLocaleLowerCase() });
  };
}
