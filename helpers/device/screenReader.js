import { AccessibilityInfo } from 'react-native';

export const announce = (words) => AccessibilityInfo.announceForAccessibility(words);

export const moveFocusTo = (view) => AccessibilityInfo.sendAccessibilityEvent(view, 'focus');
