import { Keyboard } from 'react-native';
import { createSignal } from '../lib/signal.ts';

export interface Choice<T extends string = string> {
  value: T;
  label: string;
  /** A second line. */
  detail?: string;
  destructive?: boolean;
}

export interface Question<T extends string = string> {
  title: string;
  message?: string;
  /** The first is the main button. Each gets the test id `confirm-<value>`. */
  choices: Choice<T>[];
  /** No choice is the main one. */
  equal?: boolean;
  /** A word that must be typed before any choice can be made. For what cannot be undone. */
  typed?: string;
  cancelLabel?: string;
}

export interface OpenQuestion extends Question {
  id: number;
  answer: (value: string | null) => void;
}

export const openQuestion = createSignal<OpenQuestion | null>(null);
let asked = 0;

/** Asks above everything else on screen. Gives null if the question is cancelled or replaced. */
export function choose<T extends string>(question: Question<T>): Promise<T | null> {
  openQuestion.get()?.answer(null);
  // The question stands where the keyboard would cover it.
  Keyboard.dismiss();
  return new Promise((resolve) => {
    const answer = (value: string | null): void => {
      openQuestion.set(null);
      resolve(value as T | null);
    };
    openQuestion.set({ ...question, id: ++asked, answer });
  });
}

export interface Confirmation extends Omit<Question, 'choices' | 'equal'> {
  confirmLabel: string;
  destructive?: boolean;
}

export async function confirm({ confirmLabel, destructive, ...question }: Confirmation): Promise<boolean> {
  return (await choose({ ...question, choices: [{ value: 'ok', label: confirmLabel, destructive }] })) === 'ok';
}
