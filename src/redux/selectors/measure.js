// Goals with a number.
import { lruMemoize, weakMapMemoize } from '@reduxjs/toolkit';
import { dayOfTick } from '../../domain/habits';
import { withChange } from '../../domain/ledger';
import { latestOf, pointsOf, projectedArrival, standingOf, valueOn } from '../../domain/measure';
import { following, groupsOf, NONE } from './groups';
import { selectGoal } from './records';

/** @import { Ledger } from '../../domain/ledger' */
/** @import { Counted } from '../../domain/measure' */
/** @import { Records } from '../../domain/types' */
/** @import { State } from '../store' */

export const selectEntriesByGoal = groupsOf('entry', (entry) => entry.goalId);

/**
 * A selector of each goal's ledger. It shows the state that was last selected from, so read it at once.
 * @template {'entry' | 'task'} E
 * @param {E} entity
 * @param {(row: Records[E]) => unknown} counts
 * @param {Parameters<typeof withChange<Records[E]>>[2]} reading
 */
function ledgersOf(entity, counts, reading) {
  /** @type {Map<string, Ledger<Records[E]>>} */
  const ledgers = new Map();
  return following(entity, (change) => {
    /** @type {Record<string, typeof change>} */
    const byGoal = {};
    for (const side of /** @type {const} */ (['left', 'joined']))
      for (const row of change[side])
        if (!row.deleted && counts(row)) (byGoal[row.goalId] ??= { left: [], joined: [] })[side].push(row);
    for (const id in byGoal) ledgers.set(id, withChange(ledgers.get(id) ?? NONE, byGoal[id], reading));
    return ledgers;
  });
}

const selectLogged = ledgersOf('entry', Boolean, {
  dayOf: ({ date }) => date,
  amountOf: ({ value }) => value,
});
/** A tick's day depends on the time zone. */
const tickedIn = lruMemoize((/** @type {unknown} */ _zone) =>
  ledgersOf('task', ({ status, amount }) => amount && status === 'done', {
    dayOf: dayOfTick,
    amountOf: ({ amount }) => amount ?? 0,
  }),
);

/** @param {State} state @param {string} goalId */
const selectLedger = (state, goalId) => selectLogged(state).get(goalId) ?? NONE;

/** Null for a goal with no number. @type {(state: State, goalId: string) => Counted | null} */
function selectCounted(state, goalId) {
  const measure = selectGoal(state, goalId)?.measure;
  if (!measure) return null;
  return [measure, selectLedger(state, goalId), tickedIn(state.status.zone)(state).get(goalId) ?? NONE];
}

const rememberedLatest = weakMapMemoize(latestOf);
const rememberedStanding = weakMapMemoize(standingOf);
const rememberedValueOn = weakMapMemoize(valueOn);
const rememberedPoints = weakMapMemoize(pointsOf);
const rememberedArrival = weakMapMemoize(projectedArrival);

/** Newest first. @param {State} state @param {string} goalId */
export const selectEntries = (state, goalId, most = Infinity) =>
  rememberedLatest(selectLedger(state, goalId), most);

/** @param {State} state @param {string} goalId */
export const selectEntryCount = (state, goalId) => selectLedger(state, goalId).slice(-1)[0]?.count ?? 0;

/** @param {State} state @param {string} goalId */
export function selectStanding(state, goalId) {
  const counted = selectCounted(state, goalId);
  return counted && rememberedStanding(...counted);
}

/** Null if nothing had been counted by the end of that day. @type {(state: State, goalId: string, day: string) => number | null} */
export function selectValueOn(state, goalId, day) {
  const counted = selectCounted(state, goalId);
  const first = counted && rememberedStanding(...counted).first;
  return counted && first && first <= day ? rememberedValueOn(day, ...counted) : null;
}

/** For the chart, so not every day. @param {State} state @param {string} goalId */
export function selectPoints(state, goalId) {
  const counted = selectCounted(state, goalId);
  return counted ? rememberedPoints(...counted) : NONE;
}

/** @param {State} state @param {string} goalId */
export function selectArrival(state, goalId) {
  const counted = selectCounted(state, goalId);
  return counted && rememberedArrival(state.status.today, ...counted);
}
