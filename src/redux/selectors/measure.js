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

/**
 * A selector that remembers what it worked out from a goal's number. It gives null for a goal with none.
 * @template Result
 * @param {(day: string, ...counted: Counted) => Result} compute
 * @returns {(state: State, goalId: string, day?: string) => Result | null}
 */
function fromNumber(compute) {
  // The day comes last, so that what is kept for it goes with the ledgers.
  const remembered = weakMapMemoize((measure, entries, ticks, day) => compute(day, measure, entries, ticks));
  return (state, goalId, day = state.status.today) => {
    const measure = selectGoal(state, goalId)?.measure;
    if (!measure) return null;
    const ticks = tickedIn(state.status.zone)(state).get(goalId) ?? NONE;
    return remembered(measure, selectLedger(state, goalId), ticks, day);
  };
}

const rememberedLatest = weakMapMemoize(latestOf);

/** Newest first. @param {State} state @param {string} goalId */
export const selectEntries = (state, goalId, most = Infinity) =>
  rememberedLatest(selectLedger(state, goalId), most);

/** @param {State} state @param {string} goalId */
export const selectEntryCount = (state, goalId) => selectLedger(state, goalId).slice(-1)[0]?.count ?? 0;

export const selectStanding = fromNumber((_today, ...counted) => standingOf(...counted));

/** Null if nothing had been counted by the end of that day. */
export const selectValueOn = fromNumber((day, ...counted) => {
  const { first } = standingOf(...counted);
  return first && first <= day ? valueOn(day, ...counted) : null;
});

const selectPointsIfAny = fromNumber((_today, ...counted) => pointsOf(...counted));

/** For the chart, so not every day. @param {State} state @param {string} goalId */
export const selectPoints = (state, goalId) => selectPointsIfAny(state, goalId) ?? NONE;

export const selectArrival = fromNumber(projectedArrival);
