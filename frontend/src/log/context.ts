import { createContext, useContext } from 'react';
import type { Log } from './openLog.ts';

export const LogContext = createContext<Log | null>(null);

export function useLog(): Log {
  const log = useContext(LogContext);
  if (!log) throw new Error('useLog needs an open log.');
  return log;
}
