// The storage behind redux-persist. It writes only the pages that changed, and never writes
// over something that it could not read.
import chunk from 'lodash/chunk';
import omit from 'lodash/omit';
import { remembering } from '../../domain/collections';
import { giveScreensATurn } from '../slices';
import { indexQueue } from '../sync/queue';
import { byId, changedBuckets } from '../table';
import { EMPTY_WORKSPACE } from '../workspace';
import { firstCurrentDay, isPastKey, pagesOf, PAST, placeOf } from './layout';
import { FORMAT, migrate } from './migrations';
import { createPages } from './pages';

/** @import { Tables, Workspace } from '../workspace' */

/** How many pages of the past are read, and how much text is serialised, before the screens get a turn. */
const SLICE = { pages: 24, length: 500_000 };
const RETRY_MS = 3000;

const TABLE_NAMES = /** @type {(keyof Tables)[]} */ (Object.keys(EMPTY_WORKSPACE.tables));

/** @type {(one: unknown[], other?: unknown[]) => boolean} */
const hasSameRows = (one, other = []) =>
  one.length === other.length && one.every((row, at) => row === other[at]);

/** @param {Workspace} workspace */
const headerOf = (workspace) => ({ format: FORMAT, ...workspace, tables: undefined, queueIndex: undefined });

const textOfRow = remembering((row) => JSON.stringify(row));
/** For the back of the queue, which every tap writes again. @param {object[]} rows */
const textByRow = (rows) => `[${rows.map(textOfRow).join(',')}]`;

/**
 * @param {import('../../services/device').Device} device
 * @param {(isFailing: boolean) => void} onWritten
 */
export function createEngine({ storage, server }, onWritten) {
  const disk = createPages(storage);
  /** @type {Workspace | null} What the disk holds, or null when all of it is to be replaced. */
  let written = EMPTY_WORKSPACE;
  let latest = EMPTY_WORKSPACE;
  /** @type {Map<string, any[]>} The rows in each page on the disk. */
  const rowsOf = new Map();
  let hasUnreadPast = false;
  let isWhole = false;
  /** @type {Map<string, string>} The text of each page that cannot be parsed. */
  const damaged = new Map();
  /** @type {Promise<unknown>} */
  let turn = Promise.resolve();
  /** @type {ReturnType<typeof setTimeout> | undefined} */
  let retry;
  /** @type {Set<Promise<unknown>>} Changes that come in several events, and must reach the disk as one. */
  const gathering = new Set();

  /** @param {Map<string, string>} pages */
  function parsePages(pages) {
    for (const [page, text] of pages) {
      try {
        const rows = JSON.parse(text);
        if (!rows.every((/** @type {any} */ row) => typeof row.id === 'string')) throw new Error('Not rows.');
        rowsOf.set(page, rows);
      } catch {
        damaged.set(page, text);
      }
    }
  }

  /** The workspace of the pages parsed so far. @param {Partial<Workspace>} header */
  function assemble(header) {
    /** @type {Record<string, any[][]>} */
    const buckets = Object.fromEntries(
      TABLE_NAMES.map((name) => [name, EMPTY_WORKSPACE.tables[name].slice()]),
    );
    rowsOf.forEach((rows, page) => {
      const [name, number] = placeOf(page);
      const table = buckets[name];
      const bucket = Number(number);
      // Only an earlier format had it.
      if (!table) return;
      while (table.length <= bucket) table.push([]);
      const all = table[bucket].length > 0 ? table[bucket].concat(rows) : rows;
      table[bucket] = name === 'queue' || all.length === 1 ? all : all.sort(byId);
    });
    const tables = /** @type {Tables} */ (buckets);
    latest = { ...EMPTY_WORKSPACE, ...header, tables, queueIndex: indexQueue(tables.queue) };
    written &&= latest;
    return latest;
  }

  /** Reads all but the past. A migration gets every page. */
  async function readCurrent() {
    isWhole = false;
    hasUnreadPast = false;
    rowsOf.clear();
    damaged.clear();
    const { header, keys } = await disk.open(PAST);
    const isOutdated = keys.length > 0 && header?.format !== FORMAT;
    const current = isOutdated ? await storage.getAllKeys() : keys.filter((key) => !isPastKey(key));
    const pages = await disk.read(disk.pagesAmong(current));
    const stored = header ? migrate({ header, pages }, server.baseURL) : { header, pages };
    if (isOutdated && !header) damaged.set('header', '');
    parsePages(stored.pages);
    written = isOutdated ? null : EMPTY_WORKSPACE;
    hasUnreadPast = !isOutdated && current.length < keys.length;
    // A second try keeps the ticks of the first, which may not have reached the disk.
    const { waitingTicks } = latest;
    return assemble({
      ...omit(stored.header, 'format', 'generation'),
      ...(waitingTicks.length > 0 && { waitingTicks }),
    });
  }

  async function readPast() {
    const keys = hasUnreadPast ? (await storage.getAllKeys()).filter(isPastKey) : [];
    for (const pages of chunk(disk.pagesAmong(keys), SLICE.pages)) parsePages(await disk.read(pages));
  }

  /** Writing pages starts here, so the store must take this workspace at once: one without its past would erase it. */
  function takeWhole() {
    if (hasUnreadPast) assemble(latest);
    [hasUnreadPast, isWhole] = [false, true];
    return latest;
  }

  async function writeLatest() {
    while (gathering.size > 0) await Promise.allSettled(gathering);
    const [workspace, before] = [latest, written];
    if (damaged.size > 0) return;
    if (!isWhole) {
      const hasNewTicks = hasUnreadPast && workspace.waitingTicks !== before?.waitingTicks;
      return hasNewTicks ? disk.writeHeader(headerOf(workspace)) : undefined;
    }
    if (workspace === before) return disk.sweep();
    const firstDay = firstCurrentDay();
    /** @type {Map<string, string>} */
    const texts = new Map(before ? [] : disk.names().map((page) => [page, '']));
    if (!before) rowsOf.clear();
    const newRows = new Map();
    let sliceLength = 0;

    for (const name of TABLE_NAMES) {
      const [old, table] = [before?.tables[name] ?? [], workspace.tables[name]];
      for (const bucket of changedBuckets(old, table)) {
        const change = { before: old[bucket] ?? [], after: table[bucket] ?? [] };
        for (const [page, rows] of pagesOf(name, bucket, change, firstDay, rowsOf)) {
          if (hasSameRows(rows, rowsOf.get(page))) continue;
          const text =
            name === 'queue' && bucket === table.length - 1 ? textByRow(rows) : JSON.stringify(rows);
          texts.set(page, rows.length > 0 ? text : '');
          newRows.set(page, rows);
          if ((sliceLength += text.length) > SLICE.length) {
            sliceLength = 0;
            await giveScreensATurn();
          }
        }
      }
    }
    await disk.write(headerOf(workspace), texts);
    for (const [page, rows] of newRows) rowsOf.set(page, rows);
    written = workspace;
    await disk.sweep();
  }

  /** Resolves once everything handed over so far is on the disk, and rejects if that write failed. */
  function save() {
    const attempt = turn.then(writeLatest);
    turn = attempt.then(
      () => onWritten(false),
      () => {
        onWritten(true);
        clearTimeout(retry);
        retry = setTimeout(() => void save(), RETRY_MS);
      },
    );
    return attempt;
  }

  return {
    readCurrent,
    readPast,
    takeWhole,
    save,
    damaged,
    /** Begins no write until the work is over. @param {() => Promise<void>} work */
    inOneWrite(work) {
      const working = work().finally(() => void gathering.delete(working));
      gathering.add(working);
      return working;
    },
    hasPast: () => hasUnreadPast,
    /** Lets the next write replace what could not be read. */
    giveUpDamaged() {
      damaged.clear();
      written = null;
    },
    stop: () => clearTimeout(retry),
    getItem: async () => ({ workspace: latest }),
    /** @type {(key: string, state: { workspace: Workspace }) => Promise<unknown>} */
    setItem(_key, { workspace }) {
      latest = workspace;
      save();
      return turn;
    },
    removeItem: () => Promise.reject(new Error('Dispatch `wiped` instead of purging.')),
  };
}
