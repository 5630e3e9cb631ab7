import { create } from 'zustand';

/** The variant that was last saved or brought back here, until its case's screen has shown it. */
export const useJustSaved = create<string | null>(() => null);
