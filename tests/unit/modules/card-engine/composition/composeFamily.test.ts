import fc from 'fast-check';
import {
  composeCard,
  composeFamily,
  forbiddenTerms,
  plainText,
  SEVERITIES,
  severityOf,
  spellingKey,
} from '@engine';
import {
  allergen,
  anyCard,
  anyLanguage,
  customAllergen,
  food,
  mia,
} from '../../../../helpers/cards';

const family = (...cards) => composeFamily(cards, 'en', 'en');
const leo = fields =>
  mia({
    holderName: 'Leo',
    allergens: [allergen('rye', 'anaphylaxis'), allergen('milk', 'intolerance', true)],
    ...fields,
  });
const keysIn = (sheet, wanted) =>
  sheet.sections
    .filter(wanted)
    .flatMap(({ lines }) => lines.flatMap(({ terms }) => terms.map(({ key }) => key)));

test('it says what a shared dish must be free of, and who must avoid what', () => {
  const text = plainText(family(mia(), leo({ note: 'No garnish' })));
  expect(text).toMatch(
    /Mia, Leo\n[^]*even traces\nA shared dish must not contain.*\n• Rye — Applies to: Mia \(Allergy\), Leo .*\n• Peanut — Applies to: Mia .*\n.*must not touch: Peanut\n/
  );
  expect(text).toMatch(
    /• Milk \(dairy\) — Applies to: Leo .*\nPlease use no shared utensils or oil.\n/
  );
  expect(text).toContain('Note: Leo, No garnish [untranslated]');
});

test('it names exactly those who carry an auto-injector, on any of their cards', () => {
  expect(plainText(family(mia(), leo(), leo({ carriesInjector: true })))).toContain(
    '\nCarries an adrenaline (epinephrine) auto-injector: Leo\n'
  );
  expect(plainText(family(mia(), leo()))).not.toContain('injector');
});

test('Can Eat holds only foods on every list, checked again against all the allergens', () => {
  const shared = ['rice', 'butter', 'ham'].map(food);
  const { canEat } = family(
    mia({ safeFoods: [...shared, food('apple')] }),
    leo({ safeFoods: shared })
  );
  expect(keysIn(canEat, ({ kind }) => kind === 'foods')).toEqual(['rice']);
  expect(keysIn(canEat, ({ kind }) => kind === 'conditional')).toEqual(['ham']);
  expect(plainText(canEat)).toContain('Ham — only if free of: Milk (dairy)');
  expect(family(mia({ safeFoods: shared }), leo()).canEat.sections).toEqual([]);
});

test("one person's cards read as one card, with every allergen and note", () => {
  const joined = family(
    mia({ note: 'School' }),
    mia({ holderName: 'mia', note: 'Trip', allergens: [allergen('egg')] })
  );
  expect(joined).toEqual(
    composeCard(
      mia({ note: 'School\nTrip', allergens: [...mia().allergens, allergen('egg')] }),
      'en',
      'en'
    )
  );
});

test('typed allergens that differ only in their accents both stay', () => {
  const card = family(
    mia({ allergens: [customAllergen('cá')] }),
    leo({ allergens: [customAllergen('cà')] })
  );
  expect(forbiddenTerms(card).map(({ text }) => text)).toEqual(['cá', 'cà']);
});

test('no allergen is lost, lowered or unflagged', () => {
  fc.assert(
    fc.property(
      fc.array(anyCard(40, 5), { minLength: 2, maxLength: 4 }),
      anyLanguage,
      (cards, lang) => {
        const sheet = composeFamily(cards, lang, 'en');
        const flagged = sheet.sections.flatMap(({ lines: [, list, request] }) => {
          if (request?.iconKey !== 'cross_contact') return [];
          return (request.terms.length > 0 ? request : list).terms.map(({ key }) => key);
        });
        for (const each of cards.flatMap(card => card.allergens)) {
          const asGrave = SEVERITIES.slice(0, SEVERITIES.indexOf(severityOf(each)) + 1);
          expect(keysIn(sheet, ({ severity }) => asGrave.includes(severity))).toContain(
            spellingKey(each)
          );
          if (each.crossContact) expect(flagged).toContain(spellingKey(each));
        }
      }
    ),
    { seed: 4, numRuns: 50 }
  );
});
