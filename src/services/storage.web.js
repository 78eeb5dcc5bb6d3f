// async-storage never reopens a connection that the browser has closed, as Safari does in a background tab.
// The version and the store's name are async-storage's, so what it stored opens as it is.
import { openDB } from 'idb';
import zipObject from 'lodash/zipObject';

/** @import { IDBPDatabase, IDBPObjectStore } from 'idb' */

const STORE = 'entries';

/** @type {typeof import('./storage').createStorage} */
export function createStorage(name) {
  /** @type {Promise<IDBPDatabase> | undefined} */
  let connection;
  let hasOpened = false;

  /** @returns {Promise<IDBPDatabase>} */
  async function open() {
    const database = await openDB(name, 1, {
      upgrade(created, _from, _to, transaction) {
        if (!hasOpened) return void created.createObjectStore(STORE);
        // It was erased under the open page. Writing only the next changes would make a part pass for the whole.
        transaction.done.catch(() => {});
        transaction.abort();
      },
    });
    hasOpened = true;
    return database;
  }

  /**
   * Makes the requests in one transaction. A connection can die with no event, so any failure is tried once
   * more on a new one.
   * @template {IDBTransactionMode} Mode
   * @param {Mode} mode
   * @param {(store: IDBPObjectStore<unknown, [typeof STORE], typeof STORE, Mode>) => Promise<any>[]} request
   */
  function transact(mode, request) {
    async function attempt() {
      const used = (connection ??= open());
      try {
        const { store, done } = (await used).transaction(STORE, mode);
        const [results] = await Promise.all([Promise.all(request(store)), done]);
        return results;
      } catch (error) {
        if (connection === used) connection = undefined;
        (await used).close();
        throw error;
      }
    }
    return attempt().catch(attempt);
  }

  return {
    // Listing keys takes as long as their values are large.
    async getAllKeys(enough) {
      const list = await transact('readonly', (store) =>
        enough
          ? [
              store.getAllKeys(IDBKeyRange.upperBound(enough, true)),
              store.getAllKeys(IDBKeyRange.lowerBound(enough), 1),
            ]
          : [store.getAllKeys()],
      );
      return list.flat();
    },
    // A request for each key would take several times as long, so all that lies between them is read too.
    async getMany(keys) {
      const sorted = [...keys].sort();
      const range = IDBKeyRange.bound(sorted[0], sorted[sorted.length - 1]);
      const [found, values] = await transact('readonly', (store) => [
        store.getAllKeys(range),
        store.getAll(range),
      ]);
      const stored = zipObject(found, values);
      return Object.fromEntries(keys.map((key) => [key, stored[key] ?? null]));
    },
    async setMany(batch) {
      await transact('readwrite', (store) => Object.keys(batch).map((key) => store.put(batch[key], key)));
    },
    async removeMany(keys) {
      await transact('readwrite', (store) => keys.map((key) => store.delete(key)));
    },
  };
}

/**
 * Asks the browser not to evict the site's storage. It may refuse, and a grant cannot be given back.
 * @type {typeof import('./storage').keepSafe}
 */
export async function keepSafe(isOnlyCopy) {
  if (isOnlyCopy) await navigator.storage.persist();
}
