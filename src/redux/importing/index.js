// From picked files to a preview, and from there to one batch.
import { ENTITIES } from '../../domain/entities';
import { checkFile, readerFor, textFilesIn } from '../../domain/formats';
import { UnreadableFile } from '../../domain/formats/reading';
import { decodeUtf8 } from '../../services/utf8';
import { commitInPieces } from '../edits/commit';
import { selectWeekStart } from '../selectors/records';
import { inSlices } from '../slices';
import { toastChanged } from '../statusSlice';
import { gatherImport } from './gather';
import { planImport } from './plan';

/** @import { Reading } from '../../domain/formats/reading' */
/** @import { Thunk } from '../store' */
/** @typedef {Parameters<typeof inSlices>[1]} Watcher */
/** @typedef {import('../../domain/formats').TextFile} LoadedFile */
/** @typedef {LoadedFile & { reading?: Reading, plan?: import('./plan').FilePlan }} PreviewedFile */

const NOT_OPENED = 'It could not be opened. If it is kept online, download it first.';
const STILL_FETCHING = 'Part of your workspace has not reached this device yet. Import once that has synced.';

/** @type {(watcher: Watcher, index: number, count: number) => Watcher} For one of several equal stages. */
const stage = ({ signal, onProgress }, index, count) => ({
  signal,
  onProgress: (share) => onProgress((index + share) / count),
});

/** @param {unknown} error */
function whyUnreadable(error) {
  if (error instanceof UnreadableFile) return { error: error.message };
  throw error;
}

/**
 * @param {import('../../services/pickFiles').PickedFile[]} picked
 * @param {Watcher} watcher
 */
export async function loadFiles(picked, watcher) {
  /** @type {LoadedFile[]} */
  const files = [];
  for (const [index, { name, open }] of picked.entries()) {
    const half = (/** @type {number} */ at) => stage(watcher, 2 * index + at, 2 * picked.length);
    try {
      const opened = await open((size) => checkFile(name, size)).catch((error) =>
        Promise.reject(error instanceof UnreadableFile ? error : new UnreadableFile(NOT_OPENED)),
      );
      const bytes = await inSlices(opened, half(0));
      files.push(...(await inSlices(textFilesIn(name, bytes, decodeUtf8), half(1))));
    } catch (error) {
      files.push({ name, ...whyUnreadable(error) });
    }
  }
  return files;
}

/** @param {PreviewedFile[]} files */
const readingsOf = (files) => files.flatMap(({ reading }) => reading ?? []);

/**
 * Writes nothing.
 * @param {LoadedFile[]} loaded
 * @param {Pick<import('../../domain/formats/readTodoist').Context, 'isDayFirst' | 'describe'>} options
 * @param {Watcher} watcher
 * @returns {Thunk<Promise<PreviewedFile[]>>}
 */
export const previewImport = (loaded, options, watcher) => async (_dispatch, getState) => {
  if (!getState().workspace.isWhole) throw new Error(STILL_FETCHING);
  const context = {
    today: getState().status.today,
    now: Date.now(),
    weekStart: selectWeekStart(getState()),
    ...options,
  };
  /** @type {PreviewedFile[]} */
  const files = [];
  for (const file of loaded) {
    const reader = file.pieces && readerFor(file.name)?.(file.pieces, file.name, context);
    const read =
      reader &&
      (await inSlices(reader, stage(watcher, files.length, loaded.length + 1)).then(
        (reading) => ({ reading }),
        whyUnreadable,
      ));
    // The text is needed again only to read it in another order of day and month.
    const previewed = /** @type {PreviewedFile} */ ({ ...file, ...read });
    files.push(previewed.reading?.ambiguousDate ? previewed : { ...previewed, pieces: undefined });
  }
  const plan = await inSlices(
    planImport(getState(), readingsOf(files)),
    stage(watcher, files.length, files.length + 1),
  );
  return files.map((file) => ({ ...file, plan: file.reading && plan.files.shift() }));
};

/**
 * All of it or none. Resolves once it is on the disk, with Undo on offer.
 * @param {PreviewedFile[]} files
 * @param {(plans: import('./plan').FilePlan[]) => string} describe for the Undo bar
 * @param {Watcher} watcher
 * @returns {Thunk<Promise<void>>}
 */
export const runImport =
  (files, describe, watcher) =>
  async (dispatch, getState, { save }) => {
    for (;;) {
      const state = getState();
      const plan = await inSlices(planImport(state, readingsOf(files)), stage(watcher, 0, 2));
      const { batch, steps } = await inSlices(gatherImport(state, plan), stage(watcher, 1, 2));
      // A sync may have brought records meanwhile, which must not be overwritten.
      if (ENTITIES.some((entity) => getState().workspace.tables[entity] !== state.workspace.tables[entity]))
        continue;
      await dispatch(commitInPieces(batch, steps, describe(plan.files)));
      break;
    }
    // The bar waits for the disk, so that it says what has happened and Undo gets its whole time.
    const { toast } = getState().status;
    dispatch(toastChanged(null));
    watcher.onProgress(1);
    // A write that fails is shown and retried by itself.
    await save().catch(() => {});
    dispatch(toastChanged(toast));
  };
