import fc from 'fast-check';
import {
  BREVITIES,
  composeCard,
  composeFamily,
  languages,
  lineText,
  phrase,
  plainText,
  RELATIONSHIPS,
  saidUnder,
  shortened,
} from '@engine';
import { allergen, anyCard, anyLanguage, mia } from '../../../../helpers/cards';

const compose = (allergens, fields = {}) => composeCard(mia({ allergens, ...fields }), 'en', 'en');
const blockText = sheet =>
  sheet.sections
    .filter(({ kind }) => kind === 'severity')
    .map(({ lines }) => lines.map(line => lineText(line, sheet)).join('\n'));

test('a rule fits its number', () => {
  expect(blockText(compose([allergen('kiwi')]))[0]).toContain('must not eat this, or');
  expect(blockText(compose([allergen('kiwi'), allergen('fig')]))[0]).toContain('any of these');
});

test('the cross-contact request stands in its block, and lists only what it must', () => {
  const [severe, mixed] = blockText(
    compose([
      allergen('peanut', 'anaphylaxis', true),
      allergen('egg', 'allergy', true),
      allergen('fig'),
    ])
  );
  expect(severe).toMatch(/\nPlease use no shared utensils or oil\.$/);
  expect(mixed).toMatch(/no shared utensils or oil\. The food must not touch: Egg$/);
  expect(plainText(compose([allergen('fig')]))).not.toContain('utensils');
});

test.each(RELATIONSHIPS.slice(1))('a card for a %s is true whoever holds it', relationship => {
  const fields = { relationship, safeFoods: [{ foodCode: 'rice', customName: null }] };
  expect(plainText(compose([allergen('egg')], fields))).not.toMatch(/\b(my|I)\b/i);
});

test.each(languages)('a card in %s greets, and has hidden sources with their allergen', lang => {
  const sheet = composeCard(mia(), lang, 'en');
  expect(lineText(sheet.sections[0].lines[2], sheet)).toContain(phrase('greeting', lang));
  expect(blockText(sheet)[0]).toContain(phrase('hiding_foods', lang));
});

test('a family card says beside each allergen whose it is, and who has it more mildly', () => {
  const leo = mia({
    holderName: 'Leo',
    allergens: [allergen('peanut', 'intolerance'), allergen('gluten')],
  });
  const [severe, allergy] = blockText(composeFamily([mia(), leo], 'en', 'en'));
  expect(severe).toContain('Peanut — Applies to: Mia, Leo (Intolerance)');
  expect(allergy).toMatch(/Applies to: Leo —.*\n• Rye — Applies to: Mia, Leo/);
});

test('examples give way before members, and the gravest keeps two the longest', () => {
  const sheet = compose([allergen('shellfish', 'anaphylaxis'), allergen('milk')]);
  const said = brevity =>
    shortened(sheet, brevity)
      .sections.filter(({ kind }) => kind === 'severity')
      .map(({ lines }) =>
        saidUnder(lines[1].terms[0]).map(each => `${each.kind} ${each.terms.length}`)
      );
  expect(BREVITIES.map(said)).toEqual([
    [['members 8', 'hiding 4'], ['hiding 4']],
    [['members 8', 'hiding 2'], []],
    [['members 8'], []],
    [[], []],
  ]);
});

test('a shortened card loses no name', () => {
  const namesIn = ({ sections }) =>
    new Set(
      sections
        .flatMap(({ lines }) => lines.flatMap(line => line.terms))
        .flatMap(term => [
          term.key,
          ...saidUnder(term).flatMap(each => each.terms.map(t => `${term.key} ${t.key}`)),
        ])
    );
  fc.assert(
    fc.property(
      anyCard(12, 0),
      anyLanguage,
      fc.constantFrom(...BREVITIES),
      (card, lang, brevity) => {
        const sheet = composeCard(card, lang, 'en');
        expect(namesIn(shortened(sheet, brevity))).toEqual(namesIn(sheet));
      }
    ),
    { seed: 15, numRuns: 100 }
  );
});
