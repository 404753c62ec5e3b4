import {
  composeCard,
  composeFamily,
  gapKeys,
  gapOf,
  groupByHolder,
  newAllergen,
  ratedAsBefore,
  understatedBy,
} from '@engine';
import { savableSchema } from '@engine/schemas';
import { allergen, customAllergen, mia } from '../../../../helpers/cards';

const severe = code => allergen(code, 'anaphylaxis', true);
const card = (...allergens) => mia({ allergens });

describe.each([
  ['tree_nut', 'cashew'],
  ['shellfish', 'shrimp'],
  ['gluten', 'spelt'],
  ['coeliac', 'rye'],
  ['legume', 'peanut'],
  ['milk', 'goat_milk'],
])('%s and its member %s', (group, member) => {
  const mixed = [severe(group), allergen(member, 'intolerance')];

  test('the member is never saved or shown as milder', () => {
    const saved = savableSchema('en').parse(card(...mixed)).allergens;
    expect(saved.map(each => each.severity)).toEqual(['anaphylaxis', 'anaphylaxis']);
    const family = [card(mixed[0]), { ...card(mixed[1]), holderName: 'Leo' }];
    for (const sheet of [
      composeCard(card(...mixed), 'en', 'en'),
      composeFamily(family, 'en', 'en'),
    ]) {
      expect(sheet.sections.flatMap(({ severity }) => severity ?? [])).toEqual(['anaphylaxis']);
    }
  });

  test('the group covers the member, unless the member is graver', () => {
    expect(understatedBy(card(severe(group)), [allergen(member)])).toEqual([]);
    expect(understatedBy(card(allergen(group)), [severe(member)])).toEqual([severe(member)]);
    expect(understatedBy(card(severe(member)), [allergen(group)])).toEqual([allergen(group)]);
  });

  test('one that replaces the other keeps its rating', () => {
    expect(ratedAsBefore(newAllergen(member, null), [severe(group)])).toEqual(severe(member));
    expect(ratedAsBefore(newAllergen(group, null), [severe(member)])).toEqual(severe(group));
  });
});

test('a pick that comes back is rated as it last was, and a slip changes no default', () => {
  const removed = [customAllergen('Sumac'), customAllergen('Sumac', 'anaphylaxis', true)];
  expect(ratedAsBefore(customAllergen('sumac'), removed).severity).toBe('anaphylaxis');
  const [milk, lactose] = ['milk', 'lactose'].map(code => newAllergen(code, null));
  expect(ratedAsBefore(lactose, [milk])).toEqual(lactose);
  expect(ratedAsBefore(milk, [lactose])).toEqual(milk);
});

test('an accepted gap stays quiet until it grows', () => {
  const school = card(allergen('egg'));
  const home = { ...card(allergen('egg'), allergen('soy')), carriesInjector: true };
  const gap = gapOf(school, [home]);
  expect(gap).toEqual({ allergens: [allergen('soy')], carriesInjector: true });
  expect(gapOf(school, [home], gapKeys(gap))).toBeNull();
  expect(gapOf(school, [home, card(severe('soy'))], gapKeys(gap))).toEqual({
    allergens: [severe('soy')],
    carriesInjector: false,
  });
});

test('a parent and a child with one name are two people', () => {
  const cards = ['self', 'child', 'self'].map(relationship => mia({ relationship }));
  expect(groupByHolder(cards).map(group => group.length)).toEqual([2, 1]);
});
