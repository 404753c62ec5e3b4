import { basename, resolve } from 'node:path';
import { runServer } from './server';
import { HELP, parseSettings } from './settings';

// This file runs from server/, or bundled from dist/server/. The web build is in dist/web/.
const parent = resolve(__dirname, '..');
const isBundled = basename(__filename) !== 'main.ts';
const WEB_DIR = resolve(parent, isBundled ? 'web' : 'dist/web');

function fail(error: Error) {
  console.error(error.message);
  process.exitCode = 1;
}

async function main([option]: string[]) {
  if (option === '--help' || option === '-h') return console.log(HELP);
  if (option !== undefined) throw new Error(`Unknown option ${option}\n\n${HELP}`);

  const settings = parseSettings(process.env);
  const server = await runServer(settings, WEB_DIR);
  // A slow mail or a stuck query would keep the process alive.
  const stop = () =>
    server
      .close()
      .catch(fail)
      .then(() => process.exit());
  // npm and tsx pass a Ctrl-C on, so the same signal can arrive twice.
  let closing: Promise<void> | undefined;
  for (const signal of ['SIGINT', 'SIGTERM']) {
    process.on(signal, () => void (closing ??= stop()));
  }
  console.log(`Allergy Cards is running at ${server.url}`);
  if (settings.publicUrl) console.log(`Its public address is ${settings.publicUrl}`);
  if (!settings.smtp) console.log('SMTP_URL is not set, so sign-in codes are printed here.');
}

main(process.argv.slice(2)).catch(fail);
