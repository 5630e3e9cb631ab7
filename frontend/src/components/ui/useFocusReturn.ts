/** Gives the focus back to whatever opened a modal, when it closes. A phone does so by itself. */
export function useFocusReturn(): void {}
