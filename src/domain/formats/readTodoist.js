// A Todoist project as a goal with its milestones, tasks and notes.
import memoize from 'lodash/memoize.js';
import { blankOf } from '../entities/index.js';
import { fitsIn, LIMITS } from '../limits.js';
import { keywordIn, quoted } from './reading.js';
import { orderOf, readTodoistDate, settleOrder } from './todoistDates.js';
import { projectOf } from './todoistIds.js';
import { todoistRows } from './todoistRows.js';
import { paragraphs, plainText, plainTitle, splitTitle } from './todoistText.js';

/** @import { Entity, Values } from '../types.js' */
/** @typedef {import('./todoistRows.js').Row['cells']} Cells */
/**
 * @typedef {object} Context
 * @property {string} today
 * @property {number} now
 * @property {number} weekStart
 * @property {boolean} [isDayFirst] The person's answer, for a file that does not settle it.
 * @property {(when: import('../quickAdd/readTyped.js').When) => string} describe
 */

/** In the file 1 is the highest, though Todoist's API counts the other way. @type {Partial<Record<number, string>>} */
const PRIORITIES = { 1: 'high', 2: 'medium', 3: 'medium', 4: 'low' };
const TOO_LONG = `it would make a text of more than ${LIMITS.text.toLocaleString('en')} characters`;
const TEXT_COLUMNS = ['type', 'content', 'description'];
const TASK_COLUMNS = [
  ...TEXT_COLUMNS,
  'priority',
  'date',
  'deadline',
  'duration',
  'duration_unit',
  'responsible',
];

/** @type {(why: string, cells: Cells, stray?: string) => string} */
const leftOut = (why, cells, stray = '') =>
  `Left out: ${why}. ${quoted([...Object.values(cells), stray].join(' '))}`;

/** A task's fields, and what is to be said of them. @type {(cells: Cells, readDate: (cell: string) => ReturnType<typeof readTodoistDate>, describe: Context['describe']) => { fields: Values, remark: string }} */
function taskIn(cells, readDate, describe) {
  const { content = '', description, priority: level, date, deadline, duration, responsible } = cells;
  const { title, rest } = plainTitle(content, LIMITS.title);
  const due = [date, deadline].find((cell) => cell && readDate(cell));
  const { when, guesses = [] } = (due && readDate(due)) || {};
  const priority = level
    ? PRIORITIES[Number(keywordIn(level).replace(/^p/, '').replace(',', '.'))]
    : 'medium';
  const unread = [
    date && date !== due && `Due: ${date}`,
    deadline && !due && `Deadline: ${deadline}`,
    !priority && `Priority: ${level}`,
  ].filter(Boolean);
  const length = [duration, cells.duration_unit].filter(Boolean).join(' ');
  const notes = paragraphs(
    rest,
    plainText(description),
    ...unread,
    due && due === date && deadline && `Deadline: ${deadline}`,
    length && `Duration: ${length}`,
    responsible && `Assigned to: ${responsible}`,
  );
  const sentences = [
    unread.length > 0 && `could not read “${unread.join('” or “')}”. That is kept in the task’s notes.`,
    when && guesses.length > 0 && `“${due}” is taken as ${describe(when)}. ${guesses.join(' ')}`,
  ].filter(Boolean);
  return {
    fields: { title, notes, priority: priority ?? 'medium', ...when },
    remark: sentences.length > 0 ? `“${title}”: ${sentences.join(' ')}` : '',
  };
}

/**
 * @param {string[]} pieces of the file's text
 * @param {string} fileName
 * @param {Context} context
 * @returns {import('./reading.js').Reader}
 */
export function* readTodoist(pieces, fileName, { today, now, weekStart, isDayFirst: answer, describe }) {
  const rows = yield* todoistRows(pieces);
  const orders = new Map();
  for (const { cells } of rows) {
    for (const cell of [cells.date, cells.deadline])
      if (cell && !orders.has(orderOf(cell))) orders.set(orderOf(cell), cell);
    yield 0;
  }
  const { isDayFirst, ambiguousDate } = settleOrder(orders, answer);
  const readDate = memoize((cell) => readTodoistDate(cell, { today, weekStart, isDayFirst }));
  const project = projectOf(fileName);
  /** @type {import('./reading.js').Reading} */
  const reading = { records: [], remarks: [], ambiguousDate, project };

  /** Times rise by a millisecond, which keeps the file's order. @type {(entity: Entity, words: string, fields: Values) => Values} */
  function make(entity, words, fields) {
    const place = reading.records.length;
    const record = {
      ...blankOf(entity, { id: `#${place}`, now: new Date(now + place).toISOString() }),
      ...fields,
    };
    reading.records.push({ entity, record, words });
    return record;
  }

  const [goalTitle, restOfName] = splitTitle(project.name, LIMITS.goalTitle);
  const goal = project.isInbox
    ? null
    : make('goal', '', { title: goalTitle, description: restOfName || null });
  const goalId = goal?.id ?? null;
  /** @type {{ milestoneId: string | null, sections: number, task?: Values | null }} `task` is null after one that was left out. */
  const above = { milestoneId: null, sections: 0 };
  /** @type {Set<string>} What is left out of many rows, and so is named once. */
  const passedOver = new Set();
  let reminders = 0;

  /** @type {Record<string, (cells: Cells) => string | void>} Each returns its remark, if it has one. */
  const readers = {
    meta(cells) {
      const description = paragraphs(goal?.description, plainText(cells.description));
      if (cells.content) passedOver.add(quoted(cells.content));
      if (!description) return;
      if (!goal) return leftOut('Inbox is no goal', cells);
      if (!fitsIn(description, LIMITS.text)) return leftOut(TOO_LONG, cells);
      goal.description = description;
    },

    section(cells) {
      const { content = '' } = cells;
      const { title, rest } = plainTitle(content, LIMITS.title);
      const description = paragraphs(rest, plainText(cells.description));
      const obstacle =
        (!goal && 'Inbox is no goal') ||
        (above.sections === LIMITS.milestonesPerGoal && `a goal has at most ${above.sections} milestones`) ||
        (!fitsIn(description ?? '', LIMITS.text) && TOO_LONG);
      if (obstacle) return `${leftOut(obstacle, cells)} Its tasks are kept.`;
      above.milestoneId = make('milestone', content, {
        goalId,
        title,
        description,
        order: above.sections++,
      }).id;
    },

    task(cells) {
      const { fields, remark } = taskIn(cells, readDate, describe);
      if (!fitsIn(fields.notes ?? '', LIMITS.text)) return leftOut(TOO_LONG, cells);
      above.task = make('task', cells.content ?? '', { goalId, milestoneId: above.milestoneId, ...fields });
      return remark;
    },

    note(cells) {
      const { task } = above;
      if (!task) return task === null ? readers.noteAsTask(cells) : readers.project_note(cells);
      const notes = paragraphs(task.notes, plainText(cells.content), plainText(cells.description)) ?? '';
      if (!fitsIn(notes, LIMITS.text)) return leftOut(TOO_LONG, cells);
      task.notes = notes;
    },

    project_note(cells) {
      if (!goal) return readers.noteAsTask(cells);
      const words = paragraphs(cells.content, cells.description) ?? '';
      const body = plainText(words);
      if (!fitsIn(body, LIMITS.text)) return leftOut(TOO_LONG, cells);
      make('note', words, { goalId, body });
    },

    // With no task or goal to hold it. Its DATE is when it was written.
    noteAsTask: ({ content, description }) => readers.task({ content, description }),
  };

  /** @param {import('./todoistRows.js').Row} row */
  function readRow({ cells, stray }) {
    const type = keywordIn(cells.type ?? '');
    if (type === 'task') above.task = null;
    if (type === 'section') above.milestoneId = null;
    if (stray) return leftOut('it is not all under the header', cells, stray);
    if (type === 'reminder') return void reminders++;
    if (!Object.hasOwn(readers, type)) return leftOut('its TYPE is not task, section or note', cells);
    if (!cells.content && type !== 'meta') return leftOut('its CONTENT is empty', cells);
    for (const column of Object.keys(cells)) {
      if ((type === 'task' ? TASK_COLUMNS : TEXT_COLUMNS).includes(column)) continue;
      passedOver.add(`${TASK_COLUMNS.includes(column) ? `a ${type}’s ` : ''}${column.toUpperCase()}`);
    }
    return readers[type](cells);
  }

  for (const [index, row] of rows.entries()) {
    const remark = readRow(row);
    if (remark) reading.remarks.push({ place: `Line ${row.line}`, text: remark });
    yield (index + 1) / rows.length;
  }
  const unused = [
    ...(reminders > 0 ? [`${reminders} reminder${reminders > 1 ? 's' : ''}`] : []),
    ...passedOver,
  ];
  if (unused.length > 0) reading.remarks.push({ place: 'Not carried over', text: `${unused.join(', ')}.` });
  return reading;
}
