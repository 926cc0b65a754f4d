import Plus from 'lucide-react-native/icons/plus';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { View } from 'react-native';
import { useLoggingGate } from '../../src/features/billing/useLoggingGate.ts';
import { Button, EmptyState, Loading, Screen } from '../../src/ui/index.ts';
import { TYPE_ICONS } from '../../src/ui/format/icons.ts';
import { useLogQuery } from '../../src/log/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { useSelectedChild } from '../../src/account/index.ts';
import { useCountVisit } from '../../src/features/stats/useCountVisit.ts';
import { space } from '../../src/ui/theme/index.ts';
import { SyncBanner } from '../../src/features/timeline/SyncBanner.tsx';
import { GrowthList } from '../../src/features/trends/GrowthList.tsx';

export function GrowthScreen({ navigation }: ScreenPropsOf<'Growth'>): ReactElement {
  const { t } = useTranslation('growth');
  const { id: childId, name } = useSelectedChild().child;
  const allowed = useLoggingGate();
  const events = useLogQuery(async (read) => (await read.between({ childId, types: ['growth'] })).reverse(), [childId]);
  useCountVisit('viewed.growth');

  function add(): void {
    if (allowed()) navigation.navigate('EntrySheet', { type: 'growth', childId });
  }

  return (
    <Screen
      testID="growth-screen"
      title={t('title')}
      subtitle={name}
      scroll={false}
      footer={<Button testID="add-growth" icon={Plus} label={t('add')} onPress={add} />}
    >
      <SyncBanner style={{ marginHorizontal: space.gutter, marginVertical: space.xs }} />
      {events === undefined ? (
        <Loading />
      ) : events.length > 0 ? (
        <GrowthList events={events} />
      ) : (
        <View style={{ padding: space.gutter }}>
          <EmptyState
            testID="growth-empty"
            icon={TYPE_ICONS.growth}
            title={t('empty.title')}
            message={t('empty.message')}
          />
        </View>
      )}
    </Screen>
  );
}
