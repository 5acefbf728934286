import Fastify from 'fastify';
import { authRoutes } from './auth/routes.js';
import { addSessions } from './auth/sessions.js';
import { limitBodies } from './bodies.js';
import { coachRoutes } from './coach/routes.js';
import { openDatabase } from './database/open.js';
import { addFairShare } from './fairShare.js';
import { geoRoutes } from './geo/routes.js';
import { addSecurityHeaders } from './headers.js';
import { replyWithError } from './http.js';
import { invoiceRoutes } from './invoices/routes.js';
import { createMailer } from './mail.js';
import { syncRoutes } from './sync/routes.js';
import { serveWebBuild } from './web.js';

// How long a whole request may take to arrive. A connection may be silent for twice that.
const REQUEST_MS = 60_000;

/** The API, and the web app too if `config.webRoot` is set. Routes find `app.db`, `app.mailer` and `app.config`. */
export async function buildApp(config) {
  const { requestMs = REQUEST_MS } = config;
  const app = Fastify({
    logger: { level: 'warn', stream: config.logStream },
    trustProxy: config.trustProxy,
    forceCloseConnections: true,
    requestTimeout: requestMs,
    connectionTimeout: 2 * requestMs,
    http: { headersTimeout: requestMs, connectionsCheckingInterval: requestMs / 10 },
  });
  app.decorate('config', config);
  app.decorate('db', await openDatabase(config));
  app.decorate('mailer', createMailer(config, app.log));
  app.addHook('onClose', () => app.mailer.stop().then(() => app.db.destroy()));
  app.setErrorHandler(replyWithError);
  await addSecurityHeaders(app, config.webRoot);
  await addSessions(app);
  addFairShare(app);
  limitBodies(app);

  app.get('/config/min-version', async () => ({ minVersion: config.minVersion }));
  for (const routes of [authRoutes, syncRoutes, coachRoutes, invoiceRoutes, geoRoutes]) await app.register(routes);
  if (config.webRoot) await serveWebBuild(app, config.webRoot);
  return app;
}
