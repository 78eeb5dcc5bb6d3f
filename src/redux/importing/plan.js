// What importing some files would add to the workspace as it is now. It never overwrites anything.
import { v5 as uuidFromName } from 'uuid';
import { addTo } from '../../domain/collections';
import { differingFields, nameOf } from '../../domain/content';
import { live } from '../../domain/copies';
import { DESCRIPTORS, ENTITIES } from '../../domain/entities';
import { IMPORT_NAMESPACE } from '../../domain/formats/reading';
import { identify, mayBeImported } from '../../domain/formats/todoistIds';
import { LIMITS } from '../../domain/limits';
import { brokenLink } from '../../domain/links';
import { lossTo } from '../../domain/notices';
import { asOneOff, currentOccurrence, seriesOf } from '../../domain/series';
import { settingsWith } from '../edits/preferences';
import { newRecord } from '../edits/write';
import { selectGoals } from '../selectors/goals';
import { selectDrafts, selectNotices, selectSettings, selectWeekStart } from '../selectors/records';
import { selectOpenBySeries } from '../selectors/series';

/** @import { Reading, Remark } from '../../domain/formats/reading' */
/** @import { Copy, Entity, FindCopy, Goal, Note, Task, Values } from '../../domain/types' */
/** @typedef {{ added: Record<string, number>, present: number, remarks: Remark[] }} FilePlan `added` counts by noun. */
/** @typedef {ReturnType<typeof planImport> extends Generator<unknown, infer Result> ? Result : never} Plan */

/** @type {(entity: Entity, record: any) => string | null} */
const openSeriesOf = (entity, record) =>
  entity === 'task' && record.status === 'open' ? seriesOf(record) : null;

/**
 * @param {import('../store').State} state
 * @param {Reading[]} readings
 */
export function* planImport(state, readings) {
  /** @type {Map<string, { entity: Entity, copy: Copy }>} The workspace, with what is planned so far. */
  const known = new Map();
  /** @type {Map<string | null, import('../../domain/formats/todoistIds').Entry[]>} By goal. */
  const imported = new Map();
  /** @type {(entity: Entity, copy: Copy & Values) => void} */
  function know(entity, copy) {
    known.set(copy.id, { entity, copy });
    if (mayBeImported(copy) && live(copy)) addTo(imported, copy.goalId ?? null, { entity, record: copy });
  }
  for (const entity of ENTITIES) {
    for (const bucket of state.workspace.tables[entity]) {
      for (const copy of bucket) know(entity, copy);
      yield 0;
    }
  }
  /** @type {FindCopy} */
  const find = (entity, id) =>
    /** @type {any} */ (known.get(id ?? '')?.entity === entity ? known.get(id ?? '')?.copy : undefined);
  const plan = {
    files: /** @type {FilePlan[]} */ ([]),
    writes: /** @type {import('../edits/write').Write[]} */ ([]),
    drafts: /** @type {import('../workspace').Draft[]} */ ([]),
    notices: /** @type {import('../../domain/notices').Notice[]} */ ([]),
  };
  let activeGoals = selectGoals(state, 'active').length;
  let hasSettings = Boolean(selectSettings(state));
  /** @type {Set<string>} The series whose open task an earlier file brings. */
  const openedSeries = new Set();
  /** @type {(series: string) => boolean} By series, since 0.2.0 gave a repeat a new id at each tick. */
  const isOpenHere = (series) => openedSeries.has(series) || selectOpenBySeries(state).get(series).length > 0;
  /** @type {import('../../domain/formats/todoistIds').Here} */
  const workspace = {
    has: (id) => known.has(id),
    find(id) {
      const [open] = selectOpenBySeries(state).get(id);
      return open ? { ...open, id } : live(known.get(id)?.copy);
    },
    importedUnder: (goalId) => imported.get(goalId) ?? [],
  };
  const heldDrafts = new Map(selectDrafts(state).map((draft) => [draft.id, draft]));
  /** By id, and by when and of what. */
  const heldNotices = new Set(
    selectNotices(state).flatMap((each) =>
      'lost' in each ? [each.id, `${each.at} ${each.lost.id}`] : each.id,
    ),
  );
  const total = readings.reduce((sum, { records }) => sum + records.length, 0);
  let done = 0;

  for (const { project, drafts = [], notices = [], weekStart, ...reading } of readings) {
    const { records, remarks } = project
      ? yield* identify(project, reading.records, workspace)
      : { records: reading.records, remarks: [] };
    /** @type {FilePlan} */
    const file = { added: {}, present: 0, remarks: [...remarks, ...reading.remarks] };
    const count = (/** @type {string} */ noun) => (file.added[noun] = (file.added[noun] ?? 0) + 1);
    /** @type {(entity: Entity, record: Values, text: string) => void} */
    const remark = (entity, record, text) =>
      void file.remarks.push({ place: `“${nameOf(entity, record)}”`, text });
    // Two devices together can pass the limit, and a workspace that did so still comes back whole.
    const mayPassLimit = activeGoals === 0 && readings.length === 1;
    const added = new Set();
    /** @type {Map<string, Task>} The file's open task for each series. In 0.2.0 there could be several. */
    const repeats = new Map();
    for (const { entity, record } of records) {
      const [task, series] = [/** @type {Task} */ (record), openSeriesOf(entity, record)];
      if (series) repeats.set(series, currentOccurrence([repeats.get(series) ?? task, task]));
      yield done / total;
    }

    for (let { entity, record } of records) {
      yield ++done / total;
      const here = known.get(record.id);
      const series = openSeriesOf(entity, record);
      if (added.has(record.id) || (here && here.entity !== entity))
        remark(entity, record, 'Left out: another record has its id.');
      else if (live(here?.copy) || (series && isOpenHere(series))) file.present++;
      else if (brokenLink(entity, record, find))
        remark(entity, record, 'Left out: its goal is neither in the file nor here.');
      else {
        if (
          entity === 'goal' &&
          /** @type {Goal} */ (record).status === 'active' &&
          ++activeGoals > LIMITS.activeGoals &&
          !mayPassLimit
        ) {
          record = { .../** @type {Goal} */ (record), status: 'paused' };
          remark(entity, record, `It arrives paused, since ${LIMITS.activeGoals} goals are active.`);
        }
        if (series && repeats.get(series) !== record) {
          record = asOneOff(/** @type {Task} */ (record));
          remark(entity, record, 'It arrives without its repeat, which a later task carries on.');
        }
        plan.writes.push({ entity, record });
        know(entity, record);
        added.add(record.id);
        count(DESCRIPTORS[entity].noun);
      }
    }

    for (const [series, { id }] of repeats) if (added.has(id)) openedSeries.add(series);

    for (const draft of drafts) {
      const note = live(find('note', draft.id));
      yield done / total;
      const held = heldDrafts.get(draft.id) ?? (added.has(draft.id) ? undefined : note);
      /** @type {Note} */
      const opened = note ?? newRecord('note', draft.id);
      if (held && differingFields('note', held, draft).length === 0) file.present++;
      else if (held) remark('note', draft, 'This draft is left out, since its note is already here.');
      else {
        plan.drafts.push({ ...opened, ...draft, opened });
        heldDrafts.set(draft.id, plan.drafts[plan.drafts.length - 1]);
        count('draft');
      }
    }

    for (const { at, entity, cause, lost } of notices) {
      const id = uuidFromName(`${at} ${lost.id} ${lost.version} ${lost.updatedAt}`, IMPORT_NAMESPACE);
      const loss = lossTo({ entity, cause, lost }, find(entity, lost.id));
      if (!loss || heldNotices.has(id) || heldNotices.has(`${at} ${lost.id}`)) file.present++;
      else {
        plan.notices.push({ ...loss, id, at });
        heldNotices.add(`${at} ${lost.id}`);
        count('notice');
      }
      yield done / total;
    }

    if (weekStart !== undefined && weekStart !== selectWeekStart(state) && !hasSettings) {
      plan.writes.push(settingsWith(state, { weekStart }));
      hasSettings = true;
      count('setting');
    }
    plan.files.push(file);
  }
  return plan;
}
