import { Base64 } from 'js-base64';
import type { AllergenChoice, CardContent, Severity } from '../model/card';
import { severityOf } from '../model/choices';

export const OFFLINE_PREFIX = 'AC1|';
export const OFFLINE_MAX_BYTES = 600;
export const SEVERITY_NUMBERS: readonly Severity[] = ['intolerance', 'allergy', 'anaphylaxis'];

/** What did not fit, by name for the owner. The note never does. */
export type Dropped = { customFoods: string[]; foods: string[]; customAllergens: string[] };

export type OfflineCode = { text: string | null; dropped: Dropped; dropsInjector: boolean };

function row(name: string | null, allergen: AllergenChoice) {
  const level = SEVERITY_NUMBERS.indexOf(severityOf(allergen));
  return allergen.crossContact ? [name, level, 1] : [name, level];
}

function unlessEmpty<T>(list: T[]): T[] | undefined {
  return list.length > 0 ? list : undefined;
}

/** The card as a code of at most 600 bytes. `text` is null where its library allergens do not fit. */
export function encodeOfflineCode(card: CardContent): OfflineCode {
  const library = card.allergens.filter(allergen => allergen.allergenCode !== null);
  const custom = card.allergens
    .filter(allergen => allergen.allergenCode === null)
    .sort((a, b) => SEVERITY_NUMBERS.indexOf(b.severity) - SEVERITY_NUMBERS.indexOf(a.severity));
  const kept: Dropped = {
    customFoods: card.safeFoods.flatMap(food => (food.foodCode ? [] : (food.customName ?? []))),
    foods: card.safeFoods.flatMap(food => food.foodCode ?? []),
    customAllergens: custom.map(allergen => allergen.customName ?? ''),
  };
  const dropped: Dropped = { customFoods: [], foods: [], customAllergens: [] };

  const encode = (withInjector?: boolean) => {
    const left = [
      dropped.customAllergens.length,
      dropped.foods.length + dropped.customFoods.length,
      card.note ? 1 : 0,
    ];
    const payload = {
      n: card.holderName,
      a: library.map(allergen => row(allergen.allergenCode, allergen)),
      f: kept.foods,
      l: card.primaryLanguage,
      r: card.relationship === 'self' ? undefined : card.relationship,
      ca: unlessEmpty(custom.slice(0, kept.customAllergens.length).map(a => row(a.customName, a))),
      cf: unlessEmpty(kept.customFoods),
      i: withInjector ? 1 : undefined,
      x: left.some(Boolean) ? left : undefined,
    };
    return OFFLINE_PREFIX + Base64.encodeURI(JSON.stringify(payload));
  };

  const fits = (text: string) => text.length <= OFFLINE_MAX_BYTES;

  for (const part of ['customFoods', 'foods', 'customAllergens'] as const) {
    // Foods make room for the auto-injector. An allergen never does.
    const withInjector = card.carriesInjector && part !== 'customAllergens';
    while (kept[part].length > 0 && !fits(encode(withInjector))) {
      dropped[part].unshift(...kept[part].splice(-1));
    }
  }
  const whole = encode(card.carriesInjector);
  const text = [whole, encode()].find(fits) ?? null;
  return { text, dropped, dropsInjector: text !== null && text !== whole };
}
