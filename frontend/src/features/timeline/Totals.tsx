import type { Totals as Figures } from '@baby-log/domain/days';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { StyleSheet, View } from 'react-native';
import { flex, Text } from '../../ui/index.ts';
import { TYPE_ICONS, TYPE_TONES } from '../../ui/format/icons.ts';
import { useUnits } from '../../account/index.ts';
import { space, useTheme } from '../../ui/theme/index.ts';
import { totalLines } from './totalsText.ts';

export function Totals({ totals, testID = 'day-totals' }: { totals: Figures; testID?: string }): ReactElement {
  const { t } = useTranslation('totals');
  const { tones } = useTheme();
  const lines = totalLines(totals, useUnits());
  return (
    <View testID={testID} style={styles.totals}>
      {lines.length === 0 && totals.entries === 0 && <Text variant="detail">{t('nothing')}</Text>}
      {lines.map(({ type, text }) => {
        const Icon = TYPE_ICONS[type];
        return (
          <View key={type} style={styles.line}>
            <Icon size={15} color={tones[TYPE_TONES[type]].fg} />
            <Text variant="detail" color="text" style={flex.shrink}>
              {text}
            </Text>
          </View>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  totals: { flexDirection: 'row', flexWrap: 'wrap', columnGap: space.md, rowGap: space.xs },
  line: { maxWidth: '100%', flexDirection: 'row', alignItems: 'center', gap: 6 },
});
