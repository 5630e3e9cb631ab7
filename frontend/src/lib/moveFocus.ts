import type { RefObject } from 'react';
import { AccessibilityInfo, type HostInstance } from 'react-native';

/**
 * For a control that goes away when it is pressed: hands a screen reader's or a keyboard's place
 * on to `target`, once the press has been rendered.
 */
export function moveFocus(target: RefObject<HostInstance | null>): void {
  requestAnimationFrame(() => {
    if (target.current) AccessibilityInfo.sendAccessibilityEvent(target.current, 'focus');
  });
}
