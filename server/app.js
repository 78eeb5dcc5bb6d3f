import helmet from '@fastify/helmet';
import Fastify from 'fastify';
import { isLoopback } from '../src/domain/addresses.js';
import { LONGEST_WAIT_MS, PROTOCOL } from '../src/domain/protocol.js';
import { createPasswords } from './auth/passwords.js';
import { requireSignIn } from './auth/sessions.js';
import { cleanUp } from './database/cleanUp.js';
import { ApiError, describeFault, toApiError } from './errors.js';
import { createHealth } from './health.js';
import { addressOf, createLimits } from './limits.js';
import { createMailer } from './mail.js';
import { errorPage, expectsPage, sendPage } from './pages.js';
import { accountRoutes } from './routes/account.js';
import { linkPageRoutes } from './routes/linkPages.js';
import { mailedLinkRoutes } from './routes/mailedLinks.js';
import { oauthRoutes } from './routes/oauth.js';
import { signInRoutes } from './routes/signIn.js';
import { syncRoutes } from './routes/sync.js';
import { serveWebApp } from './routes/webApp.js';
import { createShares, limitConnections, limitPipelining } from './shares.js';

/** @import { FastifyReply, FastifyRequest } from 'fastify' */

/**
 * What the routes share.
 * @typedef {object} Context
 * @property {import('./settings.js').Settings} settings
 * @property {import('./database/tables.js').Database} database
 * @property {import('./database/tables.js').Db} db
 * @property {(line: string) => void} log
 * @property {() => string} publicUrl
 * @property {ReturnType<typeof createMailer>} mailer
 * @property {ReturnType<typeof createPasswords>} passwords
 * @property {import('./limits.js').Limits} limits
 * @property {import('./shares.js').Shares} shares
 */
/** @typedef {import('fastify').FastifyPluginAsync<Context>} Routes */

const SMALL_BODY_BYTES = 16 * 1024;
/** A connection on which nothing moves for this long is closed, and gives up what it held. */
const SILENCE_MS = LONGEST_WAIT_MS + 10_000;
const CLEAN_UP_EVERY_MS = 3_600_000;

const CONTENT_SECURITY_POLICY = {
  defaultSrc: ["'self'"],
  // react-native-web and the mailed pages write their styles inline.
  styleSrc: ["'self'", "'unsafe-inline'"],
  imgSrc: ["'self'", 'data:'],
  baseUri: ["'none'"],
  formAction: ["'self'"],
  frameAncestors: ["'none'"],
};

/**
 * Builds the server without listening.
 * @param {Pick<Context, 'settings' | 'database' | 'log'> & { webRoot?: string }} parts
 */
export async function buildApp({ settings, database, log, webRoot }) {
  const { db } = database;
  const health = createHealth(db);

  /**
   * @param {Error} error
   * @param {FastifyRequest} request
   * @param {FastifyReply} reply
   */
  function sendError(error, request, reply) {
    const { status, code, message, retryAfter, details } = toApiError(error);
    if (status === 500) {
      log(`Request failed: ${describeFault(error)}`);
      health.noteFailure();
    }
    if (retryAfter) reply.header('retry-after', retryAfter);
    if (expectsPage(request)) sendPage(reply, status, errorPage(message));
    else reply.status(status).send({ error: code, message, ...details });
  }

  const app = Fastify({
    https: settings.tls,
    trustProxy: settings.trustProxy,
    bodyLimit: SMALL_BODY_BYTES,
    requestTimeout: 60_000,
    connectionTimeout: SILENCE_MS,
    frameworkErrors: sendError,
  });
  app.removeContentTypeParser('text/plain');
  app.setErrorHandler(sendError);

  const shares = createShares(app.server, settings);
  const limits = createLimits(settings, database, shares);
  limitConnections(app, settings);
  limitPipelining(app);
  await app.register(helmet, {
    contentSecurityPolicy: { useDefaults: false, directives: CONTENT_SECURITY_POLICY },
  });
  app.addHook('onRequest', (request, reply, next) => {
    reply.header('cache-control', 'no-store');
    if (request.protocol === 'https' || isLoopback(request.ip) || request.url === '/health') return next();
    throw new ApiError(
      403,
      'https_required',
      'Use https. The server needs TLS_CERT or a TRUST_PROXY with TLS.',
    );
  });
  app.addHook('onResponse', ({ method, routeOptions }, { statusCode, elapsedTime }, next) => {
    log(`${method} ${routeOptions.url ?? '*'} ${statusCode} ${elapsedTime.toFixed(1)}ms`);
    // While stopping, a kept-alive connection would hold the process open.
    if (!app.server.listening) app.server.closeIdleConnections();
    next();
  });

  /** @type {Context} */
  const context = {
    settings,
    database,
    db,
    log,
    publicUrl: () => settings.publicUrl ?? app.listeningOrigin,
    mailer: createMailer(settings, log),
    limits,
    shares,
    passwords: createPasswords(limits),
  };

  app.get('/health', health.check);
  app.get('/protocol', async () => ({ protocol: PROTOCOL }));
  app.register(async (open) => {
    // Once the body is there, so that one that stalls holds nobody up.
    open.addHook('preHandler', (request, reply) => shares.publicCalls.hold(addressOf(request), reply));
    for (const routes of [signInRoutes, mailedLinkRoutes, linkPageRoutes, oauthRoutes]) {
      open.register(routes, context);
    }
  });
  app.register(async (signedIn) => {
    requireSignIn(signedIn, db, shares);
    for (const routes of [syncRoutes, accountRoutes]) signedIn.register(routes, context);
  });
  app.register(async (files) => {
    files.addHook('onRequest', (request, reply) => shares.files.hold(addressOf(request), reply));
    serveWebApp(files, webRoot);
  });

  await cleanUp(database, log);
  const cleaning = setInterval(() => cleanUp(database, log), CLEAN_UP_EVERY_MS);
  app.addHook('onClose', async () => {
    clearInterval(cleaning);
    await context.mailer.finish();
  });
  return app;
}
