import { AMOUNT_RANGES, type AmountKey } from '@baby-log/domain/entries';
import { fromStored, parseNumber } from '@baby-log/domain/units';
import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { IconButton, Line } from '../../../ui/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';
import { AmountField, type ControlProps } from './inputs.tsx';
import { useField, useSubject } from './useField.ts';

const STEPS = { ml: 10, oz: 0.5 };

/** A volume, with buttons for less and more. */
export function Stepper({ field, input }: ControlProps): ReactElement {
  const { t } = useTranslation('entry');
  const styles = useStyles();
  const unit = useSubject().units.volume;
  const name = field.name as AmountKey;
  const amount = useField(name);

  /** Moves to the next round amount, so 118 goes to 120 or 110. */
  function step(direction: 1 | -1): void {
    const steps = (parseNumber(amount.value) ?? 0) / STEPS[unit];
    const next = direction > 0 ? Math.floor(steps) + 1 : Math.ceil(steps) - 1;
    const most = Math.floor(fromStored(AMOUNT_RANGES[name].max, unit) / STEPS[unit]);
    amount.onChange(`${Math.min(Math.max(next, 1), most) * STEPS[unit]}`);
  }

  return (
    <Line align="flex-start">
      <AmountField name={name} {...input} />
      <View style={styles.steppers}>
        <IconButton
          icon={Minus}
          variant="tint"
          repeats
          label={t('less')}
          onPress={() => step(-1)}
          testID="entry-less"
        />
        <IconButton icon={Plus} variant="tint" repeats label={t('more')} onPress={() => step(1)} testID="entry-more" />
      </View>
    </Line>
  );
}

const useStyles = makeStyles(({ space, type }) => ({
  // Level with the input, under its label.
  steppers: { flexDirection: 'row', gap: space.sm, marginTop: type.label.lineHeight + space.sm + space.xs },
}));
