import { useCallback } from 'react';

import { useWhileInFront } from '@/lib/useWhileInFront';

import { watchEscape } from './watchEscape';

/** While this screen is in front, Android's back button and the Escape key do this and no more. */
export function useEscape(onEscape: (() => void) | undefined): void {
  useWhileInFront(useCallback(() => onEscape && watchEscape(onEscape), [onEscape]));
}
