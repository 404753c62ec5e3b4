import { act, fireEvent, screen } from '@testing-library/react-native';
import { AppState } from 'react-native';
import { glyphCodes } from '@assets/fonts';
import { phrase } from '@engine';
import { customFood, food, mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { phone } from '../../mocks/phone';
import { engine, voice } from '../../mocks/speech';

jest.useFakeTimers();

const listeners = new Set();

beforeEach(() => {
  AppState.addEventListener = (_, listener) => {
    listeners.add(listener);
    return { remove: () => listeners.delete(listener) };
  };
});

async function moveApp(state) {
  act(() => [...listeners].forEach(listener => listener(state)));
  await app.settle();
}

async function show(card = mia()) {
  await app.launchWith(card);
  await app.openCard('Mia');
  await app.tap('Show');
}

const BRIGHT = { isAwake: true, brightness: 1 };
const RESTORED = { isAwake: false, brightness: 0.4 };

test('the screen is awake and bright in show mode, and restored after', async () => {
  await show();
  expect(phone).toMatchObject(BRIGHT);
  await app.tap('Emergency');
  expect(phone).toMatchObject(BRIGHT);
  await app.tap('Back');
  await app.tap('Leave show mode');
  await app.tap('Leave');
  expect(phone).toMatchObject(RESTORED);
});

test('the screen is restored while the app is in the background', async () => {
  await show();
  await moveApp('inactive');
  await moveApp('background');
  expect(phone).toMatchObject(RESTORED);
  await moveApp('active');
  expect(phone).toMatchObject(BRIGHT);
});

test('speech stops when the app goes to the background', async () => {
  engine.perform = ({ onStart }) => onStart();
  await show();
  await app.tap('Listen');
  const { stops } = engine;
  await moveApp('background');
  expect(engine.stops).toBe(stops + 1);
  expect(app.control('Listen')).toBeOnTheScreen();
});

test('a voice installed while the app was away is found on return', async () => {
  const { listVoices } = engine;
  engine.listVoices = async () => [];
  await app.launchWith(mia());
  await app.settle(1000);
  await app.openCard('Mia');
  await app.tap(/^Language/);
  await app.type('Search languages', 'jap');
  expect(screen.getByText('日本語 · text only')).toBeOnTheScreen();
  engine.listVoices = listVoices;
  await moveApp('active');
  expect(screen.getByText('日本語 · voice found')).toBeOnTheScreen();
});

test("a card's label is shown to its owner, and not to staff", async () => {
  await app.launchWith(mia({ label: 'School' }));
  await app.openCard('Mia · School');
  expect(screen.getByText(/Mia · School/)).toBeOnTheScreen();
  expect(app.sheetText()).not.toContain('School');
  await app.tap('Show');
  expect(screen.queryByText(/School/)).toBeNull();
});

describe('in the hands of staff', () => {
  const staff = key => phrase(key, 'ja');
  const BACK = `${staff('back_to_card')}, Back to the card`;
  const showInJapanese = () => show(mia({ primaryLanguage: 'ja', safeFoods: [food('rice')] }));

  test('a double tap on Show does not skip the card', async () => {
    const spot = { nativeEvent: { pageX: 280, pageY: 700 } };
    await app.launchWith(mia({ primaryLanguage: 'ja' }));
    await app.openCard('Mia');
    for (const name of ['Show', staff('answer')]) {
      fireEvent.press(app.control(name), spot);
      await app.settle();
    }
    expect(app.sheetText()).toContain(staff('severe'));
    await app.settle(600);
  });

  test('a missing voice is explained in their language, with no way to the settings', async () => {
    engine.listVoices = async () => [voice('en-US')];
    await showInJapanese();
    await app.tap(staff('play'));
    await app.settle(1000);
    expect(screen.getByRole('alert')).toHaveTextContent(staff('no_sound'));
    expect(screen.getByText(/isn't installed on this device/)).toBeOnTheScreen();
    expect(screen.queryByText('How to install')).toBeNull();
    await app.tap(BACK);
    expect(screen.queryByRole('alert')).toBeNull();
  });

  test('safe foods and the way back are offered in their language', async () => {
    await showInJapanese();
    await app.tap(staff('can_eat_button'));
    expect(app.iconsIn(app.sheet())).toContain('rice');
    await app.tap(staff('back_to_card'));
    await app.tap('Leave show mode');
    await app.tap(BACK);
    expect(screen.queryByText('Leave show mode?')).toBeNull();
    expect(app.sheetText()).toContain(staff('severe'));
  });
});

test('a food that could not be checked gets no tick, and pushes no allergen down', async () => {
  const safeFoods = [food('rice'), customFood('Snickers')];
  await app.launchWith(mia({ primaryLanguage: 'ja', safeFoods }));
  await app.openCard('Mia');
  expect(app.sheetText()).not.toContain('Snickers');
  await app.tap('Can Eat');
  const [plain, conditional] = app.sheetText().split(phrase('can_eat_conditional', 'ja'));
  const tick = String.fromCodePoint(glyphCodes['check-circle']);
  expect(plain).toContain(tick);
  expect(conditional).toContain('Snickers');
  expect(conditional).not.toContain(tick);
});
