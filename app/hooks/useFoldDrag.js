import { useEffect, useRef, useState } from 'react';
import { PanResponder } from 'react-native';

/** A shorter move is a tap by an unsteady finger. */
const DRAG_POINTS = 24;

const isUpOrDown = ({ dx, dy }) => Math.abs(dy) > Math.max(DRAG_POINTS, 2 * Math.abs(dx));

function createDrag(onFold) {
  let scrolls = false;
  let start;
  const responder = PanResponder.create({
    onStartShouldSetPanResponderCapture() {
      start = { moved: false, inContent: false };
      return false;
    },
    onMoveShouldSetPanResponderCapture: (_, move) =>
      Boolean(start) && !(scrolls && start.inContent) && isUpOrDown(move) && fold(move.dy > 0),
    onPanResponderRelease: () => setTimeout(() => (start.moved = false)),
  });
  function fold(folded) {
    start.moved = true;
    onFold.current(folded);
    return true;
  }
  return {
    panel: responder.panHandlers,
    content: {
      onOverflow: (overflows) => (scrolls = overflows),
      onTouch: () => start && (start.inContent = true),
    },
    /** A mouse that ends its drag on a control also clicks it. */
    hasMoved: () => start?.moved,
  };
}

/**
 * Calls `onFold(true)` for a drag down and `onFold(false)` for a drag up. Gives the props of the `panel`
 * and of its `content`, where a drag scrolls instead if there is more than fits.
 */
export default function useFoldDrag(onFold) {
  const latest = useRef(onFold);
  useEffect(() => void (latest.current = onFold));
  const [drag] = useState(() => createDrag(latest));
  return drag;
}
