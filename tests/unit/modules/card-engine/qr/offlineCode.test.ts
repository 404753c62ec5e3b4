import fc from 'fast-check';
import { Base64 } from 'js-base64';
import {
  allergens,
  composePartial,
  encodeOfflineCode,
  languages,
  phrase,
  plainText,
  severityOf,
} from '@engine';
import { decodeOfflineCode } from '@engine/schemas';
import {
  allergen,
  anyCard,
  customAllergen,
  customFood,
  food,
  mia,
} from '../../../../helpers/cards';

const seeded = { seed: 7, numRuns: 300 };
const codeOf = payload => `AC1|${Base64.encodeURI(JSON.stringify(payload))}`;
const minimal = { n: 'Mia', a: [['peanut', 2]], f: [], l: 'ja' };
const broken = { ok: false, problem: 'broken' };

describe('the offline code', () => {
  it('round-trips within 600 bytes, loses no library allergen and counts what it leaves out', () => {
    let decodedCards = 0;
    const roundTrips = card => {
      const { text, dropped, dropsInjector } = encodeOfflineCode(card);
      if (text === null) {
        expect(card.allergens.length).toBeGreaterThan(12);
        return;
      }
      decodedCards++;
      expect(Buffer.byteLength(text)).toBeLessThanOrEqual(600);
      const decoded = decodeOfflineCode(text);
      const sameItems = list => new Set(list.map(each => JSON.stringify(each)));
      const keptAllergens = card.allergens
        .filter(each => each.allergenCode || !dropped.customAllergens.includes(each.customName))
        .map(each => ({ ...each, severity: severityOf(each) }));
      const keptFoods = card.safeFoods.filter(({ foodCode, customName }) =>
        foodCode ? !dropped.foods.includes(foodCode) : !dropped.customFoods.includes(customName)
      );
      const { holderName, relationship, primaryLanguage } = card;
      expect(decoded.card).toMatchObject({ holderName, relationship, primaryLanguage });
      expect(decoded.card.carriesInjector).toBe(card.carriesInjector && !dropsInjector);
      expect(sameItems(decoded.card.allergens)).toEqual(sameItems(keptAllergens));
      expect(sameItems(decoded.card.safeFoods)).toEqual(sameItems(keptFoods));
      expect(decoded.leftOut).toEqual({
        allergens: card.allergens.length - keptAllergens.length,
        foods: card.safeFoods.length - keptFoods.length,
        note: card.note !== '',
      });
    };
    fc.assert(fc.property(anyCard(), roundTrips), seeded);
    expect(decodedCards).toBeGreaterThan(100);
  });

  it('drops custom foods, then foods, then custom allergens', () => {
    const long = letter => letter.repeat(60);
    const card = mia({
      allergens: [allergen('rye'), ...[...'abcd'].map(letter => customAllergen(long(letter)))],
      safeFoods: [customFood(long('e')), customFood(long('f')), food('rice')],
    });
    expect(encodeOfflineCode(card).dropped).toEqual({
      customFoods: [long('f')],
      foods: [],
      customAllergens: [],
    });
    card.allergens.push(customAllergen(long('g')), customAllergen(long('h'), 'anaphylaxis'));
    expect(encodeOfflineCode(card).dropped).toMatchObject({
      foods: ['rice'],
      customAllergens: [long('g')],
    });
  });

  it('carries the auto-injector in one extra key, and is otherwise the same', () => {
    const [without, carried] = [false, true].map(carriesInjector =>
      JSON.parse(Base64.decode(encodeOfflineCode(mia({ carriesInjector })).text.slice(4)))
    );
    expect(Object.keys(without)).toEqual(['n', 'a', 'f', 'l', 'r']);
    expect(carried).toEqual({ ...without, i: 1 });
  });

  it('drops no allergen to make room for the auto-injector', () => {
    const outcomes = new Set();
    for (let length = 1; length <= 60; length++) {
      const names = [...[...'abcde'].map(letter => letter.repeat(60)), 'f'.repeat(length)];
      const card = mia({ allergens: names.map(name => customAllergen(name)) });
      const carried = encodeOfflineCode({ ...card, carriesInjector: true });
      expect(carried.dropped).toEqual(encodeOfflineCode(card).dropped);
      outcomes.add(carried.dropsInjector);
    }
    expect([...outcomes]).toEqual([false, true]);
  });

  it('is not made where the library allergens alone do not fit', () => {
    const many = allergens.slice(0, 40).map(({ code }) => allergen(code));
    expect(encodeOfflineCode(mia({ allergens: many })).text).toBeNull();
  });
});

describe('decodeOfflineCode', () => {
  const { text } = encodeOfflineCode(mia());
  const fullWidth = text.replace(/./g, sign => String.fromCharCode(sign.charCodeAt(0) + 0xfee0));

  it.each([
    ['spaces around it', ` \t${text}\u00a0\n`],
    ['line breaks', text.replace(/.{7}/g, '$&\r\n  ')],
    ['invisible marks', `\u200e${text.replace('|', '|\u200b')}`],
    ['a lower-case prefix', text.replace('AC', 'ac')],
    ['full-width letters', fullWidth],
  ])('reads a code pasted with %s', (_, pasted) => {
    expect(decodeOfflineCode(pasted).card).toEqual(mia());
  });

  it('needs only the four basic keys, and keeps a code that it does not know', () => {
    const { card } = decodeOfflineCode(codeOf({ ...minimal, a: [['newer_thing', 2]], z: 1 }));
    expect(card).toMatchObject({
      relationship: 'self',
      allergens: [allergen('newer_thing', 'anaphylaxis')],
    });
  });

  it.each([undefined, 0, 'yes', [1]])('reads an `i` of %j as no auto-injector', i => {
    expect(decodeOfflineCode(codeOf({ ...minimal, i })).card.carriesInjector).toBe(false);
  });

  it('takes the worse of an allergen that is listed twice', () => {
    const a = [
      ['rye', 0, 1],
      ['rye', 2],
    ];
    expect(decodeOfflineCode(codeOf({ ...minimal, a })).card.allergens).toEqual([
      allergen('rye', 'anaphylaxis', true),
    ]);
  });

  it.each([
    ['nothing', ''],
    ['a link', 'https://example.org/v/abc'],
    ['another version', text.replace('AC1', 'AC2')],
    ['a stray sign', text.replace('|', '|*')],
    ['no allergen', codeOf({ ...minimal, a: [] })],
    [
      'one unknown severity',
      codeOf({
        ...minimal,
        a: [
          ['peanut', 2],
          ['rye', 3],
        ],
      }),
    ],
    ['markup for a code', codeOf({ ...minimal, a: [['"><b>', 2]] })],
    ['an overlong name', codeOf({ ...minimal, n: 'x'.repeat(41) })],
  ])('refuses %s', (_, pasted) => {
    expect(decodeOfflineCode(pasted)).toEqual(broken);
  });

  it('refuses a code that was cut short, wherever it was cut', () => {
    for (let end = 0; end < text.length; end++) {
      expect(decodeOfflineCode(text.slice(0, end))).toEqual(broken);
    }
  });

  it.each([597, 1_000_000])('calls a body of %i characters too long', length => {
    expect(decodeOfflineCode(`AC1|${'a'.repeat(length)}`)).toEqual({
      ok: false,
      problem: 'tooLong',
    });
  });

  it('survives garbage, and whatever it accepts can be shown', () => {
    const keys = fc.constantFrom('n', 'a', 'f', 'l', 'r', 'ca', 'cf', 'i', 'x', '__proto__');
    const garbage = fc.oneof(
      fc.string({ unit: 'binary' }),
      fc.uint8Array().map(bytes => `AC1|${Base64.fromUint8Array(bytes, true)}`),
      fc.jsonValue().map(codeOf),
      fc.tuple(keys, fc.jsonValue()).map(([key, value]) => codeOf({ ...minimal, [key]: value })),
      fc
        .tuple(fc.nat(text.length - 1), fc.string({ minLength: 1, maxLength: 1 }))
        .map(([at, sign]) => text.slice(0, at) + sign + text.slice(at + 1))
    );
    const survives = pasted => {
      const { ok, problem, card, leftOut } = decodeOfflineCode(pasted);
      if (ok) expect(plainText(composePartial(card, leftOut, 'en', 'en'))).toContain('card');
      else expect(['broken', 'tooLong']).toContain(problem);
    };
    fc.assert(fc.property(garbage, survives), { ...seeded, numRuns: 2000 });
  });
});

describe('composePartial', () => {
  it.each(languages)('warns of missing allergens above the list, in %s', lang => {
    const { sections } = composePartial(mia(), { allergens: 1, foods: 2, note: true }, lang, 'en');
    const said = section => section.lines.map(({ text }) => text);
    expect(sections[1].kind).toBe('alarm');
    expect(said(sections[1])).toEqual([phrase('left_out_allergens', lang)]);
    expect(said(sections.at(-2))).toEqual([
      phrase('left_out_note', lang),
      phrase('left_out_foods', lang),
    ]);
  });

  it('adds nothing to a whole card', () => {
    const { sections } = composePartial(mia(), { allergens: 0, foods: 0, note: false }, 'en', 'en');
    expect(sections.filter(({ kind }) => kind === 'alarm' || kind === 'note')).toEqual([]);
  });

  it('still warns when the only allergen did not fit', () => {
    const card = mia({ holderName: '😀'.repeat(40), allergens: [customAllergen('𩸽'.repeat(60))] });
    const decoded = decodeOfflineCode(encodeOfflineCode(card).text);
    expect(decoded.card.allergens).toEqual([]);
    expect(plainText(composePartial(decoded.card, decoded.leftOut, 'en', 'en'))).toContain(
      'this list is not complete'
    );
  });
});
