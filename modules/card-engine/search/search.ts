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
import { entriesMentioned } from './mentions';
import { candidates, near } from './near';
import {
  codesAt,
  codesNamedBy,
  entriesCoveredBy,
  INDEXES,
  keyListOf,
  languagesWriting,
  wordingsHolding,
  type Wording,
} from './vocabulary';
import { stemKey, UNSPACED } from './words';

const THAI_TONES = ['\u0e48', '\u0e49'];

/** Wordings with a word that begins so. In a script without spaces, a word may begin anywhere. */
function begun(query: string, lang: Language): Wording[] {
  const words = query.split(' ');
  const found = UNSPACED.test(query)
    ? wordingsHolding(words.slice(0, 1), lang).filter(({ key }) =>
        words.every(word => key.includes(word))
      )
    : candidates(query, lang, 0);
  const rank = ({ text, isName }: Wording) =>
    (text.startsWith(query) ? 0 : 200) + (isName ? 0 : 100) + text.length;
  return found
    .map(wording => ({ wording, place: rank(wording) }))
    .sort((a, b) => a.place - b.place)
    .map(({ wording }) => wording);
}

/** The commonest typos undone, even in short words: a swap, a lost double letter or tone mark. */
function mended(key: string): string[] {
  if (/\d/.test(key)) return [];
  return key.split('').flatMap((letter, at) => {
    const [before, after] = [key.slice(0, at), key.slice(at + 1)];
    const lost = /[\u0e00-\u0e7f]/.test(letter) ? THAI_TONES : [letter];
    return [
      before + after.slice(0, 1) + letter + after.slice(1),
      ...lost.map(each => before + letter + each + after),
    ];
  });
}

/** A search result. One that was found only by allowing a typo is a guess. */
type Found<T> = T & { isGuess?: true };

/** Not a spread, which would run the getter of `names` and so load every language. */
function asGuess<T extends Entry>(entry: T): Found<T> {
  return Object.defineProperties(
    { isGuess: true },
    Object.getOwnPropertyDescriptors(entry)
  ) as Found<T>;
}

function search<T extends Entry>(
  typed: string,
  tag: string,
  pick: (code: string) => T[]
): Found<T>[] {
  // Outside Europe, labels give an additive's number without the E.
  const query = fold(typed.slice(0, 2 * LIMITS.customName)).replace(/^(?:ins ?)?(?=\d{3,4}$)/, 'e');
  if (!query) return [];
  const lang = matchLanguage(tag);
  const written = languagesWriting(query);
  const own = lang !== 'en' && written.includes('en') ? [lang, 'en' as const] : [lang];
  // One letter of an alphabet names nothing, so a first keystroke need not wait for other indexes.
  const isInitial = query.length === 1 && !UNSPACED.test(query);
  const others = written.filter(each => !own.includes(each));
  const words = query.split(' ');
  const key = words.join('');
  const across = (langs: Language[], find: (lang: Language) => Wording[]) =>
    langs
      .filter(each => written.includes(each))
      .flatMap(each => find(each).map(({ code }) => code));

  const named = own.flatMap(each => codesNamedBy(words, [each]));
  const plain = () => [
    ...named,
    ...codesAt(isInitial ? [] : others, 'exact', key),
    ...across(own, each => begun(query, each)),
  ];
  // Each guesses more than the last, so it runs only while nothing has been found.
  const guesses = [
    () => [
      ...mended(key).flatMap(word => codesAt(own, 'exact', word)),
      ...codesAt(others, 'stemmed', each => stemKey(words, each)),
      ...entriesCoveredBy(query),
      ...across(own, each => near(query, each, 1)),
      ...entriesMentioned(query),
    ],
    () => mended(key).flatMap(word => codesAt(own, 'stemmed', each => stemKey([word], each))),
    () => across(others, each => begun(query, each)),
    () => across(own, each => near(query, each, 2)),
    () => across(others, each => near(query, each, 1)),
  ];
  // A word that the library knows is no typo, even if this list has nothing for it.
  for (const step of named.length > 0 ? [plain] : [plain, ...guesses]) {
    const found = [...new Set([...new Set(step())].flatMap(pick))];
    if (found.length > 0) return step === plain ? found : found.map(asGuess);
  }
  return [];
}

/** Allergens, best first. A food that is no allergen finds what it is made of: tofu finds soy. */
export function searchAllergens(query: string, lang: string): Found<Allergen>[] {
  return search(query, lang, code => {
    const codes = allergensByCode.has(code) ? [code] : [...ingredientsOf(code).certain];
    return codes.flatMap(each => allergensByCode.get(each) ?? []);
  });
}

export function searchFoods(query: string, lang: string): Found<Food>[] {
  return search(query, lang, code => [foodsByCode.get(code) ?? []].flat());
}

/** Index building in small steps, for an idle screen to run. What a keystroke needs comes first. */
export function searchWarmUp(lang: Language): (() => unknown)[] {
  const own = [...new Set<Language>([lang, 'en'])];
  const scripts = own.map(each => localeOf(each).script);
  const others = languages.filter(each => !own.includes(each));
  const alike = others.filter(each => scripts.includes(localeOf(each).script));
  const unlike = others.filter(each => !alike.includes(each));
  const steps = (langs: Language[], ...builds: ((lang: Language) => unknown)[]) =>
    langs.map(each => () => builds.forEach(build => build(each)));
  const forGuesses = [INDEXES.stemmed, keyListOf];
  return [
    ...steps(own, INDEXES.exact),
    ...steps(own, ...forGuesses),
    ...steps(alike, INDEXES.exact),
    ...steps(alike, ...forGuesses),
    ...steps(unlike, INDEXES.exact),
    ...steps(unlike, ...forGuesses),
  ];
}
