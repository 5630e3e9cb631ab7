import noop from 'lodash/noop';

export interface Keystroke {
  /** The character, or a name such as `ArrowLeft`. */
  key: string;
  repeat?: boolean;
  ctrlKey?: boolean;
  metaKey?: boolean;
  altKey?: boolean;
  shiftKey?: boolean;
}

/**
 * Offers the keys of a hardware keyboard that no field, control or sheet has a claim on, until the
 * returned function is called. `take` says whether it used one. With `last`, other watchers come first.
 */
export type WatchKeys = (
  take: (stroke: Keystroke) => boolean,
  options?: { last: boolean }
) => () => void;

/** A phone sends hardware keys only to a text field. */
export const watchKeys: WatchKeys = () => noop;
