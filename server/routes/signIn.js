import * as v from 'valibot';
import { signInSchema } from '../../src/domain/credentials.js';
import { findUser, isVerified, lockUser, spellingOf } from '../auth/accounts.js';
import { wrongCredentials } from '../auth/passwords.js';
import { endSession, refreshSession, startSession } from '../auth/sessions.js';
import { sha256 } from '../auth/tokens.js';
import { ApiError, parseRequest } from '../errors.js';
import { addressOf } from '../limits.js';

const refreshTokenSchema = v.object({ refreshToken: v.string() });
const hashSchema = v.object({ refreshTokenHash: v.optional(v.pipe(v.string(), v.regex(/^[\w-]*$/))) });
const accountStatusSchema = v.object({ userId: v.pipe(v.string(), v.uuid()) });

/** @type {import('../app.js').Routes} */
export async function signInRoutes(app, { db, passwords, limits }) {
  app.addHook('onRequest', limits.anyCall);

  app.post('/auth/login', async (request) => {
    const { email: typed, password } = parseRequest(signInSchema, request.body);
    const email = await spellingOf(db, typed);
    const passwordHash = (await findUser(db, 'email', email))?.passwordHash;
    await passwords.check({ email, password, passwordHash, address: addressOf(request) });

    return db.transaction().execute(async (transaction) => {
      // Read again: a reset or a deletion may have come during the slow check.
      const user = await lockUser(transaction, 'email', email);
      if (!user || user.passwordHash !== passwordHash) throw wrongCredentials();
      if (!isVerified(user)) {
        throw new ApiError(
          403,
          'email_unverified',
          'Verify your email first. If no link has arrived, ask for a new one.',
        );
      }
      return startSession(transaction, user.id);
    });
  });

  app.post('/auth/refresh', async (request) =>
    refreshSession(db, parseRequest(refreshTokenSchema, request.body).refreshToken, limits),
  );

  app.post('/auth/logout', async (request, reply) => {
    const { refreshTokenHash } = parseRequest(hashSchema, request.body);
    await endSession(
      db,
      refreshTokenHash ?? sha256(parseRequest(refreshTokenSchema, request.body).refreshToken),
    );
    return reply.status(204).send();
  });

  // Needs no sign-in, since a deletion ends them all. Only the account's devices know its random id.
  app.post('/auth/account-status', { onRequest: limits.attempt }, async (request) => {
    const { userId } = parseRequest(accountStatusSchema, request.body);
    return { exists: isVerified(await findUser(db, 'id', userId)) };
  });
}
