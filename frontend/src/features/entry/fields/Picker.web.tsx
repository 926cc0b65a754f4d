import { dayKey, dayOf, deviceZone, toWall } from '@baby-log/domain/days';
import { DAY, MINUTE, toIso } from '@baby-log/domain/time';
import type { ReactElement } from 'react';
import { useTheme } from '../../../ui/theme/index.ts';
import type { PickerProps } from './Picker.tsx';

/** The browser's own date or time input, which counts from 1970 or from midnight as if in UTC. */
export function Picker({ mode, value, now, label, testID, onPick }: PickerProps): ReactElement {
  const { colors, dark, radius, size, space, type } = useTheme();
  const wall = toIso(toWall(value, deviceZone));
  return (
    <input
      type={mode}
      required
      aria-label={label}
      data-testid={testID}
      value={mode === 'date' ? wall.slice(0, 10) : wall.slice(11, 16)}
      max={mode === 'date' ? dayKey(dayOf(Math.max(now, value), deviceZone)) : undefined}
      onChange={({ target: { valueAsNumber } }) => {
        if (!Number.isNaN(valueAsNumber)) onPick(valueAsNumber / (mode === 'date' ? DAY : MINUTE));
      }}
      style={{
        flex: '1 0 150px',
        boxSizing: 'border-box',
        minHeight: size.target,
        paddingInline: space.md,
        border: `1px solid ${colors.outline}`,
        borderRadius: radius.input,
        outlineColor: colors.brand,
        background: colors.card,
        color: colors.text,
        colorScheme: dark ? 'dark' : 'light',
        fontFamily: '-apple-system, "Segoe UI", Roboto, Helvetica, Arial, sans-serif',
        fontSize: type.body.fontSize,
      }}
    />
  );
}
