import type { LogEvent } from '@baby-log/domain/timers';
import type { TextKey } from './values.ts';

const MAX_SUGGESTIONS = 5;
/** Longer text would not fit on a chip. */
const MAX_SUGGESTION_LENGTH = 30;

/** What the household entered lately in a field, newest first, and then the usual answers. */
export function suggestions(key: TextKey, recent: readonly LogEvent[] = [], usual: readonly string[] = []): string[] {
  const used = recent.map(({ data }) => (data as Partial<Record<TextKey, string | null>>)[key] ?? '');
  const distinct = new Map<string, string>();
  for (const text of [...used, ...usual]) {
    const folded = text.toLowerCase();
    if (text && text.length <= MAX_SUGGESTION_LENGTH && !distinct.has(folded)) distinct.set(folded, text);
  }
  return [...distinct.values()].slice(0, MAX_SUGGESTIONS);
}
