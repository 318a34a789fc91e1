/** The router's own sets flags for native screens, and loads all of Animated to do so. */
export function initScreensFeatureFlags(): void {}
