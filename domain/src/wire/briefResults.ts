import type { UploadResult } from './sync.ts';

/** On `POST /entries/batch`: the results are to leave out what the upload itself says. */
export const BRIEF_RESULTS = { prefer: 'return=minimal' } as const;

/** A stored entry, as its difference from the upload. */
export interface BriefResult {
  set: Record<string, unknown>;
  unset: string[];
}

export function toBrief(result: UploadResult, sent: unknown): UploadResult | BriefResult {
  const { entry, error } = result;
  if (error || !entry) return result;
  const upload = sent as Record<string, unknown>;
  const stored = Object.entries(entry).filter(([, value]) => value !== undefined);
  const keys = new Set(stored.map(([key]) => key));
  return {
    set: Object.fromEntries(stored.filter(([key, value]) => JSON.stringify(value) !== JSON.stringify(upload[key]))),
    unset: Object.keys(upload).filter((key) => !keys.has(key)),
  };
}

/** The whole result again, still to be checked. Anything but a brief result is given back as it is. */
export function fromBrief(result: unknown, sent: object | undefined): unknown {
  const { set, unset } = (result ?? {}) as Partial<BriefResult>;
  if (!set || !Array.isArray(unset)) return result;
  const kept = Object.entries(sent ?? {}).filter(([key, value]) => value !== undefined && !unset.includes(key));
  return { entry: { ...Object.fromEntries(kept), ...set } };
}
