import { useMutation } from '@tanstack/react-query';
import type { ReactElement } from 'react';
import { useTranslation } from 'react-i18next';
import { useSignal } from '../../lib/signal.ts';
import { Banner, Button, Card, Loading, Text } from '../../ui/index.ts';
import { space, type ToneName } from '../../ui/theme/index.ts';
import type { BillingGateway, PurchaseResult } from './gateway.ts';
import { attempt, type Action } from './attempt.ts';
import { awaitingServer, usePrice } from './useBilling.ts';

const TONES: Partial<Record<PurchaseResult, ToneName>> = {
  cancelled: 'neutral',
  nothing_to_restore: 'neutral',
  unconfirmed: 'brand',
  purchase_pending: 'brand',
};

export function PriceCard(): ReactElement {
  const { t } = useTranslation('billing');
  const price = usePrice().data;
  return (
    <Card variant="emphasis" testID="purchase-offer" style={{ gap: space.xs }}>
      <Text variant="cardTitle">{t('offer.title')}</Text>
      {price ? (
        <Text variant="title" color="brand" testID="purchase-price">
          {price}
        </Text>
      ) : null}
      <Text variant="detail">{t('offer.once')}</Text>
      <Text variant="detail">{t('offer.terms')}</Text>
    </Card>
  );
}

/** Buy and Restore, under what came of the last try. */
export function BuyButtons({ gateway }: { gateway: BillingGateway }): ReactElement {
  const { t } = useTranslation(['billing', 'common']);
  const { data: price, isFetching, refetch } = usePrice();
  const last = useMutation({ mutationFn: (action: Action) => attempt(gateway, action) });
  const running = last.isPending && last.variables;
  const result = useSignal(awaitingServer) ? 'unconfirmed' : last.data;
  return (
    <>
      {result && result !== 'unlocked' && (
        <Banner testID="purchase-result" tone={TONES[result] ?? 'error'} message={t(`result.${result}`)} />
      )}
      {price ? (
        <Button
          testID="purchase-buy"
          label={t('offer.buy', { price })}
          loading={running === 'purchase'}
          disabled={running === 'restore' || result === 'unconfirmed'}
          onPress={() => last.mutate('purchase')}
        />
      ) : isFetching ? (
        <Loading />
      ) : (
        <Banner
          testID="purchase-no-price"
          tone="error"
          message={t('offer.noPrice')}
          action={{ label: t('common:retry'), onPress: () => void refetch() }}
        />
      )}
      <Button
        testID="purchase-restore"
        variant="text"
        compact
        label={t('offer.restore')}
        loading={running === 'restore'}
        disabled={running === 'purchase'}
        onPress={() => last.mutate('restore')}
      />
    </>
  );
}
