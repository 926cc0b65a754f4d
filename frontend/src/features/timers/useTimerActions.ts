import type { Timer } from '@baby-log/domain/timers';
import { MINUTE } from '@baby-log/domain/time';
import { useNavigation } from '@react-navigation/native';
import { useTranslation } from 'react-i18next';
import type { Outcome, TimerRequest } from '../../log/commands/index.ts';
import { choose, toast } from '../../ui/index.ts';
import { formatMoment } from '../../ui/format/index.ts';
import { useLog } from '../../log/index.ts';
import { navigationRef } from '../../ui/navigation/routes.ts';
import { onTap } from '../outcome/onTap.ts';
import { useNameOf, type NameOf } from '../outcome/timer.ts';
import { IN_DOCK, useOutcome } from '../outcome/useOutcome.ts';

const EARLIER_STEP_MS = 5 * MINUTE;

export interface TimerActions {
  nameOf: NameOf;
  /** One timer, or one of the same type for each twin. Asks first if one of them is running. */
  start(timers: TimerRequest[]): void;
  /** Stops now, or at the time at which they really ended. */
  stop(timers: Timer[], at?: number): void;
  moveEarlier(timer: Timer): void;
  /** Answers that a long timer was not forgotten. */
  keepRunning(timer: Timer): void;
  edit(timer: Timer): void;
}

function closeSheet(): void {
  if (navigationRef.getCurrentRoute()?.name === 'EntrySheet') navigationRef.goBack();
}

/** What can be done to a timer of any type. */
export function useTimerActions(): TimerActions {
  const { t } = useTranslation('home');
  const { commands, clock } = useLog();
  const navigation = useNavigation();
  const nameOf = useNameOf();
  const follow = useOutcome();

  const edit: TimerActions['edit'] = ({ id }) => navigation.navigate('EntrySheet', { eventId: id });
  const at = (time: number): string => formatMoment(time, clock.now());

  /** A pumping session that has ended opens for its amounts. */
  async function ending(timers: Timer[], outcome: Promise<Outcome>, message: string): Promise<void> {
    const pump = timers.find(({ type }) => type === 'pump');
    const { status } = await follow(outcome, { say: () => message, ...IN_DOCK, afterUndo: pump && closeSheet });
    if (status === 'done' && pump) edit(pump);
  }

  function stop(timers: Timer[], end?: number): Promise<void> {
    const ids = timers.map(({ id }) => id);
    return ending(timers, commands.stop(ids, end), t('timer.stopped', { timer: nameOf(...timers) }));
  }

  async function start(timers: TimerRequest[]): Promise<void> {
    const outcome = await commands.start(timers);
    if (outcome.status !== 'ask' || outcome.question.kind !== 'stopRunning') {
      await follow(outcome, {
        say: ({ events }) => t('timer.begun', { timer: nameOf(...events) }),
        ...IN_DOCK,
      });
      return;
    }
    const running = outcome.question.timers;
    const answer = await choose({
      title: t('timer.stopCurrent'),
      message: t('timer.alreadyRunning', { timer: nameOf(...running), time: at(running[0]!.start) }),
      choices: [
        { value: 'ok', label: t('timer.stop') },
        { value: 'restart', label: t('timer.stopAndStart') },
      ],
      cancelLabel: t('timer.keepRunning'),
    });
    if (answer === 'ok') await stop(running);
    if (answer === 'restart')
      await ending(running, outcome.proceed(), t('timer.begunAgain', { timer: nameOf(...timers) }));
  }

  async function moveEarlier(timer: Timer): Promise<void> {
    const { status } = await follow(commands.startEarlier(timer.id, EARLIER_STEP_MS), {
      say: ({ events }) => t('timer.moved', { timer: nameOf(timer), time: at(events[0]!.start) }),
      series: `earlier ${timer.id}`,
    });
    if (status === 'blocked') toast(t('timer.notMoved', { timer: nameOf(timer) }));
  }

  return {
    nameOf,
    edit,
    start: (timers) => onTap(() => start(timers)),
    stop: (timers, end) => onTap(() => stop(timers, end)),
    moveEarlier: (timer) => onTap(() => moveEarlier(timer)),
    keepRunning: (timer) => onTap(() => commands.stillRunning(timer.id)),
  };
}
