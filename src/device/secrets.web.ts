import type * as phone from './secrets';

export const readSecret: typeof phone.readSecret = key =>
  Promise.resolve(localStorage.getItem(key));

export const writeSecret: typeof phone.writeSecret = (key, value) =>
  Promise.resolve(value === null ? localStorage.removeItem(key) : localStorage.setItem(key, value));
