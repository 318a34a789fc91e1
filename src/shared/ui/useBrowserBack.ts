/** A phone's Back button reaches a modal by itself. The web twin gives it the browser's. */
export function useBrowserBack(_onBack: () => void): void {}
