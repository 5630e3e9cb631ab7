import { createSelection } from './createSelection';

/** The rows that are selected in Favorites. */
export const selection = createSelection();
