import multipart from '@fastify/multipart';
import Fastify from 'fastify';

import { featureParts } from './features.js';
import { requireSessions } from './http/access.js';
import { forbidden, notFound, sendError } from './http/errors.js';
import { loggerOptions } from './http/logging.js';
import { documentRoutes, showDocs } from './http/openApi.js';
import {
  limitWrites,
  protectPages,
  useSecurityHeaders,
} from './http/protection.js';
import { useJoi } from './http/validation.js';
import { serveWebApp } from './http/webApp.js';
import { createBus } from './services/bus.js';
import { createClock } from './services/clock.js';
import { createLimits } from './services/limits.js';
import { createRealtime } from './services/realtime.js';
import { createSweeps } from './services/sweeps.js';

const MAX_BODY_BYTES = 1_000_000;

async function addServices(app, { settings, db, adapters }) {
  app.decorate('settings', settings);
  app.decorate('db', db);
  app.addHook('onClose', () => db.destroy());
  app.decorate('report', (error, message) => {
    app.log.error({ err: error }, message);
    adapters.reportError?.(error);
  });
  app.decorate('clock', createClock());
  app.decorate('sweeps', createSweeps(app));
  app.decorate('limits', createLimits(app));
  app.decorate('realtime', createRealtime(app, adapters));
  app.decorate('bus', await createBus(app));
  app.decorate('codeSender', adapters.codeSender ?? null);
  app.decorate('billing', adapters.billing ?? null);
  app.decorate('sms', adapters.sms ?? null);
}

/**
 * Makes the server, without listening. `adapters` is all that differs between the modes:
 *
 * - `guard(request)`: a reason to refuse a request or socket before anything else sees it
 * - `codeSender`, `billing`, `sms`: absent when the mode or the settings have none
 * - `routes`: a plugin with the mode's own routes
 * - `reportError(error)`, `logStream`
 */
export async function buildServer({ settings, db, adapters }) {
  const app = Fastify({
    logger: loggerOptions(settings, adapters.logStream),
    bodyLimit: MAX_BODY_BYTES,
    trustProxy: settings.trustedProxies,
    routerOptions: { maxParamLength: 1000 },
    frameworkErrors: sendError,
  });
  await addServices(app, { settings, db, adapters });

  app.setErrorHandler(sendError);
  app.setNotFoundHandler(() => {
    throw notFound('address');
  });
  if (adapters.guard) {
    app.addHook('onRequest', (request, reply, done) => {
      const refusal = adapters.guard(request.raw);
      done(refusal && forbidden(refusal));
    });
  }
  await useSecurityHeaders(app);
  await app.register(multipart, {
    limits: { files: 1, fields: 20, fieldSize: 10_000 },
  });

  useJoi(app);
  requireSessions(app);
  await limitWrites(app);
  await documentRoutes(app);
  await app.register(async (pages) => {
    pages.addHook('onRoute', (route) => {
      Object.assign(route.config, { access: 'public', isPage: true });
      route.schema = { hide: true };
    });
    await protectPages(pages);
    await showDocs(pages);
    await serveWebApp(pages);
  });
  for (const { part } of await featureParts('routes.js')) {
    await app.register(part);
  }
  if (adapters.routes) {
    await app.register(adapters.routes);
  }
  return app;
}
