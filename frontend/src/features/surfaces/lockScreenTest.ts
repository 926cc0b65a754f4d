import { TEST_DELAY_MS, testAnswerSchema, type TestAnswer } from '@baby-log/domain/surfaces';
import { SECOND } from '@baby-log/domain/time';
import { ask } from '../../api/client.ts';
import { statusOf } from '../../api/errors.ts';
import { isRestricted, readPermission } from './permission';
import { pushed, pushToken } from './preferences.ts';
import { registerAgain } from './registration.ts';
import { t } from './wording.ts';

const PATIENCE_MS = TEST_DELAY_MS + 20 * SECOND;

/** `arrived`, or the first link that is missing on the way from the server to the lock screen. */
export type TestResult = 'arrived' | 'permission' | 'restricted' | 'token' | 'server' | 'refused' | 'lost';

/** Undefined if the server knows no such phone, or is too old to know the test. */
function askServer(method: 'get' | 'post', data?: object): Promise<TestAnswer | undefined> {
  return ask(testAnswerSchema, { method, url: '/device/test', data }).catch((error: unknown) => {
    if (statusOf(error) !== 404) throw error;
    return undefined;
  });
}

function arrival(start: number): Promise<boolean> {
  return new Promise((resolve) => {
    const end = (arrived: boolean): void => {
      clearTimeout(timer);
      unsubscribe();
      resolve(arrived);
    };
    const timer = setTimeout(() => end(false), PATIENCE_MS);
    const unsubscribe = pushed.subscribe(() => pushed.get()?.test?.start === start && end(true));
  });
}

/** Has the server push a short timer to this phone alone. Throws if the server cannot be reached. */
export async function testLockScreen(onTheWay: () => void): Promise<TestResult> {
  if ((await readPermission()) !== 'granted') return 'permission';
  if (await isRestricted()) return 'restricted';
  if (!(await pushToken.load())) return 'token';
  await registerAgain();
  const started = await askServer('post', { title: t('test.cardTitle'), detail: t('test.cardDetail') });
  if (!started?.remote) return 'server';
  onTheWay();
  if (await arrival(started.start)) return 'arrived';
  const after = await askServer('get');
  if (!after) return 'token';
  return after.sent ? 'lost' : 'refused';
}
