// The browser's Back does what Android's does: it closes what is on top, and leaves the app last.
import { createHistorySteps } from './historySteps.web';
import { navigationRef } from './navigation';

/** The last one is first to get Back. */
let takers = [];
let history;

/** How many times React Navigation can go back from this state. */
function stepsIn(state) {
  if (!state) return 0;
  const own = state.type === 'tab' ? state.history.length - 1 : (state.index ?? 0);
  return state.routes.reduce((sum, route) => sum + stepsIn(route.state), own);
}

const countSteps = () =>
  takers.length + stepsIn(navigationRef.isReady() && navigationRef.getRootState());

function stepBack() {
  const taker = takers.findLast(({ onTop }) => onTop) ?? takers.at(-1);
  if (taker) taker.goBack();
  else if (navigationRef.isReady() && navigationRef.canGoBack()) navigationRef.goBack();
}

export function takeBack(goBack, onTop) {
  const taker = { goBack, onTop };
  takers.push(taker);
  history?.update();
  return () => {
    takers = takers.filter((other) => other !== taker);
    history?.update();
  };
}

export function followBrowserBack() {
  history = createHistorySteps({ countSteps, stepBack });
  const stopListening = navigationRef.addListener('state', history.update);
  return () => {
    stopListening();
    history.stop();
  };
}
