import * as v from 'valibot';
import { FIRST_FAULT } from '../src/domain/schemas.js';

/** A refusal that the caller may see. */
export class ApiError extends Error {
  /**
   * @param {number} status
   * @param {string} code
   * @param {string} message
   * @param {{ retryAfter?: number, details?: object }} [more] seconds until a retry, and further fields for the reply
   */
  constructor(status, code, message, { retryAfter, details } = {}) {
    super(message);
    this.status = status;
    this.code = code;
    this.retryAfter = retryAfter;
    this.details = details;
  }
}

/** @param {number} ms how long until the caller may try again */
export function rateLimited(ms) {
  const minutes = Math.ceil(ms / 60_000);
  const wait = minutes > 1 ? `${minutes} minutes` : 'a minute';
  return new ApiError(429, 'rate_limited', `Too many attempts. Try again in ${wait}.`, {
    retryAfter: Math.ceil(ms / 1000),
  });
}

export const busy = () =>
  new ApiError(429, 'rate_limited', 'The server is busy. Try again in a moment.', { retryAfter: 5 });

export const signInEnded = () => new ApiError(401, 'invalid_token', 'Sign in again.');

/** @param {v.BaseIssue<unknown>} issue */
export function describeIssue(issue) {
  const field = v.getDotPath(issue);
  return field ? `${field}: ${issue.message}` : 'Expected a JSON object.';
}

/**
 * @template {v.GenericSchema} Schema
 * @param {Schema} schema
 * @param {unknown} input
 */
export function parseRequest(schema, input) {
  const result = v.safeParse(schema, input, FIRST_FAULT);
  if (result.success) return result.output;
  throw new ApiError(400, 'invalid_request', describeIssue(result.issues[0]));
}

/**
 * What the caller is told about any error.
 * @param {Error & { statusCode?: number }} error
 */
export function toApiError(error) {
  if (error instanceof ApiError) return error;
  const { statusCode = 500 } = error;
  if (statusCode === 413) return new ApiError(413, 'too_large', 'The request is too large.');
  if (statusCode === 415) return new ApiError(400, 'invalid_request', 'Send the body as application/json.');
  if (statusCode < 500) return new ApiError(400, 'invalid_request', error.message);
  return new ApiError(500, 'server_error', 'The server could not do that. Try again soon.');
}

/**
 * An error's kind and place, for the log. Its message may quote what people wrote, so it is left out.
 * @param {unknown} thrown
 */
export function describeFault(thrown) {
  const { name, code, message, stack = '' } = /** @type {NodeJS.ErrnoException} */ (thrown);
  const frame = stack.replace(message, '').match(/^\s+(at .*)$/m)?.[1] ?? '';
  return `${code ?? name} ${frame}`;
}
