// The calls that mail a link: sign-up, a new verification link, and password reset.
import * as credentials from '../../src/domain/credentials.js';
import { findUser, isVerified, maySignUp, signUp, signUpClosed, spellingOf } from '../auth/accounts.js';
import { recipientOf } from '../auth/spelling.js';
import { issueToken } from '../auth/tokens.js';
import { ApiError, describeFault, parseRequest } from '../errors.js';
import { LINKS } from './linkPages.js';

/** @import { UserRow } from '../database/tables.js' */

/** @type {import('../app.js').Routes} */
export async function mailedLinkRoutes(app, { db, log, mailer, publicUrl, limits, passwords, settings }) {
  app.addHook('onRequest', limits.attempt);

  /**
   * Each kind has its own count, so that a flood of one cannot keep a person from another.
   * @param {string} kind
   * @param {UserRow} user
   */
  const mayMail = (kind, { email }) =>
    limits.mails.count(`${kind} ${recipientOf(email)}`).then(
      () => true,
      (refusal) => (refusal instanceof ApiError ? false : Promise.reject(refusal)),
    );

  /**
   * @param {keyof typeof LINKS} kind
   * @param {UserRow} user
   */
  async function mailLink(kind, user) {
    const accountEndsAt = user.unverifiedUntil ?? Infinity;
    // An unverified account that has expired gets no mail, though it is stored until the next clean-up.
    if (accountEndsAt <= Date.now() || !(await mayMail(kind, user))) return;
    const token = await issueToken(db, kind, { userId: user.id }, accountEndsAt);
    mailer.send(kind, user.email, `${publicUrl()}${LINKS[kind].path}?token=${token}`);
  }

  /** @param {UserRow} user */
  async function mailVerification(user) {
    if (!isVerified(user)) await mailLink('verify', user);
    else if (await mayMail('alreadyRegistered', user))
      mailer.send('alreadyRegistered', user.email, publicUrl());
  }

  /**
   * A route that mails an address, if it has an account.
   * @param {string} path
   * @param {(user: UserRow) => Promise<void>} mail
   */
  const mailOnRequest = (path, mail) =>
    app.post(path, async (request, reply) => {
      const { email } = parseRequest(credentials.resetRequestSchema, request.body);
      const user = await findUser(db, 'email', await spellingOf(db, email));
      // Answered first: the time that storing a link takes would tell who has an account.
      reply.status(202).send({});
      if (user) await mail(user).catch((fault) => log(`Mail was not sent: ${describeFault(fault)}`));
      return reply;
    });

  app.post('/auth/signup', async (request, reply) => {
    const { email: typed, password } = parseRequest(credentials.signUpSchema, request.body);
    // Checked again, since a character can turn into one that no address may have.
    const { email } = parseRequest(credentials.signUpSchema, {
      email: await spellingOf(db, typed),
      password,
    });
    if (!maySignUp(settings, email)) throw signUpClosed();
    const passwordHash = await passwords.hash(password);
    const user = await db.transaction().execute((transaction) => signUp(transaction, email, passwordHash));
    await mailVerification(user);
    return reply.status(202).send({});
  });
  mailOnRequest('/auth/verification', mailVerification);
  mailOnRequest('/auth/password-reset', (user) => mailLink('reset', user));
}
