// The second half of a double tap must not press a control that the user has not seen yet.
import { useEffect, useLayoutEffect, useRef, useState } from 'react';

export const DOUBLE_TAP_MS = 400;

/** `{ control, x, y }`, for as long as a second tap may follow it. */
let lastTap = null;
let timer;
const controls = new Set();

function endWait() {
  lastTap = null;
  for (const control of controls) control.setWaiting(false);
}

function noteTap(control, event) {
  lastTap = { control, x: event?.nativeEvent?.pageX, y: event?.nativeEvent?.pageY };
  clearTimeout(timer);
  timer = setTimeout(endWait, DOUBLE_TAP_MS);
}

function isUnderFinger({ view }) {
  const { left, right, top, bottom } = view.current?.getBoundingClientRect?.() ?? {};
  return left <= lastTap.x && lastTap.x <= right && top <= lastTap.y && lastTap.y <= bottom;
}

function comeIntoView(control) {
  if (lastTap && (control.acts || isUnderFinger(control))) control.setWaiting(true);
}

/**
 * `waiting` is true for the rest of DOUBLE_TAP_MS if the control has replaced the tapped one: it is
 * new, or the tapped one has closed over it, or it is the tapped one with a new `label`. A control
 * that `acts` on an order or a form waits wherever it is. A row or a chip waits only under the finger.
 */
export function useTapGuard(label, acts) {
  const view = useRef(null);
  const [waiting, setWaiting] = useState(false);
  const [control] = useState({ view, acts, setWaiting });

  useLayoutEffect(() => comeIntoView(control), [control]);
  useLayoutEffect(() => {
    if (lastTap?.control === control) setWaiting(true);
  }, [control, label]);
  useEffect(() => {
    controls.add(control);
    if (!lastTap) setWaiting(false); // The wait may have ended since the layout.
    return () => {
      controls.delete(control);
      if (lastTap?.control === control) controls.forEach(comeIntoView);
    };
  }, [control]);

  return { view, waiting, noteTap: (event) => noteTap(control, event) };
}
