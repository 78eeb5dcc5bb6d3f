import { readFileSync } from 'node:fs';
import { isIP } from 'node:net';
import { homedir } from 'node:os';
import path from 'node:path';
import { createSecureContext } from 'node:tls';
import * as v from 'valibot';
import { isLoopback } from '../src/domain/addresses.js';
import { email } from '../src/domain/credentials.js';
import { PROVIDERS } from './auth/providers.js';

/** @typedef {Record<string, string | undefined>} Env */
/** @typedef {ReturnType<typeof readSettings>} Settings */

/** For each call. A sign-in makes at most two in a row, while a browser waits. */
const PROVIDER_TIMEOUT_SECONDS = 10;

export class SettingError extends Error {
  /**
   * @param {string} name
   * @param {string} problem
   */
  constructor(name, problem) {
    super(`${name} ${problem}`);
  }
}

/**
 * Runs a step of a command, and names the setting to look at if it fails.
 * @template T
 * @param {string} setting
 * @param {() => Promise<T>} step
 */
export const blaming = (setting, step) =>
  step().catch((error) => {
    throw new SettingError(setting, `cannot be used: ${error.message || error.code}`);
  });

/** @param {Env} env */
export function readSettings(env) {
  const host = env.HOST || '127.0.0.1';
  const tls = readTls(env);
  const trustProxy = readProxies(env);
  if (!isLoopback(host) && !tls && !trustProxy) {
    throw new SettingError('HOST', 'is not loopback, so set TLS_CERT and TLS_KEY, or TRUST_PROXY.');
  }
  if (!isLoopback(host) && !tls && !env.PUBLIC_URL) {
    throw new SettingError('PUBLIC_URL', 'must be set to the https address of the proxy.');
  }
  return {
    host,
    tls,
    trustProxy,
    port: readNumber(env, 'PORT', { fallback: 3000, min: 0, max: 65_535 }),
    ...readStorage(env),
    publicUrl: readPublicUrl(env),
    smtp: readSmtp(env),
    providers: readProviders(env),
    authRateLimit: readNumber(env, 'AUTH_RATE_LIMIT', { fallback: 20 }),
    syncRateLimit: readNumber(env, 'SYNC_RATE_LIMIT', { fallback: 600 }),
    quotaBytes: readNumber(env, 'ACCOUNT_QUOTA_MB', { fallback: 500 }) * 2 ** 20,
    signUpAllow: readSignUpAllow(env),
    privacyUrl: readPrivacyUrl(env),
  };
}

/** @param {Env} env */
export const readStorage = (env) => ({
  dataDir: path.resolve(env.DATA_DIR || path.join(homedir(), '.goal-workspace')),
  databaseUrl: env.DATABASE_URL ? readDatabaseUrl('DATABASE_URL', env.DATABASE_URL) : null,
});

/**
 * @param {string} name
 * @param {string} url
 */
export function readDatabaseUrl(name, url) {
  if (/^postgres(ql)?:\/\//.test(url.trim())) return url.trim();
  throw new SettingError(name, 'must look like postgres://user:password@host/database.');
}

/** @param {Env} env */
function readSignUpAllow(env) {
  if (!env.SIGNUP_ALLOW?.trim()) return null;
  const entries = env.SIGNUP_ALLOW.toLowerCase()
    .normalize()
    .match(/[^\s,;]+/g) ?? [env.SIGNUP_ALLOW];
  const wrong = entries.find((entry) => entry.startsWith('*@') || !v.is(email, entry.replace(/^@/, 'name@')));
  if (!wrong) return new Set(entries);
  throw new SettingError('SIGNUP_ALLOW', `must list addresses or @domains, and "${wrong}" is neither.`);
}

/** @param {Env} env */
function readPrivacyUrl(env) {
  if (!env.PRIVACY_URL) return undefined;
  const url = URL.parse(env.PRIVACY_URL);
  if (url && /^https?:$/.test(url.protocol)) return url.href;
  throw new SettingError('PRIVACY_URL', 'must be a web address, such as https://example.com/privacy.');
}

/**
 * @param {Env} env
 * @param {string} name
 * @param {{ fallback: number, min?: number, max?: number }} bounds
 */
function readNumber(env, name, { fallback, min = 1, max = 1_000_000_000 }) {
  const value = Number(env[name]?.trim() || fallback);
  if (Number.isInteger(value) && value >= min && value <= max) return value;
  throw new SettingError(name, `must be a whole number from ${min} to ${max}.`);
}

/**
 * Two settings that make sense only together.
 * @param {Env} env
 * @param {string} first
 * @param {string} second
 */
function readPair(env, first, second) {
  const [one, other] = [env[first], env[second]];
  if (one && other) return [one, other];
  if (one) throw new SettingError(second, `must be set, since ${first} is.`);
  if (other) throw new SettingError(first, `must be set, since ${second} is.`);
  return null;
}

/** @param {Env} env */
function readTls(env) {
  const files = readPair(env, 'TLS_CERT', 'TLS_KEY');
  if (!files) return null;
  try {
    const [cert, key] = files.map((file) => readFileSync(file));
    createSecureContext({ cert, key });
    return { cert, key };
  } catch (error) {
    const { message } = /** @type {Error} */ (error);
    throw new SettingError('TLS_CERT and TLS_KEY', `must name a PEM certificate and its key: ${message}`);
  }
}

/** @param {Env} env */
function readProxies(env) {
  if (!env.TRUST_PROXY) return undefined;
  const proxies = env.TRUST_PROXY.split(',').map((proxy) => proxy.trim());
  const isAddressOrRange = (/** @type {string} */ proxy) => {
    const [, address = '', prefix = 1] = proxy.match(/^([^/]+)(?:\/([1-9]\d*))?$/) ?? [];
    return isIP(address) && Number(prefix) <= (isIP(address) === 4 ? 32 : 128);
  };
  if (proxies.every(isAddressOrRange)) return proxies;
  throw new SettingError('TRUST_PROXY', "must be the proxy's IP address or range, such as 127.0.0.1.");
}

/** @param {Env} env */
function readPublicUrl(env) {
  if (!env.PUBLIC_URL) return null;
  const url = URL.parse(env.PUBLIC_URL);
  if (!url || url.href !== `${url.origin}/`) {
    throw new SettingError(
      'PUBLIC_URL',
      'must be an address with no path, such as https://goals.example.com.',
    );
  }
  if (url.protocol === 'https:' || (url.protocol === 'http:' && isLoopback(url.hostname))) return url.origin;
  throw new SettingError('PUBLIC_URL', 'must start with https:// unless it is loopback.');
}

/** @param {Env} env */
function readSmtp(env) {
  const [address, from] = readPair(env, 'SMTP_URL', 'MAIL_FROM') ?? [];
  if (!address) return null;
  const url = URL.parse(address);
  if (!url?.hostname || !/^smtps?:$/.test(url.protocol)) {
    throw new SettingError('SMTP_URL', 'must look like smtps://user:password@mail.example.com.');
  }
  if (!from.includes('@')) throw new SettingError('MAIL_FROM', 'must be an email address.');
  // The mails hold links that open accounts.
  if (!isLoopback(url.hostname)) url.searchParams.set('requireTLS', 'true');
  return { url: url.href, from };
}

/** @param {Env} env */
function readProviders(env) {
  /** @type {Map<string, import('./auth/providers.js').Provider>} */
  const offered = new Map();
  for (const [name, provider] of Object.entries(PROVIDERS)) {
    const prefix = name.toUpperCase();
    const [clientId, clientSecret] = [env[`${prefix}_CLIENT_ID`], env[`${prefix}_CLIENT_SECRET`]];
    if (!clientId || !clientSecret) continue;
    offered.set(name, { ...provider, clientId, clientSecret, timeoutSeconds: PROVIDER_TIMEOUT_SECONDS });
  }
  return offered;
}
