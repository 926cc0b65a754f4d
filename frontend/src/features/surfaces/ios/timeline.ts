import type { SurfaceView, WidgetKind, WidgetView } from '@baby-log/domain/surfaces';
import { MINUTE } from '@baby-log/domain/time';
import { formatDuration } from '@baby-log/domain/units';
import { linkTo, t } from '../wording.ts';

/** iOS draws every entry ahead of time, in little memory. After these, the system counts on in its own words. */
const TIMELINE_MINUTES = 180;

/** Props are stored as a property list, which has no null. */
export interface WidgetProps {
  url: string;
  /** The selected child first. Each has `text`, or else `since` for the system to count from. */
  children: { id: string; name: string; title: string; text?: string; since?: number }[];
}

function figureOf({ since }: WidgetView, at: number, last: boolean): { text: string } | { since: number } {
  if (since === null) return { text: t('widget.nothing') };
  return last ? { since } : { text: formatDuration(at - since) };
}

/** What one kind of widget shows, minute by minute from `now` on the phone's clock. */
export function widgetTimeline(view: SurfaceView, kind: WidgetKind, now: number): { date: Date; props: WidgetProps }[] {
  const widgets = view.widgets.filter((widget) => widget.kind === kind);
  const named = widgets.map(({ childId: id, childName: name, counts }) => ({ id, name, title: t(`widget.${counts}`) }));
  const locksAt = view.locksAt ?? Infinity;
  // Entries turn over on the selected child's minutes.
  const first = now - ((((now - (widgets[0]?.since ?? now)) % MINUTE) + MINUTE) % MINUTE);
  const length = widgets.some(({ since }) => since !== null) ? TIMELINE_MINUTES + 1 : 1;
  const entries = Array.from({ length }, (_, index) => first + index * MINUTE)
    .filter((at) => at < locksAt)
    .map((at) => {
      const last = at === first + TIMELINE_MINUTES * MINUTE;
      const children = widgets.map((widget, index) => ({ ...named[index]!, ...figureOf(widget, at, last) }));
      return { date: new Date(at), props: { url: linkTo('home'), children } };
    });
  if (locksAt === Infinity) return entries;
  const children = named.map((child) => ({ ...child, title: t('trialEnded'), text: t('unlock') }));
  return [...entries, { date: new Date(locksAt), props: { url: linkTo('purchase'), children } }];
}
