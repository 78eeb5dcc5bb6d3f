// Which server to sign in to. Choosing one sends it nothing of the workspace.
import { serverIn, serverName } from '../../domain/addresses';
import { serverChosen } from '../events';

/** @import { Thunk } from '../store' */

/** Empty on a phone that knows none. @param {import('../store').State} state */
export const selectSignInServer = ({ workspace, status }) =>
  workspace.chosenServerUrl ?? workspace.account?.serverUrl ?? status.defaultServerUrl;

/** @type {<Reply>(call: (auth: ReturnType<import('../../services/authApi').AuthAt>) => Reply) => Thunk<Reply>} */
export const askServer =
  (call) =>
  (_dispatch, getState, { authAt }) =>
    call(authAt(selectSignInServer(getState())));

export const fetchPrivacyUrl = () =>
  askServer(async (auth) => (await auth.providers()).privacyUrl?.match(/^https?:.+/)?.[0]);

/**
 * @param {string} name
 * @param {import('../../services/http').RequestError} error
 */
function whyNotUsable(name, { code, status = 0, message }) {
  if (code === 'https_required') return message;
  if (code === 'offline' || code === 'timeout')
    return `No connection to ${name}. Check the address, your network and the server’s certificate.`;
  if (status >= 500 || status === 429) return `${name} answered with error ${status}. Try again soon.`;
  return `${name} answers, but it is not a Goal Workspace server.`;
}

/**
 * Rejects with the cause if the address cannot be used.
 * @param {string} typed
 * @param {AbortSignal} signal
 * @returns {Thunk<Promise<void>>}
 */
export const chooseServer =
  (typed, signal) =>
  async (dispatch, _getState, { authAt }) => {
    const url = serverIn(typed);
    if (!url) throw new Error('Enter an address such as goals.example.com.');
    await authAt(url)
      .providers()
      .catch((error) => Promise.reject(new Error(whyNotUsable(serverName(url), error))));
    if (!signal.aborted) dispatch(serverChosen(url));
  };
