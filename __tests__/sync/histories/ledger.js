// What each person wrote, and what they could have known then. It is kept apart from the app's own
// bookkeeping, and follows every field.
import mapValues from 'lodash/mapValues';
import { v5 as uuidFromName } from 'uuid';
import { DESCRIPTORS } from '../../../src/domain/entities';
import { createRepeatLedger } from './repeats';

const isNoticed = ({ label, isQuiet }) => label && !isQuiet;

/** Every field whose loss a person is told of, in the groups that change as one. */
export const FIELDS = mapValues(DESCRIPTORS, ({ units, fields }) =>
  units.map((unit) => unit.filter((field) => isNoticed(fields[field]))).filter((unit) => unit.length > 0),
);

export const groupOf = (entity, field) => FIELDS[entity].find((group) => group.includes(field))[0];

/** The settings take the id of whichever account they are in. */
export const subjectOf = (record) => ('weekStart' in record ? 'settings' : record.id);

export const knewOf = (write, other) =>
  other.sharedAt < write.knownAt || (other.device === write.device && other.at < write.openedAt);

const TEXT = /«\d+»/g;

/** What one field says. Each line of text is a fact of its own, and outlasts its record. */
export function factsIn(record, field, goalIds = []) {
  const value = record[field] ?? null;
  if (field === 'goalIds') return goalIds.map((id) => `${record.id} names ${id}: ${value.includes(id)}`);
  // A text that was emptied has no words to lose.
  if (value === '') return [];
  // A repeat's day is in repeats.js.
  if (field === 'dueDate' && record.recurrence && record.status === 'open') return [];
  const lines = JSON.stringify(value).match(TEXT);
  return (
    lines?.map((line) => `${line} in ${record.id.slice(0, 8)}`) ?? [
      `${subjectOf(record)} ${field}: ${JSON.stringify(value)}`,
    ]
  );
}

/** The places in a field that an edit touched: the lines of a long text that it rewrote or deleted, or else the whole. */
function placesChanged(entity, field, before, after) {
  if (DESCRIPTORS[entity].fields[field].kind !== 'lines') return null;
  return (before[field].match(TEXT) ?? []).filter((line) => !after[field].includes(line));
}

export function createLedger() {
  let count = 0;
  let clock = 0;
  const goalIds = [];
  const createdIds = new Set();
  /** Since a restore, the devices that have got over it. What the others write is settled whole. */
  let recovered = null;
  /** Every act: `{ device, at, knownAt, openedAt, sharedAt }`. */
  const acts = [];
  function newAct(author) {
    acts.push({ ...author, at: ledger.tick(), sharedAt: Infinity });
    return acts.at(-1);
  }

  const ledger = {
    /** `{ fact, act }`, for each time that a fact was saved, and that a person knowingly replaced or deleted it. */
    saved: [],
    givenUp: [],
    /** Acts with `{ subject, group, places }`. With no group, it is of the whole record. */
    writes: [],
    repeats: createRepeatLedger(),

    wasRestored: () => recovered !== null,
    tick: () => ++clock,
    newNumber: () => ++count,
    newText: () => `«${++count}»`,
    newId(entity) {
      const id = uuidFromName(String(++count), uuidFromName.URL);
      if (entity === 'goal') goalIds.push(id);
      createdIds.add(id);
      return id;
    },
    factsOf: (entity, record, fields = FIELDS[entity].flat()) =>
      record.deleted ? [] : fields.flatMap((field) => factsIn(record, field, goalIds)),

    /**
     * `author` is `{ device, knownAt, openedAt }`, with `isTickOrSkip` if that is all that they did.
     * `before` is what they saw, and either may be missing.
     */
    noteWrite(author, entity, before, after) {
      const act = newAct(author);
      const [old, written] = [before, after].map((copy) => (copy ? ledger.factsOf(entity, copy) : []));
      for (const fact of old) if (!written.includes(fact)) ledger.givenUp.push({ fact, act });
      // The copy that a tick makes has its values from the repeat.
      const isCopy = !before && !createdIds.has(after.id);
      // So what its author knew to be replaced in the repeat is replaced in the copy too.
      for (const earlier of isCopy ? ledger.givenUp.filter((each) => knewOf(act, each.act)) : []) {
        const fact = earlier.fact.replace(after.seriesId, after.id);
        if (fact !== earlier.fact && !written.includes(fact)) ledger.givenUp.push({ ...earlier, fact });
      }
      for (const fact of isCopy ? [] : written)
        if (!old.includes(fact) && !(!before && fact.endsWith(': false') && fact.includes(' names ')))
          ledger.saved.push({ fact, act });
      if (entity === 'task') ledger.repeats.noteChange(act, before, after);

      const write = (fields) =>
        ledger.writes.push(
          newAct({
            ...author,
            subject: subjectOf(after ?? before),
            isDelete: !after,
            ...fields,
          }),
        );
      if (!before || !after || recovered?.has(author.device) === false) return void write();
      // Whether a task repeats and whether it is done are one matter when the first changes.
      if (entity === 'task' && Boolean(before.recurrence) !== Boolean(after.recurrence)) return void write();
      // After a restore even a change of order is settled whole.
      write({ group: 'none', places: [] });
      for (const field of FIELDS[entity].flat()) {
        if (JSON.stringify(before[field] ?? null) !== JSON.stringify(after[field] ?? null))
          write({ group: groupOf(entity, field), places: placesChanged(entity, field, before, after) });
      }
    },

    noteTick: (author, task, day) => ledger.repeats.noteTick(newAct(author), task, day),

    /** For a copy that other devices cannot tell from a new edit, though it is none. */
    noteUnexplained(device, record) {
      ledger.writes.push({
        device,
        subject: subjectOf(record),
        at: Infinity,
        knownAt: 0,
        sharedAt: Infinity,
      });
    },

    /** The server has everything that this device had written by then. */
    noteShared(device, writtenBy) {
      const now = ledger.tick();
      recovered?.add(device);
      for (const act of acts)
        if (act.device === device && act.at < writtenBy) act.sharedAt = Math.min(act.sharedAt, now);
    },

    /** A restore loses what only the server had, and takes back what it had passed on since the backup. */
    noteRestore(backedUpAt, heldFacts, heldTasks) {
      recovered = new Set();
      ledger.saved = ledger.saved.filter(({ fact }) => heldFacts.includes(fact));
      ledger.repeats.noteRestore(heldTasks);
      for (const act of acts)
        if (act.sharedAt > backedUpAt) Object.assign(act, { sharedAt: Infinity, group: undefined });
    },
  };
  return ledger;
}
