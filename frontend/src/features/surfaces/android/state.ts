import type { SurfaceView, TileView, WidgetView } from '@baby-log/domain/surfaces';
import { DAY, HOUR, MINUTE } from '@baby-log/domain/time';
import { twoDigits } from '@baby-log/domain/units';
import type { AndroidState, TileFace, WidgetFace } from '../../../../modules/surfaces/types.ts';
import { linkTo, t } from '../wording.ts';

/** Android may change a face this late, and a clock that was changed too late would wrap around to "0m". */
const ALARM_SLACK_MS = 10 * MINUTE;

/**
 * A widget cannot run code each minute, but its clock ticks by itself. In this zone, midnight is the minute
 * of `since`, so the clock reads the time since then. Android refuses offsets of over 18 hours, so the
 * nearer midnight is taken.
 */
function zoneStartingAt(since: number): string {
  const offset = Math.round(since / DAY) * DAY - since;
  const minutes = Math.abs(offset) / MINUTE;
  return `GMT${offset < 0 ? '-' : '+'}${twoDigits(Math.floor(minutes / 60))}:${twoDigits(minutes % 60)}`;
}

function widgetFaces({ counts, since }: WidgetView, now: number): WidgetFace[] {
  const face = { title: t(`widget.${counts}`), url: linkTo('home') };
  if (since === null) return [{ ...face, from: 0, text: t('widget.nothing') }];
  const minute = Math.floor(Math.min(since, now) / MINUTE) * MINUTE;
  const zone = zoneStartingAt(minute);
  return [
    { ...face, from: 0, zone, pattern: t('widget.minutesPattern') },
    { ...face, from: minute + HOUR - ALARM_SLACK_MS, zone, pattern: t('widget.hoursPattern') },
    { ...face, from: minute + DAY - ALARM_SLACK_MS, text: t('widget.overADay') },
  ];
}

function tileFaces({ childName, side, running, target }: TileView, locksAt: number | null): TileFace[] {
  const subtitle = side ? `${childName} · ${t(`card.${side}`)}` : childName;
  const face = { from: 0, subtitle, active: running, target, url: linkTo('home') };
  if (running || locksAt === null) return [face];
  return [face, { from: locksAt, subtitle: t('unlock'), active: false, url: linkTo('purchase') }];
}

function untilLocked(faces: WidgetFace[], locksAt: number | null): WidgetFace[] {
  if (locksAt === null) return faces;
  const locked = { from: locksAt, title: t('trialEnded'), text: t('unlock'), url: linkTo('purchase') };
  return [...faces.filter(({ from }) => from < locksAt), locked];
}

/** `now` is on the phone's own clock. */
export function androidState({ timers, widgets, tiles, locksAt }: SurfaceView, now: number): AndroidState {
  return {
    notifications: timers.map(({ kind: _kind, ...card }) => ({ ...card, url: linkTo('home') })),
    widgets: widgets.map((widget) => {
      const { kind, childId, childName } = widget;
      return { kind, childId, childName, faces: untilLocked(widgetFaces(widget, now), locksAt) };
    }),
    tiles: tiles.map((tile) => ({ kind: tile.kind, faces: tileFaces(tile, locksAt) })),
  };
}
