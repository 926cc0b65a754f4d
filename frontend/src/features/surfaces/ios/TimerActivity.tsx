import type { TimerCard } from '@baby-log/domain/surfaces';
import { Button, HStack, Image, Spacer, Text, VStack, type ImageProps } from '@expo/ui/swift-ui';
import {
  buttonStyle,
  controlSize,
  font,
  foregroundStyle,
  frame,
  lineLimit,
  minimumScaleFactor,
  monospacedDigit,
  multilineTextAlignment,
  padding,
  tint,
} from '@expo/ui/swift-ui/modifiers';
import type { LiveActivityLayout } from 'expo-widgets';
import type { ReactElement } from 'react';

/** The directive turns this into text that runs in the widget extension, so it can use nothing else of this file. */
export function TimerActivity(card: TimerCard): LiveActivityLayout {
  'widget';
  const symbols: Record<string, ImageProps['systemName']> = {
    nap: 'moon.zzz.fill',
    night: 'moon.stars.fill',
    breastfeed: 'heart.fill',
    pump: 'drop.fill',
  };
  const icon = <Image systemName={symbols[card.kind] ?? 'timer'} />;

  // A running timer takes all the width on offer, so it is given one.
  const stopwatch = (size: number, width: number): ReactElement => {
    const modifiers = [
      font({ size, weight: 'bold' }),
      monospacedDigit(),
      minimumScaleFactor(0.6),
      multilineTextAlignment('trailing'),
      frame({ width, alignment: 'trailing' }),
    ];
    return card.frozen ? (
      <Text modifiers={modifiers}>{card.frozen}</Text>
    ) : (
      <Text modifiers={modifiers} date={new Date(card.countFrom)} dateStyle="timer" />
    );
  };

  const summary = (
    <HStack spacing={10}>
      {icon}
      <VStack alignment="leading" spacing={2}>
        <Text modifiers={[font({ textStyle: 'headline' }), lineLimit(1)]}>{card.title}</Text>
        <Text modifiers={[font({ textStyle: 'footnote' }), foregroundStyle('secondary'), lineLimit(1)]}>
          {card.detail}
        </Text>
      </VStack>
      <Spacer />
      {stopwatch(28, 116)}
    </HStack>
  );

  const body = (
    <VStack alignment="trailing" spacing={12}>
      {summary}
      <HStack spacing={8}>
        {card.actions.map((action) => (
          <Button
            key={action.target}
            label={action.label}
            target={action.target}
            modifiers={[
              buttonStyle('bordered'),
              controlSize('large'),
              lineLimit(1),
              tint(action.stops ? 'red' : 'green'),
            ]}
          />
        ))}
      </HStack>
    </VStack>
  );

  return {
    banner: <VStack modifiers={[padding({ all: 16 })]}>{body}</VStack>,
    bannerSmall: summary,
    compactLeading: icon,
    compactTrailing: stopwatch(14, 56),
    minimal: icon,
    expandedBottom: body,
  };
}
