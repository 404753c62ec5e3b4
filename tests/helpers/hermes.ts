import { execFile } from 'node:child_process';
import { mkdirSync, writeFileSync } from 'node:fs';
import { dirname, join } from 'node:path';
import { promisify } from 'node:util';
import { transformSync } from '@babel/core';
import { build } from 'esbuild';

const FOLDERS = { linux: 'linux64-bin', darwin: 'osx-bin', win32: 'win64-bin' };
const PACKAGE = dirname(require.resolve('hermes-engine-cli/package.json'));
const HERMES = join(PACKAGE, FOLDERS[process.platform] ?? '', 'hermes');

/** Hermes is published for Linux on x64 alone. */
export const hasHermes = process.platform !== 'linux' || process.arch === 'x64';

const run = async (program, ...args) =>
  (await promisify(execFile)(program, args, { maxBuffer: 2 ** 29 })).stdout;

/** This VM is older than a phone's, and needs classes and some regular expressions rewritten. */
const forOldHermes = code =>
  transformSync(code, {
    configFile: false,
    compact: true,
    filename: 'bundle.js',
    sourceType: 'script',
    presets: [
      ['babel-preset-expo', { unstable_transformProfile: 'hermes-v0', enableBabelRuntime: false }],
    ],
    caller: { name: 'metro', platform: 'android', engine: 'hermes' },
  }).code;

/**
 * Bundles a script that reads the global `INPUT` and prints one JSON value a line with `print`.
 * Gives a function for each VM, which runs it in a new process and resolves to those values.
 */
export async function compileScript(file, input, { name, alias }) {
  const { outputFiles } = await build({
    entryPoints: [file],
    bundle: true,
    write: false,
    target: 'es2019',
    alias,
    define: { INPUT: JSON.stringify(input) },
  });
  const path = `dist/hermes/${name}`;
  mkdirSync(dirname(path), { recursive: true });
  writeFileSync(`${path}.node.js`, `const print = console.log;\n${outputFiles[0].text}`);
  writeFileSync(`${path}.js`, forOldHermes(outputFiles[0].text));
  await run(HERMES, '-O', '-w', '-emit-binary', '-out', `${path}.hbc`, `${path}.js`);

  const valuesOf = printed =>
    printed
      .trim()
      .split('\n')
      .map(line => JSON.parse(line));
  return {
    onHermes: () => run(HERMES, `${path}.hbc`).then(valuesOf),
    onNode: () => run(process.execPath, `${path}.node.js`).then(valuesOf),
  };
}
