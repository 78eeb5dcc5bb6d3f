// Rules for signing in, shared by the forms and the server.
import * as v from 'valibot';
import { countCharacters, fitsIn, LIMITS } from './limits.js';
import { REQUIRED } from './schemas.js';

const AN_EMAIL = 'Enter an email address, such as name@example.com.';

// Any script is welcome. Left out are spaces, invisible marks, and punctuation with a meaning in mail headers.
const ATOM = /[\w!#$%&'*+/=?^`{|}~\u00a1-\u1fff\u2070-\u2fff\u3001-\ufefe-]+/.source;
const EMAIL = new RegExp(`^${ATOM}(\\.${ATOM})*@${ATOM}(\\.${ATOM})+$`);

export const email = v.pipe(
  v.string(AN_EMAIL),
  v.trim(),
  v.toLowerCase(),
  v.normalize('NFC'),
  v.check((value) => value.length <= LIMITS.email && EMAIL.test(value), AN_EMAIL),
);

/** For a new account. In a name, `%` and `!` ask a mail server to pass the mail on to another domain. */
export const newEmail = v.pipe(email, v.regex(/^[^%!]+@[\w.\u00a1-\ufefe-]+$/, AN_EMAIL));

/** A password offered for checking. */
export const password = v.pipe(
  v.string('Enter your password.'),
  v.nonEmpty('Enter your password.'),
  v.normalize('NFC'),
  v.check((value) => fitsIn(value, LIMITS.passwordMax), `Use at most ${LIMITS.passwordMax} characters.`),
);

/** A password being chosen. */
export const newPassword = v.pipe(
  password,
  v.check(
    (value) => countCharacters(value) >= LIMITS.passwordMin,
    `Use at least ${LIMITS.passwordMin} characters.`,
  ),
);

export const signInSchema = v.object({ email, password }, REQUIRED);
export const signUpSchema = v.object({ email: newEmail, password: newPassword }, REQUIRED);
export const resetRequestSchema = v.object({ email }, REQUIRED);
