import { registerRootComponent } from 'expo';
import { App } from './App';
import { prepareHost } from './src/services/platform/launch';

prepareHost();
registerRootComponent(App);
