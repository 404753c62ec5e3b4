import { readFileSync, writeFileSync } from 'node:fs';
import { countries, interfaceLanguages, languages, rowOf, type Language } from '@engine';
import { whenStale } from '../build/stale';

const OUTPUT = 'src/translations/generated';
const ENDONYMS = 'modules/endonyms/generated';

type Names = Record<string, string>;
type CldrFile = { main: Record<string, { localeDisplayNames: Record<string, Names> }> };

function cldrNames(lang: string, kind: 'territories' | 'languages'): Names {
  const path = require.resolve(`cldr-localenames-full/main/${lang}/${kind}.json`);
  const file = JSON.parse(readFileSync(path, 'utf8')) as CldrFile;
  return file.main[lang]?.localeDisplayNames[kind] ?? {};
}

/** Their full names carry a legal status that no traveller types. */
const KNOWN_BY_SHORT_NAME = ['HK', 'MO', 'PS'];

/** What travellers type, and CLDR has under no form. */
const ALSO_TYPED: Record<string, string[]> = {
  AE: ['UAE', 'Dubai'],
  GB: ['Britain', 'England', 'Scotland', 'Wales'],
  ID: ['Bali'],
  NL: ['Holland'],
  US: ['USA', 'America'],
};

function languageName(tag: string, lang: string, tongues: Names): string {
  const name = tongues[tag] ?? tongues[`${tag}-alt-long`];
  if (!name) throw new Error(`CLDR has no name for ${tag} in ${lang}`);
  // Georgian has capitals, and starts no word with one.
  return name.replace(/^\P{Script=Georgian}/u, first => first.toLocaleUpperCase(lang));
}

/** CLDR files a language under its script where that is not the usual one: sr-Latn. */
function endonymOf(lang: Language): string {
  const { script } = rowOf(lang);
  const locale = new Intl.Locale(lang).maximize().script === script ? lang : `${lang}-${script}`;
  return languageName(lang, lang, cldrNames(locale, 'languages'));
}

function namesIn(lang: string) {
  const territories = cldrNames(lang, 'territories');
  const tongues = cldrNames(lang, 'languages');
  const forms = countries.map(({ code }) => {
    const all = ['', '-alt-short', '-alt-variant'].flatMap(form => territories[code + form] ?? []);
    const name = (KNOWN_BY_SHORT_NAME.includes(code) && all[1]) || all[0];
    if (!name) throw new Error(`CLDR has no name for ${code} in ${lang}`);
    return {
      code,
      name,
      every: [...all, ...((lang === 'en' && ALSO_TYPED[code]) || [])].join(' / '),
    };
  });
  const tags = new Set([...languages, ...countries.flatMap(country => country.languages)]);
  return {
    countries: Object.fromEntries(forms.map(({ code, name }) => [code, name])),
    countrySearchNames: Object.fromEntries(forms.map(({ code, every }) => [code, every])),
    languages: Object.fromEntries([...tags].map(tag => [tag, languageName(tag, lang, tongues)])),
  };
}

/** The names of countries and languages for the interface, since Hermes has no `DisplayNames`. */
export async function buildCldrNames() {
  const inputs = ['modules/card-engine/places', 'scripts/assets/cldrNames.ts'];
  const writeNames = () =>
    interfaceLanguages.forEach(lang =>
      writeFileSync(`${OUTPUT}/${lang}.json`, JSON.stringify(namesIn(lang)))
    );
  const writeEndonyms = () => {
    const names = languages
      .map(lang => [lang, endonymOf(lang)] as const)
      .sort(([, a], [, b]) => a.localeCompare(b, 'en'));
    writeFileSync(`${ENDONYMS}/endonyms.json`, JSON.stringify(Object.fromEntries(names)));
  };
  await whenStale(OUTPUT, inputs, writeNames, languages.join());
  await whenStale(ENDONYMS, inputs, writeEndonyms, languages.join());
}
