import {
  allergensByCode,
  foodsByCode,
  type Allergen,
  type Entry,
  type Food,
} from '../library/catalogue';
import { languages, localeOf, matchLanguage, type Language } from '../library/languages';
import { ingredientsOf } from '../library/relations';
import { LIMITS } from '../model/card';
import { fold } from '../model/text';
import { entriesAmong, entriesAtEdges } from './parts';
import { entriesBegun, entriesEnded, entriesNearlyNamed, spellingsOf } from './spellings';
import { codesAt, codesNamedBy, INDEXES, languagesWriting } from './vocabulary';
import { UNSPACED } from './words';

/** A search result. A guess is not what was typed, and may be what was meant. */
type Found<T> = T & { isGuess?: true };

/** The entries that a picker lists, and those that stand in for an entry that it does not list. */
type List<T> = { byCode: Map<string, T>; standIns: (code: string) => Iterable<string> };

/** An article or preposition that an apostrophe joins on: "l'arachide", "pâte d'anchois". */
const ELIDED = /^\s*[dl]['’]|['’]/gi;

function wordsOf(typed: string): string[] {
  return (
    fold(typed.slice(0, 2 * LIMITS.customName).replace(ELIDED, ' '))
      // Outside Europe, labels give an additive's number without the E.
      .replace(/^(?:ins ?)?(?=\d{3,4}$)/, 'e')
      .split(' ')
      .filter(Boolean)
  );
}

/** The languages to read a query in. The owner's is first, unless the script rules it out. */
function languagesFor(query: string, owner: Language) {
  const written = languagesWriting(query);
  const likeliest = [owner, 'en' as const].find(lang => written.includes(lang));
  const own = likeliest ? [...new Set([owner, likeliest])] : written;
  const others = written.filter(lang => !own.includes(lang));
  // One letter of an alphabet names nothing, so a first keystroke need not wait for other indexes.
  const isInitial = query.length === 1 && !UNSPACED.test(query);
  return { own, english: others.filter(lang => lang === 'en'), others: isInitial ? [] : others };
}

/** Codes for a query, by the first of these rules that applies. */
function readQuery<T>(words: string[], owner: Language, { byCode, standIns }: List<T>) {
  const { own, english, others } = languagesFor(words.join(' '), owner);
  const across = (langs: Language[], find: (words: string[], lang: Language) => string[]) =>
    langs.flatMap(lang => find(words, lang));
  const listed = (codes: string[]) => codes.filter(code => byCode.has(code));
  const resolved = (codes: string[]) =>
    codes.flatMap(code => (byCode.has(code) ? code : listed([...standIns(code)])));

  const named = codesNamedBy(words, own);
  const foreign = [...codesNamedBy(words, english), ...codesAt(others, 'exact', words.join(''))];
  const begun = own.flatMap(lang => entriesBegun(words, lang, named.length > 0));
  // The owner's language knows the word, or is on its way to one.
  if (named.length > 0 || listed(begun).length > 0)
    return { matches: [...resolved(named), ...listed(begun)], guesses: resolved(foreign) };
  // It is a whole name in another language.
  if (foreign.length > 0) return { matches: resolved(foreign), guesses: [] };

  const ownParts = [...across(own, entriesEnded), ...across(own, entriesAmong)];
  const parts = ownParts.length > 0 ? ownParts : across(english, entriesAmong);
  // Of "filete de anchoa", the anchovy is meant, and not the beef in a steak.
  const meant = listed(parts).length > 0 ? listed(parts) : resolved(parts);
  const nearly = resolved(across(own, entriesNearlyNamed));
  // A misspelt whole outranks its parts: "noix de cajuo" is no walnut.
  if (nearly.length > 0)
    return { matches: meant.filter(code => nearly.includes(code)), guesses: [...nearly, ...meant] };

  const misspeltWords = words
    .filter(word => words.length > 1 && word.length > 4 && codesNamedBy([word], own).length === 0)
    .flatMap(word => own.flatMap(lang => entriesNearlyNamed([word], lang)));
  if (meant.length > 0) return { matches: meant, guesses: resolved([...misspeltWords, ...parts]) };

  const guesses = [
    ...begun,
    ...codesNamedBy(words, others),
    ...misspeltWords,
    ...across(own, entriesAtEdges),
    ...across(english, entriesNearlyNamed),
    ...across(english, entriesBegun),
  ];
  return { matches: [], guesses: resolved(guesses) };
}

/** Not a spread, which would run the getter of `names` and so load every language. */
function asGuess<T extends Entry>(entry: T): Found<T> {
  const properties = Object.getOwnPropertyDescriptors(entry);
  return Object.defineProperties({ isGuess: true }, properties) as Found<T>;
}

function search<T extends Entry>(typed: string, tag: string, list: List<T>): Found<T>[] {
  const words = wordsOf(typed);
  if (words.length === 0) return [];
  const { matches, guesses } = readQuery(words, matchLanguage(tag), list);
  return [...new Set([...matches, ...guesses])].flatMap(code => {
    const entry = list.byCode.get(code);
    return !entry ? [] : matches.includes(code) ? entry : asGuess(entry);
  });
}

/** Allergens, best first. A food that is no allergen finds what it is made of: tofu finds soy. */
export function searchAllergens(query: string, lang: string): Found<Allergen>[] {
  const standIns = (code: string) => ingredientsOf(code).certain;
  return search(query, lang, { byCode: allergensByCode, standIns });
}

export function searchFoods(query: string, lang: string): Found<Food>[] {
  return search(query, lang, { byCode: foodsByCode, standIns: () => [] });
}

/** Index building in small steps, for an idle screen to run. What a keystroke needs comes first. */
export function searchWarmUp(owner: Language): (() => unknown)[] {
  const own = [...new Set<Language>([owner, 'en'])];
  const scripts = own.map(lang => localeOf(lang).script);
  const alike = languages.filter(
    lang => !own.includes(lang) && scripts.includes(localeOf(lang).script)
  );
  const steps = (langs: Language[], ...builds: ((lang: Language) => unknown)[]) =>
    builds.flatMap(build => langs.map(lang => () => build(lang)));
  return [
    ...steps(own, INDEXES.exact, INDEXES.stemmed, spellingsOf),
    ...steps(alike, INDEXES.exact, INDEXES.stemmed),
  ];
}
