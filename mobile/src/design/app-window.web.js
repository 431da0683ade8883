// No gesture on the web needs the handler, which with Reanimated would be a fifth of the download.
export { View as AppWindow } from 'react-native';
