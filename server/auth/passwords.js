import { randomUUID } from 'node:crypto';
import { availableParallelism } from 'node:os';
import { hash, verify } from '@node-rs/argon2';
import { ApiError } from '../errors.js';
import { createShare } from '../shares.js';

/** Argon2id is the library's default algorithm. */
const COST = { memoryCost: 19 * 1024, timeCost: 2, parallelism: 1 };
/** Each hash takes its memory, a core, and one of the four threads with which Node also reads files. */
const AT_ONCE = availableParallelism() > 2 ? 2 : 1;
/** More would wait for longer than an app does. */
const MOST_WAITING = 1000;

export const wrongCredentials = () => new ApiError(401, 'invalid_credentials', 'Wrong email or password.');

/** @param {import('../limits.js').Limits} limits */
export function createPasswords({ attempts, guessesFromAddress, guessesAtAccount }) {
  // Checked when there is no account, so that the answer takes just as long.
  const decoy = hash(randomUUID(), COST);
  const hashing = createShare(AT_ONCE, MOST_WAITING);
  /** @type {<Result>(job: () => Promise<Result>) => Promise<Result>} */
  const inTurn = (job) => hashing.run('everyone', job);

  return {
    /** @param {string} password */
    hash: (password) => inTurn(() => hash(password, COST)),

    /**
     * Throws unless the password is right. Only wrong ones stay counted.
     * @param {{ email: string, password: string, passwordHash?: string | null, address: string }} guess
     */
    check: ({ email, password, passwordHash, address }) =>
      inTurn(async () => {
        // With the hash in the key, a new password starts with no count.
        const account = `${email} ${passwordHash}`;
        const counts = /** @type {const} */ ([
          [attempts, address],
          [guessesFromAddress, `${account} ${address}`],
          [guessesAtAccount, account],
        ]);
        // Counted before the slow check, so that guesses made in parallel count too.
        for (const [limit, key] of counts) await limit.count(key);
        if (!(await verify(passwordHash ?? (await decoy), password))) throw wrongCredentials();
        await Promise.all(counts.map(([limit, key]) => limit.giveBack(key)));
      }),
  };
}
