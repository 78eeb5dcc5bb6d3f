// A notice in words.
import { capitalised, describeAmount, describeRule, headingOf } from '../../components/records/labels';
import { formatAmount, formatClockTime, shortDay, weekdayName } from '../../components/ui/format';
import { looksSame } from '../../domain/content';
import { DESCRIPTORS } from '../../domain/entities';
import { brokenLink } from '../../domain/links';
import { finderOf, selectGoalTitle, selectRecord } from '../../redux/selectors/records';

/** @import { Field } from '../../domain/entities/describe' */
/** @import { LossNotice } from '../../domain/notices' */
/** @import { Values } from '../../domain/types' */
/** @import { State } from '../../redux/store' */

/** @type {Partial<Record<string, (value: any, today: string) => string>>} By kind of field. */
const IN_WORDS = {
  day: shortDay,
  latestDay: shortDay,
  clock: formatClockTime,
  choice: capitalised,
  rule: (rule) => describeRule(rule),
  amount: (value) => formatAmount(value),
  measure: (measure) =>
    `A ${measure.kind}, from ${formatAmount(measure.start)} to ${describeAmount(measure.target, measure, false)}`,
  flag: (isOn) => (isOn ? 'Yes' : 'No'),
  place: (order) => String(order + 1),
  weekday: (weekday) => weekdayName(weekday, 'long'),
};

/**
 * @param {State} state
 * @param {Field} field
 * @param {any} value
 * @returns {string}
 */
function describeValue(state, { kind, link }, value) {
  if (value == null || value.length === 0) return 'None';
  if (!link) return IN_WORDS[kind ?? '']?.(value, state.status.today) ?? String(value);
  const titleOf = (/** @type {string} */ id) =>
    link.to === 'goal' ? selectGoalTitle(state, id) : selectRecord(state, link.to, id)?.title;
  return [value]
    .flat()
    .map((id) => titleOf(id) ?? `A deleted ${link.to}`)
    .join(', ');
}

/** By what became of the record, then by where the lost copy was written. Notices from 0.1.0 do not say where. */
const STORIES = {
  cameBack: {
    here: 'You deleted it here while it was changed on another device, so it came back.',
    elsewhere: 'It was deleted on another device while you changed it here, so it came back.',
    unknown: 'It was deleted on one device and changed on another, so it came back.',
  },
  deleted: {
    here: 'It was deleted on another device while you changed it here. This is what it said:',
    elsewhere: 'You deleted it here after it was written to on another device. This is what it said:',
    unknown: 'It was deleted. This is what it said:',
  },
  clashed: {
    here: 'It was changed both here and on another device, and where they clash that version was kept. This is the one from here:',
    elsewhere:
      'It was changed both here and on another device, and where they clash yours was kept. This is the other one:',
    unknown: 'There were two versions of it. These values were not kept:',
  },
};

const ORIGINS = { here: 'from this device', elsewhere: 'from the other device', unknown: 'not kept' };

/** @type {(notice: LossNotice, isBack: boolean) => string} */
function explain({ entity, cause, error, lost, isGone, side }, isBack) {
  const isDeletion = 'deleted' in lost;
  if (cause === 'refused')
    return `${error} ${isDeletion ? 'So it was not deleted.' : 'This is what was not saved:'}`;
  if (isGone && isBack) return 'It was deleted, and has been put back since. This is what it said before:';
  if (cause === 'orphaned') return 'Its goal was deleted. This is what it said:';
  const story = STORIES[isDeletion ? 'cameBack' : isGone ? 'deleted' : 'clashed'][side ?? 'unknown'];
  return isDeletion && entity === 'goal'
    ? `${story} The milestones, tasks, notes and entries deleted with it did not, and can be restored on the device that deleted them.`
    : story;
}

/**
 * @param {State} state
 * @param {LossNotice} notice
 */
export function describeNotice(state, notice) {
  const { entity, fields, winner } = notice;
  const descriptor = DESCRIPTORS[entity];
  /** @type {[Values, Values | undefined]} */
  const [lost, current] = [notice.lost, selectRecord(state, entity, notice.lost.id)];
  /** @type {Values} */
  const record = current ?? (lost.deleted ? winner : undefined) ?? lost;
  const name = !record.deleted && headingOf(entity, record, state.status.today);
  const noun = capitalised(descriptor.noun);

  return {
    subject: name && entity !== 'user' ? `${noun}: ${name}` : noun,
    goal: selectGoalTitle(state, record.goalId),
    explanation: explain(notice, Boolean(current)),
    needsGoal: !current && !lost.deleted && Boolean(brokenLink(entity, lost, finderOf(state))),
    // A record that is gone has its goal in the heading.
    values: fields
      .filter((field) => (current && !notice.isGone) || field !== 'goalId')
      .map((field) => {
        const spec = descriptor.fields[field];
        const differs = current && !looksSame(lost[field], current[field]);
        return {
          label: spec.label ?? field,
          origin: ORIGINS[notice.side ?? 'unknown'],
          isLong: spec.kind === 'lines',
          text: describeValue(state, spec, lost[field]),
          now: differs ? describeValue(state, spec, current[field]) : undefined,
        };
      }),
  };
}
