import fc from 'fast-check';
import { allergens as library, foods, isDiet, languages, RELATIONSHIPS, SEVERITIES } from '@engine';

/** Diets are stored like allergens, but have no severity, and tests of their own. */
export const allergens = library.filter(({ code }) => !isDiet({ allergenCode: code }));

export const allergen = (allergenCode, severity = 'allergy', crossContact = false) => ({
  allergenCode,
  customName: null,
  severity,
  crossContact,
});

export const customAllergen = (customName, severity = 'allergy', crossContact = false) => ({
  ...allergen(null, severity, crossContact),
  customName,
});

export const food = foodCode => ({ foodCode, customName: null });
export const customFood = customName => ({ foodCode: null, customName });

/** The card of the acceptance checks, with any fields replaced. */
export const mia = (fields = {}) => ({
  holderName: 'Mia',
  label: '',
  relationship: 'child',
  note: '',
  primaryLanguage: 'en',
  carriesInjector: false,
  contactName: '',
  contactPhone: '',
  allergens: [allergen('peanut', 'anaphylaxis', true), allergen('rye')],
  safeFoods: [],
  ...fields,
});

/** A card at every limit, with the groups and the longest names among its allergens. */
export function fullestCard(fields = {}) {
  const length = ({ names, examples = [] }) =>
    Object.values(names).join('').length + 99 * examples.length;
  const longest = [...allergens].sort((a, b) => length(b) - length(a)).slice(0, 39);
  return mia({
    holderName: 'Maximiliana Wolfeschlegelsteinhausenberg',
    note: 'Please ask before adding any garnish or sauce. '.repeat(7).slice(0, 300),
    allergens: [
      ...longest.map(({ code }, at) => allergen(code, SEVERITIES[at % 3], at % 3 === 0)),
      customAllergen('sumac berry', 'anaphylaxis', true),
    ],
    ...fields,
  });
}

const typedName = fc.stringMatching(/^[a-zé豆مก]{3,12}( [a-z]{3,9})?$/);
const codeFrom = entries => fc.constantFrom(...entries.map(({ code }) => code));
const distinct = (choice, minLength, maxLength) =>
  fc.uniqueArray(choice, {
    minLength,
    maxLength,
    size: 'max',
    selector: each => each.allergenCode ?? each.foodCode ?? each.customName.replace(/ /g, ''),
  });
const mostly = (common, rare) => fc.oneof({ weight: 8, arbitrary: common }, rare);
const level = [fc.constantFrom(...SEVERITIES), fc.boolean()];

export const anyLanguage = fc.constantFrom(...languages);

/** Random cards within the limits. Their safe foods may clash with their allergens. */
export const anyCard = (mostAllergens = 40, mostFoods = 60) =>
  fc.record({
    holderName: typedName,
    label: fc.constant(''),
    relationship: fc.constantFrom(...RELATIONSHIPS),
    note: fc.oneof(fc.constant(''), typedName),
    primaryLanguage: anyLanguage,
    carriesInjector: fc.boolean(),
    contactName: fc.constant(''),
    contactPhone: fc.constant(''),
    allergens: distinct(
      mostly(
        fc.tuple(codeFrom(allergens), ...level).map(parts => allergen(...parts)),
        fc.tuple(typedName, ...level).map(parts => customAllergen(...parts))
      ),
      1,
      mostAllergens
    ),
    safeFoods: distinct(mostly(codeFrom(foods).map(food), typedName.map(customFood)), 0, mostFoods),
  });
