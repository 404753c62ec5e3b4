import { screen } from '@testing-library/react-native';
import QRCode from 'react-native-qrcode-svg';
import { allergens, phrase } from '@engine';
import { decodeOfflineCode } from '@engine/schemas';
import { allergen, food, mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { phone } from '../../mocks/phone';

jest.useFakeTimers();

async function open(tool, card = mia()) {
  await app.launchWith(card);
  await app.openCard('Mia');
  await app.tap(tool);
}

async function addLanguage(lang) {
  await app.tap('Add a language');
  await app.chooseLanguage(lang);
}

test('a wallet PDF is made at its size, named, and handed to the share sheet', async () => {
  await open('PDF');
  await addLanguage('ja');
  expect(screen.getByText('Pages: 2')).toBeOnTheScreen();
  await app.tap('Create PDF');
  expect(phone.printed).toMatchObject([
    { width: 241, height: 153, textZoom: 100, html: expect.stringMatching(/Rye[^]*ライ麦/) },
  ]);
  expect(phone.shared).toMatchObject([
    { uri: 'file:///cache/Mia-allergy-card-wallet.pdf', mimeType: 'application/pdf' },
  ]);
});

test('a failed PDF shows a toast and keeps the selection', async () => {
  await open('PDF');
  await app.tap('A4', 'radio');
  await addLanguage('th');
  phone.failsToPrint = true;
  await app.tap('Create PDF');
  expect(screen.getByText(/PDF couldn't be made/)).toBeOnTheScreen();
  expect(app.control('A4', 'radio')).toBeChecked();
  expect(app.control('Thai', 'checkbox')).toBeChecked();
});

test('a PDF takes one to four languages', async () => {
  await open('PDF');
  await app.tap('English', 'checkbox');
  expect(app.control('Create PDF')).toBeDisabled();
  for (const lang of ['th', 'ko', 'de', 'fr', 'ar']) await addLanguage(lang);
  expect(screen.getByRole('alert')).toHaveTextContent('Pick 1 to 4 languages.');
  expect(screen.getAllByRole('checkbox', { checked: true })).toHaveLength(4);
});

test('the QR image is shared as a named PNG', async () => {
  await open('QR');
  expect(screen.getByText(/won't update/)).toBeOnTheScreen();
  await app.tap('Share image');
  expect(phone.shared).toMatchObject([
    { uri: 'file:///cache/allergy-card-qr.png', mimeType: 'image/png' },
  ]);
});

test('where the allergens do not fit, no code is drawn, and a way that holds them all is offered', async () => {
  await open('QR', mia({ allergens: allergens.slice(0, 40).map(({ code }) => allergen(code)) }));
  expect(screen.queryByLabelText('QR code for Mia')).toBeNull();
  expect(screen.getByRole('alert')).toHaveTextContent(/do not all fit/);
  await app.tap('Use a code that holds them all');
  expect(screen.UNSAFE_getByType(QRCode).props.value.match(/•/g)).toHaveLength(40);
  await app.tap('A phone with this app', 'radio');
  await app.tap('Export PDF');
  expect(app.control('Create PDF')).toBeOnTheScreen();
});

test('an offline code opens in the language that the card is shown in', async () => {
  await app.launchWith(mia());
  await app.openCard('Mia');
  await app.showIn('ja');
  await app.tap('QR');
  const { value } = screen.UNSAFE_getByType(QRCode).props;
  expect(decodeOfflineCode(value).card.primaryLanguage).toBe('ja');
});

test("the code for any camera is remembered, speaks to staff in the card's language, and says what it lacks", async () => {
  await open('QR', mia({ primaryLanguage: 'th', safeFoods: [food('rice')] }));
  await app.tap('Any camera', 'radio');
  await app.relaunch();
  await app.openCard('Mia');
  await app.tap('QR');
  expect(app.control('Any camera', 'radio')).toBeChecked();
  expect(screen.getByText(phrase('scan_prompt', 'th'))).toBeOnTheScreen();
  expect(screen.getByText(/Not in this code: .*safe foods/)).toBeOnTheScreen();
});

test('a picture of a card holds every allergen, and its name has no label', async () => {
  await app.launchWith(mia({ label: 'Secret', primaryLanguage: 'el' }));
  await app.openCard('Mia · Secret');
  await app.tap('More');
  await app.tap('Picture');
  expect(screen.getByTestId('picture')).toHaveTextContent(/Σίκαλη/);
  expect(screen.getByTestId('picture')).not.toHaveTextContent(/Secret/);
  await app.tap('Share image');
  expect(phone.shared).toMatchObject([
    { uri: 'file:///cache/Mia-allergy-card-picture.png', mimeType: 'image/png' },
  ]);
});
