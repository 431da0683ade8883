import { DarkTheme } from 'expo-router';
import { configureFonts } from 'react-native-paper';
// By its path: Paper's Babel plugin does not know this name, and would bundle all of Paper for it.
import { MD3DarkTheme } from 'react-native-paper/lib/module/styles/themes/v3/DarkTheme';
import { colours } from './tokens';
import { typography } from './typography';

export const paperTheme = {
  ...MD3DarkTheme,
  fonts: configureFonts({ config: { fontFamily: typography.body.style.fontFamily } }),
  colors: {
    ...MD3DarkTheme.colors,
    primary: colours.accent,
    onPrimary: colours.page,
    background: colours.page,
    surface: colours.surface,
    onSurface: colours.text,
    onSurfaceVariant: colours.muted,
    outline: colours.fieldOutline,
    outlineVariant: colours.hairline,
    error: colours.danger,
  },
};

export const navigationTheme = {
  ...DarkTheme,
  colors: { ...DarkTheme.colors, background: colours.page, primary: colours.accent },
};
