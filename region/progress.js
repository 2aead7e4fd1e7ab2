/** Calls `onProgress` with a line of text: once as a step begins, then at most every two seconds. */
export function progressReporter(onProgress) {
  let last = {};
  return (step, share) => {
    const begins = step !== last.step;
    if (!begins && (share === 1 || performance.now() - last.at < 2000)) return;
    last = { step, at: performance.now() };
    onProgress(begins ? `${step}…` : `${step}… ${Math.round(share * 100)}%`);
  };
}
