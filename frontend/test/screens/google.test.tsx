import { createHash } from 'node:crypto';
import { openAuthSessionAsync } from 'expo-web-browser';
import { Platform } from 'react-native';
import { serverUrl } from '../../src/api/serverUrl';
import { askGoogle } from '../../src/features/session/google.ts';

jest.mock('expo-web-browser', () => ({ openAuthSessionAsync: jest.fn() }));
jest.mock('expo-constants', () => ({
  ...jest.requireActual('expo-constants'),
  __esModule: true,
  default: { expoConfig: { ios: { bundleIdentifier: 'app.example' } } },
}));
jest.mock('expo-crypto', () => {
  const crypto = require('node:crypto');
  return {
    randomUUID: crypto.randomUUID,
    getRandomValues: (bytes) => crypto.randomFillSync(bytes),
    digestStringAsync: async (_, text) => crypto.createHash('sha256').update(text).digest('base64'),
    CryptoDigestAlgorithm: {},
    CryptoEncoding: {},
  };
});

const google = { clientId: 'web', clientIds: ['web'], issuer: '', authorizationEndpoint: 'https://provider.test/auth' };

/** Lets the system's browser come back with `answer`, and gives the query that it was opened with. */
function browserAnswers(answer: string) {
  const query: Record<string, string> = {};
  jest.mocked(openAuthSessionAsync).mockImplementation(async (url, redirect) => {
    Object.assign(query, Object.fromEntries(new URL(url).searchParams));
    return { type: 'success', url: `${redirect}${answer}&state=${query.state}` };
  });
  return query;
}

if (Platform.OS === 'ios') {
  test('iOS exchanges a code, proving its PKCE challenge', async () => {
    process.env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID = 'ios';
    const query = browserAnswers('?code=the-code');
    const tokens = { access_token: 'unused', id_token: 'the-token' };
    const fetch = jest.spyOn(globalThis, 'fetch').mockResolvedValue(Response.json(tokens));
    expect(await askGoogle(google)).toBe('the-token');
    expect(query).toMatchObject({
      client_id: 'ios',
      response_type: 'code',
      redirect_uri: 'app.example:/oauthredirect',
    });
    const exchange = new URLSearchParams(fetch.mock.calls[0][1].body);
    expect(exchange.get('code')).toBe('the-code');
    expect(createHash('sha256').update(exchange.get('code_verifier')).digest('base64url')).toBe(query.code_challenge);
  });
} else {
  test('Android asks the web client for an ID token, returning through the server’s address', async () => {
    const query = browserAnswers('#id_token=the-token');
    expect(await askGoogle(google)).toBe('the-token');
    expect(query).toMatchObject({ client_id: 'web', response_type: 'id_token', redirect_uri: `${serverUrl}/oauth` });
  });

  test('Android also takes the answer from the page that leads back from the browser', async () => {
    const query = browserAnswers('?id_token=the-token');
    expect(await askGoogle(google)).toBe('the-token');
    expect(query.state).toMatch(/^android\./);
  });
}

test('closing the browser is no error', async () => {
  jest.mocked(openAuthSessionAsync).mockResolvedValue({ type: 'dismiss' });
  expect(await askGoogle(google)).toBeNull();
});
