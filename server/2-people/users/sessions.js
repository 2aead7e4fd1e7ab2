import { randomUUID } from 'node:crypto';
import { LRUCache } from 'lru-cache';
import { DAY, isoNow, SECOND } from '../../1-platform/clock.js';
import { idsOf } from '../../1-platform/db/feed.js';
import { prepared } from '../../1-platform/db/prepared.js';

const TOKEN_LIFE_MS = 90 * DAY;
const CACHED_USERS = 50_000;

const readAccount = prepared((db, userId) =>
  db
    .selectFrom('users')
    .innerJoin('sessions', 'sessions.userId', 'users.id')
    .select(['role', 'language', 'bonusBalance', 'sessions.id as sessionId'])
    .where('users.id', '=', userId),
);

/** Tokens and the sessions behind them. A known token costs no signature check and no query. */
export function createSessions({ database, clock, feed, jobs, jwt }) {
  const claimsByToken = new LRUCache({ max: CACHED_USERS });
  // Holds promises, so that `forget` also discards a read that is still under way.
  const accounts = new LRUCache({ max: CACHED_USERS });

  function claimsOf(token) {
    if (typeof token !== 'string') return null;
    if (!claimsByToken.has(token)) {
      try {
        claimsByToken.set(token, jwt.verify(token, { ignoreExpiration: true }));
      } catch {
        return null;
      }
    }
    return claimsByToken.get(token);
  }

  function reread(userId) {
    const reading = readAccount(database.db, userId);
    accounts.set(userId, reading);
    reading.catch(() => accounts.delete(userId));
    return reading;
  }

  function sign({ id, role }, sessionId) {
    const iat = Math.floor(clock.now() / SECOND);
    return jwt.sign({ sub: id, role, sid: sessionId, iat, exp: iat + TOKEN_LIFE_MS / SECOND });
  }

  const forget = (userId) => accounts.delete(userId);
  feed.on('user', (changes) => idsOf(changes).forEach(forget));
  jobs.cleanUp((tx) => tx.deleteFrom('sessions').where('expiresAt', '<', isoNow(clock)).execute());

  return {
    /** The caller behind a token, or null. The role comes from the database, not the token. */
    async identify(token) {
      const claims = claimsOf(token);
      const expiresAt = claims?.exp * SECOND;
      if (!(expiresAt > clock.now())) return null;
      const isThisSession = ({ sessionId }) => sessionId === claims.sid;
      const account =
        (await accounts.get(claims.sub))?.find(isThisSession) ??
        (await reread(claims.sub)).find(isThisSession);
      return account ? { id: claims.sub, expiresAt, ...account } : null;
    },
    forget,

    async start(tx, user) {
      const session = {
        id: randomUUID(),
        userId: user.id,
        expiresAt: isoNow(clock, TOKEN_LIFE_MS),
      };
      await tx.insertInto('sessions').values(session).execute();
      return sign(user, session.id);
    },
    async renew(tx, caller) {
      await tx
        .updateTable('sessions')
        .set({ expiresAt: isoNow(clock, TOKEN_LIFE_MS) })
        .where('id', '=', caller.sessionId)
        .execute();
      return sign(caller, caller.sessionId);
    },
    end: (tx, caller) => tx.deleteFrom('sessions').where('id', '=', caller.sessionId).execute(),
  };
}
