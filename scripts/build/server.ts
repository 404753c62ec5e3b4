import { build } from 'esbuild';
import { dependencies } from '../../package.json';
import { whenStale } from './stale';

const SERVER_DIR = 'dist/server';
const INPUTS = ['server', 'modules', 'scripts/build', 'package.json'];

/** The `allergy-cards` command: the server as one file, which needs no TypeScript loader. */
export function buildServer() {
  return whenStale(SERVER_DIR, INPUTS, async () => {
    await build({
      entryPoints: ['server/main.ts'],
      outdir: SERVER_DIR,
      bundle: true,
      platform: 'node',
      // Whatever else the server imports is bundled, so an install of it needs nothing more.
      external: Object.keys(dependencies),
      charset: 'utf8',
      banner: { js: '#!/usr/bin/env node' },
    });
  });
}
