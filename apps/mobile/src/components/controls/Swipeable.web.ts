// The one without Reanimated, which metro.config.js leaves out of the web app.
export { default as Swipeable } from 'react-native-gesture-handler/Swipeable';
