import type { TimerType } from '@baby-log/domain/entries';
import type { Dose } from '@baby-log/domain/medicines';
import type { LogEvent } from '@baby-log/domain/timers';
import type { Conflict } from '../store/marks.ts';

export interface Done {
  status: 'done';
  /** The events acted on, as they now are. A deleted one is as it was. */
  events: LogEvent[];
  /** How many entries an import added. */
  imported: number;
  /** What a saved form and someone else both changed. The form's values hold until the user chooses. */
  conflicts: Conflict[];
  /**
   * Takes back all of it and gives true, or nothing, if that would lose a later change or end another timer.
   * Putting back an invalid value throws an `EntryError`.
   */
  undo(): Promise<boolean>;
}

export type Question =
  | { kind: 'stopRunning'; timers: LogEvent<TimerType>[] }
  /** The same medicine is logged for that child at about that time; newest first. */
  | { kind: 'secondDose'; others: Dose[] }
  /** The event would last `ms`, which is more often a slip than the truth. */
  | { kind: 'long'; event: LogEvent; ms: number };

/** How a command ended. Only `done` has stored anything. */
export type Outcome =
  | Done
  /** It was so already, or the event is gone. */
  | { status: 'unchanged' }
  /** The trial is over. */
  | { status: 'locked' }
  /** A timer cannot run there: `by` is running, or is the event that it would start before. */
  | { status: 'blocked'; by: LogEvent }
  /** If the user agrees, `proceed` carries on, and may ask another question. */
  | { status: 'ask'; question: Question; proceed(): Promise<Outcome> };
