// Signing in with Google or GitHub, through the system browser.
import { digestOf, randomSecret } from '../../services/pkce';
import { selectIsSignedIn } from '../selectors/account';
import { providerReturned } from '../statusSlice';
import { askServer, selectSignInServer } from './server';
import { acceptTokens } from './signIn';

/** @import { Thunk } from '../store' */

/** Kept with the secrets, because the system may end the app while the browser is in front. */
const ATTEMPT = 'providerAttempt';

export const PROVIDER_NAMES = { google: 'Google', github: 'GitHub' };
/** @typedef {keyof typeof PROVIDER_NAMES} Provider */

/** @type {Partial<Record<string, (provider: string) => string>>} */
const REFUSALS = {
  email_unverified: (provider) =>
    `${provider} cannot vouch for your email address. Use email and password instead.`,
  signup_closed: (provider) =>
    `This server is not open to the email address of that ${provider} account. Ask whoever runs it to add you.`,
  account_deleted: (provider) =>
    `This account was deleted. Its ${provider} sign-in stays closed for 30 days, unless you create the account again by email.`,
};

export const fetchProviders = () =>
  askServer(async (auth) => {
    const offered = await auth.providers();
    return /** @type {Provider[]} */ (Object.keys(PROVIDER_NAMES)).filter((provider) => offered[provider]);
  });

/**
 * @param {Provider} provider
 * @returns {Thunk<Promise<void>>}
 */
export const startProviderSignIn =
  (provider) =>
  async (_dispatch, getState, { device: { secrets, browser } }) => {
    const serverUrl = selectSignInServer(getState());
    const [state, verifier] = [randomSecret(), randomSecret()];
    await secrets.write(ATTEMPT, JSON.stringify({ serverUrl, provider, state, verifier }));
    const query = new URLSearchParams({
      state,
      code_challenge: digestOf(verifier),
      client: browser.client,
    });
    await browser.open(`${serverUrl}/auth/oauth/${provider}?${query}`);
  };

/**
 * Resolves with whether a sign-in is waiting for such a link. Any other is ignored.
 * @type {(query: string) => Thunk<Promise<boolean>>}
 */
export const receiveProviderReturn =
  (query) =>
  async (dispatch, getState, { device: { secrets } }) => {
    if (selectIsSignedIn(getState()) || !(await secrets.read(ATTEMPT))) return false;
    dispatch(providerReturned(query));
    return true;
  };

/**
 * @param {string} query of the link that came back
 * @param {import('./signIn').AskAboutData} askAboutData
 * @returns {Thunk<Promise<void>>}
 */
export const finishProviderSignIn =
  (query, askAboutData) =>
  async (dispatch, _getState, { device: { secrets }, authAt }) => {
    /** @type {{ serverUrl: string, provider: Provider, state: string, verifier: string } | null} */
    const attempt = JSON.parse((await secrets.read(ATTEMPT)) ?? 'null');
    if (!attempt) return;
    const answer = new URLSearchParams(query);
    if (answer.get('state') !== attempt.state)
      throw new Error('That sign-in was not started here. Try again.');
    await secrets.remove(ATTEMPT);

    const code = answer.get('code');
    if (code) {
      const tokens = await authAt(attempt.serverUrl).exchange({ code, codeVerifier: attempt.verifier });
      return dispatch(acceptTokens(attempt.serverUrl, tokens, askAboutData));
    }
    const error = answer.get('error') ?? '';
    if (error === 'access_denied') return;
    const name = PROVIDER_NAMES[attempt.provider];
    throw new Error(REFUSALS[error]?.(name) ?? `${name} could not sign you in. Try again.`);
  };
