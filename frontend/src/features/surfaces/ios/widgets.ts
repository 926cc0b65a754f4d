import { sameValue } from '@baby-log/domain/entries';
import { WIDGET_KINDS, type SurfaceView } from '@baby-log/domain/surfaces';
import { HOUR } from '@baby-log/domain/time';
import { createWidget } from 'expo-widgets';
import { lightColors, nightColors } from '../../../ui/theme/palette.ts';
import { linkTo, t } from '../wording.ts';
import { CountingWidget, type CountingWidgetProps, type WidgetChoice } from './CountingWidget.tsx';
import { widgetTimeline } from './timeline.ts';

/** The names are those in plugins/surfaces.ts. */
const NAMES = { feed: 'FeedWidget', awake: 'AwakeWidget' };

/** Declares the widgets to the system, and gives what draws them. */
export function openWidgets(): (view: SurfaceView, now: number) => void {
  const look = {
    empty: t('widget.empty'),
    colors: {
      light: { card: lightColors.card, figure: lightColors.brand },
      dark: { card: nightColors.card, figure: nightColors.brand },
    },
  };

  const widgets = WIDGET_KINDS.map((kind) => {
    const initial = { ...look, url: linkTo('home'), children: [] };
    const widget = createWidget<CountingWidgetProps, WidgetChoice>(NAMES[kind], CountingWidget, initial);
    return { kind, widget, drawn: undefined as unknown, drawnAt: 0 };
  });

  // iOS rations reloads, so a widget gets a new timeline only when it differs or is running out.
  return (view, now) => {
    for (const each of widgets) {
      const own = view.widgets.filter(({ kind }) => kind === each.kind);
      const shows = [own, view.locksAt];
      if (sameValue(shows, each.drawn) && now < each.drawnAt + HOUR) continue;
      each.widget.updateTimeline(
        widgetTimeline(view, each.kind, now).map(({ date, props }) => ({ date, props: { ...look, ...props } })),
      );
      each.widget.setConfigurationParameterEnum('child', [
        { name: t('widget.selectedChild'), value: 'selected' },
        ...own.map(({ childId, childName }) => ({ name: childName, value: childId })),
      ]);
      Object.assign(each, { drawn: shows, drawnAt: now });
    }
  };
}
