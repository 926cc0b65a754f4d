import { useRef, useState } from 'react';
import { useTranslation } from 'react-i18next';
import type { Countable } from '@baby-log/domain/stats';
import type { LogEvent } from '@baby-log/domain/timers';
import { eventLabel, formatMoment, problemText } from '../../ui/format/index.ts';
import { EntryError, useLog } from '../../log/index.ts';
import { useOutcome } from '../outcome/useOutcome.ts';
import type { EntryFormState } from './fields/useEntryForm.ts';
import { saveForm } from './form/changes.ts';
import { valuesOf, type Entered } from './form/values.ts';
import { useChildNames } from '../../account/useChildNames.ts';
import { count } from '../../account/usage/count.ts';
import { useConflictQuestions } from './useConflictQuestions.ts';
import type { EntryControl } from './useOpenForm.ts';

export interface Saving {
  /** `counter` is counted once the entry is stored. */
  save: (counter?: Countable) => void;
  /** Save has been tapped, and a photo is still on its way. */
  waiting: boolean;
}

/** What Save does. It calls `onSaved` once the entry is stored; otherwise the form keeps everything and says why. */
export function useSave(form: EntryControl, { subject, uploads }: EntryFormState, onSaved: () => void): Saving {
  const { t } = useTranslation('entry');
  const { commands, clock } = useLog();
  const follow = useOutcome();
  const askAbout = useConflictQuestions();
  const childNames = useChildNames();
  const [waiting, setWaiting] = useState(false);
  const busy = useRef(false);

  function explain(obstacle: LogEvent): void {
    const name = childNames(obstacle.childId);
    if (obstacle.end === null) return form.setError('root', { message: t('error.alreadyRunning', { name }) });
    form.setError('start', {
      message: t('error.beforePrevious', { name, time: formatMoment(obstacle.end, clock.now()) }),
    });
  }

  /** Gives whether the sheet has done its work. */
  async function store(entered: Entered): Promise<boolean> {
    const values = valuesOf(subject, entered);
    const moved = subject.event && values.childIds[0] !== subject.childId;
    const name = childNames(...values.childIds);
    const outcome = await follow(saveForm(commands, values, subject, clock.now()), {
      // With a conflict, the question that follows is the way back.
      say: ({ events, conflicts }) =>
        conflicts.length > 0 ? undefined : t(moved ? 'moved' : 'saved', { label: eventLabel(events[0]!), name }),
    });
    if (outcome.status === 'blocked') explain(outcome.by);
    if (outcome.status === 'done') await askAbout(outcome.conflicts);
    return outcome.status === 'done' || outcome.status === 'unchanged';
  }

  function sayWhy(error: unknown): false {
    form.setError('root', { message: error instanceof EntryError ? problemText(error.problem) : t('error.failed') });
    return false;
  }

  async function save(counter?: Countable): Promise<void> {
    // However slow the phone, a second tap saves nothing more.
    if (busy.current) return;
    busy.current = true;
    setWaiting(uploads.busy);
    const arrived = await uploads.arrived();
    setWaiting(false);
    let saved = false;
    if (arrived) await form.handleSubmit(async (entered) => (saved = await store(entered).catch(sayWhy)))();
    busy.current = saved;
    if (!saved) return;
    if (counter) count(counter);
    onSaved();
  }

  return { save: (counter) => void save(counter), waiting };
}
