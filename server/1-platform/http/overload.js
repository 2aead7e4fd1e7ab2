import { ApiError } from '../errors/api-error.js';

/** Refusing starts when a request has waited this long, and ends when one waits half as long. */
const LONGEST_WAIT_MS = 500;
/** A queue this short is slow only because the machine is, and refusing would not help. */
const ALWAYS_ROOM_FOR = 100;
const LONGEST_SLICE_MS = 20;
/** While other work never ends, a slice is this part of the time since the last one. */
const SLICE_TO_OTHER_WORK = 1 / 4;

/** One error for all, because making a stack trace would double the cost of a refusal. */
export const OVERLOADED = new ApiError('unavailable', { retryAfter: 2 });

/**
 * The queue of requests that a ride under way does not need. They run in short slices, and all other
 * work runs between the slices. `wait(go)` calls `go()` in its turn, or `go(OVERLOADED)`.
 */
function createOverloadQueue({ clock, httpServer }) {
  const waiting = [];
  let room = Infinity;
  let served = 0;
  let sliceEndedAt = -Infinity;
  let hasJustAccepted = false;
  httpServer.on('connection', () => (hasJustAccepted = true));

  /** There is room for as many as can be served in the longest wait, at the speed that `last` saw. */
  function measureRoom(last, now) {
    const waitedMs = now - last.at;
    const isSlow = waitedMs >= (room === Infinity ? LONGEST_WAIT_MS : LONGEST_WAIT_MS / 2);
    if (!isSlow || waiting.length === 0) return Infinity;
    const servedInTime = ((served - last.servedBefore) * LONGEST_WAIT_MS) / waitedMs;
    return Math.max(ALWAYS_ROOM_FOR, Math.floor(servedInTime));
  }

  function runSlice() {
    const startedAt = clock.steady();
    const pauseMs = startedAt - sliceEndedAt;
    // Node accepts one connection in each turn of its loop. Those that wait for it cannot be refused
    // or told from a ride's, so they go first.
    if (hasJustAccepted && pauseMs < LONGEST_SLICE_MS) {
      hasJustAccepted = false;
      return setImmediate(runSlice);
    }
    const endsAt = startedAt + Math.min(LONGEST_SLICE_MS, pauseMs * SLICE_TO_OTHER_WORK);
    let last;
    do {
      last = waiting.shift();
      served++;
      last.go();
      sliceEndedAt = clock.steady();
    } while (waiting.length > 0 && sliceEndedAt <= endsAt);

    room = measureRoom(last, sliceEndedAt);
    while (waiting.length > room) waiting.pop().go(OVERLOADED);
    if (waiting.length > 0) setImmediate(runSlice);
  }

  return {
    isFull: () => waiting.length >= room,
    wait(go) {
      const entry = { go, at: clock.steady(), servedBefore: served };
      if (waiting.push(entry) === 1) setImmediate(runSlice);
    },
  };
}

/** Gives `makeSheddable(route)`, which puts a route behind one such queue. */
export function createShedding({ clock, httpServer }) {
  const queue = createOverloadQueue({ clock, httpServer });
  const refuseEarly = (request, reply, done) => done(queue.isFull() ? OVERLOADED : undefined);
  const waitForTurn = (request, reply, done) => queue.wait(done);
  // First and last: a refusal reads no token or body, and the handler runs inside its slice.
  return function makeSheddable(route) {
    route.onRequest = [refuseEarly, route.onRequest].flat();
    route.preHandler = [route.preHandler ?? [], waitForTurn].flat();
  };
}
