import Fastify from 'fastify';
import { viewerRoutes } from '../../../server/routes/viewer';
import { caller } from '../../helpers/serverClient';
import { newCard } from '../../helpers/serverCards';

let app;
afterEach(() => app?.close());

function viewerWith(options) {
  app = Fastify().register(viewerRoutes, options);
  return app.listen({ host: '127.0.0.1', port: 0 }).then(caller);
}

it('asks for the link on every request, but reads the card once for each edit', async () => {
  let stamp = 1;
  const cards = {
    stampOfLink: jest.fn(async () => stamp),
    findShared: jest.fn(async () => newCard()),
  };
  const call = await viewerWith({ cards });
  await call('GET /v/token');
  await call('GET /v/token');
  stamp = 2;
  await call('GET /v/token');
  expect(cards.stampOfLink).toHaveBeenCalledTimes(3);
  expect(cards.findShared).toHaveBeenCalledTimes(2);
});

it('does not call a card unshared when the database fails, and logs no link', async () => {
  const log = jest.fn();
  const stampOfLink = token => Promise.reject(new Error(token));
  const call = await viewerWith({ cards: { stampOfLink }, log });
  const { status, body } = await call('GET /v/secret');
  expect(status).toBe(500);
  expect(body).toContain('The card could not be loaded');
  expect(log).toHaveBeenCalledTimes(1);
  expect(body + log.mock.calls[0][0]).not.toContain('secret');
});
