import { fireEvent, screen, within } from '@testing-library/react-native';
import { AccessibilityInfo, Platform } from 'react-native';
import { nameOf, phrase } from '@engine';
import { allergen, mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { stringsOf } from '../../helpers/strings';
import { drawnType, heightOf, layOut } from '../../mocks/layout';
import { phone } from '../../mocks/phone';

jest.useFakeTimers();

const FRAME = 620;
const FEW = ['peanut'];
const SEVERAL = ['peanut', 'sesame', 'rye', 'celery'];

async function show(codes, fontScale, lang = 'de') {
  layOut({ width: 390, frame: FRAME, fontScale });
  const allergens = codes.map(code => allergen(code, 'anaphylaxis'));
  await app.launchWith(mia({ allergens, safeFoods: [] }));
  await app.openCard('Mia');
  await app.showIn(lang);
  await app.tap('Show');
}

const nameText = (code, lang = 'de') => within(app.sheet()).getAllByText(nameOf(code, lang))[0];

/** How far down the block of allergens ends. */
function allergensEnd() {
  const [, opening] = app
    .sheet()
    .findAll(node => node.type === 'View' && node.props.collapsable === false);
  return heightOf(opening);
}

describe('type fitting', () => {
  test('a short card grows to fill the screen', async () => {
    await show(FEW, 1);
    expect(drawnType(nameText('peanut')).fontSize).toBeGreaterThan(28);
    expect(allergensEnd()).toBeLessThanOrEqual(FRAME);
  });

  test.each([1, 1.3, 1.6])('at a font scale of %d every allergen is in view', async fontScale => {
    await show(SEVERAL, fontScale);
    expect(allergensEnd()).toBeLessThanOrEqual(FRAME);
    for (const code of SEVERAL) expect(drawnType(nameText(code)).fontSize).toBeGreaterThan(24);
  });

  test('text too large to fit keeps its size and scrolls, and no name is broken', async () => {
    await show(['macadamia', ...SEVERAL], 3, 'ja');
    expect(allergensEnd()).toBeGreaterThan(FRAME);
    const name = nameText('macadamia', 'ja');
    expect(drawnType(name).fontSize * nameOf('macadamia', 'ja').length).toBeLessThan(280);
  });
});

test('a size and its line grow by one factor, which Android 14 would not do', async () => {
  await show(FEW, 1.3, 'th');
  const texts = screen.UNSAFE_root.findAll(node => node.type === 'Text');
  const leftToSystem = texts.filter(text => text.props.allowFontScaling !== false);
  expect(leftToSystem.length > 0).toBe(Platform.OS === 'ios');
  const { fontSize, lineHeight } = drawnType(screen.getByText(phrase('answer', 'th')));
  expect(fontSize).toBeCloseTo(15 * 1.3);
  expect(lineHeight / fontSize).toBeGreaterThanOrEqual(1.6);
});

test("on Android a name's box is wider than its letters", async () => {
  await show(FEW, 1);
  expect(nameText('peanut').children.join('').endsWith('\u2009')).toBe(Platform.OS === 'android');
});

test('a screen reader is told of an error, and of a new speed', async () => {
  const announced = () => AccessibilityInfo.announceForAccessibility.mock.calls.flat();
  await app.launchWith(mia());
  await app.tap('Settings');
  await app.tap('Faster');
  expect(announced().at(-1)).toMatch(/\d\.\d×$/);

  await app.tap('Back');
  await app.tap('Create card');
  await app.tap('Save');
  expect(announced()).toContain(screen.getAllByRole('alert')[0].children.join(''));
});

test('the tap shield is placed from the left in an Arabic dialog too', async () => {
  phone.locales = ['ar-EG'];
  const { settings } = stringsOf('ar');
  await app.launch();
  await app.tap(settings.title);
  const row = app.control(new RegExp(`^${settings.ownerLanguage}`));
  fireEvent.press(row, { nativeEvent: { pageX: 300, pageY: 200 } });
  await app.settle();
  const shields = screen.getAllByTestId('tap-shield', { includeHiddenElements: true });
  expect(shields).toHaveLength(2);
  for (const shield of shields) {
    expect(shield).toHaveStyle({ left: 268, top: 168 });
    expect(shield.parent.parent).toHaveStyle({ direction: 'ltr' });
  }
  await app.settle(600);
});
