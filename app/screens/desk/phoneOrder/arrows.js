const STEPS = { ArrowDown: 1, ArrowUp: -1 };

/** A field's `onKeyPress` that moves `position` round a list of `length` things. */
export const onArrows = (position, length, onMove) => (event) => {
  const step = STEPS[event.nativeEvent.key];
  if (!step || length === 0) return;
  event.preventDefault();
  onMove((position + step + length) % length);
};
