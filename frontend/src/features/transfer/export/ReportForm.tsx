import { dayFromKey, dayKey, dayOf, deviceZone } from '@baby-log/domain/days';
import { childNames } from '@baby-log/domain/transfer';
import FileText from 'lucide-react-native/icons/file-text';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { Button, Card, ChipGroup, DateField, Section, SwitchRow, Text } from '../../../ui/index.ts';
import { useLog } from '../../../log/index.ts';
import { useMe, useSelectedChild } from '../../../account/index.ts';
import { space } from '../../../ui/theme/index.ts';
import { MAX_REPORT_DAYS } from './report.ts';
import type { ReportChoice } from './reportParts.ts';

const PERIODS = ['7', '30', 'custom'] as const;

interface Props {
  busy: boolean;
  onCreate: (choice: ReportChoice) => void;
}

export function ReportForm({ busy, onCreate }: Props): ReactElement {
  const { t } = useTranslation(['transfer', 'report']);
  const { clock } = useLog();
  const { children } = useMe();
  const selected = useSelectedChild().child;
  const [today] = useState(() => dayOf(clock.now(), deviceZone));
  const [childId, setChildId] = useState(selected.id);
  const [period, setPeriod] = useState<(typeof PERIODS)[number]>('7');
  const [dates, setDates] = useState({ from: dayKey(today - 6), to: dayKey(today) });
  const [withEntries, setWithEntries] = useState(true);

  const range =
    period === 'custom'
      ? { first: dayFromKey(dates.from), last: dayFromKey(dates.to) }
      : { first: today + 1 - Number(period), last: today };
  const days = range.last - range.first + 1;
  const problem = days > MAX_REPORT_DAYS ? t('export.longRange') : days >= 1 ? undefined : t('export.badRange');

  return (
    <Section title={t('export.report')}>
      <Card>
        <Text variant="detail">{t('report:formDetail')}</Text>
        {children.length > 1 && (
          <ChipGroup
            label={t('export.child')}
            testID="report-child"
            options={[...childNames(children)].map(([value, label]) => ({ value, label }))}
            value={childId}
            onChange={setChildId}
          />
        )}
        <ChipGroup
          fill
          label={t('export.period')}
          testID="report-period"
          options={PERIODS.map((value) => ({
            value,
            label: value === 'custom' ? t('export.custom') : t('export.days', { days: value }),
          }))}
          value={period}
          onChange={setPeriod}
        />
        {period === 'custom' &&
          (['from', 'to'] as const).map((end) => (
            <DateField
              key={end}
              label={t(`export.${end}`)}
              testID={`report-${end}`}
              error={end === 'to' ? problem : undefined}
              max={dayKey(today)}
              value={dates[end]}
              onChange={(date) => setDates({ ...dates, [end]: date })}
            />
          ))}
        <View style={{ marginHorizontal: -space.lg }}>
          <SwitchRow
            testID="report-entries"
            label={t('report:withEntries')}
            value={withEntries}
            onChange={setWithEntries}
          />
        </View>
        <Button
          compact
          icon={FileText}
          testID="export-pdf"
          label={t('export.makeReport')}
          loading={busy}
          disabled={problem !== undefined}
          onPress={() => onCreate({ child: children.find(({ id }) => id === childId) ?? selected, range, withEntries })}
        />
      </Card>
    </Section>
  );
}
