import i18next from 'i18next';
import { initReactI18next } from 'react-i18next';
import { directionOf, isolate, matchLanguage, type InterfaceLanguage } from '@engine';
import * as english from './en';

type Strings = typeof english;

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: { translation: Strings };
  }
}

/** Only English is in the first download. The web build fetches another when it is chosen. */
const LOADERS: Record<InterfaceLanguage, () => Promise<Strings>> = {
  en: () => Promise.resolve(english),
  es: () => import('./es'),
  fr: () => import('./fr'),
  de: () => import('./de'),
  it: () => import('./it'),
  pt: () => import('./pt'),
  tr: () => import('./tr'),
  ar: () => import('./ar'),
  th: () => import('./th'),
  'zh-Hans': () => import('./zh-Hans'),
  ja: () => import('./ja'),
  ko: () => import('./ko'),
};

// No string takes a plural form: Hermes has no plural rules.
void i18next.use(initReactI18next).init({
  lng: 'en',
  fallbackLng: 'en',
  initAsync: false,
  resources: { en: { translation: { ...english } } },
  interpolation: {
    // Nothing here is markup. What typed text needs is to keep its own direction.
    escape: text => isolate(text, { direction: directionOf(matchLanguage(i18next.language)) }),
  },
});

export async function setInterfaceLanguage(lang: InterfaceLanguage) {
  i18next.addResourceBundle(lang, 'translation', { ...(await LOADERS[lang]()) });
  await i18next.changeLanguage(lang);
}
