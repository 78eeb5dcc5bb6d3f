// A Todoist file has no ids. They come from its name and its words, so that every device derives the same ones,
// and a row that an earlier import brought takes that record's id.
import sortBy from 'lodash/sortBy.js';
import { v5 as uuidFromName } from 'uuid';
import { addTo } from '../collections.js';
import { IMPORT_NAMESPACE, quoted } from './reading.js';
import { addressesIn } from './todoistText.js';

/** @import { Entity, Values } from '../types.js' */
/** @import { ReadRecord, Remark } from './reading.js' */
/** @typedef {ReturnType<typeof projectOf>} Project */
/** @typedef {{ entity: Entity, record: Values, words?: string }} Entry */
/**
 * @typedef {object} Here The workspace, with what earlier files of this import bring.
 * @property {(id: string) => boolean} has whether it has that record, or had it
 * @property {(id: string) => Values | undefined} find
 * @property {(goalId: string | null) => Entry[]} importedUnder with null, the goals and the tasks that have none
 */

/** Without the " (1)" of a second download. @param {string} name */
const bare = (name) => name.replace(/ ?\(\d\d?\)$/, '').toLowerCase();

/** A backup's files are named "Home [6Xh1].csv", and a single export "Home.csv". @param {string} fileName */
export function projectOf(fileName) {
  const stem = fileName
    .normalize()
    .replace(/(\]\s?\(\d+\))?\.\w+$/, (_ending, copy) => (copy ? ']' : ''))
    .trim();
  const name = stem.replace(/\s*\[[^\]]*\]$/, '') || stem || 'Todoist';
  return { key: stem.toLowerCase(), name, hasId: name !== stem, isInbox: bare(name) === 'inbox' };
}

/** Fixed for good. `count` tells equal rows apart. @type {(parts: string[], count?: number) => string} */
const idOf = (parts, count = 1) => uuidFromName(`${JSON.stringify(parts)}${count}`, IMPORT_NAMESPACE);

/** Records that are made in the app have random ids, but for a repeat's finished copies. @param {Values} record */
export const mayBeImported = ({ id, seriesId }) => id[14] === '5' && (seriesId ?? id) === id;

/** @type {(entity: Entity, text: string) => string} */
const label = (entity, text) => `${entity} ${text.normalize()}`;
/** @param {Entry} entry */
const labelOf = ({ entity, record }) => label(entity, record.body ?? record.title);
/** What a row may be called here: 0.2.0 left Markdown as it was. @param {Entry} row */
const labelsOf = (row) => {
  const { entity, words = '' } = row;
  return [label(entity, entity === 'note' ? words : words.split('\n', 1)[0]), labelOf(row)];
};

/**
 * The goal that this project became under another file name, and that name if it can be told. Two projects
 * can share a name, so it must have half of its rows in common, and no other Todoist id.
 * @type {(project: Project, rows: Entry[], here: Here) => { goal: Values, key: string | false } | undefined}
 */
function earlierGoal({ name, hasId }, rows, here) {
  const bareId = idOf([bare(name), 'goal', '']);
  for (const { entity, record: goal } of here.importedUnder(null)) {
    if (entity !== 'goal') continue;
    const isNamedSo = bare(goal.title) === bare(name);
    const title = goal.title.toLowerCase();
    const key = goal.id === bareId ? bare(name) : isNamedSo && goal.id === idOf([title, 'goal', '']) && title;
    if (!key && (hasId || !isNamedSo)) continue;
    const held = new Set(here.importedUnder(goal.id).map(labelOf));
    const shared = rows.filter((row) => labelsOf(row).some((each) => held.has(each))).length;
    if (2 * shared >= Math.min(held.size, rows.length)) return { goal, key };
  }
}

/**
 * The records with their real ids.
 * @param {Project} project
 * @param {Entry[]} records whose ids are places in the file
 * @param {Here} here
 * @returns {Generator<number, { records: ReadRecord[], remarks: Remark[] }>}
 */
export function* identify(project, records, here) {
  /** @type {Remark[]} */
  const remarks = [];
  const rows = records.filter(({ entity }) => entity !== 'goal');
  const ownId = idOf([project.key, 'goal', '']);
  const earlier = project.isInbox || here.find(ownId) ? undefined : earlierGoal(project, rows, here);
  const [key, goalId] = [earlier?.key || project.key, project.isInbox ? null : (earlier?.goal.id ?? ownId)];
  if (earlier)
    remarks.push({ place: 'The project', text: `It is already here, as ${quoted(earlier.goal.title)}.` });

  /** @type {Map<string | null, string | null>} By place. */
  const ids = new Map(project.isInbox ? [] : [[records[0].record.id, goalId]]);
  const realId = (/** @type {string | null} */ place) => ids.get(place) ?? null;
  const sections = new Map(rows.map(({ record, words = '' }) => [record.id, words.normalize()]));
  /** @type {Map<string, Values[]>} */
  const heldByLabel = new Map();
  for (const entry of here.importedUnder(goalId)) addTo(heldByLabel, labelOf(entry), entry.record);
  const claimed = new Set();

  /** What is here with these rows' words: by id, which outlasts an edit, or else by title. @param {Entry[]} equals */
  function* twinsOf(equals) {
    const [{ entity, words = '' }] = equals;
    const twins = [];
    for (let count = 1; ; count++) {
      const id = idOf([key, entity, words.normalize()], count);
      if (count > equals.length && !here.has(id)) break;
      twins.push(here.find(id) ?? []);
      yield 0;
    }
    // Links to different pages can have the same title.
    const addresses = addressesIn(words);
    const hasAddresses = (/** @type {Values} */ twin) =>
      addresses.every((url) => Object.values(twin).join().includes(url));
    for (const each of labelsOf(equals[0])) twins.push(heldByLabel.get(each)?.filter(hasAddresses) ?? []);
    return [...new Map(twins.flat().map((twin) => [twin.id, twin])).values()].filter(
      ({ id }) => !claimed.has(id),
    );
  }

  /** Words that stand in several places are told apart by their section. @param {Entry[]} equals */
  function* identifyEquals(equals) {
    const twins = yield* twinsOf(equals);
    const claim = (/** @type {Values} */ record, /** @type {string} */ id) =>
      claimed.add(id) && ids.set(record.id, id);
    const counts = new Map();
    const unmatched = [];
    for (const { entity, record, words = '' } of equals) {
      const section = sections.get(record.milestoneId) ?? '';
      counts.set(section, (counts.get(section) ?? 0) + 1);
      const parts = [key, entity, words.normalize()];
      const inSection = idOf([...parts, section], counts.get(section));
      const isAlone = equals.length === 1 && twins.length === 0 && !claimed.has(idOf(parts));
      if (here.find(inSection)) claim(record, inSection);
      else unmatched.push({ record, id: isAlone ? idOf(parts) : inSection });
      yield 0;
    }
    /** @type {Map<string | null, Values[]>} */
    const bySection = new Map();
    for (const twin of twins) if (!claimed.has(twin.id)) addTo(bySection, twin.milestoneId ?? null, twin);
    for (const { record } of unmatched) {
      const twin = bySection.get(realId(record.milestoneId))?.shift();
      if (twin) claim(record, twin.id);
    }
    const elsewhere = [...bySection.values()].flat();
    for (const { record, id } of unmatched.filter((each) => !ids.has(each.record.id))) {
      // It was moved, unless its words recur from section to section and this one is new.
      const isInNewSection = record.milestoneId && !here.find(realId(record.milestoneId) ?? '');
      const moved = twins.length > 1 && isInNewSection ? undefined : elsewhere.shift();
      claim(record, moved?.id ?? id);
      if (moved)
        remarks.push({
          place: quoted(record.title),
          text: 'Taken to be the one that is here under another milestone.',
        });
    }
  }

  /** @type {Map<string, Entry[]>} Sections first, since tasks go by them. */
  const groups = new Map();
  for (const row of sortBy(rows, ({ entity }) => entity !== 'milestone'))
    addTo(groups, label(row.entity, row.words ?? ''), row);
  for (const equals of groups.values()) yield* identifyEquals(equals);

  const identified = [];
  for (const { entity, record } of records) {
    const links = ['id', 'goalId', 'milestoneId'].flatMap((field) =>
      record[field] ? [[field, realId(record[field])]] : [],
    );
    const series = record.recurrence && { seriesId: realId(record.id) };
    identified.push({ entity, record: { ...record, ...Object.fromEntries(links), ...series } });
    yield 0;
  }
  return { records: identified, remarks };
}
