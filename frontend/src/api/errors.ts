import { apiErrorSchema, type ApiError } from '@baby-log/domain/wire';
import { AxiosError, isAxiosError } from 'axios';
import { i18n } from '../locale/index.ts';
import { limitText } from '../locale/limitText.ts';

/** Something answered, such as the sign-in page of a Wi-Fi network, but not as the server does. */
export class NotReached extends AxiosError {
  constructor() {
    super('The answer was not the server’s.', AxiosError.ERR_NETWORK);
  }
}

/** The request got no answer from the server. */
export function isOffline(error: unknown): boolean {
  return isAxiosError(error) && !error.response;
}

export function statusOf(error: unknown): number | undefined {
  return isAxiosError(error) ? error.response?.status : undefined;
}

export function apiErrorOf(error: unknown): ApiError | undefined {
  if (!isAxiosError<{ error?: unknown } | null>(error)) return undefined;
  return apiErrorSchema.safeParse(error.response?.data?.error).data;
}

/** A sentence for a failure that the screen has no better words for. */
export function errorMessage(error: unknown): string {
  if (isOffline(error)) return i18n.t('offline');
  const limit = limitText(apiErrorOf(error));
  if (limit) return limit;
  return i18n.t(statusOf(error) === 429 ? 'tooManyTries' : 'failed');
}

/** For background work that is tried again later, where being offline is no news. */
export function warnUnlessOffline(error: unknown): void {
  if (!isOffline(error)) console.warn(String(error));
}
