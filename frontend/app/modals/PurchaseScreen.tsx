import Check from 'lucide-react-native/icons/check';
import { useEffect, type ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useServerConfig } from '../../src/api/useServerConfig.ts';
import { LocalStoreControls } from '../../src/features/billing/LocalStoreControls.tsx';
import { BuyButtons, PriceCard } from '../../src/features/billing/Offer.tsx';
import { useBilling } from '../../src/features/billing/useBilling.ts';
import { usePlan } from '../../src/features/billing/usePlan.ts';
import { usePlanWords } from '../../src/features/billing/usePlanWords.ts';
import { Banner, Button, Card, FactList, IconBubble, Loading, Screen, Text } from '../../src/ui/index.ts';
import type { ScreenPropsOf } from '../../src/ui/navigation/routes.ts';
import { count } from '../../src/account/usage/count.ts';
import { space } from '../../src/ui/theme/index.ts';

const INCLUDED = ['logging', 'household', 'terms'] as const;

function Included(): ReactElement {
  const { t } = useTranslation('billing');
  return (
    <Card>
      <Text variant="label" role="heading">
        {t('included.title')}
      </Text>
      <FactList icon={Check} facts={INCLUDED.map((item) => t(`included.${item}`))} />
    </Card>
  );
}

function WayToBuy(): ReactElement {
  const { t } = useTranslation(['billing', 'common']);
  const gateway = useBilling();
  const { data: config, isFetching, refetch } = useServerConfig();
  if (gateway) return <BuyButtons gateway={gateway} />;
  if (config) return <Banner testID="purchase-no-store" message={t('offer.noStore')} />;
  if (isFetching) return <Loading />;
  const retry = { label: t('common:retry'), onPress: () => void refetch() };
  return <Banner testID="purchase-offline" tone="warning" message={t('common:offline')} action={retry} />;
}

export function PurchaseScreen({ navigation }: ScreenPropsOf<'Purchase'>): ReactElement {
  const { t } = useTranslation(['billing', 'common']);
  const plan = usePlan();
  const { icon, tone, status, explanation } = usePlanWords(plan);
  const demo = useServerConfig().data?.demo;
  const forSale = plan.state !== 'unlocked' && plan.state !== 'free';
  useEffect(() => count('purchase.viewed'), []);

  const done = <Button testID="purchase-done" label={t('common:continue')} onPress={navigation.goBack} />;
  return (
    <Screen testID="purchase-screen" title={t('title')} gap={space.lg} footer={forSale ? <WayToBuy /> : done}>
      <Card variant="hero" style={{ alignItems: 'center', gap: space.sm }}>
        <IconBubble icon={icon} tone={tone} size={56} />
        <Text variant="section" role="heading" aria-live="polite" center testID="purchase-status">
          {status}
        </Text>
        <Text color="supporting" center>
          {explanation}
        </Text>
      </Card>
      {plan.state !== 'free' && <Included />}
      {forSale && <PriceCard />}
      {forSale && demo && <LocalStoreControls />}
    </Screen>
  );
}
