import type { Totals as Figures } from '@baby-log/domain/days';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { flex, Line, Text } from '../../ui/index.ts';
import { TYPE_ICONS, TYPE_TONES } from '../../ui/format/icons.ts';
import { useUnits } from '../../account/index.ts';
import { space, useTheme } from '../../ui/theme/index.ts';
import { totalLines } from './totalsText.ts';

/** The spaces at which a line must not break: in "240 ml", "L 10m" or "1h 20m". */
const BESIDE_A_FIGURE = /(\d) (?=\w)|(\w) (?=\d)/g;

export function Totals({ totals }: { totals: Figures }): ReactElement {
  const { t } = useTranslation('totals');
  const { tones } = useTheme();
  const lines = totalLines(totals, useUnits());
  return (
    <Line wrap gap="xs" testID="day-totals" style={{ columnGap: space.md }}>
      {lines.length === 0 && totals.entries === 0 && <Text variant="detail">{t('nothing')}</Text>}
      {lines.map(({ type, text }) => {
        const Icon = TYPE_ICONS[type];
        return (
          <Line key={type} gap={6} align="center" style={{ maxWidth: '100%' }}>
            <Icon size={15} color={tones[TYPE_TONES[type]].fg} />
            <Text variant="detail" color="text" style={flex.shrink}>
              {text.replace(BESIDE_A_FIGURE, '$1$2\u00a0')}
            </Text>
          </Line>
        );
      })}
    </Line>
  );
}
