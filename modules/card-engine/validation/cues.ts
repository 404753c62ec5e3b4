import { foods } from '../library/catalogue';
import type { Language } from '../library/languages';
import { lexiconOf } from '../library/locale';
import { memoise } from '../library/memoise';
import { ingredientsOf, lineage } from '../library/relations';
import { spelledOut, type Mention, type Span } from '../search/mentions';
import { languagesWriting } from '../search/vocabulary';
import { UNSPACED } from '../search/words';

/** A pattern for any of these words. In a script with spaces, each has one on either side. */
function anyOf(list: string[]): string {
  const words = spelledOut(list.join(',')).split(' , ');
  return `(?:${words.map(word => (UNSPACED.test(word) ? ` ?${word} ?` : ` ${word} `)).join('|')})`;
}

type Languages = readonly Language[];

/** The small words of some languages, given by their tags. */
const cuesIn = memoise((tags: string) => {
  const grammars = tags.split(' ').map(lang => lexiconOf(lang as Language).grammar);
  const [before, after, and] = (['withoutBefore', 'withoutAfter', 'and'] as const).map(kind =>
    anyOf(grammars.flatMap(grammar => grammar[kind]))
  );
  return {
    lacksNext: new RegExp(`(?:${before}| 무)$`),
    lacksLast: new RegExp(`^[이가을를をはの]?${after}(?!range|카)`),
    joins: new RegExp(`^(?:${and}| & )$`),
    // Only a word that stands apart: と and 과 also begin the names of foods.
    betweenItems: new RegExp(`(?= [^ ]+ )${and}(?<= )|[,&]`),
  };
});

const cuesFor = (text: string, alsoIn: Languages) =>
  cuesIn(languagesWriting(text, alsoIn).join(' ') || 'en');

const MADE_OF = /^ (?:de|d|di|da|do|aus|of) $/;
const OF_PLANTS = /^ (?:vegetal|نباتي)/;
const IS_VEGAN = /\bvegan|plant based|pflanzlich|วีแกน|纯素|(?:び|ゔぃ)ーがん|비건/;

const ANIMAL = ['milk', 'egg', 'honey', 'gelatin', 'fish', 'shellfish', 'mammal_meat', 'poultry'];
const SEEDS = foods.filter(({ category }) => category === 'nuts_seeds').map(({ code }) => code);
const PLANT_MILKS = ['soy', 'oat', 'rice', 'coconut', 'almond', 'cashew'];
const STARCHES = [
  ...['rice', 'corn', 'buckwheat', 'millet', 'quinoa', 'sorghum', 'sweet_potato', 'zucchini'],
  ...['chickpea', 'lentil', 'pea', 'mung_bean', 'soy'],
];

/** What a food can be made of in place of its usual ingredient: rice milk, lentil pasta. */
const STAND_INS = new Map([
  ['milk', [...PLANT_MILKS, ...SEEDS, 'pea', 'spelt', 'millet', 'quinoa']],
  ['butter', [...SEEDS, 'soy', 'cocoa', 'apple']],
  ...['cream', 'yogurt', 'cheese', 'ice_cream'].map(code => [code, PLANT_MILKS] as const),
  ...['bread', 'pasta', 'wheat_noodles', 'flour_tortilla'].map(code => [code, STARCHES] as const),
]);

/** Whether the text says that it is without this: "wheat-free", "sans gluten ni lait", "卵なし". */
export function isDenied(span: Span, text: string, others: readonly Span[], alsoIn: Languages) {
  const cues = cuesFor(text, alsoIn);
  const joined = (a: Span, b: Span) =>
    a.end < b.start && cues.joins.test(text.slice(a.end, b.start));
  // The last word of a name is no cue: in Vietnamese "non" means young.
  const followsName = (at: Span) =>
    others.some(({ start, end }) => end === at.start - 1 && text.slice(start, end).includes(' '));
  const lacksNext = (at: Span): boolean =>
    (cues.lacksNext.test(` ${text.slice(0, at.start)}`) && !followsName(at)) ||
    others
      .filter(each => joined(each, at))
      .slice(0, 1)
      .some(lacksNext);
  const lacksLast = (at: Span): boolean =>
    cues.lacksLast.test(`${text.slice(at.end)} `) ||
    others
      .filter(each => joined(at, each))
      .slice(0, 1)
      .some(lacksLast);
  return lacksNext(span) || lacksLast(span);
}

/** What a text rules out without naming it. */
export function impliedLacks(text: string): string[] {
  return IS_VEGAN.test(text) ? ANIMAL : [];
}

/** Whether a mention is of an imitation: "rice milk", "lait de riz", "vegan chicken". */
export function isImitation(food: Mention, text: string, others: readonly Mention[]): boolean {
  if (lineage(food.code).some(code => impliedLacks(text).includes(code))) return true;
  const standIns = STAND_INS.get(food.code);
  if (!standIns) return false;
  if (OF_PLANTS.test(text.slice(food.end))) return true;
  // Arabic and Thai name the thing first, and what it is made of right after.
  const isThingFirst = /[\u0600-\u0e7f]/.test(text.charAt(food.start));
  const touch = (a: Span, b: Span) =>
    a.end <= b.start && /^[ns]? ?$/.test(text.slice(a.end, b.start));
  const describes = (other: Span) =>
    isThingFirst
      ? touch(food, other)
      : touch(other, food) || MADE_OF.test(text.slice(food.end, other.start));
  return others
    .filter(describes)
    .flatMap(({ code }) => [code, ...ingredientsOf(code).certain])
    .some(code => standIns.includes(code));
}

/** The items of a list such as "peanuts, eggs and milk". */
export function itemsOf(text: string, alsoIn: Languages): string[] {
  return text.split(cuesFor(text, alsoIn).betweenItems).filter(item => item.trim());
}
