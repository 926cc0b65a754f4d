import { AMOUNT_RANGES, type AmountKey } from '@baby-log/domain/entries';
import { fromStored, parseNumber } from '@baby-log/domain/units';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { IconButton, Line } from '../../../ui/index.ts';
import { space, type } from '../../../ui/theme/index.ts';
import { AmountField, type InputProps } from './inputs.tsx';
import { useEntryForm } from './useEntryForm.ts';

const STEPS = { ml: 10, oz: 0.5 };
/** Sets the buttons level with the input, under its label. */
const UNDER_LABEL = { marginTop: type.label.lineHeight + space.sm + space.xs };

export const LESS = { icon: Minus, variant: 'tint', repeats: true } as const;
export const MORE = { ...LESS, icon: Plus };

/** A volume, with buttons for less and more. */
export function Stepper({ name, ...input }: InputProps<AmountKey>): ReactElement {
  const { t } = useTranslation('entry');
  const { subject, values, enter } = useEntryForm();
  const unit = subject.units.volume;

  /** Moves to the next round amount, so 118 goes to 120 or 110. */
  function step(direction: 1 | -1): void {
    const steps = (parseNumber(values[name]) ?? 0) / STEPS[unit];
    const next = direction > 0 ? Math.floor(steps) + 1 : Math.ceil(steps) - 1;
    const most = Math.floor(fromStored(AMOUNT_RANGES[name].max, unit) / STEPS[unit]);
    enter({ [name]: `${Math.min(Math.max(next, 1), most) * STEPS[unit]}` });
  }

  return (
    <Line align="flex-start">
      <AmountField name={name} {...input} />
      <Line style={UNDER_LABEL}>
        <IconButton {...LESS} label={t('less')} onPress={() => step(-1)} testID="entry-less" />
        <IconButton {...MORE} label={t('more')} onPress={() => step(1)} testID="entry-more" />
      </Line>
    </Line>
  );
}
