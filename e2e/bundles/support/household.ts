import { startPush } from '../../../backend/test/push/support.ts';
import { openAndroid } from './android.ts';
import { openIphone } from './iphone.ts';

/** A real server that pushes to stand-ins, with Dad's phone on it, locked and with the app closed. */
export async function setUp(t, build) {
  const closing = [];
  t.after(async () => {
    for (const close of closing.reverse()) await close();
  });
  const scope = { after: (close) => closing.push(close) };
  const push = await startPush(scope);
  const phone = await (build.platform === 'android' ? openAndroid : openIphone)(scope, build, push.dad, push);
  return { ...push, phone };
}
