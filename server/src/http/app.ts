import express from 'express';
import helmet from 'helmet';
import type { Logger } from 'pino';
import * as z from 'zod';
import { Refusal } from '../refusal';
import { createAdmission } from './admit';
import { replyWithError, type ErrorPage } from './middleware/errors';
import { warnOfUntrustedProxy } from './middleware/proxyWarning';
import { logRequests, type RequestObserver } from './middleware/requestLog';
import type { CallParts } from './respond';
import type { Route } from './route';

export interface AppParts extends CallParts {
  logger: Logger;
  observeRequest?: RequestObserver;
  errorPage?: ErrorPage;
}

const withCompiledSchemas = <Parts>(route: Route<Parts>): Route<Parts> => ({
  ...route,
  params: route.params && z.compile(route.params),
  query: route.query && z.compile(route.query),
  body: route.body && z.compile(route.body),
});

export function createApp<Parts extends AppParts>(routes: Route<NoInfer<Parts>>[], parts: Parts) {
  const app = express();
  app.disable('etag').disable('x-powered-by').set('trust proxy', parts.settings.trustProxy);

  const admit = createAdmission(parts);
  const add = (route: Route<Parts>) =>
    app.route(route.path)[route.method](admit(withCompiledSchemas(route)));
  routes.filter(route => route.bare).forEach(add);
  app.use(logRequests(parts.logger, parts.observeRequest), warnOfUntrustedProxy(parts), helmet());
  routes.filter(route => !route.bare).forEach(add);

  app.use(() => {
    throw new Refusal('not_found', { message: 'There is no such call.' });
  });
  app.use(replyWithError(parts.logger, parts.errorPage));
  return app;
}
