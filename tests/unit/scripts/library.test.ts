import { allergens, foods, interfaceLanguages } from '@engine';
import { iconProblems } from '../../../scripts/assets/icons';
import { checkLibrary, libraryProblems } from '../../../scripts/assets/library';
import { readLibrary } from '../../../scripts/assets/libraryData';

function broken(damage) {
  const { clashes, ...data } = readLibrary();
  // Every language has the same checks, so these few keep the test quick.
  const kept = [...interfaceLanguages, 'zh-Hant'];
  data.locales = Object.fromEntries(kept.map(lang => [lang, data.locales[lang]]));
  const library = { ...JSON.parse(JSON.stringify(data)), clashes };
  damage({ ...library, ...library.locales });
  return library;
}

test('the bundled library has no problem', () => {
  expect(libraryProblems(readLibrary())).toEqual([]);
});

test.each([
  ['de: name "rye" is missing', ({ de }) => delete de.names.rye],
  ['de: name "rye" is missing', ({ de }) => (de.names.rye = ' ')],
  ['de: name "sumac" is surplus', ({ de }) => (de.names.sumac = 'Sumach')],
  ['ko: phrase "closing" is missing', ({ ko }) => delete ko.phrases.closing],
  ['fr: phrase "hello" is surplus', ({ fr }) => (fr.phrases.hello = 'Bonjour')],
  [
    'es: phrase "no_trace_of" has the placeholders none',
    ({ es }) => (es.phrases.no_trace_of = 'Sin'),
  ],
  [
    'placeholders {alergeno}, and needs {allergen}',
    ({ es }) => (es.phrases.no_trace_of = 'Sin: {alergeno}'),
  ],
  ['placeholders {allergen}, and needs none', ({ es }) => (es.phrases.closing = 'Sin: {allergen}')],
  [
    'es: phrase "no_trace_of" must end with',
    ({ es }) => (es.phrases.no_trace_of = 'Sin {allergen}.'),
  ],
  [
    '"shellfish" and "soy" are both named',
    ({ de }) => (de.names.soy = de.names.shellfish.toUpperCase()),
  ],
  ['th: name "rye" is not in the script Thai', ({ th }) => (th.names.rye = 'Rye')],
  ['ja: spoken form "rye" is not in the script', ({ ja }) => (ja.spoken.rye = '호밀')],
  [
    'en: name "rye" holds letters of another script: \u0435',
    ({ en }) => (en.names.rye = 'Ry\u0435'),
  ],
  ['ar: phrase "stop" holds letters of another script', ({ ar }) => (ar.phrases.stop += ' stop')],
  [
    'zh-Hant: name "egg" holds Simplified characters: 鸡',
    all => (all['zh-Hant'].names.egg = '鸡蛋'),
  ],
  [
    'zh-Hans: name "egg" holds Traditional characters: 雞',
    all => (all['zh-Hans'].names.egg = '雞蛋'),
  ],
  [
    '"rye" has the unknown code "grain" in parent',
    all => (all.allergens.find(a => a.code === 'rye').parent = 'grain'),
  ],
  [
    '"gluten" has the unknown code "bread" in examples',
    all => all.allergens[0].examples.push('bread'),
  ],
  ['"rice" has the unknown code "ryce" in contains', all => (all.foods[0].contains = ['ryce'])],
  [
    '"rice" has the unknown code "constructor" in mayContain',
    all => (all.foods[0].mayContain = ['constructor']),
  ],
  [
    'data: "egg" is said to hide in "water", which does not clash',
    ({ hiding }) => hiding.egg.push('water'),
  ],
  [
    'ja: "egg" is said to hide in "quiche", which is an unknown food',
    ({ ja }) => (ja.hiding.egg = ['quiche']),
  ],
  [
    'data: "garlic" is said to hide in "leek", which does not clash',
    ({ hiding }) => hiding.garlic.push('leek'),
  ],
  [
    'the plain food "ham" is not among the allergens',
    all => (all.foods.find(({ code }) => code === 'ham').plain = true),
  ],
  [
    '"shellfish" has the group "mollusc" among its examples',
    all => all.allergens.find(({ code }) => code === 'shellfish').examples.push('mollusc'),
  ],
  ['ja: hiding lists the unknown allergen "eggs"', ({ ja }) => (ja.hiding.eggs = ['cake'])],
  [
    'it: phrase "avoid_self" is about an intolerance',
    ({ it }) => (it.phrases.avoid_self = 'Sono allergico: {allergen}'),
  ],
  [
    'th: phrase "heading_intolerance" is about an intolerance',
    ({ th }) => (th.phrases.heading_intolerance = 'บัตรแพ้นม'),
  ],
])('it reports %s', (problem, damage) => {
  expect(libraryProblems(broken(damage))).toEqual([expect.stringContaining(problem)]);
});

test('the build fails with every problem listed', () => {
  const library = broken(({ de, ja }) => delete de.names.rye && delete ja.phrases.stop);
  expect(() => checkLibrary(library)).toThrow(
    'corrected:\n- de: name "rye" is missing\n- ja: phrase "stop" is missing'
  );
});

describe('icons', () => {
  const keys = new Set([...allergens, ...foods].map(({ iconKey }) => iconKey));
  const icons = [...keys, 'custom_allergen', 'custom_food'].map(key => ({ key, shapes: key }));
  const copying = (key, shapes) => icons.map(icon => (icon.key === key ? { key, shapes } : icon));

  test('each entry needs exactly one', () => {
    const others = icons.filter(({ key }) => key !== 'rye');
    expect(iconProblems([...others, { key: 'ham', shapes: 'new' }])).toEqual([
      '"rye" needs one icon, and has 0',
      '"ham" needs one icon, and has 2',
    ]);
  });

  test('foods may share a picture, and allergens may not', () => {
    expect(iconProblems(copying('ham', 'bacon'))).toEqual([]);
    expect(iconProblems(copying('bread', 'rye'))).toEqual([
      'the allergen "rye" shares its picture with "bread"',
    ]);
  });
});
