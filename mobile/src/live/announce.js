import { AccessibilityInfo, Platform } from 'react-native';

/** Has VoiceOver say what changed. Android and browsers read `aria-live` instead, which iOS ignores. */
export function announce(text) {
  if (Platform.OS === 'ios') AccessibilityInfo.announceForAccessibility(text);
}
