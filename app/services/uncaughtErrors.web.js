export function onUncaughtError(listener) {
  // An event with no error is a browser's warning, or comes from an extension's script.
  window.addEventListener('error', ({ error }) => error && listener(error));
  window.addEventListener('unhandledrejection', ({ reason }) => listener(reason));
}
