import clamp from 'lodash/clamp';

import { useSystemTextScale } from './systemText';

/** Text grows no further, though iOS's setting goes past 3.5. */
export const MAX_TEXT_SCALE = 2;

/** For bars and keys, which past this would take the room that the content needs. */
export const MAX_BAR_TEXT_SCALE = 1.3;

/** How much the user's text has grown, for sizes that must grow with it by hand. */
export function useTextScale(): number {
  return clamp(useSystemTextScale(), 1, MAX_TEXT_SCALE);
}

/** The same for text that is `capped`. */
export function useCappedTextScale(): number {
  return Math.min(useTextScale(), MAX_BAR_TEXT_SCALE);
}

/** Whether text has grown so far that things must make way for it. */
export function useLargeText(): boolean {
  return useTextScale() > MAX_BAR_TEXT_SCALE;
}
