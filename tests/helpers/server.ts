import { resolve } from 'node:path';
import { setTimeout as pause } from 'node:timers/promises';
import { systemRuntime } from '../../server/runtime';
import { runServer } from '../../server/server';
import { parseSettings } from '../../server/settings';
import { backUp } from './serverBackup';
import { caller, signInAt } from './serverClient';
import { startInbox } from './serverInbox';
import { newStorage } from './serverStorage';

const WEB_DIR = resolve(__dirname, '../../dist/web');

/**
 * The real server in this process, on a free port, with an empty database and its own inbox. It
 * serves the web build if there is one. `env` adds settings, and `runtime` replaces the clock or
 * the random values.
 */
export async function startServer({ database = 'SQLite', env = {}, runtime = {} } = {}) {
  const inbox = await startInbox();
  const storage = await newStorage(database);
  const logs = [];
  const start = PORT =>
    runServer(parseSettings({ PORT, SMTP_URL: inbox.url, ...storage.env, ...env }), WEB_DIR, {
      ...systemRuntime,
      log: line => logs.push(line),
      ...runtime,
    });
  let server = await start('0');
  return {
    url: server.url,
    inbox,
    logs,
    codeFor: inbox.codeFor,
    query: storage.query,
    call: caller(server.url),
    signIn: email => signInAt(server.url, inbox, email),
    /** Gives a function that stops the server, restores this backup and starts it again. */
    async backUp() {
      const restore = await backUp(storage);
      return async () => {
        await server.close();
        // The pause lets clients in this process hear that their kept connections have closed.
        await Promise.all([restore(), pause(50)]);
        server = await start(new URL(server.url).port);
      };
    },
    async close() {
      await server.close();
      await Promise.all([inbox.close(), storage.remove()]);
    },
  };
}
