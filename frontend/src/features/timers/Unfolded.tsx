import Pencil from 'lucide-react-native/icons/pencil';
import RotateCcwClock from 'lucide-react-native/icons/rotate-ccw-clock';
import type { ReactElement, ReactNode } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Line, Text } from '../../ui/index.ts';
import { joinParts } from '../../ui/format/index.ts';
import { space } from '../../ui/theme/index.ts';
import { DockButton } from './DockButton.tsx';
import { useStartedText, type TimerProps } from './TimerRow.tsx';

/** A timer's rarer actions: those of its type, then "Started earlier" and Edit. */
export function Unfolded({ timer, actions, children }: TimerProps & { children?: ReactNode }): ReactElement {
  const { t } = useTranslation('home');
  const name = actions.nameOf(timer);
  const started = useStartedText(timer);
  return (
    <View testID="dock-unfolded" style={{ paddingTop: space.sm }}>
      <Text variant="detail">{joinParts(name, started)}</Text>
      <Line wrap align="center" gap="xs">
        {children}
        <DockButton
          shape="quiet"
          repeats
          icon={RotateCcwClock}
          label={t('timer.earlier')}
          name={name}
          onPress={() => actions.moveEarlier(timer)}
          testID={`earlier-${timer.type}`}
        />
        <DockButton
          shape="quiet"
          icon={Pencil}
          label={t('timer.edit')}
          name={name}
          onPress={() => actions.edit(timer)}
          testID={`edit-${timer.type}`}
        />
      </Line>
    </View>
  );
}
