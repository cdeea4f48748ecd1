const FATAL_DELAY_MS = 1500;

/** Goes in front of React Native's own handler, which ends the app on a fatal error. */
export function onUncaughtError(listener: (error: unknown) => Promise<void>): () => void {
  const usual = ErrorUtils.getGlobalHandler();

  ErrorUtils.setGlobalHandler((error: unknown, isFatal) => {
    const timeout = new Promise<void>((resolve) => setTimeout(resolve, FATAL_DELAY_MS));
    void Promise.race([listener(error), timeout]).then(() => usual(error, isFatal));
  });

  return () => ErrorUtils.setGlobalHandler(usual);
}
