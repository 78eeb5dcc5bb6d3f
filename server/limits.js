// How often anything may be asked. The database keeps the counts, so they hold across processes.
import { isIPv4 } from 'node:net';
import ipaddr from 'ipaddr.js';
import { RateLimiterRes } from 'rate-limiter-flexible';
import { LIMITS } from '../src/domain/limits.js';
import { sha256 } from './auth/tokens.js';
import { rateLimited } from './errors.js';

/** @import { FastifyRequest } from 'fastify' */
/** @typedef {ReturnType<typeof createLimits>} Limits */

const [MINUTE, HOUR] = [60, 3600];

/**
 * Who is calling. One IPv6 customer has a whole /64.
 * @param {{ ip: string }} request
 */
export function addressOf({ ip }) {
  if (isIPv4(ip)) return ip;
  const address = ipaddr.isValid(ip) && ipaddr.process(ip);
  return address ? address.toByteArray().slice(0, 8).join('.') : ip;
}

/**
 * @param {import('./settings.js').Settings} settings
 * @param {import('./database/tables.js').Database} database
 * @param {import('./shares.js').Shares} shares
 */
export function createLimits({ authRateLimit, syncRateLimit }, { createLimiter }, { publicCalls }) {
  /**
   * @param {string} keyPrefix
   * @param {number} points
   * @param {number} duration in seconds
   */
  function limit(keyPrefix, points, duration) {
    const limiter = createLimiter({ keyPrefix, points, duration });
    return {
      /** @type {(key: string) => Promise<unknown>} Counts one, and throws past the limit. */
      count: (key) =>
        limiter.consume(sha256(key)).catch((refusal) => {
          throw refusal instanceof RateLimiterRes ? rateLimited(refusal.msBeforeNext) : refusal;
        }),
      /** @type {(key: string) => Promise<unknown>} */
      giveBack: (key) => limiter.reward(sha256(key)),
    };
  }

  /** @type {(limited: ReturnType<typeof limit>) => (request: FastifyRequest) => Promise<void>} */
  const byAddress = (limited) => async (request) => {
    const address = addressOf(request);
    await publicCalls.run(address, () => limited.count(address));
  };

  const attempts = limit('attempts', authRateLimit, MINUTE);
  return {
    /** A hook for every call that needs no sign-in and does any work. It leaves room for a whole office. */
    anyCall: byAddress(limit('calls', 10 * authRateLimit, MINUTE)),
    /** A hook for calls that mail or store something for a stranger. */
    attempt: byAddress(attempts),
    attempts,
    guessesFromAddress: limit('guessesFromAddress', 10, 15 * MINUTE),
    guessesAtAccount: limit('guessesAtAccount', 100, HOUR),
    refreshes: limit('refreshes', 3 * authRateLimit, MINUTE),
    mails: limit('mails', LIMITS.mailsPerHour, HOUR),
    sync: limit('sync', syncRateLimit, MINUTE),
  };
}
