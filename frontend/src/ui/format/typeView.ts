import type { EntryData, EntryType, KeyHolding } from '@baby-log/domain/entries';
import type { LogEvent } from '@baby-log/domain/timers';
import type { Units } from '@baby-log/domain/wire';
import type { ToneName } from '../theme/index.ts';
import type { IconName } from './icons.ts';

/** The values that a form holds as text: typed, or chosen with a chip. */
export type TypedKey = KeyHolding<'text' | 'choice' | 'amount'>;
export type TypedValues = Record<TypedKey, string>;

/** With `none`, another field's control sets the value. */
export type Control =
  'text' | 'choice' | 'amount' | 'stepper' | 'weight' | 'medicine' | 'photo' | 'sides' | 'diaper' | 'none';

export interface FieldView {
  /** By default, the plain control for what the field holds. */
  control?: Control;
  /** It shares a line with the field before it. */
  beside?: true;
  /** While this is false, it is left out and saved as blank. */
  shown?: (values: TypedValues) => boolean;
  /** When the form asks for a value that the schema does not. */
  needed?: (values: TypedValues) => boolean;
  /** Chips offer what the household entered lately, and then the usual answers. */
  recent?: true;
  usual?: () => readonly string[];
  hint?: () => string;
}

export interface ChoiceView<Choice extends string = string> extends FieldView {
  word(choice: Choice): string;
  /** The choice names the event better than its type does: "Nap". */
  names?: true;
  icons?: Partial<Record<Choice, IconName>>;
  /** What stands until someone chooses, by the local hour of the start. By default, the first choice. */
  offered?: (hour: number) => Choice;
}

type ViewOf<T extends EntryType, K extends keyof EntryData[T]> =
  K extends KeyHolding<'choice', T>
    ? ChoiceView<EntryData[T][K] & string>
    : K extends KeyHolding<'other', T>
      ? FieldView & { control: Control }
      : FieldView;

export interface TypeView<T extends EntryType = EntryType> {
  icon: IconName;
  tone: ToneName;
  /** Its place among Home's tiles, most used first. Null if Home offers it in another way. */
  tile: number | null;
  /** In the order of the form. */
  fields: { [K in keyof Required<EntryData[T]>]: ViewOf<T, K> };
  /** What it holds, without its label, time or note. */
  describe(event: LogEvent<T>, units: Units, now: number): string;
  /** For a tile or a card. By default, `describe` with commas. */
  brief?(event: LogEvent<T>, units: Units): string;
  /** The form has an end. With `optional`, an entry that is given only its time has no length. */
  end?: 'needed' | 'optional';
  /** A new one starts from the child's last. */
  repeatsLast?: true;
  /** One form can log it for all children. */
  forAll?: true;
  /** What to say if all fields are left blank. */
  ifBlank?: () => string;
  footnote?: () => string;
  /** One of its fields stands for the note. */
  noNote?: true;
}
