import type { Locale } from '../../locale';
import hiding from './hiding.json';
import names from './names.json';
import phrases from './phrases.json';

export const locale = { script: 'Latn', ...phrases, names, hiding } satisfies Locale;
