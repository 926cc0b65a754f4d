import { X509Certificate } from 'node:crypto';
import { readFileSync } from 'node:fs';
import { LOCAL_PROOF, type StorePlatform } from '@baby-log/domain/trial';
import { z } from 'zod';
import { readSettings } from '../config.ts';
import { UsageError } from '../errors.ts';
import type { Context } from '../feature.ts';
import { accessTokenSource } from '../google/accessToken.ts';
import { appStoreVerifier } from './appStore.ts';
import { googlePlayVerifier, PLAY_SCOPE } from './googlePlay.ts';
import { INVALID, type Verifier } from './verifier.ts';

export type Stores = Partial<Record<StorePlatform, Verifier>>;

const settingsSchema = z
  .object({
    PLAY_KEY_FILE: z.string().optional(),
    PLAY_API_URL: z.url().default('https://androidpublisher.googleapis.com'),
    APP_STORE_ROOT_FILE: z.string().optional(),
    APP_STORE_APP_ID: z.coerce.number().int().optional(),
  })
  .refine((settings) => !settings.APP_STORE_ROOT_FILE === !settings.APP_STORE_APP_ID, {
    path: ['APP_STORE_ROOT_FILE and APP_STORE_APP_ID'],
    message: 'Set both or neither',
  });

const local: Verifier = async ({ proof, storeTransactionId }) =>
  proof === LOCAL_PROOF ? { transactionId: storeTransactionId } : INVALID;

/** A file that cannot be used stops the server now, rather than failing the first sale. */
function fromFile<T>(setting: string, read: () => T): T {
  try {
    return read();
  } catch (error) {
    throw new UsageError(`${setting}: Cannot use this file. ${(error as Error).message}`);
  }
}

/** The local store in `demo`; in `serve`, the real ones that the operator has set up. */
export function storesOf({ mode, env, config, clock }: Pick<Context, 'mode' | 'env' | 'config' | 'clock'>): Stores {
  if (mode === 'demo') return { android: local, ios: local };
  const { PLAY_KEY_FILE, PLAY_API_URL, APP_STORE_ROOT_FILE, APP_STORE_APP_ID } = readSettings(settingsSchema, env);
  const stores: Stores = {};
  if (PLAY_KEY_FILE) {
    const accessToken = fromFile('PLAY_KEY_FILE', () =>
      accessTokenSource(PLAY_KEY_FILE, PLAY_SCOPE, () => clock.now()),
    );
    stores.android = googlePlayVerifier({ apiUrl: PLAY_API_URL, packageName: config.APP_ID, accessToken });
  }
  if (APP_STORE_ROOT_FILE && APP_STORE_APP_ID) {
    const root = fromFile('APP_STORE_ROOT_FILE', () => new X509Certificate(readFileSync(APP_STORE_ROOT_FILE)).raw);
    stores.ios = appStoreVerifier({ rootCertificates: [root], bundleId: config.APP_ID, appAppleId: APP_STORE_APP_ID });
  }
  return stores;
}
