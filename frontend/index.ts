import { registerRootComponent } from 'expo';
import { App } from './app/App.tsx';
import { startApp } from './src/start.ts';

startApp();
registerRootComponent(App);
