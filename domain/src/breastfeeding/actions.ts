import { stoppedAt } from '../corrections/index.ts';
import { RESUME_WINDOW_MS, type EntryDraft, type EntryPatch, type Side } from '../entries/index.ts';
import { toIso } from '../time/index.ts';
import { isPaused, toSegments, type SideSpan } from '../timers/index.ts';
import { otherSide, type Breastfeed } from './nextSide.ts';

/** Empty when the action no longer applies, as when another phone got there first. */
export type BreastfeedPatch = EntryPatch<'breastfeed'>;

/** Joins neighbours on one side with no pause between them, and drops stretches of no length but the last. */
function tidy(spans: readonly SideSpan[]): SideSpan[] {
  const kept: SideSpan[] = [];
  for (const span of spans) {
    const previous = kept.at(-1);
    if (previous?.side === span.side && previous.end === span.start) previous.end = span.end;
    else if (span.end !== span.start || span === spans.at(-1)) kept.push({ ...span });
  }
  return kept;
}

function withSpans(feed: Breastfeed, spans: readonly SideSpan[]): BreastfeedPatch {
  const kept = tidy(spans);
  const first = kept[0];
  // Readers stretch the first segment back to the feed's start, so an opening pause needs an empty one before it.
  if (first && first.start > feed.start) kept.unshift({ side: first.side, start: feed.start, end: feed.start });
  return { data: { segments: toSegments(kept), lastSide: spans.at(-1)?.side ?? null } };
}

/** `now`, or the feed's latest change of side if another phone's clock put that a little later. */
function actionTime(feed: Breastfeed, now: number): number {
  const last = feed.spans.at(-1);
  return Math.max(now, last?.end ?? last?.start ?? feed.start);
}

function closedAt(feed: Breastfeed, at: number): SideSpan[] {
  return feed.spans.map((span) => ({ ...span, end: span.end ?? at }));
}

function openOn(feed: Breastfeed, side: Side, now: number): BreastfeedPatch {
  const at = actionTime(feed, now);
  return withSpans(feed, [...closedAt(feed, at), { side, start: at, end: null }]);
}

/** The side that a feed is on, was paused on or ended on. */
export function currentSide(feed: Breastfeed): Side {
  return feed.spans.at(-1)?.side ?? feed.lastSide ?? 'L';
}

export function startFeed(childId: string, side: Side, now: number): EntryDraft<'breastfeed'> {
  const segments = toSegments([{ side, start: now, end: null }]);
  return { type: 'breastfeed', childId, startAt: toIso(now), endAt: null, data: { segments, lastSide: side } };
}

/**
 * Carries on on `side`: Switch while feeding, Resume while paused. It names the side instead of toggling,
 * so a double tap, or two caregivers tapping at once, switches once.
 */
export function feedOn(feed: Breastfeed, side: Side, now: number): BreastfeedPatch {
  const last = feed.spans.at(-1);
  return feed.end !== null || (last?.end === null && last.side === side) ? {} : openOn(feed, side, now);
}

export function pauseFeed(feed: Breastfeed, now: number): BreastfeedPatch {
  if (feed.end !== null || isPaused(feed)) return {};
  const at = actionTime(feed, now);
  const spans = feed.spans.length > 0 ? closedAt(feed, at) : [{ side: currentSide(feed), start: feed.start, end: at }];
  return withSpans(feed, spans);
}

/** "Wrong side": all since the last Switch, pauses or not, was really on the other side. No time moves. */
export function relabelSide(feed: Breastfeed): BreastfeedPatch {
  if (feed.spans.length === 0) return {};
  const side = otherSide(currentSide(feed));
  const since = feed.spans.map((span) => span.side).lastIndexOf(side);
  return withSpans(
    feed,
    feed.spans.map((span, index) => (index > since ? { ...span, side } : span)),
  );
}

/** Puts a running feed on its other side. A paused one stays paused, and will resume there. */
export function swapSide(feed: Breastfeed, now: number): BreastfeedPatch {
  const side = otherSide(currentSide(feed));
  if (!isPaused(feed)) return feedOn(feed, side, now);
  const pausedAt = feed.spans.at(-1)!.end!;
  return withSpans(feed, [...feed.spans, { side, start: pausedAt, end: pausedAt }]);
}

/** Whether a child's latest feed was timed and stopped recently enough to be picked up again. */
export function canContinue(latest: Breastfeed, now: number): boolean {
  const stop = stoppedAt(latest);
  return stop !== null && now - stop <= RESUME_WINDOW_MS && latest.rows.some(({ timed }) => timed);
}

/** Picks up a child's latest feed again. The time since its Stop counts as a pause. */
export function continueBreastfeed(latest: Breastfeed, now: number): BreastfeedPatch {
  return canContinue(latest, now) ? { ...openOn(latest, currentSide(latest), now), endAt: null } : {};
}
