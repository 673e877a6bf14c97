import { AccessibilityInfo, Platform } from 'react-native';

/** Speaks on a phone. A browser does nothing here, and reads an element whose role is alert or status. */
export function announce(message) {
  AccessibilityInfo.announceForAccessibility(message);
}

/**
 * Props for what is read out when it changes. On a phone, Text ignores `aria-live`, and a View with nothing
 * else to do is flattened away. VoiceOver has no live regions.
 */
export const liveRegion =
  Platform.OS === 'web'
    ? { 'aria-live': 'polite' }
    : { accessibilityLiveRegion: 'polite', collapsable: false };
