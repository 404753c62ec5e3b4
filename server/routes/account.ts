import type { FastifyPluginCallbackZod } from 'fastify-type-provider-zod';
import { requestCodeSchema, verifySchema } from '@engine/schemas';
import type { Services } from '../services';
import { clientOf } from './client';
import { sessionToken } from './session';

export const accountRoutes: FastifyPluginCallbackZod<{ services: Services }> = (
  app,
  { services: { accounts } },
  done
) => {
  app.post('/auth/request-code', { schema: { body: requestCodeSchema } }, request =>
    accounts.requestCode(request.body, clientOf(request))
  );

  app.post('/auth/verify', { schema: { body: verifySchema } }, request =>
    accounts.verify(request.body, clientOf(request))
  );

  app.post('/auth/sign-out', async (request, reply) => {
    await accounts.signOut(sessionToken(request));
    return reply.code(204).send();
  });

  app.post('/auth/sign-out-everywhere', async (request, reply) => {
    await accounts.signOutEverywhere(await accounts.authenticate(sessionToken(request)));
    return reply.code(204).send();
  });

  app.delete('/account', async (request, reply) => {
    await accounts.deleteAccount(await accounts.authenticate(sessionToken(request)));
    return reply.code(204).send();
  });

  done();
};
