import { dayOf, namedZone } from '@baby-log/domain/days';
import { ENTRY_TYPES, type EntryType } from '@baby-log/domain/entries';
import { toMs } from '@baby-log/domain/time';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Card, flex, IconBubble, Text } from '../../../ui/index.ts';
import { typeIcon, typeTone } from '../../../ui/format/icons.ts';
import { formatFullDate, joinParts, typeLabel } from '../../../ui/format/index.ts';
import { makeStyles } from '../../../ui/theme/index.ts';
import { counted } from '../counted.ts';
import type { Pending } from './useImport.ts';

/** What became of every row, and the counts per type. */
export function Summary({ pending: { preview, answers } }: { pending: Pending }): ReactElement {
  const { t } = useTranslation('transfer');
  const styles = useStyles();
  const { format, drafts, counts, rowCount, duplicates, failures } = preview;
  const failedRows = failures.filter(({ row }) => row !== null).length;
  const starts = drafts.map(({ startAt }) => startAt).sort();
  const zone = namedZone(answers.timeZone);
  const [first, last] = [starts[0], starts.at(-1)].map((time) => time && formatFullDate(dayOf(toMs(time), zone)));

  return (
    <Card variant="hero" testID="import-summary">
      <View>
        {format && <Text variant="detail">{t(`preview.from.${format}`)}</Text>}
        <Text variant="statistic" role="heading">
          {drafts.length > 0 ? t('preview.toAdd', counted(drafts.length)) : t('preview.nothingNew')}
        </Text>
        {first && last ? (
          <Text color="supporting">{first === last ? first : t('preview.range', { first, last })}</Text>
        ) : null}
      </View>
      <View style={styles.counts}>
        {[...new Set([...ENTRY_TYPES, ...(Object.keys(counts) as EntryType[])])]
          .filter((type) => counts[type])
          .map((type) => (
            <View key={type} style={styles.count}>
              <IconBubble icon={typeIcon(type)} tone={typeTone(type)} size={36} />
              <View style={flex.fill}>
                <Text variant="cardTitle" testID={`import-count-${type}`}>
                  {counts[type]?.toLocaleString()}
                </Text>
                <Text variant="detail">{typeLabel(type)}</Text>
              </View>
            </View>
          ))}
      </View>
      <Text variant="detail" testID="import-tally">
        {joinParts(
          t('preview.rows', counted(rowCount)),
          t('preview.duplicates', counted(duplicates)),
          failedRows > 0 && t('preview.failedRows', counted(failedRows)),
        )}
      </Text>
    </Card>
  );
}

const useStyles = makeStyles(({ space }) => ({
  counts: { flexDirection: 'row', flexWrap: 'wrap', rowGap: space.gap },
  count: { width: '50%', flexDirection: 'row', alignItems: 'center', gap: space.gap },
}));
