import { DAY, MINUTE } from '@baby-log/domain/time';
import type { ReactElement } from 'react';
import { Text } from '../../ui/index.ts';
import { formatMoment, formatTime } from '../../ui/format/index.ts';
import { useNow } from '../../log/index.ts';
import { previewText } from './form/preview.ts';
import type { FormReading } from './form/readForm.ts';

/** The line above Save. */
export function Preview({ reading }: { reading: FormReading }): ReactElement {
  const now = useNow(MINUTE);
  const { start, ahead, errors } = reading;
  const end = reading.end ?? start;
  const words = {
    start: formatMoment(start, now),
    end: end >= start && end - start < DAY ? formatTime(end) : formatMoment(end, now),
  };
  return (
    <Text variant="cardTitle" color={ahead || errors.end ? 'error' : 'text'} center testID="entry-preview">
      {previewText(reading, words)}
    </Text>
  );
}
