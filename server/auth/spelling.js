// Mail to many spellings of an address reaches one mailbox, so accounts and limits go by one of them.
import { domainToASCII, domainToUnicode } from 'node:url';

const INVISIBLE = /\p{Default_Ignorable_Code_Point}/gu;
/** The parser of hosts would decode these, or drop what follows them. */
const PARTS_A_URL = /[/?#%]/;

/**
 * With no invisible characters, and the domain as mail software reads it.
 * @param {string} email in lower case. `@domain` will do.
 */
export function usualSpelling(email) {
  const [name, domain] = email.split('@');
  const mapped = !PARTS_A_URL.test(domain) && domainToUnicode(domainToASCII(domain));
  return `${name.replace(INVISIBLE, '').normalize()}@${mapped || domain}`;
}

/**
 * What mails are counted by. All the tags of `name+tag@` share a count, which leaves `name@` its own.
 * @param {string} email
 */
export const recipientOf = (email) => usualSpelling(email).replace(/\+.*@/, '+@');
