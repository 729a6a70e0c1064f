import { registerRootComponent } from 'expo';
import { refuseFrame } from './pageScripts/refuseFrame';
import { App } from './src/App';
import { preloadMapLibre } from './src/components/TerraceMap/web/loadMapLibre';

refuseFrame();
preloadMapLibre();
registerRootComponent(App);
