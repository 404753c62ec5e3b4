import type { Locale } from '../../locale';
import hiding from './hiding.json';
import names from './names.json';
import phrases from './phrases.json';

export const locale = { script: 'Arab', ...phrases, names, hiding } satisfies Locale;
