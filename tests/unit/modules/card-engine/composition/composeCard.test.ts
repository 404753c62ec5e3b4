import fc from 'fast-check';
import {
  composeCard,
  groupsOver,
  highestSeverity,
  forbiddenTerms,
  languages,
  lineText,
  nameOf,
  phrase,
  plainText,
  speechScript,
} from '@engine';
import {
  allergen,
  allergens,
  anyCard,
  anyLanguage,
  customAllergen,
  customFood,
  food,
  fullestCard,
  mia,
} from '../../../../helpers/cards';

const compose = (fields, lang = 'en') => composeCard(mia(fields), lang, 'en');
const cardOf = (codes, lang = 'en') =>
  compose({ allergens: codes.map(code => allergen(code)) }, lang);
const texts = (sheet, kind) =>
  sheet.sections
    .filter(section => section.kind === kind)
    .map(({ lines }) => lines.map(line => lineText(line, sheet)).join('\n'));
const keys = terms => terms.map(({ key }) => key);
const MIXED = [
  allergen('lactose', 'intolerance'),
  allergen('egg'),
  allergen('peanut', 'anaphylaxis', true),
];

test('the dangerous part comes first', () => {
  const { sections } = compose({ allergens: MIXED, note: 'No garnish' });
  expect(sections.map(({ kind, severity }) => severity ?? kind)).toEqual([
    'header',
    'anaphylaxis',
    'allergy',
    'intolerance',
    'note',
    'closing',
  ]);
});

test('each severity has a block with its own rule', () => {
  const [severe, allergy, intolerance] = texts(compose({ allergens: MIXED }), 'severity');
  expect(severe).toMatch(/life-threatening; even traces[^]*• Peanut — /);
  expect(allergy).toMatch(/^Allergy\n.*must not eat.*\n• Egg — /);
  expect(intolerance).toMatch(/^Intolerance\n.*avoid.*\n• Lactose — /);
});

test('only a card for oneself says "I" of the allergy', () => {
  const said = relationship =>
    plainText(compose({ relationship, allergens: MIXED, safeFoods: [food('rice')] }));
  expect(said('self')).toMatch(
    /Mia\nHello. I have a food allergy[^]*I must not eat[^]*Foods I can eat/
  );
  for (const relationship of ['child', 'partner', 'parent', 'other']) {
    expect(said(relationship)).not.toMatch(/\bI (have|must|need|can)\b/);
  }
});

describe('coeliac disease', () => {
  const opening = (chosen, relationship = 'self') =>
    texts(compose({ allergens: chosen, relationship }, 'it'), 'header')[0];
  const coeliac = allergen('coeliac');

  test('opens the card where it is the only claim above an intolerance', () => {
    expect(opening([coeliac])).toBe('Celiachia: senza glutine\nMia\nSalve. Ho la celiachia.');
    expect(opening([coeliac, allergen('lactose', 'intolerance')], 'parent')).toMatch(
      /^Celiachia[^]*una persona con celiachia/
    );
  });

  test.each([
    [[coeliac, allergen('egg')]],
    [[coeliac, customAllergen('sumac')]],
    [[allergen('coeliac', 'anaphylaxis')]],
    [[allergen('gluten')]],
  ])('never hides an allergy: %j', chosen => {
    expect(opening(chosen)).toContain("Ho un'allergia alimentare.");
  });
});

test('related allergens stand together, and typed ones stay in their block', () => {
  const chosen = [
    customAllergen('sumac'),
    ...['pea', 'cherry', 'lentil', 'plum'].map(code => allergen(code)),
    allergen('egg', 'intolerance'),
  ];
  expect(keys(forbiddenTerms(compose({ allergens: chosen })))).toEqual([
    'lentil',
    'pea',
    'cherry',
    'plum',
    'custom:sumac',
    'egg',
  ]);
});

test('exactly the groups name members, as examples', () => {
  const groups = allergens
    .filter(({ code }) => forbiddenTerms(cardOf([code]))[0].detail)
    .map(({ code }) => code);
  expect(groups.sort().join(' ')).toBe(
    'alpha_gal citrus coeliac crustacean fish gluten legume mammal_meat mollusc nightshade onion_family poultry shellfish tree_nut'
  );
  for (const code of groups) expect(texts(cardOf([code]), 'severity')[0]).toContain('such as:');
  expect(texts(cardOf(['gluten']), 'severity')[0]).toContain('Wheat, Barley, Rye, Oats, Spelt');
});

test('the cross-contact request stands in exactly the flagged blocks', () => {
  const flagged = [
    allergen('egg', 'intolerance', true),
    allergen('peanut', 'anaphylaxis'),
    customAllergen('sumac', 'allergy', true),
  ];
  const asks = texts(compose({ allergens: flagged }), 'severity').map(block =>
    block.endsWith('no shared utensils or oil.')
  );
  expect(asks).toEqual([false, true, true]);
});

test('latex has a sentence about gloves', () => {
  expect(texts(cardOf(['latex']), 'precautions')).toEqual([
    expect.stringContaining('latex gloves'),
  ]);
});

test.each(languages)('in %s, the auto-injector follows the blocks, by name', lang => {
  const [without, carried] = [false, true].map(carriesInjector =>
    compose({ carriesInjector }, lang)
  );
  const at = without.sections.findIndex(({ kind }) => kind === 'closing');
  expect(carried.sections.slice(0, at)).toEqual(without.sections.slice(0, at));
  expect(carried.sections[at].lines).toMatchObject([
    {
      iconKey: 'injector',
      text: phrase('injector', lang),
      terms: [{ kind: 'person', text: 'Mia' }],
    },
  ]);
  expect(texts(without, 'injector')).toEqual([]);
});

test('hiding places are examples, and give way on a long card', () => {
  expect(texts(cardOf(['egg']), 'severity')[0]).toContain(
    'Egg — Often hidden in foods such as: Mayonnaise'
  );
  const many = allergens.slice(0, 39).map(({ code }) => allergen(code));
  const long = compose({ allergens: [...many, allergen('sesame', 'anaphylaxis')] });
  const hidden = long.sections
    .flatMap(({ lines }) => lines[1]?.terms ?? [])
    .filter(term => term.remarks?.length);
  expect(hidden.map(term => term.remarks[0].terms.length)).toEqual(Array(8).fill(3));
  expect(hidden[0].key).toBe('sesame');
});

test.each([
  ['ja', ['shellfish'], ['甲殻類', '貝類', 'えび', 'かに', 'いか', 'たこ']],
  ['ja', ['coeliac'], [nameOf('soy_sauce', 'ja'), nameOf('barley_miso', 'ja')]],
  ['ja', ['fish', 'sesame'], ['だし', 'ごま油']],
  ['it', ['coeliac'], ['celiachia', 'acqua', 'olio', 'separat']],
  ['fr', ['tree_nut'], ['fruits à coque']],
])('in %s, a card for %j names %j', (lang, codes, words) => {
  const text = plainText(cardOf(codes, lang)).toLowerCase();
  expect(words.filter(word => !text.includes(word))).toEqual([]);
});

describe.each(languages)('%s', lang => {
  const lacking = (text, codes) => codes.filter(code => !text.includes(nameOf(code, lang)));

  test('tree nuts are named with their members', () => {
    const nuts =
      'tree_nut almond brazil_nut cashew hazelnut macadamia pecan pine_nut pistachio walnut';
    expect(lacking(texts(cardOf(['tree_nut'], lang), 'severity')[0], nuts.split(' '))).toEqual([]);
  });

  test("a child's milk card is about the child, and names the dairy foods of its cuisine", () => {
    const text = plainText(cardOf(['milk'], lang));
    const dairy = ['butter', 'ghee', 'cheese', 'feta', 'paneer', 'cream', 'sour_cream', 'yogurt'];
    expect(lacking(text, dairy)).not.toEqual(dairy);
    expect(text).toContain(phrase('intro_allergy_child', lang));
    expect(text).toContain(phrase('must_not_eat_other_one', lang));
  });

  test('lactose intolerance says avoid, and claims no allergy or danger', () => {
    const text = plainText(compose({ allergens: [allergen('lactose', 'intolerance')] }, lang));
    expect(text).toContain(phrase('avoid_other_one', lang));
    expect(text.toLowerCase()).not.toContain(phrase('allergy', lang).toLowerCase());
    expect(text).not.toContain(phrase('severe', lang));
  });

  test('typed text and unknown codes carry the marker', () => {
    const card = compose(
      {
        allergens: [
          customAllergen('sumac berry'),
          ...['constructor', 'black_lime', '_'].map(code => allergen(code)),
        ],
        note: 'No garnish',
        safeFoods: [customFood('lychee')],
      },
      lang
    );
    const text = plainText(card).replace(/[\u2068\u2069]/g, '');
    for (const typed of ['sumac berry', 'constructor', 'black lime', '_', 'No garnish', 'lychee']) {
      expect(text).toContain(`${typed} [${phrase('untranslated', lang)}]`);
    }
  });

  test('the fullest card keeps all 40 allergens, and no slot shows', () => {
    const card = composeCard(fullestCard(), lang, 'en');
    expect(forbiddenTerms(card)).toHaveLength(40);
    expect(plainText(card)).not.toMatch(/[{}]|undefined/);
  });
});

describe('Can Eat', () => {
  const canEat = codes =>
    compose({ allergens: [allergen('milk')], safeFoods: codes.map(food) }).canEat;

  test('repeats the allergens, shows a caution, and leaves out a blocked food', () => {
    const sheet = canEat(['rice', 'butter', 'ham']);
    expect(texts(sheet, 'condition')[0]).toMatch(/without this: Milk \(dairy\)$/);
    expect(texts(sheet, 'foods')).toEqual(['• Rice']);
    expect(texts(sheet, 'conditional')[0]).toMatch(/:\n• Ham — only if free of: Milk \(dairy\)$/);
  });

  test('is empty where no food can be listed', () => {
    expect([canEat([]).sections, canEat(['butter']).sections]).toEqual([[], []]);
  });
});

test("each term has an icon and the owner's word beside the reader's", () => {
  expect(forbiddenTerms(composeCard(mia(), 'ja-JP', 'de'))[1]).toMatchObject({
    text: 'ライ麦',
    ownerText: 'Roggen',
    iconKey: 'rye',
  });
});

test('every allergen, typed name and note is shown and spoken, in any language', () => {
  fc.assert(
    fc.property(anyCard(), anyLanguage, anyLanguage, (card, lang, ownerLang) => {
      const composed = composeCard(card, lang, ownerLang);
      for (const each of card.allergens) {
        const { allergenCode, customName } = each;
        const level = highestSeverity([each, ...groupsOver(each, card.allergens)]);
        const block = composed.sections.find(section => section.severity === level);
        expect(lineText(block.lines[1], composed)).toContain(
          customName ?? nameOf(allergenCode, lang)
        );
      }
      const typed = [
        card.holderName,
        card.note,
        ...card.allergens.map(each => each.customName),
      ].filter(Boolean);
      const shown = plainText(composed);
      const spoken = speechScript(composed).map(({ text }) => text);
      expect(typed.filter(text => !shown.includes(text) || !spoken.includes(text))).toEqual([]);
    }),
    { seed: 3, numRuns: 150 }
  );
});
