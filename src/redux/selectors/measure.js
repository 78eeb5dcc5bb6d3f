// Goals with a number.
import { lruMemoize, weakMapMemoize } from '@reduxjs/toolkit';
import { addDays } from '../../domain/days';
import { dayOfTick } from '../../domain/habits';
import { withChange } from '../../domain/ledger';
import { latestOf, percentOf, pointsOf, projectedArrival, standingOf, valueOn } from '../../domain/measure';
import { changesByKey, following, groupsOf, NONE } from './groups';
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
 * @param {(row: Records[E]) => import('./groups').Keys} goalOf the goal that it counts for, if any
 * @param {Parameters<typeof withChange<Records[E]>>[2]} reading
 */
function ledgersOf(entity, goalOf, reading) {
  /** @type {Map<string, Ledger<Records[E]>>} */
  const ledgers = new Map();
  return following(entity, (change) => {
    for (const [id, ofGoal] of changesByKey(change, goalOf))
      ledgers.set(id, withChange(ledgers.get(id) ?? NONE, ofGoal, reading));
    return ledgers;
  });
}

const selectLogged = ledgersOf('entry', ({ goalId }) => goalId, {
  dayOf: ({ date }) => date,
  amountOf: ({ value }) => value,
});
/** A tick's day depends on the time zone. */
const tickedIn = lruMemoize((/** @type {unknown} */ _zone) =>
  ledgersOf('task', ({ status, amount, goalId }) => !!amount && status === 'done' && goalId, {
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

/** The percent as the week with that last day began and as it ended, and how much the number changed. */
export const selectWeeksNumber = fromNumber((last, ...counted) => {
  const [measure] = counted;
  const { first } = standingOf(...counted);
  const ends = [addDays(last, -7), last];
  const values = ends.map((day) => valueOn(day, ...counted));
  return {
    percents: ends.map((day, at) => (first && first <= day ? percentOf(measure, values[at]) : 0)),
    change: values[1] - values[0],
  };
});

const selectPointsIfAny = fromNumber((_today, ...counted) => pointsOf(...counted));

/** For the chart, so not every day. @param {State} state @param {string} goalId */
export const selectPoints = (state, goalId) => selectPointsIfAny(state, goalId) ?? NONE;

export const selectArrival = fromNumber(projectedArrival);
