import names from '../generated/en.json';

export { default as account } from './account';
export { default as backup } from './backup';
export { default as card } from './card';
export { default as common } from './common';
export { default as editor } from './editor';
export { default as emergency } from './emergency';
export { default as home } from './home';
export { default as installation } from './installation';
export { default as picker } from './picker';
export { default as place } from './place';
export { default as settings } from './settings';
export { default as share } from './share';
export { default as voice } from './voice';

// Typed loosely, so that any country's code or language's tag is a key.
export const {
  countries,
  countrySearchNames,
  languages,
}: Record<keyof typeof names, Record<string, string>> = names;
