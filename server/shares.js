// How much one caller may hold at a time. Memory and open files belong to a process, so each counts its own.
import { BlockList, isIP } from 'node:net';
import { busy } from './errors.js';
import { addressOf } from './limits.js';

/** @import { FastifyInstance, FastifyReply } from 'fastify' */
/** @typedef {ReturnType<typeof createShares>} Shares */

/** Connections may never stop arriving. */
const MOST_TURNS = 500;

/**
 * Gives each key so many places at once. Further callers wait in order, and past `mostWaiting` are refused.
 * @param {number} atOnce
 * @param {number} mostWaiting
 * @param {(leave: () => void) => unknown} handOn when a place that is given up goes to the next caller
 */
export function createShare(atOnce, mostWaiting, handOn = (leave) => leave()) {
  /** @type {Map<string, (() => void)[]>} Each key's callers in order, of which the first `atOnce` have a place. */
  const lines = new Map();

  /** @type {(key: string) => Promise<() => void>} Resolves with the function that gives the place up. */
  const enter = (key) =>
    new Promise((resolve) => {
      const line = lines.get(key) ?? [];
      if (line.length >= atOnce + mostWaiting) throw busy();
      const admit = () => resolve(() => void handOn(leave));
      function leave() {
        line.splice(line.indexOf(admit), 1);
        if (line.length === 0) lines.delete(key);
        line[atOnce - 1]?.();
      }
      lines.set(key, line);
      if (line.push(admit) <= atOnce) admit();
    });

  return {
    /**
     * @template Result
     * @param {string} key
     * @param {() => Promise<Result>} job
     */
    async run(key, job) {
      const leave = await enter(key);
      try {
        return await job();
      } finally {
        leave();
      }
    },

    /**
     * Keeps a place until the reply has been sent, or its caller has gone.
     * @param {string} key
     * @param {FastifyReply} reply
     */
    async hold(key, reply) {
      const leave = await enter(key);
      if (!reply.request.socket.destroyed) return void reply.raw.once('close', leave);
      reply.hijack();
      leave();
    },
  };
}

/** @param {import('./settings.js').Settings} settings */
const connectionsPerAddress = ({ authRateLimit }) => 50 * authRateLimit;

/**
 * Returns a function that calls back once no new connection is waiting. Node accepts one in each turn of its event
 * loop, and a job on SQLite takes a whole turn. So a connection behind 300 others would wait for as many jobs.
 * @param {import('node:net').Server} server
 */
function createGivingWay(server) {
  let connections = 0;
  server.on('connection', () => connections++);
  /** @type {(callback: () => void, seen: number, turns: number) => unknown} */
  const look = (callback, seen, turns) =>
    seen === connections || turns === MOST_TURNS
      ? callback()
      : setImmediate(look, callback, connections, turns + 1);
  return (/** @type {() => void} */ callback) => setImmediate(look, callback, -1, 0);
}

/**
 * @param {import('node:net').Server} server
 * @param {import('./settings.js').Settings} settings
 */
export function createShares(server, settings) {
  const afterOthers = createGivingWay(server);
  // An office may be behind one address, so its requests wait for as long as it has connections for them.
  const fromAddress = connectionsPerAddress(settings);
  return {
    files: createShare(16, fromAddress, afterOthers),
    publicCalls: createShare(4, fromAddress, afterOthers),
    tokenChecks: createShare(16, fromAddress),
    /**
     * An account's bodies and replies on their way. Several, so that a stalled phone holds up no other device.
     * A push that waits costs little, as its body is left unread. One that is refused has to be read to its end.
     */
    transfers: createShare(8, 256),
    /** An account's use of the processor and the database. */
    work: createShare(1, 16, afterOthers),
    waitingDevices: createShare(64, 0),
  };
}

/**
 * Closes an address's connections past its share. A proxy's belong to many callers, and are not counted.
 * @param {FastifyInstance} app
 * @param {import('./settings.js').Settings} settings
 */
export function limitConnections(app, settings) {
  const familyOf = (/** @type {string} */ address) => (isIP(address) === 4 ? 'ipv4' : 'ipv6');
  const proxies = new BlockList();
  for (const proxy of settings.trustProxy || []) {
    const [address, prefix] = proxy.split('/');
    if (prefix) proxies.addSubnet(address, Number(prefix), familyOf(address));
    else proxies.addAddress(address, familyOf(address));
  }

  /** @type {Map<string, Set<unknown>>} */
  const byAddress = new Map();
  app.server.on('connection', (socket) => {
    const ip = socket.remoteAddress ?? '';
    if (proxies.check(ip, familyOf(ip))) return;
    const address = addressOf({ ip });
    const open = byAddress.get(address) ?? new Set();
    if (open.size >= connectionsPerAddress(settings)) return void socket.destroy();
    byAddress.set(address, open.add(socket));
    socket.once('close', () => open.delete(socket) && open.size === 0 && byAddress.delete(address));
  });
}

/**
 * Node starts every pipelined request at once, and never closes their replies if the caller hangs up.
 * Here one may wait for the reply before it, as a quick client's next request can. A second ends the connection.
 * @param {FastifyInstance} app
 */
export function limitPipelining(app) {
  const withOneWaiting = new WeakSet();
  app.addHook('onRequest', ({ socket }, reply, next) => {
    if (reply.raw.socket) return next();
    if (withOneWaiting.has(socket)) return void socket.destroy();
    withOneWaiting.add(socket);
    reply.raw.once('socket', () => {
      withOneWaiting.delete(socket);
      // Node is still handing the connection over.
      process.nextTick(next);
    });
  });
}
