import { AppState } from 'react-native';

/** iOS calls an app `inactive` under a prompt or a banner, where the user still sees it. */
export const isInFront = () => AppState.currentState !== 'background';

/** Calls `listener` when the app leaves the front or returns. Returns what stops it. */
export function onFrontChange(listener) {
  let wasInFront = isInFront();
  const watch = AppState.addEventListener('change', () => {
    if (wasInFront !== isInFront()) listener((wasInFront = isInFront()));
  });
  return () => watch.remove();
}
