import names from './generated/endonyms.json';

/** Each card language's name for itself, from CLDR, in alphabetical order. */
export const ENDONYMS: Record<keyof typeof names, string> = names;
