import { useNavigation } from '@react-navigation/native';
import ClockPlus from 'lucide-react-native/icons/clock-plus';
import LayoutGrid from 'lucide-react-native/icons/layout-grid';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSelectedChild } from '../../account/index.ts';
import { Button, choose, Pair } from '../../ui/index.ts';
import { useLoggingGate } from '../billing/useLoggingGate.ts';

const QUIET = { compact: true, variant: 'secondary' } as const;

/** Logs a timer afterwards, or opens the choice of tiles. */
export function MoreButtons(): ReactElement {
  const { t } = useTranslation('home');
  const navigation = useNavigation();
  const allowed = useLoggingGate();
  const { child } = useSelectedChild();

  async function addPast(): Promise<void> {
    const choices = (['breastfeed', 'sleep', 'pump'] as const).map((value) => ({ value, label: t(`past.${value}`) }));
    const type = allowed() && (await choose({ title: t('past.title', { child: child.name }), choices }));
    if (type) navigation.navigate('EntrySheet', { type, childId: child.id });
  }

  const arrange = (): void => navigation.navigate('Tiles');
  return (
    <Pair>
      <Button {...QUIET} icon={ClockPlus} label={t('past.button')} onPress={addPast} testID="add-past" />
      <Button {...QUIET} icon={LayoutGrid} label={t('arrange.title')} onPress={arrange} testID="arrange-tiles" />
    </Pair>
  );
}
