import { gunzipSync } from 'node:zlib';
import Fastify from 'fastify';
import { viewerRoutes } from '../../../server/routes/viewer';
import { gzipped } from '../../../server/viewer/gzip';
import { pageCache } from '../../../server/viewer/pageCache';
import { caller } from '../../helpers/serverClient';
import { newCard } from '../../helpers/serverCards';

let app;
afterEach(() => app?.close());

function viewerWith(options) {
  app = Fastify().register(viewerRoutes, options);
  return app.listen({ host: '127.0.0.1', port: 0 }).then(caller);
}

it('asks for the link on every request, but reads the card once for each edit', async () => {
  const shared = { stamp: 'first', read: jest.fn(newCard) };
  const findShared = jest.fn(async () => shared);
  const call = await viewerWith({ findShared });
  await call('GET /v/token');
  await call('GET /v/token');
  shared.stamp = 'second';
  await call('GET /v/token');
  expect(findShared).toHaveBeenCalledTimes(3);
  expect(shared.read).toHaveBeenCalledTimes(2);
});

it('does not call a card unshared when the database fails, and logs no link', async () => {
  const log = jest.fn();
  const findShared = token => Promise.reject(new Error(token));
  const call = await viewerWith({ findShared, log });
  const { status, body } = await call('GET /v/secret');
  expect(status).toBe(500);
  expect(body).toContain('The card could not be loaded');
  expect(log).toHaveBeenCalledTimes(1);
  expect(body + log.mock.calls[0][0]).not.toContain('secret');
});

describe('a cache with room for two pages', () => {
  /** The keys whose pages had to be made. */
  function renderedFor(keys) {
    const cache = pageCache(2 * gzipped('a').length + 1);
    const rendered = [];
    for (const key of keys) {
      const page = cache.get(key, () => {
        rendered.push(key);
        return key;
      });
      expect(gunzipSync(page).toString()).toBe(key);
    }
    return rendered.join('');
  }

  it('forgets the page that was unused for longest', () => {
    expect(renderedFor('abacab')).toBe('abcb');
  });
});
