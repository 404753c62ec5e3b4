import type { FastifyPluginCallbackZod } from 'fastify-type-provider-zod';
import type { AccountAnswer } from '@engine';
import { accountParamsSchema, endLinkSchema } from '@engine/schemas';
import { Refusal } from '../Refusal';
import type { Services } from '../services';

/**
 * For a device that keeps an account's cards and has no session. The account's and the card's ids
 * are its key: they are random, and no link, page or code shows them.
 */
export const keptCardRoutes: FastifyPluginCallbackZod<{ services: Services }> = (
  app,
  { services: { cards, accountExists } },
  done
) => {
  app.post(
    '/account/exists',
    { schema: { body: accountParamsSchema } },
    async ({ body }): Promise<AccountAnswer> => ({ exists: await accountExists(body.ownerId) })
  );

  // The answer is the same whether or not anything matched.
  app.post('/links/end', { schema: { body: endLinkSchema } }, async ({ body }, reply) => {
    const shared = await cards.findShared(body.shareToken);
    if (shared?.id === body.cardId) {
      await cards.revoke(body.ownerId, body.cardId, body.shareToken).catch((error: unknown) => {
        if (!(error instanceof Refusal)) throw error;
      });
    }
    return reply.code(204).send();
  });

  done();
};
