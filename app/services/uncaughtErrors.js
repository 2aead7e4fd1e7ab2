/** React Native closes the app after a fatal error. This is the time to store a report before it. */
const FATAL_DELAY_MS = 500;

/** Calls `listener` with each error that nothing caught, and each unhandled rejection. */
export function onUncaughtError(listener) {
  const { ErrorUtils, HermesInternal } = globalThis;
  const defaultHandler = ErrorUtils.getGlobalHandler();
  ErrorUtils.setGlobalHandler((error, isFatal) => {
    setTimeout(() => defaultHandler(error, isFatal), isFatal ? FATAL_DELAY_MS : 0);
    listener(error);
  });

  // Hermes allows one tracker. In development React Native uses it to show rejections on screen.
  if (__DEV__) return;
  HermesInternal?.enablePromiseRejectionTracker?.({
    allRejections: true,
    onUnhandled: (id, error) => listener(error),
  });
}
