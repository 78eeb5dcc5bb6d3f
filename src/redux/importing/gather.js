// An import's own way into the workspace: the checks of any edit, but in slices, and with each record as it was.
import { addTo } from '../../domain/collections';
import { live } from '../../domain/copies';
import { openBatch } from '../edits/batch';
import { createChecker } from '../edits/checks';
import { parentsFirst } from '../edits/write';

/**
 * So that each piece that enters the store touches few goals, and the screens have little to select again.
 * @param {import('../edits/write').Write[]} writes
 */
function* goalByGoal(writes) {
  /** @type {Map<unknown, typeof writes>} */
  const groups = new Map();
  for (const write of writes) {
    addTo(groups, Reflect.get(write.record, 'goalId'), write);
    yield 0;
  }
  return [...groups.values()].flat();
}

/**
 * Yields the share done, and throws if a record is refused.
 * @param {import('../store').State} state
 * @param {import('./plan').Plan} plan
 */
export function* gatherImport(state, { writes, drafts, notices }) {
  const batch = openBatch(state);
  const errorsIn = createChecker(batch, true);
  /** @type {import('../edits/write').Step[]} */
  const steps = [];
  for (const [index, { entity, record }] of parentsFirst(yield* goalByGoal(writes)).entries()) {
    yield index / writes.length;
    const errors = errorsIn(entity, record, undefined);
    if (errors) throw new Error(`Nothing was imported. ${Object.values(errors)[0]}`);
    batch.put(entity, record, entity === 'user' ? {} : { isAddition: true, keepsTime: true });
    steps.push({ entity, after: live(batch.find(entity, record.id)) });
  }
  for (const row of drafts) batch.keep({ table: 'drafts', row });
  for (const row of notices) batch.keep({ table: 'notices', row });
  return { batch, steps };
}
