import { registerRootComponent } from 'expo';
import { keepAppOffline } from './src/platform/offline';
import { holdSplash } from './src/platform/splash';
import { App } from './src/shell/App';

holdSplash();
keepAppOffline();
registerRootComponent(App);
