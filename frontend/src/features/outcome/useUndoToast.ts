import type { LogEvent } from '@baby-log/domain/timers';
import { useTranslation } from 'react-i18next';
import type { Done } from '../../log/commands/index.ts';
import { shownToasts, toast } from '../../ui/index.ts';
import { EntryError, useLog } from '../../log/index.ts';
import { onTap } from './onTap.ts';
import { useNameOf } from './timer.ts';

export interface UndoOptions {
  afterUndo?: () => void;
  /** Steps of one series, such as "Started earlier" three times, share a toast whose Undo takes them all back. */
  series?: string;
}

/** The steps that each series' toast stands for, latest first. */
const steps = new WeakMap<object, Done[]>();

function stateOf(event: LogEvent | undefined): string {
  return JSON.stringify(event && [event.childId, event.start, event.end, event.note, event.data]);
}

/** Confirms what a command did, with its Undo. The Undo says whether it worked, and if not, what was in its way. */
export function useUndoToast(): (done: Done, message: string, options?: UndoOptions) => void {
  const { t } = useTranslation();
  const { store } = useLog();
  const nameOf = useNameOf();

  return (done, message, { afterUndo, series } = {}) => {
    async function whyNot({ events }: Done): Promise<string> {
      const current = await Promise.all(events.map(({ id }) => store.read.event(id)));
      const changed = events.filter((event, index) => stateOf(event) !== stateOf(current[index]));
      return changed.length > 0 ? t('notUndone.changed', { what: nameOf(...changed) }) : t('notUndone.overtaken');
    }

    const earlier = shownToasts.get().find(({ topic }) => series !== undefined && topic === series)?.action;
    const all = [done, ...((earlier && steps.get(earlier)) ?? [])];

    async function undo(): Promise<void> {
      if (!(await done.undo())) return toast(await whyNot(done));
      for (const step of all.slice(1)) if (!(await step.undo())) return toast(t('notUndone.earlierSteps'));
      toast(t('undone', { message }));
      afterUndo?.();
    }

    function sayInvalid(error: unknown): void {
      if (!(error instanceof EntryError)) throw error;
      toast(t(error.problem.field === 'endAt' ? 'notUndone.crossed' : 'notUndone.overtaken'));
    }

    const action = { label: t('undo'), onPress: () => onTap(() => undo().catch(sayInvalid)) };
    steps.set(action, all);
    toast(message, { action, topic: series });
  };
}
