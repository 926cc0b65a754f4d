import { dayFromKey } from '@baby-log/domain/days';
import DateTimePicker from '@react-native-community/datetimepicker';
import dayjs from 'dayjs';
import CalendarDays from 'lucide-react-native/icons/calendar-days';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Keyboard, Platform } from 'react-native';
import { Button } from './Button.tsx';
import { formatFullDate } from './format/dates.ts';
import { useTheme } from './theme/index.ts';

export interface DateInputProps {
  label: string;
  /** `YYYY-MM-DD`, or empty. */
  value: string;
  max: string;
  onChange: (value: string) => void;
  testID: string;
}

/** The system's calendar: a dialog on Android, below the button on iOS. */
export function DateInput({ label, value, max, onChange, testID }: DateInputProps): ReactElement {
  const { t } = useTranslation();
  const { colors } = useTheme();
  const [open, setOpen] = useState(false);
  const shown = value ? formatFullDate(dayFromKey(value)) : t('chooseDate');

  function toggle(): void {
    Keyboard.dismiss();
    // The iOS calendar opens with today marked, and reports no tap on the marked day.
    if (!value && Platform.OS === 'ios') onChange(max);
    setOpen(!open);
  }

  return (
    <>
      <Button
        variant="secondary"
        icon={CalendarDays}
        label={shown}
        accessibilityLabel={`${label}: ${shown}`}
        onPress={toggle}
        testID={testID}
      />
      {open && (
        <DateTimePicker
          mode="date"
          display={Platform.OS === 'ios' ? 'inline' : 'default'}
          accentColor={colors.brand}
          value={dayjs(value || max).toDate()}
          maximumDate={dayjs(max).endOf('day').toDate()}
          onDismiss={() => setOpen(false)}
          onValueChange={(_, date) => {
            setOpen(Platform.OS === 'ios');
            onChange(dayjs(date).format('YYYY-MM-DD'));
          }}
        />
      )}
    </>
  );
}
