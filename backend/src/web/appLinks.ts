import { PUBLIC } from '../auth/guard.ts';
import type { Feature } from '../feature.ts';
import { serveBackToApp } from './backToApp.ts';

/** The files by which iOS and Android learn that invite links and the sign-in redirect open the app. */
export const appLinkRoutes: Feature = (app, { config }) => {
  const { APP_ID, APPLE_TEAM_ID, ANDROID_CERT_SHA256 } = config;
  serveBackToApp(app, APP_ID);

  if (APPLE_TEAM_ID) {
    const details = [{ appIDs: [`${APPLE_TEAM_ID}.${APP_ID}`], components: [{ '/': '/invite/*' }, { '/': '/oauth' }] }];
    app.get('/.well-known/apple-app-site-association', PUBLIC, async () => ({ applinks: { details } }));
  }

  if (ANDROID_CERT_SHA256.length > 0) {
    const fingerprints = ANDROID_CERT_SHA256.map((fingerprint) => fingerprint.toUpperCase());
    const target = { namespace: 'android_app', package_name: APP_ID, sha256_cert_fingerprints: fingerprints };
    app.get('/.well-known/assetlinks.json', PUBLIC, async () => [
      { relation: ['delegate_permission/common.handle_all_urls'], target },
    ]);
  }
};
