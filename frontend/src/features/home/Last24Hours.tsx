import { last24Hours, last24HoursFrom } from '@baby-log/domain/days';
import { HOUR } from '@baby-log/domain/time';
import { formatAmount, formatDuration } from '@baby-log/domain/units';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View, type ViewStyle } from 'react-native';
import { useSelectedChild, useUnits } from '../../account/index.ts';
import { useLogQuery, useNow } from '../../log/index.ts';
import { joinParts } from '../../ui/format/index.ts';
import { SteadyText } from './SteadyText.tsx';
import { useNothingYet } from './useNothingYet.ts';
import { REFRESH_MS } from './words.ts';

/** The selected child's feedings, bottles, diapers and sleep over the last 24 hours, in one line. */
export function Last24Hours({ style }: { style?: ViewStyle }): ReactElement {
  const { t } = useTranslation('home');
  const { child, children } = useSelectedChild();
  const units = useUnits();
  const nothingYet = useNothingYet();
  const now = useNow(REFRESH_MS);
  // From a whole hour, so that the log is not read again at every tick.
  const from = last24HoursFrom(now - (now % HOUR));
  const events = useLogQuery((read) => read.between({ childId: child.id, from }), [child.id, from], 'content');
  const totals = events && last24Hours(events, now);
  const figures =
    totals &&
    joinParts(
      totals.feedings > 0 && t('day.feedings', { count: totals.feedings }),
      totals.bottleMl > 0 && formatAmount(totals.bottleMl, units.volume),
      totals.diapers > 0 && t('day.diapers', { wet: totals.wet, dirty: totals.dirty }),
      totals.sleepMs > 0 && t('day.sleep', { duration: formatDuration(totals.sleepMs) }),
    );
  return (
    <View testID="last-24-hours" style={style}>
      <SteadyText color="text" testID="logging-for" style={{ fontWeight: '600' }}>
        {children.length > 1 ? t('day.titleFor', { child: child.name }) : t('day.title')}
      </SteadyText>
      <SteadyText adjustsFontSizeToFit minimumFontScale={0.85}>
        {figures === '' ? nothingYet(t('day.nothing')) : figures}
      </SteadyText>
    </View>
  );
}
