import { dayOf, deviceZone, minuteOfDay } from '@baby-log/domain/days';
import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform } from 'react-native';
import { Chip } from '../../../ui/index.ts';
import { formatDay, formatTime, uses24HourClock } from '../../../ui/format/index.ts';
import { useTheme } from '../../../ui/theme/index.ts';

export interface PickerProps {
  mode: 'date' | 'time';
  value: number;
  now: number;
  label: string;
  testID: string;
  /** Gets a `Day` for a date, and the minutes past midnight for a time. */
  onPick: (picked: number) => void;
}

/** The system's own picker: a compact control on iOS, and a dialog behind a chip on Android. */
export function Picker({ mode, value, now, label, testID, onPick }: PickerProps): ReactElement {
  const { t } = useTranslation('entry');
  const { colors, dark } = useTheme();
  const options = {
    mode,
    value: new Date(value),
    maximumDate: mode === 'date' ? new Date(Math.max(now, value)) : undefined,
    onValueChange: (_event: unknown, date: Date) =>
      onPick((mode === 'date' ? dayOf : minuteOfDay)(date.getTime(), deviceZone)),
  };
  if (Platform.OS === 'ios') {
    return (
      <DateTimePicker
        {...options}
        display="compact"
        accentColor={colors.brand}
        themeVariant={dark ? 'dark' : 'light'}
        accessibilityLabel={label}
        testID={testID}
      />
    );
  }
  const shown = mode === 'date' ? formatDay(dayOf(value, deviceZone), dayOf(now, deviceZone)) : formatTime(value);
  return (
    <Chip
      label={shown}
      accessibilityLabel={t('time.shown', { label, shown })}
      onPress={() => DateTimePickerAndroid.open({ ...options, is24Hour: uses24HourClock })}
      testID={testID}
      style={{ flexGrow: 1 }}
    />
  );
}
