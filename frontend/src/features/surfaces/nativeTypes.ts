import type { Device } from '@baby-log/domain/surfaces';
import type { Undo } from '../../lib/lifetime.ts';
import type { Log } from '../../log/index.ts';
import type { Drawing } from './reconciler.ts';

/** What a platform adds to the phone's registration. */
export type Reach =
  | Pick<Extract<Device, { platform: 'android' }>, 'platform'>
  | Pick<Extract<Device, { platform: 'ios' }>, 'platform' | 'startToken' | 'activities'>;

/** One platform's lock screen, widgets and tiles. */
export interface NativeScreen {
  /** `notifications` is whether the user allows them. */
  draw(drawing: Drawing, notifications: boolean): Promise<Reach>;
  /** Whether the system shows a timer that a push started without the app. Undefined where it never does. */
  showsPushed?(): Promise<boolean | undefined>;
  close?: Undo;
}

export interface Triggers {
  reconcile(): unknown;
  /** For a background task, with the data of the push that caused it, if any. It never fails. */
  wake(push?: Record<string, unknown>): Promise<void>;
}

export interface Surfaces extends Pick<Triggers, 'wake'> {
  withLog(log: Log): Undo | undefined;
  undo?: Undo;
}
