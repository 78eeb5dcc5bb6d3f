// What the app does by itself as time passes and the network comes and goes.
import { MINUTE_MS } from '../domain/days';
import { followSystemZone, localDay } from '../domain/localTime';
import { settleAccount } from './account/leave';
import { eraseExpired } from './edits/recentlyDeleted';
import { dayChanged, syncChanged, zoneChanged } from './statusSlice';

/** @import { Thunk } from './store' */

/** @returns {Thunk<Promise<void>>} */
export const syncNow =
  () =>
  (_dispatch, _getState, { sync }) =>
    sync.now();

/**
 * @param {boolean} isConnected
 * @returns {Thunk}
 */
export const connectivityChanged =
  (isConnected) =>
  (dispatch, _getState, { sync }) => {
    if (!isConnected) return void dispatch(syncChanged('offline'));
    sync.reconnect();
    dispatch(settleAccount());
  };

/**
 * For while the app is in front. It listens for changes, and also checks the date and syncs as each
 * minute turns, so "today" moves on at midnight and follows a change of time zone.
 * @returns {Thunk<() => void>} stops it
 */
export const keepUpToDate = () => Object.assign(whileInFront, { needsNoPast: true });

/** @type {Thunk<() => void>} */
function whileInFront(dispatch, _getState, { sync }) {
  /** @type {ReturnType<typeof setTimeout>} */
  let timer;
  /** @param {() => void} startRound */
  function tick(startRound) {
    dispatch(zoneChanged(followSystemZone()));
    dispatch(dayChanged(localDay(new Date())));
    dispatch(eraseExpired());
    startRound();
    dispatch(settleAccount());
    timer = setTimeout(() => tick(sync.now), MINUTE_MS - (Date.now() % MINUTE_MS));
  }
  sync.setLive(true);
  tick(sync.reconnect);
  return () => {
    clearTimeout(timer);
    sync.setLive(false);
  };
}

/** @returns {Thunk} */
export const leaveFront = () => Object.assign(pushWithoutDelay, { needsNoPast: true });

/** @type {Thunk} */
const pushWithoutDelay = (_dispatch, _getState, { sync }) => sync.enterBackground();
