import './src/lib/i18n/index.ts';
import './src/start';
// These two listen for the end of a session, on whichever screen it comes.
import './src/account/account.ts';
import './src/features/stats/sharing.ts';
import './src/features/surfaces/background';

import { registerRootComponent } from 'expo';
import { App } from './app/App.tsx';

registerRootComponent(App);
