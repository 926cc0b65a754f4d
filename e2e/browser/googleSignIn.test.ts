import assert from 'node:assert/strict';
import { test, type TestContext } from 'node:test';
import { OAuth2Server } from 'oauth2-mock-server';
import { startApp } from '../support/index.ts';

/** `serve`, with a local OpenID provider in Google's place. */
async function startWithProvider(t: TestContext) {
  const provider = new OAuth2Server();
  await provider.issuer.keys.generate('RS256');
  await provider.start(0, '127.0.0.1');
  const issuer = `http://127.0.0.1:${provider.address().port}`;
  provider.issuer.url = issuer;
  const env = { GOOGLE_ISSUER: issuer, GOOGLE_AUTH_URL: `${issuer}/authorize`, GOOGLE_JWKS_URL: `${issuer}/jwks` };
  const app = await startApp(t, { mode: 'serve', env });
  t.after(() => provider.stop());

  const requests: URLSearchParams[] = [];
  /** The provider knows only the code flow, so the test writes the fragment that Google would send. */
  function answerOnce(answer: Record<string, string>) {
    provider.service.once('beforeAuthorizeRedirect', ({ url }, request) => {
      const query = new URL(request.url!, issuer).searchParams;
      requests.push(query);
      url.search = '';
      url.hash = new URLSearchParams({ state: query.get('state')!, ...answer }).toString();
    });
  }
  const idToken = (aud: string) =>
    provider.issuer.buildToken({
      scopesOrTransform: (_, claims) => Object.assign(claims, { aud, sub: '1', name: 'Mum' }),
    });
  return { app, requests, answerOnce, idToken };
}

test('Google sign-in leads to Household Setup, and a refusal keeps the user on Sign-in', async (t) => {
  const { app, requests, answerOnce, idToken } = await startWithProvider(t);
  const phone = await app.open(null);
  await phone.id('sign-in-google').waitFor();
  assert.equal(await phone.id('sign-in-name').count(), 0);

  async function tryGoogle(answer: Record<string, string>) {
    answerOnce(answer);
    const closed = phone.page.waitForEvent('popup').then((popup) => popup.waitForEvent('close'));
    await phone.tap('sign-in-google');
    await closed;
    await phone.page.locator('[aria-busy=true]').waitFor({ state: 'detached' });
  }

  await tryGoogle({ id_token: await idToken('another-app') });
  await phone.id('sign-in-refused').waitFor();

  await tryGoogle({ error: 'access_denied' });
  assert.equal(await phone.id('sign-in-refused').count(), 0);

  await tryGoogle({ id_token: await idToken('web-client'), state: 'of-another-request' });
  await phone.id('sign-in-refused').waitFor();

  await tryGoogle({ id_token: await idToken('web-client') });
  await phone.tap('stats-notice-continue');
  await phone.sees('Welcome, Mum');

  const request = requests.at(-1)!;
  assert.equal(request.get('client_id'), 'web-client');
  assert.equal(request.get('response_type'), 'id_token');
  assert.equal(request.get('redirect_uri'), `${app.server.url}/oauth`);
  assert.equal(new Set(requests.map((each) => each.get('nonce'))).size, 4);
});

test('an answer for the Android app that stays in the browser offers a way back, bound to the app', async (t) => {
  const app = await startApp(t, { mode: 'serve', env: { APP_ID: 'org.example.log' } });
  const phone = await app.open(null);
  await phone.page.goto(`${app.server.url}/oauth#state=android.1&id_token=a.b.c&x=%23Intent;package=other`);
  const link = phone.page.getByRole('link', { name: 'Open Shared Baby Log' });
  await link.waitFor();
  const answer = 'state=android.1&id_token=a.b.c&x=%23Intent%3Bpackage%3Dother';
  assert.equal(
    await link.getAttribute('href'),
    `intent://${new URL(app.server.url).host}/oauth?${answer}#Intent;scheme=https;package=org.example.log;end`,
  );
});
