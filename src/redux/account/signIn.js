import { v4 as uuid } from 'uuid';
import { queueRevocation, saveSignIn } from '../../services/savedSignIn';
import { signedIn, started } from '../events';
import { selectCounts } from '../selectors/records';
import { toastChanged } from '../statusSlice';
import { changesToResend } from '../sync/resend';
import { forgetSignIn, settleAccount, wipeDevice } from './leave';
import { askServer, selectSignInServer } from './server';

/** @import { Counts, Tokens, User } from '../../domain/types' */
/** @import { Credentials } from '../../services/authApi' */
/** @import { Thunk } from '../store' */

/**
 * Asks what to do with a workspace that is not this account's. `counts` come with one that has no account.
 * No answer cancels the sign-in.
 * @typedef {{ serverUrl: string, user: User, counts?: { here: Counts, there: Counts } }} Arrival
 * @typedef {(arrival: Arrival) => Promise<'discard' | 'upload' | undefined>} AskAboutData
 */

export const startWithoutAccount = () => started(uuid());

/** @param {Counts} counts */
const isEmpty = (counts) => !Object.values(counts).some(Boolean);

/**
 * What becomes of the workspace on this device. It fills an account that is empty with no question.
 * @type {(serverUrl: string, tokens: Tokens, askAboutData: AskAboutData) => Thunk<Promise<'keep' | 'fill' | 'upload' | 'discard' | undefined>>}
 */
const decide =
  (serverUrl, { user, accessToken }, askAboutData) =>
  async (_dispatch, getState, { authAt }) => {
    const { id, account } = getState().workspace;
    if (!id || (account?.user.id === user.id && account.serverUrl === serverUrl)) return 'keep';
    if (account) return askAboutData({ serverUrl, user });
    const there = await authAt(serverUrl).countRecords(accessToken);
    if (isEmpty(there)) return 'fill';
    const here = selectCounts(getState());
    return isEmpty(here) ? 'upload' : askAboutData({ serverUrl, user, counts: { here, there } });
  };

/**
 * @param {string} serverUrl
 * @param {Tokens} tokens
 * @param {AskAboutData} askAboutData
 * @returns {Thunk<Promise<void>>}
 */
export const acceptTokens =
  (serverUrl, tokens, askAboutData) =>
  async (dispatch, getState, { device, sync }) => {
    const { user } = tokens;
    let choice;
    try {
      choice = await dispatch(decide(serverUrl, tokens, askAboutData));
    } finally {
      if (!choice) {
        await queueRevocation(device.secrets, serverUrl, tokens.refreshToken);
        dispatch(settleAccount());
      }
    }
    if (!choice) return;

    // Removing the old entry also clears an encryption key that has stopped working.
    await dispatch(choice === 'discard' ? wipeDevice() : forgetSignIn());
    await saveSignIn(device.secrets, serverUrl, tokens);

    // One event gives the workspace its account and its queue, so a kill leaves it with both or neither.
    const { workspace } = getState();
    const joining =
      workspace.id && workspace.account?.user.id !== user.id
        ? { changes: changesToResend(workspace, { cause: 'upload' }, user.id), isWhole: choice === 'fill' }
        : undefined;
    dispatch(signedIn({ user, serverUrl, joining }));
    if (joining) dispatch(toastChanged({ text: `This workspace now syncs with ${user.email}` }));
    sync.start(tokens.accessToken);
  };

/**
 * @param {Credentials} credentials
 * @param {AskAboutData} askAboutData
 * @returns {Thunk<Promise<void>>}
 */
export const signIn =
  (credentials, askAboutData) =>
  async (dispatch, getState, { authAt }) => {
    const serverUrl = selectSignInServer(getState());
    return dispatch(acceptTokens(serverUrl, await authAt(serverUrl).logIn(credentials), askAboutData));
  };

/** @param {Credentials} credentials */
export const signUp = (credentials) => askServer((auth) => auth.signUp(credentials));

/** @param {string} email */
export const requestVerification = (email) => askServer((auth) => auth.requestVerification(email));

/** @param {string} email */
export const requestReset = (email) => askServer((auth) => auth.requestReset(email));
