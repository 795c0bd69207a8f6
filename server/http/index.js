import cors from 'cors';
import express from 'express';
import { Refusal } from '../errors.js';
import { asRefusal, describeRefusal } from '../refusals.js';
import { languageOf, mountRoutes } from './routes.js';
import { withServiceRoutes } from './service-routes.js';
import { mountSites } from './sites.js';

/** Express and its body readers mark the client's own faults with a 4xx status. */
function clientFault({ status, type }) {
  if (status === 413) return new Refusal('too_large.request', 413);
  if (type === 'entity.parse.failed') return new Refusal('malformed.json', 400);
  if (status >= 400 && status < 500) return new Refusal('malformed.request', status);
}

export function createHttpHandler(app) {
  const { settings, log, metrics } = app;
  const router = express();
  router.disable('x-powered-by').disable('etag').set('trust proxy', settings.trustProxy);

  router.use((request, response, next) => {
    const started = performance.now();
    response.setHeader('Cache-Control', 'no-store').setHeader('X-Content-Type-Options', 'nosniff');
    response.on('finish', () => {
      // The route's pattern stands for the URL, whose query may hold a position.
      const call = { route: response.locals.route ?? 'other', status: response.statusCode };
      const ms = performance.now() - started;
      metrics?.observeRequest(call, ms);
      log.debug({ ...call, ms: Math.round(ms) }, 'request');
    });
    next();
  });
  if (settings.corsOrigin) router.use(cors({ origin: new URL(settings.corsOrigin).origin }));

  mountRoutes(router, withServiceRoutes(app.collect('routes'), app), app);
  mountSites(router);

  router.use(() => {
    throw new Refusal('not_found', 404);
  });
  router.use((error, request, response, next) => {
    if (response.headersSent) return next(error);
    const meant = error instanceof Refusal ? error : clientFault(error);
    const refusal = asRefusal(meant ?? error, log, response.locals.route);
    if (refusal.details.retryAfterSeconds) response.set('Retry-After', refusal.details.retryAfterSeconds);
    response.status(refusal.status).set('Cache-Control', 'no-store').type('json');
    response.json({ error: describeRefusal(refusal, languageOf(request, response)) });
  });
  return router;
}
