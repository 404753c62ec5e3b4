import { screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { phrase } from '@engine';
import { mia } from '../../helpers/cards';
import { alerts, edit } from '../../helpers/editor';
import * as app from '../../helpers/phoneApp';
import { phone } from '../../mocks/phone';

jest.useFakeTimers();

let dialler;
beforeEach(() => (dialler = jest.spyOn(Linking, 'openURL').mockReset().mockResolvedValue(true)));

async function openIn(timeZone, ...cards) {
  phone.timeZone = timeZone;
  await app.launchWith(...cards);
  await app.tap('Emergency');
}
const numbers = () =>
  screen.queryAllByRole('button', { name: /^Call / }).map(call => call.props.accessibilityLabel);

test('a call is placed only after a second, deliberate tap', async () => {
  await openIn('Asia/Tokyo', mia());
  expect(app.sheetText()).toContain(phrase('emergency_call', 'ja'));
  await app.tap('Call 119 · Japan');
  await app.tap('Cancel');
  expect(dialler).not.toHaveBeenCalled();
  await app.tap('Call 119 · Japan');
  await app.tap('Call now');
  expect(dialler.mock.calls).toEqual([['tel:119']]);
});

test('a device that cannot call says which number to dial', async () => {
  dialler.mockRejectedValue(new Error('No dialler'));
  await openIn('Australia/Sydney');
  await app.tap('Call 000 · Australia');
  await app.tap('Call now');
  expect(alerts()).toBe('This device could not call. Dial 000 on a phone.');
});

test.each([
  [
    'Asia/Jakarta',
    ['118', '112', '119'].map(number => `Call ${number} · Indonesia`),
    /do not confirm/,
  ],
  ['Asia/Pyongyang', [], /We do not know the ambulance number/],
])('in %s it is plain about what is not known', async (zone, calls, doubt) => {
  await openIn(zone);
  expect(numbers()).toEqual(calls);
  expect(screen.getByText(doubt)).toBeOnTheScreen();
});

test("with no country it asks, and still calls for help in the card's language", async () => {
  await openIn('UTC', mia({ primaryLanguage: 'th' }));
  expect(app.sheetText()).toContain(phrase('emergency_call', 'th'));
  await app.tap('Choose the country for its number');
  await app.type('Search countries', 'ＴＨＡＩ');
  await app.tap(/^Thailand/);
  expect(numbers()).toEqual(['Call 1669 · Thailand']);
});

test('a corrected language is remembered until the country changes', async () => {
  await openIn('Europe/Zurich');
  await app.showIn('fr');
  await app.relaunch();
  await app.tap('Emergency');
  expect(app.sheetText()).toContain(phrase('emergency_call', 'fr'));
  phone.timeZone = 'Europe/Rome';
  await app.relaunch();
  await app.tap('Emergency');
  expect(app.sheetText()).toContain(phrase('emergency_call', 'it'));
});

test('the contact is typed in the editor, and can be called', async () => {
  await edit(mia({ note: 'Pen in the red bag' }));
  await app.type('Who to call (optional)', 'Ana');
  await app.type('Phone number (optional)', '+44 (0)20 7946 0000');
  await app.tap('Save');
  await app.relaunch();
  await app.tap('Emergency');
  expect(app.sheetText()).toContain('Pen in the red bag');
  await app.tap(/^Call \+44.* · Ana$/);
  await app.tap('Call now');
  expect(dialler.mock.calls).toEqual([['tel:+442079460000']]);
});
