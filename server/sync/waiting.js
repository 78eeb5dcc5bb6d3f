// The requests that devices hold open until their account changes.

export function createWaitingRoom() {
  /** @type {Map<string, Set<{ wake: () => void, leave: () => void }>>} */
  const byAccount = new Map();
  let isClosed = false;
  const everyone = () => [...byAccount.values()].flatMap((waiters) => [...waiters]);

  return {
    /** @param {string} [userId] */
    wake: (userId) => (userId ? byAccount.get(userId) : everyone())?.forEach(({ wake }) => wake()),
    close() {
      isClosed = true;
      everyone().forEach(({ leave }) => leave());
    },

    /**
     * Looks at once and after each wake. Resolves with false when the time is up, or the caller has gone.
     * @param {string} userId
     * @param {() => Promise<boolean>} hasChanged
     * @param {{ ms: number, response: import('node:http').ServerResponse }} limits
     */
    async wait(userId, hasChanged, { ms, response }) {
      let [isOver, resume] = [isClosed || response.closed, () => {}];
      const waiter = { wake: () => resume(), leave: () => void ((isOver = true), resume()) };
      const waiters = byAccount.get(userId) ?? new Set();
      byAccount.set(userId, waiters.add(waiter));
      const timer = setTimeout(waiter.leave, ms);
      response.once('close', waiter.leave);
      try {
        while (!isOver) {
          // Made before the look, so that no push can fall between the two.
          const woken = new Promise((resolve) => (resume = () => resolve(null)));
          if (await hasChanged()) return true;
          await woken;
        }
        return false;
      } finally {
        clearTimeout(timer);
        if (waiters.delete(waiter) && waiters.size === 0) byAccount.delete(userId);
      }
    },
  };
}
