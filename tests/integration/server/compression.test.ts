import { once } from 'node:events';
import { get } from 'node:http';
import { buffer } from 'node:stream/consumers';
import { gunzipSync } from 'node:zlib';
import { startServer } from '../../helpers/server';
import { newCards } from '../../helpers/serverCards';

test('a pull is compressed to under a third for a client that takes gzip', async () => {
  const server = await startServer();
  try {
    const user = await server.signIn();
    await user.push(...newCards(20));
    async function bytesAs(encoding) {
      const headers = { authorization: `Bearer ${user.token}`, 'accept-encoding': encoding };
      const [response] = await once(get(`${server.url}/sync/pull`, { headers }), 'response');
      return buffer(response);
    }
    const [plain, packed] = [await bytesAs('identity'), await bytesAs('gzip')];
    expect(JSON.parse(gunzipSync(packed)).cards).toEqual(JSON.parse(plain).cards);
    expect(packed.length).toBeLessThan(plain.length / 3);
  } finally {
    await server.close();
  }
});
