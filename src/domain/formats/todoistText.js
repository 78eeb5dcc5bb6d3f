// Todoist's Markdown and attachments as plain text.
import { fitsIn } from '../limits.js';

const LINK = /\[([^[\]\n]+)\]\(((?:[^()\s]|\([^()\s]*\))+)\)/g;
const ATTACHMENT = /\[\[file\s*(\{.*?\})\s*\]\]/g;

/** @param {...(string | null | undefined | false)} texts */
export const paragraphs = (...texts) => texts.filter(Boolean).join('\n\n') || null;

/** @type {(raw: string, json: string) => string} */
function attachment(raw, json) {
  try {
    const { file_name: name, file_url: url } = JSON.parse(json);
    return url ? `${name ?? 'File'} (${url})` : (name ?? raw);
  } catch {
    return raw;
  }
}

/** @param {string} text */
export const addressesIn = (text) => Array.from(text.matchAll(LINK), ([, , url]) => url);

/** A link keeps its address beside its words. */
export const plainText = (text = '') =>
  text
    .replace(ATTACHMENT, attachment)
    .replace(LINK, (_link, words, url) => (words === url ? url : `${words} (${url})`))
    .replace(/\*\*(\S[^*\n]*)\*\*/g, '$1');

/**
 * As much of the first line as fits, in whole words if it has any, and the rest.
 * @param {string} text
 * @param {number} max
 */
export function splitTitle(text, max) {
  const [line] = text.split('\n', 1);
  const cut = fitsIn(line, max)
    ? line
    : Array.from(line.slice(0, 2 * max))
        .slice(0, max)
        .join('')
        .replace(/\s+\S{0,40}$/, '');
  return [cut.trimEnd(), text.slice(cut.length).trim()];
}

/**
 * A title without its links' addresses, or the "* " of a task that Todoist gives no tick box, and what it leaves over.
 * @param {string} content
 * @param {number} max
 */
export function plainTitle(content, max) {
  const words = plainText(content.replace(/^\* +/, '').replace(LINK, '$1')).trim() || content;
  const [title, rest] = splitTitle(words, max);
  return { title, rest: paragraphs(rest, ...addressesIn(content)) };
}
