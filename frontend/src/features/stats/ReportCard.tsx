import { dayFromKey } from '@baby-log/domain/days';
import { COUNTERS, type StatsReport } from '@baby-log/domain/stats';
import { useState, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Platform, View } from 'react-native';
import { Card, ChipGroup, Line, Text } from '../../ui/index.ts';
import { formatDay } from '../../ui/format/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import { today } from '../../account/usage/count.ts';

const VIEWS = ['words', 'json'] as const;

interface Props {
  report: StatsReport;
  /** When it goes, or that it went. */
  status: string;
  testID: string;
}

/** One report, in plain words or as the JSON that is sent. */
export function ReportCard({ report, status, testID }: Props): ReactElement {
  const { t } = useTranslation(['stats', 'counters']);
  const styles = useStyles();
  const [view, setView] = useState<(typeof VIEWS)[number]>('words');
  const lines = [
    [t('shared.platform'), t(`platform.${report.platform}`)],
    [t('shared.version'), report.appVersion],
    ...COUNTERS.filter((counter) => report.counts[counter]).map((counter) => [
      t(`counters:counter.${counter}`),
      report.counts[counter],
    ]),
  ];
  return (
    <Card testID={testID}>
      <View>
        <Text variant="cardTitle">{formatDay(dayFromKey(report.day), today())}</Text>
        <Text variant="detail">{status}</Text>
      </View>
      <ChipGroup
        fill
        testID={`${testID}-as`}
        label={t('shared.showAs')}
        options={VIEWS.map((value) => ({ value, label: t(`shared.${value}`) }))}
        value={view}
        onChange={setView}
      />
      {view === 'json' ? (
        <Text selectable variant="detail" color="text" testID={`${testID}-json`} style={styles.json}>
          {JSON.stringify(report, null, 2)}
        </Text>
      ) : (
        lines.map(([label, value]) => (
          <Line key={label} accessible gap="md">
            <Text variant="chip" style={styles.label}>
              {label}
            </Text>
            <Text variant="chip">{value}</Text>
          </Line>
        ))
      )}
    </Card>
  );
}

const useStyles = makeStyles(({ colors, radius, space }) => ({
  label: { flex: 1, fontWeight: '400' },
  json: {
    padding: space.md,
    borderRadius: radius.banner,
    backgroundColor: colors.page,
    fontFamily: Platform.select({ ios: 'Menlo', default: 'monospace' }),
  },
}));
