import { meSchema, type Me } from '@baby-log/domain/wire';
import { checked } from './checked.ts';
import { api } from './client.ts';
import { statusOf } from './errors.ts';

const NOT_MODIFIED = 304;

let last: { tag: string; me: Me } | undefined;
let underWay: Promise<Me> | undefined;

async function read(signal?: AbortSignal): Promise<Me> {
  const known = last;
  const request = api.get<unknown>('/me', { signal, headers: known && { 'if-none-match': known.tag } });
  try {
    const me = await checked(meSchema, request);
    const tag: unknown = (await request).headers.etag;
    last = typeof tag === 'string' ? { tag, me } : undefined;
    return me;
  } catch (error) {
    if (known && statusOf(error) === NOT_MODIFIED) return known.me;
    throw error;
  }
}

/** Always asks the server, which leaves the account out if it is as in the last answer. */
export function askMe(signal?: AbortSignal): Promise<Me> {
  return (underWay = read(signal));
}

/** For a caller that can wait: asks once the read under way is over, so that the account does not come twice. */
export async function askMeNext(): Promise<Me> {
  await Promise.allSettled([underWay]);
  return askMe();
}

export function forgetAnswer(): void {
  last = underWay = undefined;
}
