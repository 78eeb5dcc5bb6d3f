import { combineReducers, configureStore } from '@reduxjs/toolkit';
import { persistReducer } from 'redux-persist';
import { createAuthApi } from '../services/authApi';
import { selectIsOnlyCopy } from './selectors/account';
import { initialStatus, statusReducer, writeFailingChanged } from './statusSlice';
import { createEngine } from './storage/engine';
import { createOpening } from './storage/opening';
import { createSyncLoop } from './sync/loop';
import { workspaceReducer } from './workspaceReducer';

/** @import { Device } from '../services/device' */
/** @typedef {{ workspace: import('./workspace').Workspace, status: import('./statusSlice').Status }} State */

/**
 * What thunks get as their third argument.
 * @typedef {object} Services
 * @property {Device} device
 * @property {import('../services/authApi').AuthAt} authAt
 * @property {ReturnType<typeof createSyncLoop>} sync
 * @property {() => Promise<void>} save Resolves once the state is on the disk.
 * @property {(work: () => Promise<void>) => Promise<void>} inOneWrite
 * @property {Map<string, string>} damaged The stored pages that cannot be read.
 */
/**
 * @template [Result=void]
 * @typedef {import('@reduxjs/toolkit').ThunkAction<Result, State, Services, import('redux').UnknownAction>} Thunk
 */
/** @typedef {import('@reduxjs/toolkit').ThunkDispatch<State, Services, import('redux').UnknownAction>} Dispatch */
/** @typedef {{ dispatch: Dispatch, getState: () => State }} Store */

/** @param {Device} device */
export function createStore(device) {
  const engine = createEngine(device, (isFailing) => {
    if (isFailing !== store.getState().status.isWriteFailing) store.dispatch(writeFailingChanged(isFailing));
  });
  // No time-out: after one, redux-persist would write an empty workspace over the real one.
  const persistence = { key: 'root', storage: engine, whitelist: ['workspace'], timeout: 0 };
  const asObjects = { serialize: false, deserialize: false };
  const reducer = combineReducers({ workspace: workspaceReducer, status: statusReducer });

  /** @type {import('redux').Middleware} */
  const withWholeWorkspace = () => (next) => (action) => opening.hold(action) || next(action);

  const services = /** @type {Services} */ ({
    device,
    authAt: (baseURL) => createAuthApi({ ...device.server, baseURL }),
    inOneWrite: engine.inOneWrite,
    damaged: engine.damaged,
  });
  const store = configureStore({
    reducer: persistReducer({ ...persistence, ...asObjects }, reducer),
    preloadedState: /** @type {any} */ ({ status: initialStatus(device.server.baseURL) }),
    // The checks walk the whole state, and the developer tools would log check-ins.
    middleware: (defaults) =>
      defaults({
        thunk: { extraArgument: services },
        immutableCheck: false,
        serializableCheck: false,
      }).prepend(withWholeWorkspace),
    devTools: false,
  });

  /** @type {ReturnType<typeof createOpening>} */
  const opening = createOpening(store, engine, services);
  services.save = async () => {
    await opening.flush();
    await engine.save();
  };
  services.sync = createSyncLoop(store, services);

  let previous = store.getState().workspace;
  store.subscribe(() => {
    const { workspace } = store.getState();
    if (workspace === previous) return;
    previous = workspace;
    // redux-persist would wait for a timer, and timers stop in the background.
    opening.flush();
  });

  /** @type {boolean | undefined} */
  let wasOnlyCopy;
  store.subscribe(() => {
    const state = store.getState();
    if (state.status.storage !== 'ready' || selectIsOnlyCopy(state) === wasOnlyCopy) return;
    device.keepSafe((wasOnlyCopy = selectIsOnlyCopy(state))).catch(() => {});
  });

  function close() {
    services.sync.stop();
    opening.stop();
    engine.stop();
  }

  return { ...store, open: opening.open, replaceDamaged: opening.replaceDamaged, close, save: services.save };
}
