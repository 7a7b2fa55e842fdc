/** For the tests that run without React Native: the pause of an app that is always on screen. */
export const pause = (): Promise<void> => new Promise((resolve) => setTimeout(resolve));
