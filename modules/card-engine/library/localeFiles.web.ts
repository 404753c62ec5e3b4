import type * as files from './localeFiles';

const folder = require.context('./locales', true, /\.json$/, 'lazy');
const fetched = new Map<string, unknown>();

/** It throws while a file is missing, since without its words an unsafe food could pass. */
export const readFile: typeof files.readFile = name => {
  if (!fetched.has(name)) throw new Error(`The words of ${name} have not been loaded`);
  return fetched.get(name);
};

export const hasFile: typeof files.hasFile = name => fetched.has(name);

export const fetchFile: typeof files.fetchFile = async name => {
  if (!fetched.has(name)) fetched.set(name, await folder<Promise<unknown>>(`./${name}.json`));
};
