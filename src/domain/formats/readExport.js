// Reads the file that writeExport.js makes.
import mapValues from 'lodash/mapValues.js';
import * as v from 'valibot';
import { DESCRIPTORS, ENTITIES } from '../entities/index.js';
import { FIRST_FAULT, stampEntries, time, uuid } from '../schemas.js';
import { splitLists } from './jsonLists.js';
import { keywordIn, UnreadableFile } from './reading.js';
import { RECORD_LISTS, SCHEMA_VERSION } from './writeExport.js';

/** @import { Entity } from '../types.js' */
/** @import { Reader, Reading } from './reading.js' */

const draft = v.object({ id: uuid, goalId: v.string(), title: v.string(), body: v.string() });
const tombstone = v.object({ id: uuid, deleted: v.literal(true), ...stampEntries });
const notice = v.variant(
  'entity',
  ENTITIES.map((entity) =>
    v.object({
      entity: v.literal(entity),
      at: time,
      cause: v.picklist(['overwritten', 'refused', 'orphaned']),
      lost: v.union([tombstone, DESCRIPTORS[entity].schema]),
    }),
  ),
);
/** @type {{ key: string, schema: v.GenericSchema<unknown, any>, entity?: Entity }[]} */
const LISTS = [...RECORD_LISTS, { key: 'drafts', schema: draft }, { key: 'notices', schema: notice }];

const MOST_LEFT_OUT = 10_000;
const ZONED_TIME = /^(\d{4}-\d\d-\d\d)[T ]([\d:.]+)(?:Z|([+-]\d\d):?(\d\d))$/;

/**
 * An item as we write it, after another program has respelled its times or its choices.
 * @type {(item: unknown) => object}
 */
const respelled = (item) =>
  mapValues(Object(item), (value, key) => {
    if (key === 'lost') return respelled(value);
    if (typeof value !== 'string') return value;
    if (key === 'status' || key === 'priority') return keywordIn(value);
    const [, day, clock, hours = '+00', minutes = '00'] =
      (/[aA]t$/.test(key) && value.match(ZONED_TIME)) || [];
    return (day && new Date(`${day}T${clock}${hours}:${minutes}`).toJSON()) || value;
  });

/** @param {any} file */
function checkOutline(file) {
  if (!Number.isInteger(file?.schemaVersion) || !Array.isArray(file.goals))
    throw new UnreadableFile('It is not an export from Goal Workspace.');
  if (file.schemaVersion > SCHEMA_VERSION)
    throw new UnreadableFile('It was exported by a newer version. Update the app to import it.');
  const notAList = LISTS.find(({ key }) => !Array.isArray(file[key] ?? []));
  if (notAList) throw new UnreadableFile(`Its “${notAList.key}” is not a list.`);
}

/**
 * @param {string[]} pieces of the file's text
 * @returns {Reader}
 */
export function* readExport(pieces) {
  const { outline: file, itemsOf } = yield* splitLists(pieces);
  checkOutline(file);
  /** @type {Required<Pick<Reading, 'records' | 'remarks' | 'drafts' | 'notices'>>} */
  const reading = { records: [], remarks: [], drafts: [], notices: [] };
  /** @type {(place: string, words: string) => unknown} */
  const remark = (place, words) => reading.remarks.push({ place, text: words });

  for (const { key, schema, entity } of LISTS) {
    let number = 0;
    for (const { item, share } of itemsOf(key)) {
      number++;
      let result = v.safeParse(schema, item, FIRST_FAULT);
      if (!result.success) result = v.safeParse(schema, respelled(item), FIRST_FAULT);
      if (!result.success) {
        const [issue] = result.issues;
        remark(`Item ${number} of ${key}`, `Left out. ${v.getDotPath(issue)}: ${issue.message}`);
      } else if (entity) reading.records.push({ entity, record: result.output });
      else (key === 'drafts' ? reading.drafts : reading.notices).push(result.output);
      if (reading.remarks.length > MOST_LEFT_OUT) throw new UnreadableFile('Too much of it is not valid.');
      yield share;
    }
  }
  if (file.partial) remark('The file', 'It holds only a part of its workspace.');
  if (file.damaged) remark('The file', 'What it lists as “damaged” cannot be read, and is left out.');
  const weekStart = v.safeParse(DESCRIPTORS.user.fields.weekStart.schema, file.user?.weekStart);
  return { ...reading, weekStart: weekStart.success ? Number(weekStart.output) : undefined };
}
