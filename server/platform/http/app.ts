import compression from 'compression';
import express, { type Express, type RequestHandler } from 'express';
import helmet from 'helmet';
import type { Services } from '../context';
import type { Logger } from '../log';
import { notFound } from '../refusal';
import { errorAnswers } from './errorAnswers';
import { describeApi } from './openapi';
import type { Route } from './route';
import { webApp } from './webApp';

/** Logs the route's pattern, never the URL, whose query can hold a name. */
function requestLog(log: Logger): RequestHandler {
  return (request, response, next) => {
    const started = performance.now();
    const { ip } = request;
    response.on('finish', () =>
      log.info({
        method: request.method,
        route: request.route?.path,
        status: response.statusCode,
        ms: Math.round(performance.now() - started),
        ip,
      }),
    );
    response.setHeader('Cache-Control', 'no-store');
    next();
  };
}

export interface AppOptions {
  trustProxy?: string | number | boolean;
  /** Served at `/demo`. */
  demoPage?: RequestHandler;
}

export function createApp(
  routes: Route[],
  services: Services,
  { trustProxy, demoPage }: AppOptions,
): Express {
  const app = express()
    .disable('x-powered-by')
    .disable('etag')
    .set('trust proxy', trustProxy ?? false)
    .use(
      requestLog(services.log),
      helmet({ contentSecurityPolicy: false }),
      compression(),
    );

  for (const route of routes) {
    app[route.method](route.path, route.handlers(services));
  }

  let description: object | undefined;
  app.get('/openapi.json', (_request, response) => {
    response.json((description ??= describeApi(routes)));
  });
  app.get('/', (_request, response) => response.redirect('/app/'));
  app.use('/app', webApp(services.sentryDsn));
  if (demoPage) {
    app.use('/demo', demoPage);
  }
  return app.use(() => {
    throw notFound();
  }, errorAnswers(services.log));
}
