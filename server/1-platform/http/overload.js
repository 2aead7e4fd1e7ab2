import { LANGUAGES } from '../../../rules/vocabulary.js';
import { ApiError } from '../errors/api-error.js';
import { languageOf } from './language.js';

/** Refusing starts when a request has waited this long, and ends when one waits half as long. */
const LONGEST_WAIT_MS = 500;
/** A queue this short is slow only because the machine is, and refusing would not help. */
const ALWAYS_ROOM_FOR = 100;
const LONGEST_SLICE_MS = 20;
/** A turn of the loop for each request would cost a tenth more. */
const SHORTEST_SLICE_MS = 3;
/** While other work never ends, a slice is this part of the time since the last one. */
const SLICE_TO_OTHER_WORK = 1 / 4;

/** One error for all, because making a stack trace would double the cost of a refusal. */
export const OVERLOADED = new ApiError('unavailable', { retryAfter: 2 });

const READY_REFUSALS = Object.fromEntries(
  LANGUAGES.map((language) => {
    const body = JSON.stringify(OVERLOADED.toBody(language));
    const headers = { ...OVERLOADED.toHeaders(), 'content-length': Buffer.byteLength(body) };
    return [language, { headers, body }];
  }),
);

/** Past Fastify's error handling, which costs as much as the rest of a refusal. */
function refuse({ request, reply }) {
  const { headers, body } = READY_REFUSALS[languageOf(request)];
  reply.hijack().raw.writeHead(OVERLOADED.status, headers).end(body);
}

/**
 * The queue of requests that a ride under way does not need. They run in short slices, and so do
 * their refusals. All other work runs between the slices.
 */
function createOverloadQueue({ clock, httpServer }) {
  const waiting = [];
  const refused = [];
  let room = Infinity;
  let served = 0;
  let sliceEndedAt = -Infinity;
  let hasJustAccepted = false;
  httpServer.on('connection', () => (hasJustAccepted = true));
  const isEmpty = () => waiting.length + refused.length === 0;

  /** There is room for as many as can be served in the longest wait, at the speed that `last` saw. */
  function measureRoom(last, now) {
    const waitedMs = now - last.at;
    const isSlow = waitedMs >= (room === Infinity ? LONGEST_WAIT_MS : LONGEST_WAIT_MS / 2);
    if (!isSlow || waiting.length === 0) return Infinity;
    const servedInTime = ((served - last.servedBefore) * LONGEST_WAIT_MS) / waitedMs;
    return Math.max(ALWAYS_ROOM_FOR, Math.floor(servedInTime));
  }

  function serveSome() {
    const startedAt = clock.steady();
    const pauseMs = startedAt - sliceEndedAt;
    if (waiting.length === 0 || (hasJustAccepted && pauseMs < LONGEST_SLICE_MS)) return;
    const sliceMs = Math.max(SHORTEST_SLICE_MS, pauseMs * SLICE_TO_OTHER_WORK);
    const endsAt = startedAt + Math.min(LONGEST_SLICE_MS, sliceMs);
    let last;
    do {
      last = waiting.shift();
      served++;
      last.go();
      sliceEndedAt = clock.steady();
    } while (waiting.length > 0 && sliceEndedAt <= endsAt);

    room = measureRoom(last, sliceEndedAt);
    while (waiting.length > room) refused.push(waiting.pop());
  }

  /** A connection asks again once it is refused, so a late refusal keeps the loop's turns short. */
  function refuseSome() {
    const startedAt = clock.steady();
    const cameBefore = hasJustAccepted ? startedAt - LONGEST_WAIT_MS : Infinity;
    while (refused[0]?.at < cameBefore && clock.steady() - startedAt < LONGEST_SLICE_MS) {
      refuse(refused.shift());
    }
  }

  /**
   * Node accepts one connection in each turn of its loop. One that waits to be accepted cannot be
   * told from a ride's, so serving and refusing give way for as long as connections come in.
   */
  function takeTurn() {
    serveSome();
    refuseSome();
    hasJustAccepted = false;
    if (!isEmpty()) setImmediate(takeTurn);
  }

  function addTo(list, entry) {
    if (isEmpty()) setImmediate(takeTurn);
    list.push(entry);
  }

  return {
    refuseIfFull(request, reply, go) {
      if (waiting.length < room) go();
      else addTo(refused, { request, reply, at: clock.steady() });
    },
    waitForTurn(request, reply, go) {
      addTo(waiting, { request, reply, go, at: clock.steady(), servedBefore: served });
    },
  };
}

/** Gives `makeSheddable(route)`, which puts a route behind one such queue. */
export function createShedding({ clock, httpServer }) {
  const { refuseIfFull, waitForTurn } = createOverloadQueue({ clock, httpServer });
  // First and last: a refusal reads no token or body, and the handler runs inside its slice.
  return function makeSheddable(route) {
    route.onRequest = [refuseIfFull, route.onRequest].flat();
    route.preHandler = [route.preHandler ?? [], waitForTurn].flat();
  };
}
