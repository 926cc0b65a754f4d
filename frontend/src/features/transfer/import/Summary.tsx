import { dayOf, namedZone } from '@baby-log/domain/days';
import { ENTRY_TYPES, type EntryType } from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, flex, IconBubble, Line, Text } from '../../../ui/index.ts';
import { typeIcon, typeTone } from '../../../ui/format/icons.ts';
import { formatFullDate, joinParts, typeLabel } from '../../../ui/format/index.ts';
import { space } from '../../../ui/theme/index.ts';
import type { Pending } from './useImport.ts';

/** What became of every row, and the counts per type. */
export function Summary({ pending: { preview, answers } }: { pending: Pending }): ReactElement {
  const { t } = useTranslation('transfer');
  const { format, drafts, counts, rowCount, duplicates, failures } = preview;
  const types = [...new Set([...ENTRY_TYPES, ...(Object.keys(counts) as EntryType[])])].filter((type) => counts[type]);
  const failedRows = failures.filter(({ row }) => row !== null).length;
  const starts = drafts.map(({ startAt }) => startAt).sort();
  const zone = namedZone(answers.timeZone);
  const [first, last] = [starts[0], starts.at(-1)].map((time) => time && formatFullDate(dayOf(toMs(time), zone)));

  return (
    <Card variant="hero" testID="import-summary">
      <View>
        {format && <Text variant="detail">{t(`preview.from.${format}`)}</Text>}
        <Text variant="statistic" role="heading">
          {drafts.length > 0 ? t('preview.toAdd', { count: drafts.length }) : t('preview.nothingNew')}
        </Text>
        {first && last ? (
          <Text color="supporting">{first === last ? first : t('preview.range', { first, last })}</Text>
        ) : null}
      </View>
      <Line wrap gap={0} style={{ rowGap: space.gap }}>
        {types.map((type) => (
          <Line key={type} gap="gap" align="center" style={{ minWidth: '50%' }}>
            <IconBubble icon={typeIcon(type)} tone={typeTone(type)} size={36} />
            <View style={flex.shrink}>
              <Text variant="cardTitle" testID={`import-count-${type}`}>
                {t('preview.count', { count: counts[type]! })}
              </Text>
              <Text variant="detail">{typeLabel(type)}</Text>
            </View>
          </Line>
        ))}
      </Line>
      <Text variant="detail" testID="import-tally">
        {joinParts(
          t('preview.rows', { count: rowCount }),
          t('preview.duplicates', { count: duplicates }),
          failedRows > 0 && t('preview.failedRows', { count: failedRows }),
        )}
      </Text>
    </Card>
  );
}
