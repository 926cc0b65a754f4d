import { Text, VStack } from '@expo/ui/swift-ui';
import {
  containerBackground,
  font,
  foregroundStyle,
  frame,
  lineLimit,
  minimumScaleFactor,
  widgetURL,
} from '@expo/ui/swift-ui/modifiers';
import type { WidgetEnvironment } from 'expo-widgets';
import type { ReactElement } from 'react';
import type { WidgetProps } from './timeline.ts';

export interface WidgetChoice {
  child?: string;
}

export interface CountingWidgetProps extends WidgetProps {
  /** Shown while there is no child. */
  empty: string;
  colors: Record<'light' | 'dark', { card: string; figure: string }>;
}

/** The directive turns this into text that runs in the widget extension, so it can use nothing else of this file. */
export function CountingWidget(props: CountingWidgetProps, environment: WidgetEnvironment<WidgetChoice>): ReactElement {
  'widget';
  const child = props.children.find((it) => it.id === environment.configuration.child) ?? props.children[0];
  const colors = props.colors[environment.colorScheme ?? 'light'];
  const size = environment.widgetFamily === 'systemSmall' ? 34 : 20;
  const figure = [
    font({ size, weight: 'heavy' }),
    foregroundStyle(colors.figure),
    lineLimit(1),
    minimumScaleFactor(0.5),
  ];
  return (
    <VStack
      alignment="leading"
      modifiers={[
        frame({ maxWidth: 400, alignment: 'leading' }),
        containerBackground(colors.card, 'widget'),
        widgetURL(props.url),
      ]}
    >
      {child ? <Text modifiers={[font({ textStyle: 'headline' }), lineLimit(1)]}>{child.name}</Text> : null}
      <Text modifiers={[font({ textStyle: 'footnote' }), foregroundStyle('secondary')]}>
        {child ? child.title : props.empty}
      </Text>
      {child?.text ? <Text modifiers={figure}>{child.text}</Text> : null}
      {child?.since ? <Text modifiers={figure} date={new Date(child.since)} dateStyle="relative" /> : null}
    </VStack>
  );
}
