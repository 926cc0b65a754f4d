import { ANDROID_SIGN_IN } from '@baby-log/domain/surfaces';
import type { ServerConfig } from '@baby-log/domain/wire';
import { AuthRequest, exchangeCodeAsync, Prompt, ResponseType, type AuthSessionResult } from 'expo-auth-session';
import { discovery } from 'expo-auth-session/providers/google';
import Constants from 'expo-constants';
import { randomUUID } from 'expo-crypto';
import { Platform } from 'react-native';
import { serverUrl } from '../../api/serverUrl';

type Google = NonNullable<ServerConfig['google']>;

const COMMON = { scopes: ['openid', 'profile'], prompt: Prompt.SelectAccount };

/** Null if the user backed out. */
function answerOf(result: AuthSessionResult, name: 'code' | 'id_token'): string | null {
  if (result.type !== 'success' && result.type !== 'error') return null;
  if (result.params.error === 'access_denied') return null;
  const answer = result.params[name];
  if (result.type === 'error' || !answer) throw result.error ?? new Error(`Google sent no ${name}.`);
  return answer;
}

/** Google's flow for installed apps: a code with PKCE, sent back to the app's own scheme. */
async function withIosClient({ authorizationEndpoint }: Google): Promise<string | null> {
  const client = {
    clientId: process.env.EXPO_PUBLIC_GOOGLE_IOS_CLIENT_ID ?? '',
    redirectUri: `${Constants.expoConfig?.ios?.bundleIdentifier}:/oauthredirect`,
  };
  const request = new AuthRequest({ ...COMMON, ...client });
  const code = answerOf(await request.promptAsync({ authorizationEndpoint }), 'code');
  if (!code) return null;
  const extraParams = { code_verifier: request.codeVerifier ?? '' };
  const { idToken } = await exchangeCodeAsync({ ...client, code, extraParams }, discovery);
  if (!idToken) throw new Error('Google sent no id_token.');
  return idToken;
}

/** Google takes no custom scheme on Android, so there the server's address leads back as an App Link. */
async function withWebClient({ clientId, authorizationEndpoint }: Google): Promise<string | null> {
  const request = new AuthRequest({
    ...COMMON,
    clientId,
    redirectUri: `${serverUrl}/oauth`,
    responseType: ResponseType.IdToken,
    usePKCE: false,
    // Tells the web app, should the answer stay in the browser, that it is meant for the phone app.
    state: Platform.OS === 'android' ? ANDROID_SIGN_IN.statePrefix + randomUUID() : undefined,
    extraParams: { nonce: randomUUID() },
  });
  return answerOf(await request.promptAsync({ authorizationEndpoint }), 'id_token');
}

/** Opens Google's sign-in page. Gives the ID token, or null if the user backed out. */
export function askGoogle(google: Google): Promise<string | null> {
  return Platform.OS === 'ios' ? withIosClient(google) : withWebClient(google);
}
