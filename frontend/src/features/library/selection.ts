import { createSelection } from '@/features/favorites';

/** It outlasts a change of section or search. */
export const selection = createSelection();
