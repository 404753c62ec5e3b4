import {
  allergensByCode,
  foodsByCode,
  type Allergen,
  type Entry,
  type Food,
} from '../library/catalogue';
import { interfaceLanguages, matchLanguage, rowOf, type Language } from '../library/languages';
import { ingredientsOf } from '../library/relations';
import { entriesAtEdges, partsOf } from './parts';
import { namedAbroad, namedAtHome, queryOf, type Query } from './query';
import { entriesBegun, entriesEnded, entriesNearlyNamed, spellingsOf } from './spellings';
import { byTone } from './tones';
import { codesNamedBy, INDEXES } from './vocabulary';

/** A search result. A guess is not what was typed, and may be what was meant. */
type Found<T> = T & { isGuess?: true };

/** Turns the library's codes into those of one picker. */
type List = {
  /** Keeps those that it lists. */
  listed: (codes: string[]) => string[];
  /** Also replaces each of the others with those that stand in for it. */
  resolved: (codes: string[]) => string[];
};

type Codes = { matches: string[]; guesses: string[] };

function across<T>(
  langs: Language[],
  words: string[],
  find: (words: string[], lang: Language) => T[]
) {
  return langs.flatMap(lang => find(words, lang));
}

/** For a query that is a whole name or the start of one. The owner's language outranks the others. */
function asName(query: Query, { listed, resolved }: List): Codes | null {
  const named = namedAtHome(query);
  const begun = listed(
    query.own.flatMap(lang =>
      entriesBegun(query.words, lang, named.length > 0 ? 'names' : 'likely')
    )
  );
  const abroad = namedAbroad(query);
  if (named.length === 0 && begun.length === 0)
    return abroad.length > 0 ? { matches: resolved(abroad), guesses: [] } : null;
  // A whole word that this list has nothing for is seldom the start of another.
  if (named.length > 0 && resolved(named).length === 0) return { matches: [], guesses: begun };
  return { matches: [...listed(named), ...resolved(named), ...begun], guesses: resolved(abroad) };
}

/** For a phrase that holds a name, or a name that is misspelt. */
function asPhrase({ words, own, english }: Query, { listed, resolved }: List): Codes | null {
  const ended = listed(across(own, words, entriesEnded));
  const ownParts = ended.length > 0 ? [ended] : across(own, words, partsOf);
  const parts = ownParts.length > 0 ? ownParts : across(english, words, partsOf);
  const allParts = resolved(parts.flat());
  const nearly = resolved(across(own, words, entriesNearlyNamed));
  const unknown = words.filter(
    word => words.length > 1 && word.length > 4 && codesNamedBy([word], own).length === 0
  );
  const misspelt = unknown.flatMap(word => across(own, [word], entriesNearlyNamed));
  // A phrase names one thing: "lemon shark" is no lemon, and "filete de anchoa" no beef steak.
  const meant = parts.map(listed).find(codes => codes.length > 0) ?? allParts;
  // A misspelt whole outranks its parts: "noix de cajuo" is no walnut.
  const matches = meant.filter(code => nearly.length === 0 || nearly.includes(code));
  const guesses = [...nearly, ...listed(misspelt), ...allParts];
  return guesses.length > 0 ? { matches, guesses } : null;
}

/** For a query that only resembles a name, or a piece of one. */
function asLastResort({ words, own, english, others }: Query, { resolved }: List): Codes {
  const guesses = resolved([
    ...across(own, words, entriesBegun),
    ...codesNamedBy(words, others),
    ...across(own, words, entriesAtEdges),
    ...across(english, words, entriesNearlyNamed),
    ...across(english, words, entriesBegun),
  ]);
  return { matches: [], guesses };
}

/** Not a spread, which would run the getter of `names` and so load every language. */
function asGuess<T extends Entry>(entry: T): Found<T> {
  const properties = Object.getOwnPropertyDescriptors(entry);
  return Object.defineProperties({ isGuess: true }, properties) as Found<T>;
}

function search<T extends Entry>(
  typed: string,
  owner: Language,
  byCode: Map<string, T>,
  standIns: (code: string) => string[]
): Found<T>[] {
  const query = queryOf(typed, owner);
  if (!query.words[0]) return [];
  const listed = (codes: string[]) => codes.filter(code => byCode.has(code));
  const resolved = (codes: string[]) =>
    listed(codes.flatMap(code => (byCode.has(code) ? code : standIns(code))));
  const list = { listed, resolved };
  const found = asName(query, list) ?? asPhrase(query, list) ?? asLastResort(query, list);
  const matches = byTone(found.matches, typed, owner);
  return [...new Set([...matches, ...found.matches, ...found.guesses])].map(code => {
    const entry = byCode.get(code) as T;
    return matches.includes(code) ? entry : asGuess(entry);
  });
}

/** Allergens, best first. A food that is no allergen finds what it is made of: tofu finds soy. */
export function searchAllergens(typed: string, lang: string): Found<Allergen>[] {
  const madeOf = (code: string) => [...ingredientsOf(code).certain];
  return search(typed, matchLanguage(lang), allergensByCode, madeOf);
}

export function searchFoods(typed: string, lang: string): Found<Food>[] {
  return search(typed, matchLanguage(lang), foodsByCode, () => []);
}

/** Index building in small steps, for an idle screen to run. What a keystroke needs comes first. */
export function searchWarmUp(owner: Language): (() => unknown)[] {
  const own = [...new Set<Language>([owner, 'en'])];
  const scripts = own.map(lang => rowOf(lang).script);
  const alike = interfaceLanguages.filter(
    lang => !own.includes(lang) && scripts.includes(rowOf(lang).script)
  );
  const steps = (langs: Language[], ...builds: ((lang: Language) => unknown)[]) =>
    builds.flatMap(build => langs.map(lang => () => build(lang)));
  return [
    ...steps(own, INDEXES.exact, INDEXES.stemmed, spellingsOf),
    ...steps(alike, INDEXES.exact, INDEXES.stemmed),
  ];
}
