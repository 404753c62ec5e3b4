import { choiceName, composeEmergency, languages, phrase, plainText } from '@engine';
import { allergen, customAllergen, fullestCard, mia } from '../../../../helpers/cards';

const CALL =
  'Call an ambulance now.\nAnaphylaxis: this is a severe allergic reaction.\nPlease tell them where we are.';
const said = (card, lang = 'en') => plainText(composeEmergency(card, lang, 'en'));

test('the call for help needs no card', () => {
  expect(said(null)).toBe(CALL);
});

test('it gives the note, the allergens by severity and the contact', () => {
  const allergens = [
    allergen('lactose', 'intolerance'),
    allergen('rye'),
    customAllergen('sumac', 'anaphylaxis'),
  ];
  const card = mia({
    allergens,
    note: 'Pen in red bag',
    contactName: 'Ana',
    contactPhone: '+44 20',
  });
  expect(said(card).split('\n\n')).toEqual([
    CALL,
    'Mia\nNote: Pen in red bag [untranslated]',
    'Severe allergy: life-threatening; even traces\nKnown allergies:\n• sumac [untranslated]',
    'Allergy\nKnown allergies:\n• Rye',
    'Intolerance\nKnown intolerances:\n• Lactose',
    'Emergency contact: Ana, +44 20',
  ]);
});

test.each(languages)(
  'in %s it has every allergen, and the injector only if one is carried',
  lang => {
    const card = fullestCard();
    const text = said(card, lang);
    expect(card.allergens.filter(each => !text.includes(choiceName(each, lang)))).toEqual([]);
    expect(text).not.toContain(phrase('emergency_injector_other', lang));
    expect(said({ ...card, carriesInjector: true }, lang)).toContain(
      phrase('emergency_injector_other', lang)
    );
  }
);
