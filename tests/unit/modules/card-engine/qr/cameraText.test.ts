import fc from 'fast-check';
import {
  CAMERA_MAX_BYTES,
  cameraText,
  choiceName,
  COMMON_ALLERGENS,
  composeCard,
  languages,
  phrase,
  plainText,
  RELATIONSHIPS,
  SEVERITIES,
} from '@engine';
import { allergen, anyCard, anyLanguage, food, fullestCard, mia } from '../../../../helpers/cards';

describe('cameraText', () => {
  it('is the whole card where that makes an easy code', () => {
    const card = mia({ note: 'Thank you', safeFoods: [food('rice')] });
    expect(cameraText(card, 'en', 'en')).toEqual({
      text: plainText(composeCard(card, 'en', 'en')),
      leftOut: [],
    });
  });

  it.each(languages)('is offered for Mia in %s, whoever she is to the owner', lang => {
    for (const relationship of RELATIONSHIPS) {
      expect(cameraText(mia({ relationship }), lang, 'en').text).toContain(phrase('severe', lang));
    }
  });

  it('gives up the examples, then Can Eat, then the note, and says that the note is missing', () => {
    const parts = ['hiding_foods', 'can_eat_header_other', 'note_header', 'left_out_note'];
    const stages = new Set();
    for (let length = 1; length <= 300; length += 5) {
      const card = mia({ note: '𠮷'.repeat(length), safeFoods: [food('rice')] });
      const { text } = cameraText(card, 'en', 'ja');
      stages.add(parts.filter(key => text.includes(phrase(key, 'en'))).join(' '));
    }
    expect([...stages]).toEqual([
      'hiding_foods can_eat_header_other note_header',
      'can_eat_header_other note_header',
      'note_header',
      'left_out_note',
    ]);
  });

  it('says that an auto-injector is carried, and is never lost for it', () => {
    expect(cameraText(mia({ carriesInjector: true }), 'en', 'en').text).toContain(
      'auto-injector: Mia'
    );
    const isOffered = (card, lang, carriesInjector) =>
      cameraText({ ...card, carriesInjector }, lang, 'en') !== null;
    const eitherWay = (card, lang) => isOffered(card, lang, true) === isOffered(card, lang, false);
    fc.assert(fc.property(anyCard(20, 0), anyLanguage, eitherWay), { seed: 7, numRuns: 200 });
  });

  it.each(languages)('holds ten common allergens in %s', lang => {
    const codes = COMMON_ALLERGENS.filter(code => code !== 'gluten').slice(0, 10);
    const card = mia({
      allergens: codes.map((code, at) => allergen(code, SEVERITIES[at % 3], true)),
      carriesInjector: true,
    });
    const { text } = cameraText(card, lang, 'en');
    expect(card.allergens.filter(each => !text.includes(choiceName(each, lang)))).toEqual([]);
  });

  it('names only what the card had and the text lacks', () => {
    const coeliac = mia({ allergens: [allergen('coeliac', 'allergy', true)] });
    expect(cameraText(coeliac, 'th', 'en')).toEqual({
      text: expect.stringContaining('ข้าวไรย์'),
      leftOut: ['examples', 'sentences'],
    });
    const fuller = { ...coeliac, note: 'Thanks', safeFoods: [food('rice')] };
    expect(cameraText(fuller, 'th', 'en').leftOut).toEqual([
      'examples',
      'foods',
      'note',
      'sentences',
    ]);
  });

  it('is null for a card whose allergens do not fit', () => {
    expect(cameraText(fullestCard(), 'th', 'en')).toBeNull();
  });

  it('holds every allergen within the limit whenever it is offered', () => {
    let offered = 0;
    const holdsAll = (card, lang) => {
      const text = cameraText(card, lang, 'en')?.text;
      if (!text) return;
      offered++;
      expect(Buffer.byteLength(text)).toBeLessThanOrEqual(CAMERA_MAX_BYTES);
      const items = text.replace(/[\u2068\u2069]/g, '');
      for (const each of card.allergens) expect(items).toContain(`• ${choiceName(each, lang)}`);
    };
    fc.assert(fc.property(anyCard(20, 10), anyLanguage, holdsAll), { seed: 7, numRuns: 200 });
    expect(offered).toBeGreaterThan(50);
  });
});
