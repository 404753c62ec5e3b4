import Fastify from 'fastify';
import { apiRoutes } from './routes/api';
import { errorHandler, failureLogger, notFoundHandler } from './routes/errors';
import { viewerRoutes } from './routes/viewer';
import { webAppRoutes } from './routes/webApp';
import type { Runtime } from './runtime';
import type { Services } from './services';
import { tidyLink } from './viewer/tidyLink';

/** A route that takes more sets its own. */
const BODY_BYTES = 4096;
const REQUEST_TIMEOUT_MS = 120_000;

type AppOptions = {
  services: Services;
  webDir: string;
  trustedProxies: string[];
  log: Runtime['log'];
};

/** Each group of routes adds its own hooks and headers, so that none pays for another's. */
export async function buildApp({ services, webDir, trustedProxies, log }: AppOptions) {
  // Fastify's request log stays off: the paths hold share tokens.
  const app = Fastify({
    trustProxy: trustedProxies.length > 0 && trustedProxies,
    bodyLimit: BODY_BYTES,
    requestTimeout: REQUEST_TIMEOUT_MS,
    rewriteUrl: ({ url = '/' }) => tidyLink(url),
    frameworkErrors: errorHandler,
  });
  app.addHook('onError', failureLogger(log));
  app.setErrorHandler(errorHandler);
  app.setNotFoundHandler(notFoundHandler);
  await app.register(apiRoutes, { services });
  await app.register(viewerRoutes, { cards: services.cards, log });
  await app.register(webAppRoutes, { webDir });
  return app;
}
