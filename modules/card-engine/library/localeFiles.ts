/** A file under `locales`, such as `pl/card`. None is read until it is asked for. */
export function readFile(name: string): unknown {
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  return require(`./locales/${name}.json`);
}

export function hasFile(_name: string): boolean {
  return true;
}

export function fetchFile(_name: string): Promise<void> {
  return Promise.resolve();
}
