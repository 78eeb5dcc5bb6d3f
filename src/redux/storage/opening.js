// From the disk to a store that is ready: first what the Dashboard needs, then the past, then sync.
import { persistStore } from 'redux-persist';
import { forgetSignIn, settleAccount } from '../account/leave';
import { eraseExpired } from '../edits/recentlyDeleted';
import { carryOutWaitingTicks } from '../edits/ticks';
import { tidyUp } from '../edits/tidyUp';
import { loaded } from '../events';
import { selectIsOnlyCopy, selectIsSignedIn } from '../selectors/account';
import { prepareGoalsTab } from '../selectors/goals';
import { sheetChanged, storageChanged } from '../statusSlice';
import { acceptDamage, rebuildHeader } from './damage';
import { NewerFormatError } from './migrations';

/** Lets the Dashboard be drawn. Safari and Node cannot say when it has been. */
const untilIdle = () =>
  globalThis.requestIdleCallback && new Promise((resolve) => requestIdleCallback(resolve, { timeout: 1000 }));

/**
 * Whether an action may read or change the workspace. A sheet needs the answers to its edits at once.
 * @param {any} action
 */
const needsPast = (action) =>
  typeof action === 'function'
    ? !action.needsNoPast
    : action.type.startsWith('workspace/') || sheetChanged.match(action);

/**
 * @param {import('../store').Store & import('redux').Store} store
 * @param {ReturnType<typeof import('./engine').createEngine>} engine
 * @param {import('../store').Services} services
 */
export function createOpening(store, engine, services) {
  const { device } = services;
  /** @type {import('redux-persist').Persistor | undefined} Absent until the stored data has been read. */
  let persistor;
  /** @type {Promise<void> | undefined} */
  let claim;
  /** @type {Promise<void> | undefined} Set while the store holds a part of the workspace, until it holds all. */
  let whole;
  let release = () => {};
  let isClosed = false;

  function start() {
    store.dispatch(storageChanged('ready'));
    store.dispatch(carryOutWaitingTicks());
    store.dispatch(eraseExpired());
    // With an account, each round of sync does this.
    if (selectIsOnlyCopy(store.getState())) store.dispatch(tidyUp(new Set()));
    if (selectIsSignedIn(store.getState())) services.sync.start();
    // The iOS keychain outlives an uninstall.
    else store.dispatch(forgetSignIn());
    store.dispatch(settleAccount());
    untilIdle()?.then(() => prepareGoalsTab(store.getState()));
  }

  async function read() {
    await (claim ??= device.claimWorkspace(() => store.dispatch(storageChanged('otherTab'))));
    const current = await engine.readCurrent();
    whole ??= new Promise((resolve) => (release = resolve));
    persistor ??= await new Promise((resolve) => {
      const started = persistStore(store, null, () => resolve(started));
    });
    store.dispatch(loaded(current));
    if (!engine.hasPast() || engine.damaged.size > 0) return engine.readPast();
    store.dispatch(storageChanged('current'));
    await untilIdle();
    await engine.readPast();
    // Taking it in is one long step, which must not come between a tick and its frame.
    await untilIdle();
  }

  return {
    flush: () => persistor?.flush(),
    stop: () => void (isClosed = true),

    /** Holds back an action that needs the past, and then returns a promise of its result. @param {any} action */
    hold: (action) => whole && needsPast(action) && whole.then(() => store.dispatch(action)),

    /** Resolves once all has been read. After a failure it can be called again. */
    async open() {
      isClosed = false;
      store.dispatch(storageChanged('loading'));
      try {
        await read();
      } catch (error) {
        store.dispatch(storageChanged(error instanceof NewerFormatError ? 'newerFormat' : 'unreadable'));
        return;
      }
      if (isClosed) return;
      store.dispatch(loaded(engine.takeWhole()));
      whole = undefined;
      release();
      if (engine.damaged.has('header')) await store.dispatch(rebuildHeader());
      if (engine.damaged.size > 0) store.dispatch(storageChanged('damaged'));
      else start();
    },

    /** Goes on from what could be read. */
    replaceDamaged() {
      if (engine.damaged.size === 0) return;
      // Nothing is written until the last step, so a kill in between changes nothing.
      store.dispatch(acceptDamage(engine.damaged));
      engine.giveUpDamaged();
      start();
      services.save().catch(() => {});
    },
  };
}
