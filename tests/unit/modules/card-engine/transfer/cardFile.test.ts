import { randomUUID } from 'node:crypto';
import { readFileSync } from 'node:fs';
import fc from 'fast-check';
import { arrivalsOf, cardFor, createCard, reviseCard, sameContent, writeCardFile } from '@engine';
import { contentSchema, readCardFile } from '@engine/schemas';
import { allergen, anyCard, mia } from '../../../../helpers/cards';

const FIXTURE = readFileSync('tests/data/cards-v1.json', 'utf8');
const changed = fields => JSON.stringify({ ...JSON.parse(FIXTURE), ...fields });
const [first] = JSON.parse(FIXTURE).cards;

let clock = Date.parse('2027-01-01');
const context = () => ({ now: new Date((clock += 1000)).toISOString(), newId: randomUUID });
const made = (content = mia()) => createCard(content, null, context());
const edited = (card, ...codes) =>
  reviseCard(card, { ...card, allergens: codes.map(code => allergen(code)) }, context());
const sent = cards => readCardFile(writeCardFile(cards, randomUUID)).cards;
const kinds = (from, to) => arrivalsOf(sent(from), to).map(({ kind }) => kind);
const codesOn = cards => cards.flatMap(card => card.allergens.map(each => each.allergenCode));

function received(incoming, cards) {
  const stored = arrivalsOf(incoming, cards)
    .filter(({ kind }) => kind !== 'known')
    .map(arrival => cardFor(arrival, null, context()));
  return [...new Map([...cards, ...stored].map(card => [card.id, card])).values()];
}

describe('a file of version 1', () => {
  test.each([
    ['as it was written', FIXTURE],
    ['with a byte-order mark and Windows line ends', `\ufeff${FIXTURE.replace(/\n/g, '\r\n')}`],
    ['with old Mac line ends', FIXTURE.replace(/\n/g, '\r')],
  ])('opens whole %s', (_, text) => {
    const cards = readCardFile(text).cards.map(({ content, history }) => ({
      ...content,
      ...history,
    }));
    expect(cards).toEqual(JSON.parse(FIXTURE).cards);
  });

  test.each([
    ['notCards', ''],
    ['notCards', '%PDF-1.7'],
    ['notCards', '{"cards":[]}'],
    ['cut', FIXTURE.slice(0, 500)],
    ['newer', changed({ version: 2, cards: 'anything' })],
    ['tooMany', changed({ cards: Array(501).fill(first) })],
    ['tooLarge', FIXTURE + ' '.repeat(10 * 1024 * 1024)],
    ['damaged', changed({ cards: [first, { ...first, allergens: [] }] })],
    ['damaged', FIXTURE.replace('"anaphylaxis"', '"severe"')],
    ['damaged', changed({ cards: [null] })],
  ])('is refused as %s (%#)', (problem, text) => {
    expect(readCardFile(text)).toEqual({ ok: false, problem });
  });
});

test('any card comes back the same, and the file holds no id or link', () => {
  const roundTrips = content => {
    const card = {
      ...createCard(contentSchema.parse(content), 'an-account', context()),
      shareToken: 'a-live-link',
    };
    const text = writeCardFile([card], randomUUID);
    expect(text).not.toMatch(new RegExp(`an-account|a-live-link|${card.id}`));
    expect(sameContent(readCardFile(text).cards[0].content, card)).toBe(true);
  };
  fc.assert(fc.property(anyCard(), roundTrips), { seed: 5, numRuns: 100 });
});

test('a later edit replaces the card that it grew out of, and an earlier one changes nothing', () => {
  const original = made();
  const partner = received(sent([original]), []);
  const later = edited(edited(original, 'egg'), 'egg', 'milk');
  expect(kinds([later], partner)).toEqual(['update']);
  const updated = received(sent([later]), partner);
  expect(codesOn(updated)).toEqual(['egg', 'milk']);
  expect(kinds([original], updated)).toEqual(['known']);
});

test('an allergen that was typed into the file is not taken for known', () => {
  const card = made();
  expect(kinds([{ ...card, allergens: [allergen('egg')] }], [card])).toEqual(['conflict']);
});

test('cards of two people that were made in the same moment stay two cards', () => {
  const one = made();
  const other = { ...made(mia({ holderName: 'Leo' })), createdAt: one.createdAt };
  expect(kinds([one, other], [one])).toEqual(['known', 'new']);
});

test('a card in conflict is saved as one, with the allergens of all its versions', () => {
  const card = made();
  const copy = { ...made(mia({ allergens: [allergen('egg')] })), conflictOf: card.id };
  expect(codesOn(sent([card, copy]).map(({ content }) => content))).toEqual([
    'peanut',
    'rye',
    'egg',
  ]);
});

test('two phones that add allergens and swap files lose none, and a second opening adds nothing', () => {
  const step = fc.tuple(
    fc.constantFrom(0, 1),
    fc.constantFrom('send', 'send', 'egg', 'soy', 'fish', 'milk')
  );
  const holds = steps => {
    const start = made();
    const phones = [[start], received(sent([start]), [])];
    for (const [at, action] of steps) {
      const [card, ...copies] = phones[at];
      if (action !== 'send') {
        phones[at] = [edited(card, ...new Set([...codesOn([card]), action])), ...copies];
        continue;
      }
      const before = codesOn(phones.flat());
      const file = sent(phones[at]);
      phones[1 - at] = received(file, phones[1 - at]);
      expect(new Set(codesOn(phones[1 - at]))).toEqual(new Set(before));
      expect(received(file, phones[1 - at])).toEqual(phones[1 - at]);
    }
  };
  fc.assert(fc.property(fc.array(step, { maxLength: 12 }), holds), { seed: 6, numRuns: 300 });
});
