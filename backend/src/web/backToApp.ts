import { escapeHtml } from '@baby-log/domain/html';
import { ANDROID_SIGN_IN } from '@baby-log/domain/surfaces';
import type { FastifyInstance } from 'fastify';
import { PUBLIC } from '../auth/guard.ts';

const { returnPage } = ANDROID_SIGN_IN;

const STYLE = `:root { color-scheme: light dark; font: 17px/1.4 system-ui, sans-serif; }
body { max-width: 26rem; margin: 25vh auto 0; padding: 0 20px; text-align: center; }
a { display: block; padding: 16px; border-radius: 16px; background: #1b5e35; color: #fff; font-weight: 700; text-decoration: none; }`;

/**
 * Google's answer is in the fragment, which no server sees. An intent's address ends with a fragment of its own,
 * so the answer goes in its query, written afresh so that nothing in it can add to the intent.
 */
const SCRIPT = `const link = document.querySelector('a');
const answer = new URLSearchParams(location.hash.slice(1));
link.href = \`intent://\${location.host}/oauth?\${answer}#Intent;scheme=https;package=\${link.dataset.app};end\`;`;

function page(appId: string): string {
  return `<!doctype html>
<html lang="en">
<meta charset="utf-8">
<meta name="viewport" content="width=device-width, initial-scale=1">
<title>Shared Baby Log</title>
<style>${STYLE}</style>
<main>
<h1>One more tap</h1>
<p>Go back to the app to finish signing in.</p>
<a data-app="${escapeHtml(appId)}">Open Shared Baby Log</a>
</main>
<script src="${returnPage}.js"></script>
</html>`;
}

/** Browsers open an app only for a tap. The link names the app's package, so no other app can take the token. */
export function serveBackToApp(app: FastifyInstance, appId: string): void {
  app.get(returnPage, PUBLIC, (_request, reply) => reply.type('text/html; charset=utf-8').send(page(appId)));
  app.get(`${returnPage}.js`, PUBLIC, (_request, reply) => reply.type('text/javascript').send(SCRIPT));
}
