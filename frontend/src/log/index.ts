export { EntryError } from './store/edits.ts';
export type { Attention, Conflict, Mark, Refusal } from './store/marks.ts';
export { useLog } from './context.ts';
export { closeLog } from './files.ts';
export { openLog, type Log } from './openLog.ts';
export { useLogQuery } from './useLogQuery.ts';
export { useNow } from './useNow.ts';
export { useSyncStatus } from './useSyncStatus.ts';
