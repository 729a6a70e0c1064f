import { registerRootComponent } from 'expo';
import { refuseFrame } from './pageScripts/refuseFrame';
import { App } from './src/App';
import { prefetchMapWorker } from './src/components/TerraceMap/web/loadMapLibre';

refuseFrame();
prefetchMapWorker();
registerRootComponent(App);
