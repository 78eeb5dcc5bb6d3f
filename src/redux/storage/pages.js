// Named texts that change together or not at all, on a storage whose own batches are limited.
// A write puts its pages under a new generation, and the header, written last, makes that generation count.
import chunk from 'lodash/chunk';

const HEADER_KEY = 'header';
/** `<page>/<part>@<generation>`. Format 1 had no generations, which reads as 0. */
const PART_KEY = /^(.+)\/(\d+)(?:@(\d+))?$/;
/** At three bytes for each UTF-16 unit at worst, a value stays under 1 MB. */
const PART_LENGTH = 300_000;
/** Android 7 to 11 allow 999 variables in one SQLite statement. */
const KEYS_PER_CALL = 900;
/** The screens stand still while a call's text is copied. */
const LENGTH_PER_CALL = 8_000_000;

/** @param {string} text */
function splitIntoParts(text) {
  const parts = [];
  for (let start = 0, end; start < text.length; start = end) {
    end = start + PART_LENGTH;
    // Half a surrogate pair would not survive the trip through UTF-8.
    if ((text.codePointAt(end - 1) ?? 0) > 0xffff) end -= 1;
    parts.push(text.slice(start, end));
  }
  return parts;
}

/** @param {[key: string, text: string][]} entries */
function inCalls(entries) {
  /** @type {Record<string, string>[]} */
  const calls = [{}];
  let [count, length] = [0, 0];
  for (const [key, text] of entries) {
    if (++count > KEYS_PER_CALL || (length += text.length) > LENGTH_PER_CALL) {
      calls.push({});
      [count, length] = [1, text.length];
    }
    calls[calls.length - 1][key] = text;
  }
  return calls;
}

/** @type {(values: Record<string, string | null>) => Record<string, any> | null} */
function parseHeader(values) {
  try {
    const header = JSON.parse(values[HEADER_KEY] ?? '');
    return Number.isInteger(header.format) ? header : null;
  } catch {
    return null;
  }
}

/** @param {import('../../services/device').Device['storage']} storage */
export function createPages(storage) {
  let generation = 0;
  /** Later generations are from a write that did not finish. */
  let committed = 0;
  /** @type {Map<string, string[]>} The keys that hold each page now, with a hole for a missing part. */
  const keysOf = new Map();
  /** @type {string[]} Replaced, or left by a write that did not finish. In the order to remove them. */
  let leftovers = [];

  /** Removes the leftovers, so that no deleted text lingers and no later generation adopts them. */
  async function sweep() {
    for (const keys of chunk(leftovers, KEYS_PER_CALL)) await storage.removeMany(keys);
    leftovers = [];
  }

  /** Starts afresh. The header is null if it cannot be read. @param {string} enough where the list of keys may end */
  async function open(enough) {
    const keys = await storage.getAllKeys(enough);
    const header = keys.includes(HEADER_KEY) ? parseHeader(await storage.getMany([HEADER_KEY])) : null;
    keysOf.clear();
    leftovers = [];
    generation = header?.generation ?? 0;
    committed = header ? generation : Infinity;
    return { header, keys };
  }

  /**
   * The pages that these keys hold, each in its newest generation. Every key must pass here before a write.
   * @param {string[]} keys
   */
  function pagesAmong(keys) {
    /** @type {Map<string, number>} */
    const newest = new Map();
    for (const key of keys) {
      const match = PART_KEY.exec(key);
      if (!match) continue;
      const page = match[1];
      const written = Number(match[3] ?? 0);
      const rival = newest.get(page) ?? -1;
      if (written > committed || written < rival) {
        leftovers.push(key);
        continue;
      }
      const parts = keysOf.get(page) ?? [];
      if (written > rival && parts.length > 0) leftovers.push(...parts.splice(0).filter(Boolean));
      parts[Number(match[2])] = key;
      keysOf.set(page, parts);
      newest.set(page, written);
      if (written > generation) generation = written;
    }
    return [...newest.keys()];
  }

  /** @param {string[]} pages from `pagesAmong` */
  async function read(pages) {
    const keys = pages.flatMap((page) => keysOf.get(page) ?? []);
    const batches = await Promise.all(chunk(keys, KEYS_PER_CALL).map((batch) => storage.getMany(batch)));
    const values = Object.assign(batches[0] ?? {}, ...batches.slice(1));
    /** @type {Map<string, string>} */
    const texts = new Map();
    for (const page of pages) {
      const parts = keysOf.get(page) ?? [];
      let text = '';
      // A part that is missing or unreadable spoils the text, so that it cannot pass for an empty page.
      for (const key of parts) text += values[key] ?? '\0';
      if (text) texts.set(page, text);
      else if (keysOf.delete(page)) leftovers.push(...parts);
    }
    return texts;
  }

  /**
   * @param {object} header
   * @param {Map<string, string>} pages the ones that changed; an empty text removes its page
   */
  async function write(header, pages) {
    await sweep();
    const next = generation + 1;
    /** @type {[string, string][]} */
    const entries = [];
    /** @type {Map<string, string[]>} */
    const newKeys = new Map();
    for (const [page, text] of pages) {
      if (!text && !keysOf.has(page)) continue;
      const parts = text ? splitIntoParts(text) : [''];
      const keys = parts.map((_, part) => `${page}/${part}@${next}`);
      keys.forEach((key, part) => entries.push([key, parts[part]]));
      newKeys.set(page, keys);
    }

    const calls = inCalls([...entries, [HEADER_KEY, JSON.stringify({ ...header, generation: next })]]);
    for (const call of calls) {
      await storage.setMany(call);
      if (!(HEADER_KEY in call)) leftovers.push(...Object.keys(call));
    }

    generation = next;
    leftovers = [...newKeys.keys()].flatMap((page) => keysOf.get(page) ?? []);
    for (const [page, keys] of newKeys) {
      keysOf.set(page, keys);
      if (pages.get(page)) continue;
      // An empty page hides the text before it, so it is removed after that text.
      leftovers.push(...keys);
      keysOf.delete(page);
    }
  }

  /** It adopts no page, so it is safe before all have been read. @param {object} header */
  const writeHeader = (header) =>
    storage.setMany({ [HEADER_KEY]: JSON.stringify({ ...header, generation }) });

  return { open, pagesAmong, read, write, writeHeader, sweep, names: () => [...keysOf.keys()] };
}
