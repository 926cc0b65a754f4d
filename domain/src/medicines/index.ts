import { DAY, HOUR, MINUTE } from '../time/index.ts';
import type { LogEvent } from '../timers/index.ts';

/** A health entry that names a medicine. */
export type Dose = LogEvent<'health'> & { data: { medicine: string } };

/** Two caregivers' doses this close may be one given twice. It says nothing of how often a medicine may be given. */
export const CLOSE_DOSES_MS = 4 * HOUR;
/** The same for one caregiver, who knows of their own earlier dose. */
export const CLOSE_OWN_DOSES_MS = 30 * MINUTE;
const WEEK = 7 * DAY;

export function isDose(event: LogEvent): event is Dose {
  if (event.type !== 'health') return false;
  const { kind, medicine } = event.data;
  return kind === 'medicine' && typeof medicine === 'string' && medicine.trim() !== '';
}

/** Names that differ only in letter case, spacing or the way that an accent was typed have one key. */
export function medicineKey(name: string): string {
  return name.normalize('NFKC').trim().replace(/\s+/g, ' ').toUpperCase().toLowerCase();
}

/** The doses of each child and medicine, newest first. The medicine that was given last comes first. */
export function byMedicine(events: readonly LogEvent[]): [Dose, ...Dose[]][] {
  const groups = new Map<string, [Dose, ...Dose[]]>();
  for (const dose of events.filter(isDose).sort((a, b) => b.start - a.start)) {
    const key = dose.childId + medicineKey(dose.data.medicine);
    if (!groups.get(key)?.push(dose)) groups.set(key, [dose]);
  }
  return [...groups.values()];
}

export function lastDose(events: readonly LogEvent[], childId: string, medicine: string): Dose | undefined {
  const key = medicineKey(medicine);
  if (key === '') return undefined;
  return byMedicine(events).find(([last]) => last.childId === childId && medicineKey(last.data.medicine) === key)?.[0];
}

/** The last dose of each of a child's medicines. Those given on most days of the past week come first. */
export function usualMedicines(
  events: readonly LogEvent[],
  childId: string,
  now: number,
): { last: Dose; days: number }[] {
  return byMedicine(events.filter((event) => event.childId === childId))
    .map((doses) => {
      const ages = doses.map(({ start }) => Math.max(0, now - start)).filter((age) => age < WEEK);
      return { last: doses[0], days: new Set(ages.map((age) => Math.floor(age / DAY))).size };
    })
    .sort((a, b) => b.days - a.days);
}

function areClose(a: Dose, b: Dose): boolean {
  const oneGiver = a.loggedBy === b.loggedBy && a.authorName === b.authorName;
  return Math.abs(a.start - b.start) <= (oneGiver ? CLOSE_OWN_DOSES_MS : CLOSE_DOSES_MS);
}

/** The other doses of this child and medicine that are close to this one, newest first. */
export function closeDoses(dose: Dose, events: readonly LogEvent[]): Dose[] {
  const group = byMedicine([dose, ...events.filter(({ id }) => id !== dose.id)]).find((doses) => doses.includes(dose))!;
  return group.filter((other) => other !== dose && areClose(dose, other));
}

function knewOf({ rows }: Dose, other: Dose): boolean {
  return rows.some(({ origin }) => origin?.apart?.includes(other.id));
}

/**
 * For each child and medicine, the close doses that nobody was asked about, since each was saved on a phone that
 * had not seen the other; newest first. Two that came in an import are history.
 */
export function unaskedDoses(events: readonly LogEvent[]): [Dose, ...Dose[]][] {
  const meet = (a: Dose, b: Dose): boolean =>
    a !== b && areClose(a, b) && !knewOf(a, b) && !knewOf(b, a) && !(a.authorName && b.authorName);
  return byMedicine(events)
    .map((doses) => doses.filter((dose) => doses.some((other) => meet(dose, other))))
    .filter((doses): doses is [Dose, ...Dose[]] => doses.length > 0);
}
