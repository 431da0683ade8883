export { GestureHandlerRootView as AppWindow } from 'react-native-gesture-handler';
