import { amountChoices, type AmountChoice, type LogEvent } from '@baby-log/domain/timers';
import { useTranslation } from 'react-i18next';
import { choose } from '../../../ui/index.ts';
import { useChildNames } from '../../../account/useChildNames.ts';
import { describeEvent, joinParts, pumpAmounts } from '../../../ui/format/index.ts';
import { useLog } from '../../../log/index.ts';
import { useAuthorName, useUnits } from '../../../account/index.ts';
import { onTap } from '../../outcome/onTap.ts';
import { useOutcome } from '../../outcome/useOutcome.ts';
import { whenText } from '../whenText.ts';

const AMOUNTS: AmountChoice[] = ['sum', 'first', 'second'];

/** Shows two overlapping events, and makes them one if the user agrees. Of two pumps' amounts, the user picks. */
export function useMerge(): (event: LogEvent, other: LogEvent) => void {
  const { t } = useTranslation('timeline');
  const { commands, clock } = useLog();
  const units = useUnits();
  const authorName = useAuthorName();
  const childNames = useChildNames();
  const follow = useOutcome();

  async function merge(event: LogEvent, other: LogEvent): Promise<void> {
    const words = { name: childNames(event.childId), context: event.type === 'pump' ? 'pump' : undefined };
    const [earlier, later] = event.start <= other.start ? [event, other] : [other, event];
    const [first = '', second = ''] = [earlier, later].map((each) =>
      joinParts(whenText(each), describeEvent(each, units, clock.now()), authorName(each)),
    );
    const amounts = amountChoices(earlier, later);
    const answer = await choose<'ok' | AmountChoice>({
      title: t('merge.title', words),
      message: t(amounts ? 'merge.whichAmount' : 'merge.message', { first, second }),
      equal: amounts !== undefined,
      choices: amounts
        ? AMOUNTS.map((value) => ({
            value,
            label: pumpAmounts(amounts[value], units.volume),
            detail: t(`merge.${value}`),
          }))
        : [{ value: 'ok', label: t('action.merge') }],
    });
    if (answer === null) return;
    const merged = commands.merge(earlier.id, later.id, answer === 'ok' ? undefined : answer);
    await follow(merged, { say: () => t('merge.done', words), sayBlocked: true });
  }

  return (event, other) => onTap(() => merge(event, other));
}
