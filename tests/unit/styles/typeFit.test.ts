import fc from 'fast-check';
import { PixelRatio } from 'react-native';
import { alternativesOf, unbrokenSize } from '@styles/nameFit';
import { firstTry, nextTry } from '@styles/typeFit';

/** Runs the search on a card whose heights grow with the scale to some power. */
function fit(largest, frame, parts, power, saved = null) {
  const heights = (scale, brevity = 'whole') => {
    const [allergens, rules, whole] = parts.map(height => height * scale ** power);
    return { frame, allergens: allergens - (saved?.[brevity] ?? 0) * scale ** power, rules, whole };
  };
  let search = firstTry(largest, saved ? 'usual' : 'bare');
  let tries = 1;
  for (
    let next;
    (next = nextTry(search, heights(search.scale, search.brevity))) && tries < 50;
    tries++
  )
    search = next;
  return { ...search, tries, heights };
}

test('the search ends quickly on the largest scale that fits, or one that nearly fills the screen', () => {
  const height = fc.integer({ min: 1, max: 900 });
  const power = fc.double({ min: 1, max: 2, noNaN: true });
  fc.assert(
    fc.property(fc.constantFrom(1, 2), height, height, height, power, (largest, a, b, c, power) => {
      const frame = 600;
      const { scale, tries, heights } = fit(largest, frame, [a, a + b, a + b + c], power);
      const goal = ['whole', 'rules'].find(part => heights(1)[part] <= frame) ?? 'allergens';
      const cap = Math.min(largest, { whole: 2, rules: 1.5, allergens: 1 }[goal]);
      const scales = Array.from({ length: 28 }, (_, step) => (65 + 5 * step) / 100);
      const fitting = scales.filter(each => each <= cap && heights(each)[goal] <= frame);
      const snug = fitting.filter(each => each < 1 && heights(each)[goal] > 0.89 * frame);
      expect([fitting.at(-1) ?? 1, ...snug]).toContain(scale);
      expect(tries).toBeLessThanOrEqual(8);
    }),
    { seed: 7, numRuns: 500 }
  );
});

test('a card far too long for the screen is measured once, and keeps the usual size', () => {
  expect(fit(2, 600, [4000, 4500, 6000], 2)).toMatchObject({ scale: 1, tries: 1 });
});

test.each([
  ['Shrimp (prawn)', ['Shrimp ', '(prawn)']],
  ['落花生（ピーナッツ）', ['落花生', '（ピーナッツ）']],
  ['فول سوداني / فستق سوداني', ['فول سوداني / ', 'فستق سوداني']],
  ['Trigo sarraceno', ['Trigo sarraceno']],
])('%s breaks only between its alternatives', (name, parts) => {
  expect(alternativesOf(name)).toEqual(parts);
});

test('a long name is set smaller before it is broken, but stays large', () => {
  jest.spyOn(PixelRatio, 'getFontScale').mockReturnValue(1);
  expect(unbrokenSize('Rye', 40, 200)).toBe(40);
  expect(unbrokenSize('マカダミアナッツ', 40, 200)).toBe(23);
  expect(unbrokenSize('マカダミアナッツ', 40, 80)).toBe(18);
});

test.each([
  [650, 0.9, 'whole'],
  [800, 0.85, 'mainExamples'],
  [1100, 0.65, 'members'],
  [1400, 0.65, 'names'],
  [3000, 1, 'members'],
])('blocks %i high are set at %f, with %s in them', (height, scale, brevity) => {
  const saved = { mainExamples: 100, members: 200, names: 500 };
  expect(fit(1, 600, [height, height + 100, height + 200], 1, saved)).toMatchObject({
    scale,
    brevity,
  });
});
