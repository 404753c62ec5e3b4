import {
  composeCard,
  composeFamily,
  languages,
  localeOf,
  phrase,
  rowOf,
  speechScript,
} from '@engine';
import {
  allergen,
  allergens,
  customAllergen,
  food,
  fullestCard,
  mia,
} from '../../../../helpers/cards';

const scriptOf = (chosen, lang) =>
  speechScript(composeCard(mia({ allergens: chosen }), lang, 'en'));

test('every line is spoken, in order, under an id of its own', () => {
  const card = composeCard(fullestCard(), 'ar', 'en');
  const spoken = new Set(speechScript(card).map(({ lineId }) => lineId));
  expect([...spoken]).toEqual(card.sections.flatMap(({ lines }) => lines.map(({ id }) => id)));
});

test("a typed allergen gets the warning in the card's language, then the owner's voice", () => {
  const script = scriptOf([allergen('egg'), customAllergen('sumac berry')], 'es');
  const at = script.findIndex(({ text }) => text === 'sumac berry');
  expect(script.slice(at - 1, at + 1)).toMatchObject([
    { text: phrase('untranslated_warning', 'es'), voice: 'reader' },
    { voice: 'owner' },
  ]);
  expect(script.filter(({ voice }) => voice === 'owner').map(({ text }) => text)).toEqual([
    'sumac berry',
  ]);
});

test('the voice says the spoken form, the members of a group, and no brackets', () => {
  const said = (code, lang) =>
    scriptOf([allergen(code)], lang)
      .map(({ text }) => text)
      .join('\n');
  expect(said('rye', 'ja')).toContain('ライムギ');
  expect(said('crustacean', 'en')).toContain('such as: Shrimp, prawn, Crab, Lobster, Crayfish');
});

test.each(languages)('in %s every word of every allergen is spoken with its rule', lang => {
  const card = composeCard(
    mia({ allergens: allergens.map(({ code }) => allergen(code)) }),
    lang,
    'en'
  );
  const { id } = card.sections[1].lines[1];
  const said = speechScript(card)
    .filter(({ lineId }) => lineId === id)
    .map(({ text }) => text)
    .join(' ');
  const words = allergens.flatMap(({ code }) => {
    const spoken = localeOf(lang).spoken?.[code] ?? localeOf(lang).names[code];
    return spoken.match(/[\p{L}\p{M}]+/gu);
  });
  expect(words.filter(word => !said.includes(word))).toEqual([]);
});

test.each(languages)("in %s the reader's voice says people's names, in their sentences", lang => {
  const cards = [mia({ carriesInjector: true }), mia({ holderName: 'Leo' })];
  const script = speechScript(composeFamily(cards, lang, 'en'));
  const said = script.map(({ text }) => text);
  expect(script.filter(({ voice }) => voice !== 'reader')).toEqual([]);
  expect(said).toContain(`${phrase('injector', lang)} Mia`);
  expect(said).toContain(`${phrase('family_who', lang)} Mia${rowOf(lang).separator}Leo`);
});

test('a condition is said after its own food alone', () => {
  const card = mia({ allergens: [allergen('milk')], safeFoods: ['ham', 'tofu'].map(food) });
  const said = speechScript(composeCard(card, 'en', 'en').canEat).map(({ text }) => text);
  expect(said.slice(-3)).toEqual([
    `${phrase('can_eat_conditional', 'en')} Tofu`,
    'Ham',
    'only if free of: Milk, dairy',
  ]);
});
