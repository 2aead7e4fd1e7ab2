import { createHash, randomUUID } from 'node:crypto';
import { LRUCache } from 'lru-cache';
import { DAY, isoNow, SECOND } from '../../1-platform/clock.js';
import { idsOf } from '../../1-platform/db/feed.js';
import { prepared } from '../../1-platform/db/prepared.js';
import { retirePlainSessions } from './sessions-from-1.0.js';

const TOKEN_LIFE_MS = 90 * DAY;
const CACHED_USERS = 50_000;

const readAccount = prepared((db, userId) =>
  db
    .selectFrom('users')
    .innerJoin('sessions', 'sessions.userId', 'users.id')
    .select(['role', 'language', 'bonusBalance', 'sessions.id as sessionId', 'idForm', 'replaces'])
    .where('users.id', '=', userId),
);

const hashOf = (secret) => createHash('sha256').update(secret).digest('base64url');

/**
 * Tokens and the sessions behind them. A token's `sid` is a random secret, and the database holds
 * only its hash, so the signing key alone makes no token. A known token costs no signature check
 * and no query.
 */
export function createSessions({ database, clock, feed, jobs, jwt }) {
  const claimsByToken = new LRUCache({ max: CACHED_USERS });
  // Holds promises, so that `forget` also discards a read that is still under way.
  const accounts = new LRUCache({ max: CACHED_USERS });
  const plainSessions = retirePlainSessions({ database, jobs, hashOf });

  function claimsOf(token) {
    if (typeof token !== 'string') return null;
    if (!claimsByToken.has(token)) {
      try {
        const { sub, sid, exp } = jwt.verify(token, { ignoreExpiration: true });
        // Named one by one: V8 gives each spread copy with a new field a hidden class of its own.
        claimsByToken.set(token, { sub, sid, exp, sidHash: hashOf(sid) });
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

  function sign({ id, role }, sid) {
    const iat = Math.floor(clock.now() / SECOND);
    return jwt.sign({ sub: id, role, sid, iat, exp: iat + TOKEN_LIFE_MS / SECOND });
  }

  async function start(tx, user, replaces = null) {
    const sid = randomUUID();
    const expiresAt = isoNow(clock, TOKEN_LIFE_MS);
    await tx
      .insertInto('sessions')
      .values({ id: hashOf(sid), idForm: 'hashed', userId: user.id, expiresAt, replaces })
      .execute();
    return sign(user, sid);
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
      const isThisSession = ({ sessionId, idForm }) =>
        sessionId === (idForm === 'plain' ? claims.sid : claims.sidHash);
      const account =
        (await accounts.get(claims.sub))?.find(isThisSession) ??
        (await reread(claims.sub)).find(isThisSession);
      if (!account) return null;
      plainSessions.noteUse(account);
      return { id: claims.sub, sid: claims.sid, expiresAt, ...account };
    },
    forget,

    start,
    async renew(tx, caller) {
      // An old backup may hold this session's secret, so the phone gets a new one.
      if (caller.idForm !== 'hashed') return start(tx, caller, hashOf(caller.sid));
      await tx
        .updateTable('sessions')
        .set({ expiresAt: isoNow(clock, TOKEN_LIFE_MS) })
        .where('id', '=', caller.sessionId)
        .execute();
      return sign(caller, caller.sid);
    },
    /** A replaced session and its replacement are one to the user, so they end together. */
    end(tx, { id, sid, replaces }) {
      const ids = [sid, hashOf(sid), replaces].filter(Boolean);
      return tx
        .deleteFrom('sessions')
        .where('userId', '=', id)
        .where((eb) => eb('id', 'in', ids).or('replaces', 'in', ids))
        .execute();
    },
  };
}
