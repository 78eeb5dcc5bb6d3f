// What people did with each repeat, and what must follow from it.
import { nextDueDate } from '../../../src/domain/recurrence';
import { addDays } from '../../../src/domain/days';

/** The day that the rule gave. */
const turnOf = (task) => task.scheduledFor ?? task.dueDate;
const isOpenRepeat = (task) => task?.status === 'open' && Boolean(task.recurrence);
const withoutPlace = ({ recurrence }) => JSON.stringify(recurrence);

/** A rule that came in, or came back in a clash, goes on from a day that someone has passed under another. */
function followsPassedDay({ reached, newRules }, day) {
  const days = [...reached].sort();
  for (let passed = days[0]; passed < days.at(-1); passed = addDays(passed, 1))
    if (newRules.some((rule) => nextDueDate(rule, passed) === day)) return true;
  return false;
}

export function createRepeatLedger() {
  const all = new Map();
  /** A day that is given to a one-off stands if it wins over the rule that another device gave it. */
  const givenToOneOffs = new Set();
  function seriesOf({ seriesId }) {
    // `reached` has every day that someone's own act took the repeat to. It `isSteady` while all of them moved it on.
    if (!all.has(seriesId))
      all.set(seriesId, { ticks: [], removals: [], newRules: [], reached: new Set(), isSteady: true });
    return all.get(seriesId);
  }

  return {
    noteTick(write, task, day = turnOf(task)) {
      seriesOf(task).ticks.push(Object.assign(write, { day }));
    },

    /** One task, before and after a person's own act. Either may be missing. */
    noteChange(write, before, after) {
      const task = [before, after].find((each) => each?.seriesId);
      if (!task) return void (after && givenToOneOffs.add(`${after.id} ${after.dueDate}`));
      const series = seriesOf(task);
      if (
        before?.status === 'done' &&
        (!after || after.status === 'open' || turnOf(after) !== turnOf(before))
      )
        series.removals.push(Object.assign(write, { day: turnOf(before) }));
      if (after?.status === 'done' && before)
        series.redated ||= turnOf(after) !== turnOf(before) || before.status === 'open';
      if (before?.status === 'open' && !isOpenRepeat(after)) series.mayHaveEnded = true;
      // A rule that is given to a finished task starts nothing.
      if (after?.status === 'done' && after.id === after.seriesId) series.mayHaveEnded = true;
      // A date that is given to the finished task stands if another device reopens it.
      if (before && after?.id === task.seriesId && turnOf(after) !== turnOf(before))
        series.reached.add(turnOf(after));
      if (after?.status !== 'open') return;
      series.reached.add(turnOf(after));
      if (before && isOpenRepeat(after) && withoutPlace(after) !== withoutPlace(before))
        series.newRules.push(after.recurrence, ...(before.recurrence ? [before.recurrence] : []));
      if (!isOpenRepeat(before)) series.isSteady &&= series.reached.size === 1 && !before;
      else if (turnOf(after) < turnOf(before) || withoutPlace(after) !== withoutPlace(before))
        series.isSteady = false;
    },

    /** A restore loses the ticks that only the server had. */
    noteRestore(heldTasks) {
      for (const [id, series] of all) {
        const held = heldTasks.filter((task) => task.seriesId === id && task.status === 'done').map(turnOf);
        series.tickedEarlier = series.ticks.map(({ day }) => day);
        Object.assign(series, {
          ticks: series.ticks.filter(({ day }) => held.includes(day)),
          isSteady: false,
        });
      }
    },

    /** `tasks` are the live ones at the end, `inNotices` those that a notice shows, and `knewOf` the ledger's. */
    judge(tasks, inNotices, knewOf) {
      for (const [id, series] of all) {
        const [own, noticed] = [tasks, inNotices].map((list) =>
          list.filter(({ seriesId }) => seriesId === id),
        );
        const open = own.filter(({ status }) => status === 'open').map(turnOf);
        const finished = own.filter(({ status }) => status === 'done').map(turnOf);
        const copies = own.filter((task) => task.status === 'done' && task.id !== id).map(turnOf);
        const ticked = [...series.ticks.map(({ day }) => day), ...(series.tickedEarlier ?? [])];
        const isRemoved = (tick) =>
          series.removals.some((removal) => removal.day === tick.day && !knewOf(tick, removal));
        const isShown = ({ day }) => finished.includes(day) || noticed.map(turnOf).includes(day);
        const isReached = (day) => series.reached.has(day) || givenToOneOffs.has(`${id} ${day}`);
        const latest = [...series.reached].sort().at(-1);
        expect({
          id,
          hasOneOpen: open.length === 1 || (open.length === 0 && (series.mayHaveEnded || noticed.length > 0)),
          lostTicks: series.ticks.filter((tick) => !isShown(tick) && !isRemoved(tick)).map(({ day }) => day),
          finishedByNobody: series.redated ? [] : copies.filter((day) => !ticked.includes(day)),
          reachedByNobody: open.filter((day) => !isReached(day) && !followsPassedDay(series, day)),
          fellBackTo: series.isSteady && !series.mayHaveEnded ? open.filter((day) => day !== latest) : [],
        }).toEqual({
          id,
          hasOneOpen: true,
          lostTicks: [],
          finishedByNobody: [],
          reachedByNobody: [],
          fellBackTo: [],
        });
      }
    },
  };
}
