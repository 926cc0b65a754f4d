import { useNavigation } from '@react-navigation/native';
import ClockPlus from 'lucide-react-native/icons/clock-plus';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Pair } from '../../ui/index.ts';
import { useAddPast } from './useTileActions.ts';

const QUIET = { compact: true, variant: 'secondary' } as const;

/** Logs a timer afterwards, or opens the choice of tiles. */
export function MoreButtons(): ReactElement {
  const { t } = useTranslation('home');
  const navigation = useNavigation();
  const addPast = useAddPast();
  return (
    <Pair>
      <Button {...QUIET} icon={ClockPlus} label={t('past.button')} onPress={addPast} testID="add-past" />
      <Button
        {...QUIET}
        icon={LayoutGrid}
        label={t('arrange.title')}
        onPress={() => navigation.navigate('Tiles')}
        testID="arrange-tiles"
      />
    </Pair>
  );
}
