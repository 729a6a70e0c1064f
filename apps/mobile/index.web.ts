import { registerRootComponent } from 'expo';
import { App } from './src/App';
import { prepareOverlay } from './src/components/TerraceMap/web/Overlay';

prepareOverlay();
registerRootComponent(App);
