import type * as files from './localeFiles';

// Metro bundles the whole folder, and runs a file when it is first asked for.
const folder = require.context('./locales', true, /\.json$/);

export const readFile: typeof files.readFile = name => folder<unknown>(`./${name}.json`);

export const hasFile: typeof files.hasFile = () => true;

export const fetchFile: typeof files.fetchFile = () => Promise.resolve();
