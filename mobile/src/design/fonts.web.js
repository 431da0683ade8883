import REGULAR from '@fontsource/inter/files/inter-latin-400-normal.woff2';
import SEMI_BOLD from '@fontsource/inter/files/inter-latin-600-normal.woff2';
import BOLD from '@fontsource/inter/files/inter-latin-700-normal.woff2';
import { FontDisplay, useFonts } from 'expo-font';

const swappedIn = (uri) => ({ uri, display: FontDisplay.SWAP });

export const fontFamily = (name) => `${name}, system-ui, sans-serif`;

/** A page does not wait: the system's font shows until Inter's Latin letters come, and for other scripts. */
export function useFontsReady() {
  useFonts({
    Inter_400Regular: swappedIn(REGULAR),
    Inter_600SemiBold: swappedIn(SEMI_BOLD),
    Inter_700Bold: swappedIn(BOLD),
  });
  return true;
}
