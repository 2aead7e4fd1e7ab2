import { DEFAULT_LANGUAGE, LANGUAGES } from '../../../rules/vocabulary.js';
import { ApiError } from '../errors/api-error.js';
import { assertDeclared, assertRole } from '../http/access.js';
import { compileCheck } from '../http/input.js';

const forget = () => {};
const askedLanguage = ({ handshake }) => LANGUAGES.find((code) => code === handshake.auth.language);

/** Lets in only the sockets that have a valid token. */
export function admitSockets({ io, identify, spend, connections, toApiError }) {
  io.use(async (socket, next) => {
    try {
      const caller = await identify(socket.handshake.auth.token);
      if (!caller) throw new ApiError('unauthorized');
      spend('user', caller.id);
      socket.data.caller = caller;
      socket.data.language = askedLanguage(socket) ?? caller.language;
      next();
    } catch (error) {
      const data = toApiError(error).toBody(askedLanguage(socket) ?? DEFAULT_LANGUAGE);
      next(Object.assign(new Error(data.code), { data }));
    }
  });
  io.on('connection', connections.add);
}

/**
 * Adds `app.event(name, {access, limit?, payload, inOrder?, handle})`, which declares an event that
 * clients send. `handle({caller, payload, language})` gives what its acknowledgement adds to `ok`.
 */
export function serveEvents(app, { io, database, spend, toApiError }) {
  const events = new Map();
  app.decorate('events', events).decorate('event', (name, event) => {
    assertDeclared(name, event.access);
    events.set(name, { ...event, checkInput: compileCheck(event.payload) });
  });

  async function answer(socket, event, payload) {
    const { caller } = socket.data;
    spend(event?.limit ?? 'user', caller.id);
    if (!event) throw new ApiError('not_found');
    assertRole(event.access, caller);
    if (event.access.checkCaller) await event.access.checkCaller(database.db, caller);
    const refusal = event.checkInput(payload);
    if (refusal) throw refusal;

    async function handle() {
      if (event.access.check) await event.access.check(database.db, caller, payload);
      return event.handle({ caller, payload, language: socket.data.language });
    }
    if (!event.inOrder) return handle();
    const answering = Promise.resolve(socket.data.turn).then(handle);
    // The socket may live for hours, so it must not hold its last answer.
    socket.data.turn = answering.then(forget, forget);
    return answering;
  }

  io.on('connection', (socket) => {
    socket.onAny((name, ...rest) => {
      const acknowledge = typeof rest.at(-1) === 'function' ? rest.pop() : null;
      answer(socket, events.get(name), rest[0]).then(
        (result) => acknowledge?.({ ok: true, ...result }),
        (error) => {
          const refusal = toApiError(error);
          acknowledge?.({ ok: false, ...refusal.toBody(socket.data.language) });
        },
      );
    });
  });
}
