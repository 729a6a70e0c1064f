import { registerRootComponent } from 'expo';
import { refuseFrame } from './pageScripts/refuseFrame';
import { App } from './src/App';

refuseFrame();
registerRootComponent(App);
