import type { Side } from '@baby-log/domain/entries';
import type { ReactElement } from 'react';
import Svg, { Circle, Path } from 'react-native-svg';
import { useTheme } from '../../ui/theme/index.ts';

const LETTERS: Record<Side, string> = { L: 'M13 10v12h7', R: 'M12 22V10h4.5a3.5 3.5 0 0 1 0 7H12m4.5 0 3.5 5' };

/** A side's letter, drawn to match the icon bubbles. */
export function SideBubble({ side, size }: { side: Side; size: number }): ReactElement {
  const { fg, bg } = useTheme().tones.feed;
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 32 32">
      <Circle cx={16} cy={16} r={16} fill={bg} />
      <Path d={LETTERS[side]} fill="none" stroke={fg} strokeWidth={2} strokeLinecap="round" strokeLinejoin="round" />
    </Svg>
  );
}
