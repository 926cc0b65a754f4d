import type { Units } from '@baby-log/domain/wire';
import { Picker } from '@react-native-picker/picker';
import type { LucideIcon } from 'lucide-react-native';
import Milk from 'lucide-react-native/icons/milk';
import Ruler from 'lucide-react-native/icons/ruler';
import Thermometer from 'lucide-react-native/icons/thermometer';
import Weight from 'lucide-react-native/icons/weight';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Row, RowGroup } from '../../ui/index.ts';
import { updateSettings, useUnits } from '../../account/index.ts';
import { makeStyles, useTheme } from '../../ui/theme/index.ts';

const QUANTITIES: { [K in keyof Units]: { quantity: K; icon: LucideIcon; choices: Units[K][] } }[keyof Units][] = [
  { quantity: 'volume', icon: Milk, choices: ['ml', 'oz'] },
  { quantity: 'weight', icon: Weight, choices: ['kg', 'lb'] },
  { quantity: 'length', icon: Ruler, choices: ['cm', 'in'] },
  { quantity: 'temperature', icon: Thermometer, choices: ['C', 'F'] },
];

export function UnitRows(): ReactElement {
  const { t } = useTranslation(['account', 'units']);
  const styles = useStyles();
  const { colors } = useTheme();
  const units = useUnits();
  return (
    <RowGroup title={t('settings.units')} footnote={t('settings.unitsNote')}>
      {QUANTITIES.map(({ quantity, icon, choices }) => (
        <Row
          key={quantity}
          icon={icon}
          label={t(`settings.${quantity}`)}
          testID={`unit-${quantity}-row`}
          trailing={
            <Picker
              mode="dropdown"
              accessibilityLabel={t(`settings.${quantity}`)}
              selectedValue={units[quantity]}
              onValueChange={(unit) => updateSettings({ units: { [quantity]: unit } })}
              dropdownIconColor={colors.brand}
              style={[styles.picker, Platform.OS === 'web' && styles.select]}
              itemStyle={styles.wheel}
              testID={`unit-${quantity}`}
            >
              {choices.map((unit) => (
                <Picker.Item key={unit} value={unit} label={t(`units:${unit}`)} />
              ))}
            </Picker>
          }
        />
      ))}
    </RowGroup>
  );
}

const useStyles = makeStyles(({ colors, size, space, type }) => ({
  picker: { width: 110, minHeight: size.target, marginVertical: -space.sm, color: colors.brand },
  select: { ...type.cardTitle, width: 64, paddingHorizontal: space.sm, borderWidth: 0, backgroundColor: colors.card },
  // Tall enough to show the other choice on iOS's wheel.
  wheel: { height: 88, fontSize: type.button.fontSize, color: colors.brand },
}));
