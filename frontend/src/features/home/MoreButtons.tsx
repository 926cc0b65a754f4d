import ClockPlus from 'lucide-react-native/icons/clock-plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { Button, Pair } from '../../ui/index.ts';
import { TYPE_ICONS } from '../../ui/format/icons.ts';
import { typeLabel } from '../../ui/format/index.ts';
import type { TileActions } from './useTileActions.ts';

const QUIET = { compact: true, variant: 'secondary' } as const;

/** What has no tile: a timer that is logged afterwards, and a photo. */
export function MoreButtons({ actions }: { actions: TileActions }): ReactElement {
  const { t } = useTranslation('home');
  return (
    <Pair>
      <Button {...QUIET} icon={ClockPlus} label={t('past.button')} onPress={actions.addPast} testID="add-past" />
      <Button
        {...QUIET}
        icon={TYPE_ICONS.photo}
        label={typeLabel('photo')}
        onPress={() => actions.press('photo')}
        testID="tile-photo"
      />
    </Pair>
  );
}
