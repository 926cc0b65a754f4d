import './src/locale/index.ts';
import './src/start';
// These two listen for the end of a session, on whichever screen it comes.
import './src/features/session/account.ts';
import './src/features/stats/sharing.ts';
import './src/features/surfaces/background';

import { registerRootComponent } from 'expo';
import { App } from './app/App.tsx';

registerRootComponent(App);
