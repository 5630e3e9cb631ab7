import { AccessibilityInfo, type View } from 'react-native';

/** Takes a screen reader, and in a browser also the keyboard, to this view. */
export function moveFocusTo(view: View): void {
  AccessibilityInfo.sendAccessibilityEvent(view, 'focus');
}
