import { readFileSync, writeFileSync } from 'node:fs';
import { brotliCompressSync, constants, gzipSync } from 'node:zlib';
import { generateSW } from 'workbox-build';
import { APP_INPUTS, expo, publicSettings } from './expo';
import { filesUnder, whenStale } from './stale';

const WEB_DIR = 'dist/web';

/** Every file is cached at the first visit, so that the app reopens with no network. */
async function writeServiceWorker(directory: string) {
  const { warnings } = await generateSW({
    globDirectory: directory,
    globPatterns: ['**/*'],
    // The default would leave out the SQLite engine, which lies under assets/node_modules.
    globIgnores: ['metadata.json'],
    maximumFileSizeToCacheInBytes: 8 * 1024 * 1024,
    // The app has one page, whatever a link adds to its address. /v and the API are never cached.
    ignoreURLParametersMatching: [/./],
    swDest: `${directory}/sw.js`,
    inlineWorkboxRuntime: true,
    sourcemap: false,
    clientsClaim: true,
  });
  if (warnings.length > 0) throw new Error(warnings.join('\n'));
}

function precompress(directory: string) {
  const params = { [constants.BROTLI_PARAM_QUALITY]: 9 };
  for (const file of filesUnder(directory).filter(name => /\.(js|html|ttf|wasm)$/.test(name))) {
    const bytes = readFileSync(file);
    writeFileSync(`${file}.gz`, gzipSync(bytes, { level: 9 }));
    writeFileSync(`${file}.br`, brotliCompressSync(bytes, { params }));
  }
}

export async function exportWeb(directory: string) {
  expo('export', '--platform', 'web', '--output-dir', directory);
  await writeServiceWorker(directory);
  precompress(directory);
}

export function buildWeb() {
  return whenStale(WEB_DIR, APP_INPUTS, () => exportWeb(WEB_DIR), publicSettings());
}
