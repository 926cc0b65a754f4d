import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { TileRows } from '../../src/features/home/TileRows.tsx';
import { useTileChoice } from '../../src/features/home/useTileChoice.ts';
import { Button, Screen } from '../../src/ui/index.ts';

export function TilesScreen(): ReactElement {
  const { t } = useTranslation('home');
  const tiles = useTileChoice();
  return (
    <Screen testID="tiles-screen" title={t('arrange.title')} subtitle={t('arrange.subtitle')}>
      {tiles && (
        <>
          <TileRows tiles={tiles} />
          <Button variant="text" label={t('arrange.reset')} onPress={tiles.reset} testID="reset-tiles" />
        </>
      )}
    </Screen>
  );
}
