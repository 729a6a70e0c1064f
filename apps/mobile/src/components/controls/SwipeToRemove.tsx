export { GestureHandlerRootView as SwipeRoot } from 'react-native-gesture-handler';
export { SwipeableRow as SwipeToRemove } from './SwipeableRow';
