import type { ReactElement } from 'react';
import Svg, { Path, Rect } from 'react-native-svg';
import { EMBLEM, EMBLEM_STROKE } from './theme/emblem.ts';
import { lightColors } from './theme/palette.ts';

/** The app's icon, the same by day and by night. */
export function Emblem({ size }: { size: number }): ReactElement {
  return (
    <Svg aria-hidden width={size} height={size} viewBox="0 0 100 100">
      <Rect width={100} height={100} rx={26} fill={lightColors.brand} />
      {EMBLEM.map((shape) => (
        <Path key={shape.d} {...shape} strokeWidth={EMBLEM_STROKE} strokeLinejoin="round" strokeLinecap="round" />
      ))}
    </Svg>
  );
}
