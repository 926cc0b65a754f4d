import type { ReactElement } from 'react';
import { useTheme } from './theme/index.ts';
import type { DateInputProps } from './DateInput.tsx';

export function DateInput({ label, value, max, onChange, testID }: DateInputProps): ReactElement {
  const { colors, radius, size, space, type } = useTheme();
  return (
    <input
      type="date"
      aria-label={label}
      data-testid={testID}
      value={value}
      max={max}
      onChange={(event) => onChange(event.target.value)}
      style={{
        boxSizing: 'border-box',
        width: '100%',
        minHeight: size.row,
        padding: `0 ${space.lg}px`,
        border: `1px solid ${colors.outline}`,
        borderRadius: radius.input,
        background: colors.card,
        color: value ? colors.text : colors.quiet,
        font: 'inherit',
        fontSize: type.body.fontSize,
      }}
    />
  );
}
