import compress from '@fastify/compress';
import cors from '@fastify/cors';
import helmet from '@fastify/helmet';
import rateLimit from '@fastify/rate-limit';
import type { FastifyInstance } from 'fastify';
import { validatorCompiler } from 'fastify-type-provider-zod';
import { Refusal } from '../Refusal';
import type { Services } from '../services';
import { accountRoutes } from './account';
import { cardRoutes } from './cards';
import { clientOf } from './client';
import { notJson } from './errors';
import { keptCardRoutes } from './keptCards';

/** For one client on one instance. The tighter limits on signing in are kept in the database. */
const CALLS_A_MINUTE = 3000;

/** JSON only. An empty body counts as none whatever its type, since clients label one freely. */
function parseJsonBodies(app: FastifyInstance) {
  const parseJson = app.getDefaultJsonParser('error', 'error');
  const options = { parseAs: 'string' } as const;
  app.removeAllContentTypeParsers();
  app.addContentTypeParser<string>('application/json', options, (request, body, done) => {
    if (body === '') done(null);
    else void parseJson(request, body, done);
  });
  app.addContentTypeParser<string>('*', options, (_request, body, done) => {
    done(body === '' ? null : notJson());
  });
}

export async function apiRoutes(app: FastifyInstance, { services }: { services: Services }) {
  app.setValidatorCompiler(validatorCompiler);
  parseJsonBodies(app);
  await app.register(helmet);
  await app.register(compress, { encodings: ['br', 'gzip'], globalDecompression: false });
  // Any origin may call: a session is a bearer token, which no browser sends by itself.
  await app.register(cors, {
    methods: ['GET', 'POST', 'DELETE'],
    exposedHeaders: ['Retry-After'],
    maxAge: 7200,
  });
  await app.register(rateLimit, {
    global: false,
    keyGenerator: clientOf,
    max: CALLS_A_MINUTE,
    timeWindow: 60_000,
    errorResponseBuilder: (_request, { ttl }) =>
      new Refusal('tooManyRequests', 'Too many requests from this network.', ttl),
  });
  app.addHook('onRequest', async (_request, reply) => {
    reply.header('Cache-Control', 'no-store');
  });

  app.get('/health', async () => {
    await services.checkHealth();
    return { status: 'ok' };
  });
  await app.register(async limited => {
    limited.addHook('onRequest', app.rateLimit());
    await limited.register(accountRoutes, { services });
    await limited.register(cardRoutes, { services });
    await limited.register(keptCardRoutes, { services });
  });
}
