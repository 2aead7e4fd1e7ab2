/** Long enough for a screen to close and the next to open, which then changes no entry. */
const SETTLE_MS = 50;

const currentStep = () => window.history.state?.step ?? 0;

/**
 * Keeps one entry in the browser's history for each of the app's `countSteps()`, and calls `stepBack`
 * when the user goes back. Forward is undone, since a closed screen cannot be opened again.
 *
 * Chrome's Back skips a page that has added an entry with no tap since the last Back. So entries are
 * used again where they exist, and a new one waits for a tap.
 */
export function createHistorySteps({ countSteps, stepBack }) {
  let step = currentStep();
  let lastStep = step;
  let isMoving = false;
  let wasTapped = false;
  let timer;

  function match() {
    if (isMoving) return;
    const wanted = countSteps();
    const reachable = Math.min(wanted, lastStep);
    if (reachable !== step) {
      isMoving = true;
      window.history.go(reachable - step);
      return;
    }
    while (wasTapped && step < wanted) {
      lastStep = ++step;
      window.history.pushState({ step }, '');
    }
  }

  function update() {
    clearTimeout(timer);
    timer = setTimeout(match, SETTLE_MS);
  }

  function onMove() {
    const wentBack = !isMoving && currentStep() < step;
    step = currentStep();
    lastStep = Math.max(lastStep, step);
    isMoving = wasTapped = false;
    if (wentBack) stepBack();
    update();
  }

  function onTap() {
    wasTapped = true;
    update();
  }

  const listening = new AbortController();
  const on = (event, listener) =>
    window.addEventListener(event, listener, { capture: true, signal: listening.signal });
  on('popstate', onMove);
  on('pointerup', onTap);
  on('keydown', onTap);
  // The next page replaces the entries after this one.
  on('pagehide', () => {
    lastStep = step;
    isMoving = false;
  });
  update();

  return {
    update,
    stop() {
      clearTimeout(timer);
      listening.abort();
    },
  };
}
