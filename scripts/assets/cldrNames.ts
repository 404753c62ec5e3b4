import { readFileSync, writeFileSync } from 'node:fs';
import { countries, languages } from '@engine';
import { whenStale } from '../build/stale';

const OUTPUT = 'src/translations/generated';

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
  const capitalised = (tag: string) => {
    const name = tongues[tag] ?? tongues[`${tag}-alt-long`];
    if (!name) throw new Error(`CLDR has no name for ${tag} in ${lang}`);
    return name.replace(/^./, first => first.toLocaleUpperCase(lang));
  };
  return {
    countries: Object.fromEntries(forms.map(({ code, name }) => [code, name])),
    countrySearchNames: Object.fromEntries(forms.map(({ code, every }) => [code, every])),
    languages: Object.fromEntries([...tags].map(tag => [tag, capitalised(tag)])),
  };
}

/** The names of countries and languages for the interface, since Hermes has no `DisplayNames`. */
export function buildCldrNames() {
  const inputs = ['modules/card-engine/places', 'scripts/assets/cldrNames.ts'];
  const write = () =>
    languages.forEach(lang =>
      writeFileSync(`${OUTPUT}/${lang}.json`, JSON.stringify(namesIn(lang)))
    );
  return whenStale(OUTPUT, inputs, write, languages.join());
}
