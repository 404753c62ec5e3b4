import { composeEmergency, composeFamily, languages, phrase, plainText } from '@engine';
import { allergen, food, mia } from '../../../../helpers/cards';

const safeFoods = [food('rice')];
const parent = mia({ holderName: 'Alex', relationship: 'self', carriesInjector: true, safeFoods });
const child = mia({ holderName: 'alex', allergens: [allergen('milk')], safeFoods });
const leo = mia({ holderName: 'Leo', safeFoods });

const peopleIn = ({ sections }, wanted) =>
  sections
    .filter(({ kind }) => kind === wanted)
    .flatMap(({ lines }) => lines.flatMap(({ terms }) => terms))
    .filter(({ kind }) => kind === 'person');
const namesIn = (sheet, wanted) => peopleIn(sheet, wanted).map(({ text }) => text);

describe.each(languages)('two people with one name, in %s', lang => {
  const asParent = `Alex ${phrase('person_self', lang)}`;
  const asChild = `alex ${phrase('person_child', lang)}`;

  test('are told apart wherever the family card names them', () => {
    const family = composeFamily([parent, child, leo], lang, 'en');
    const everyone = [asParent, asChild, 'Leo'];
    expect(namesIn(family, 'header')).toEqual(everyone);
    expect(plainText(family)).toMatch(new RegExp(`${phrase('family_who', lang)} \\W?alex`));
    expect(namesIn(family.canEat, 'header')).toEqual(everyone);
    expect(namesIn(family, 'injector')).toEqual([asParent]);
    expect(new Set(peopleIn(family, 'header').map(({ key }) => key)).size).toBe(3);
  });

  test('are told apart in an emergency', () => {
    const sheet = composeEmergency(child, lang, 'en', [parent, child]);
    expect(namesIn(sheet, 'member')).toEqual([asChild]);
    expect(plainText(sheet)).not.toContain(phrase('emergency_injector_self', lang));
    expect(namesIn(composeEmergency(leo, lang, 'en', [parent, leo]), 'member')).toEqual(['Leo']);
  });
});
