import { HOUR } from '@baby-log/domain/time';
import AsyncStorage from '@react-native-async-storage/async-storage';
import { skipToken, useQuery, type UseQueryResult } from '@tanstack/react-query';
import { Platform } from 'react-native';
import type { Owner } from '../../log/store/edits.ts';
import { nativeStore } from '../../../modules/store-billing/index.ts';
import { useServerConfig } from '../../api/useServerConfig.ts';
import { useHousehold, useMe } from '../../account/index.ts';
import { createSignal } from '../../lib/signal.ts';
import { billingServer } from './billingServer.ts';
import { createBillingGateway, type BillingGateway } from './gateway.ts';
import { createLocalStore, type LocalAnswer } from './localStore.ts';

/** How the local store answers next. */
export const localAnswer = createSignal<LocalAnswer>('succeed');

/** True from a purchase that the server did not take until it has given its verdict. */
export const awaitingServer = createSignal(false);

/** The local gateway with a `demo` server, and otherwise the phone's store. A browser has none. */
export function gatewayFor({ userId: buyerId, householdId }: Owner, demo = false): BillingGateway | null {
  const platform = Platform.OS === 'ios' ? 'ios' : 'android';
  const store = demo
    ? createLocalStore({ platform, buyerId, answer: localAnswer.get, storage: AsyncStorage })
    : nativeStore;
  return store && createBillingGateway({ store, platform, server: billingServer, householdId });
}

export function useBilling(): BillingGateway | null {
  return gatewayFor({ userId: useMe().user.id, householdId: useHousehold().id }, useServerConfig().data?.demo);
}

/** The store's price. It is not asked for where there is nothing to buy. */
export function usePrice(): UseQueryResult<string> {
  const gateway = useBilling();
  const { unlocked } = useHousehold();
  const { canSell } = useMe();
  const demo = useServerConfig().data?.demo;
  return useQuery({
    queryKey: ['price', Boolean(demo)],
    queryFn: gateway && canSell && !unlocked ? async () => (await gateway.getProduct()).price : skipToken,
    staleTime: HOUR,
  });
}
