import { allergensByCode, foodsByCode } from '../library/catalogue';
import type { Language } from '../library/languages';
import { memoise } from '../library/memoise';
import { lineage } from '../library/relations';
import { lexiconOf } from '../library/locale';
import { fold } from '../model/text';
import { namedAbroad, namedAtHome, queryOf } from '../search/query';
import { entriesNamed, languagesWriting } from '../search/vocabulary';
import { stemKey, typedForms } from '../search/words';

function keysOf(folded: string, lang: Language): string[] {
  const words = folded.split(' ');
  return [words.join(''), stemKey(words, lang)];
}

function finder(field: 'kin' | 'dishes') {
  const indexOf = memoise((lang: Language) => {
    const index = new Map<string, string[]>();
    for (const [code, words] of Object.entries(lexiconOf(lang).words)) {
      const keys = (words[field] ?? []).flatMap(typedForms).flatMap(form => keysOf(form, lang));
      for (const key of new Set(keys)) index.set(key, [...(index.get(key) ?? []), code]);
    }
    return index;
  });
  return (text: string, named: string[], langs: Language[]): string[] => {
    if (named.length === 0) return [];
    const folded = fold(text);
    const filed = langs.flatMap(lang =>
      keysOf(folded, lang).flatMap(key => indexOf(lang).get(key) ?? [])
    );
    return named.filter(code => filed.includes(code));
  };
}

/** Those of the entries that a text names to which it is only kin: Fish for "haddock". */
const namedAsKin = finder('kin');

/** Those of the entries that a text names of which it is only a dish: Eel for "kabayaki". */
const namedAsDish = finder('dishes');

/** What a text names in the owner's language, and only failing that in another. */
function namedFor(text: string, owner: Language | undefined) {
  const everywhere = languagesWriting(fold(text));
  if (!owner) return { named: entriesNamed(text), langs: everywhere };
  const query = queryOf(text, owner);
  const named = [...new Set(namedAtHome(query))];
  if (named.length > 0) return { named, langs: query.own };
  return { named: [...new Set(namedAbroad(query))], langs: everywhere };
}

function translations(text: string, owner?: Language) {
  const { named, langs } = namedFor(text, owner);
  const kin = namedAsKin(text, named, langs);
  const near = [...kin, ...namedAsDish(text, named, langs)];
  return { same: named.filter(code => !near.includes(code)), kin };
}

/** Allergens that can stand for a typed one: itself, or a group that holds it. Never a neighbour. */
export function allergensOffered(text: string, owner?: Language): string[] {
  const { same, kin } = translations(text, owner);
  const groups = kin.flatMap(
    code => lineage(code).find(each => allergensByCode.get(each)?.examples) ?? []
  );
  return [...new Set([...same, ...groups])].filter(code => allergensByCode.has(code));
}

/** Foods that can stand for a typed one. A group cannot, since it would allow more than was typed. */
export function foodsOffered(text: string, owner?: Language): string[] {
  return translations(text, owner).same.filter(code => foodsByCode.has(code));
}
