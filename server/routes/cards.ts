import type { FastifyRequest } from 'fastify';
import type { FastifyPluginCallbackZod } from 'fastify-type-provider-zod';
import { SYNC_LIMITS } from '@engine';
import { cardParamsSchema, pullSchema, pushSchema, revokeSchema } from '@engine/schemas';
import type { Services } from '../services';
import { sessionToken } from './session';

const owner = (request: FastifyRequest) => request.getDecorator<string>('userId');

export const cardRoutes: FastifyPluginCallbackZod<{ services: Services }> = (
  app,
  { services: { accounts, cards } },
  done
) => {
  app.decorateRequest('userId', '');
  // Before the body is read, so that a stranger's is never parsed.
  app.addHook('onRequest', async request => {
    request.setDecorator('userId', await accounts.authenticate(sessionToken(request)));
  });

  app.post(
    '/sync/push',
    { bodyLimit: SYNC_LIMITS.bodyBytes, schema: { body: pushSchema } },
    request => cards.push(owner(request), request.body.cards, request.body.mark)
  );

  app.get('/sync/pull', { schema: { querystring: pullSchema } }, request =>
    cards.pull(owner(request), request.query.since, request.query.mark)
  );

  app.post('/cards/:id/share', { schema: { params: cardParamsSchema } }, request =>
    cards.share(owner(request), request.params.id)
  );

  app.post(
    '/cards/:id/revoke',
    { schema: { params: cardParamsSchema, body: revokeSchema } },
    request => cards.revoke(owner(request), request.params.id, request.body?.shareToken)
  );

  done();
};
