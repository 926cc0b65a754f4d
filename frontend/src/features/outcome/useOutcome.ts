import { formatDuration } from '@baby-log/domain/units';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import type { Done, Outcome, Question } from '../../log/commands/index.ts';
import { confirm, toast } from '../../ui/index.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { formatMoment } from '../../ui/format/index.ts';
import { useLog } from '../../log/index.ts';
import { allHaveRead } from '../../log/watchLog.ts';
import { count } from '../../account/usage/count.ts';
import { useNameOf } from './timer.ts';
import { useDoseQuestion } from './useDoseQuestion.ts';
import { useUndoToast, type UndoOptions } from './useUndoToast.ts';

export type Settled = Exclude<Outcome, { status: 'ask' }> | { status: 'declined' };

export interface FollowOptions extends UndoOptions {
  /** The words of the toast, which gets an Undo. Without any there is no toast. */
  say?: (done: Done) => string | undefined;
  /** Says in a toast what kept a timer from running. A form says it beside a field instead. */
  sayBlocked?: boolean;
  /** It changes the dock, so its toast is drawn with the screen's new state and placed once. */
  inDock?: boolean;
}

/** How a tap on a timer is followed. */
export const IN_DOCK: FollowOptions = { sayBlocked: true, inDock: true };

export type Follow = (outcome: Outcome | Promise<Outcome>, options?: FollowOptions) => Promise<Settled>;

/** Sees a command through: asks its questions, opens Purchase after the trial, and confirms it with an Undo. */
export function useOutcome(): Follow {
  const { t } = useTranslation('home');
  const { clock, store } = useLog();
  const navigation = useNavigation();
  const childNames = useChildNames();
  const nameOf = useNameOf();
  const askAboutDoses = useDoseQuestion();
  const offerUndo = useUndoToast();

  return async (first, { say, sayBlocked, inDock, ...undoOptions } = {}) => {
    function ask(question: Question): Promise<boolean> {
      if (question.kind === 'secondDose') return askAboutDoses(question.others);
      if (question.kind === 'long') {
        const { type, childId } = question.event;
        const key = type === 'sleep' || type === 'breastfeed' ? type : 'pump';
        const words = { name: childNames(childId), duration: formatDuration(question.ms) };
        return confirm({ title: t(`long.${key}`, words), message: t('long.message'), confirmLabel: t('long.yes') });
      }
      const time = formatMoment(question.timers[0]!.start, clock.now());
      return confirm({
        title: t('timer.stopCurrent'),
        message: t('timer.wouldEnd', { timer: nameOf(...question.timers), time }),
        confirmLabel: t('timer.stopAndSave'),
        cancelLabel: t('timer.keepRunning'),
      });
    }

    let outcome = await first;
    while (outcome.status === 'ask') {
      if (!(await ask(outcome.question))) return { status: 'declined' };
      outcome = await outcome.proceed();
    }
    if (outcome.status === 'locked') {
      count('trial.blocked');
      navigation.navigate('Purchase');
    }
    if (outcome.status === 'blocked' && sayBlocked)
      toast(t('timer.blocked', { timer: nameOf(outcome.by), time: formatMoment(outcome.by.start, clock.now()) }));
    if (outcome.status === 'done') {
      const message = say?.(outcome);
      if (inDock) await allHaveRead(store);
      if (message) offerUndo(outcome, message, undoOptions);
    }
    return outcome;
  };
}
