import ArrowDown from 'lucide-react-native/icons/arrow-down';
import ArrowUp from 'lucide-react-native/icons/arrow-up';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { typeLabel } from '../../ui/format/index.ts';
import { flex, IconButton, Line, RowGroup, SwitchRow, useCramped } from '../../ui/index.ts';
import { makeStyles } from '../../ui/theme/index.ts';
import type { Arrangement } from './useTileChoice.ts';

/** What "Breastfeed", its switch and both arrows need side by side. */
const ROOMY_WIDTH = 340;

/** Every tile, with a switch to hide it and arrows to move it. */
export function TileRows({ tiles }: { tiles: Arrangement }): ReactElement {
  const { t } = useTranslation('home');
  const styles = useStyles();
  const cramped = useCramped(ROOMY_WIDTH);
  return (
    <RowGroup footnote={t('arrange.footnote')}>
      {tiles.all.map((type, index) => {
        const name = typeLabel(type);
        return (
          <Line key={type} gap={0}>
            <View style={flex.fill}>
              <SwitchRow
                label={name}
                value={tiles.shown.includes(type)}
                onChange={(shown) => tiles.show(type, shown)}
                testID={`show-${type}`}
              />
            </View>
            <View style={[styles.arrows, !cramped && styles.beside]}>
              <IconButton
                icon={ArrowUp}
                label={t('arrange.up', { name })}
                disabled={index === 0}
                onPress={() => tiles.move(type, -1)}
                testID={`raise-${type}`}
              />
              <IconButton
                icon={ArrowDown}
                label={t('arrange.down', { name })}
                disabled={index === tiles.all.length - 1}
                onPress={() => tiles.move(type, 1)}
                testID={`lower-${type}`}
              />
            </View>
          </Line>
        );
      })}
    </RowGroup>
  );
}

const useStyles = makeStyles(({ colors }) => ({
  arrows: { alignItems: 'center', borderTopWidth: 1, borderTopColor: colors.border },
  beside: { flexDirection: 'row' },
}));
