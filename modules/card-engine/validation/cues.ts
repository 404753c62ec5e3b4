import { foods } from '../library/catalogue';
import { ingredientsOf, lineage } from '../library/relations';
import { spelledOut, type Mention, type Span } from '../search/mentions';
import { UNSPACED } from '../search/words';

/** A pattern for any of these words. In a script with spaces, each has one on either side. */
function anyOf(...lists: string[]): string {
  const words = spelledOut(lists.join(',')).split(' , ');
  return `(?:${words.map(word => (UNSPACED.test(word) ? ` ?${word} ?` : ` ${word} `)).join('|')})`;
}

const NOT_BEFORE = anyOf(
  'no, non, not, without, zero, free from, free of, sans, sin, libre de, senza, privo di, sem',
  'livre de, isento de, ohne, kein, keine, frei von, بدون, دون, بلا, خالي من, خال من, خالية من',
  'ไม่ใส่, ไม่มี, ไม่ผสม, ปลอด, ไร้, ปราศจาก, 无, 無, 不含, 不加, 不放, 免, ノン'
);
const NOT_AFTER = anyOf(
  'free, less, frei, freie, freier, freies, freiem, freien, sız, suz, içermeyen, içermez, olmayan',
  '不使用, 未使用, なし, 無し, 抜き, ぬき, フリー, 除去, 使わない, 使っていない, 入っていない',
  '없는, 없이, 무첨가, 프리, 뺀, 빼고, 안 들어간'
);
const AND = anyOf('and, or, nor, et, ou, ni, y, e, o, nem, ne, und, oder, ve, veya, و, أو, ولا');

const LACKS_NEXT = new RegExp(`(?:${NOT_BEFORE}| 무)$`);
const LACKS_LAST = new RegExp(`^[이가을를をはの]?${NOT_AFTER}(?!range|카)`);
const JOINS = new RegExp(`^(?:${AND}| & |${anyOf('和, 或, と, や, 와, 과, 및, และ, หรือ')})$`);
const BETWEEN_ITEMS = new RegExp(`${AND}|[,&]`);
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
export function isDenied(span: Span, text: string, others: readonly Span[]): boolean {
  const joined = (a: Span, b: Span) => a.end < b.start && JOINS.test(text.slice(a.end, b.start));
  const lacksNext = (at: Span): boolean =>
    LACKS_NEXT.test(` ${text.slice(0, at.start)}`) ||
    others
      .filter(each => joined(each, at))
      .slice(0, 1)
      .some(lacksNext);
  const lacksLast = (at: Span): boolean =>
    LACKS_LAST.test(`${text.slice(at.end)} `) ||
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
export function itemsOf(text: string): string[] {
  return text.split(BETWEEN_ITEMS).filter(item => item.trim());
}
