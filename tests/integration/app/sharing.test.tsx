import { screen } from '@testing-library/react-native';
import QRCode from 'react-native-qrcode-svg';
import { allergens } from '@engine';
import { decodeOfflineCode } from '@engine/schemas';
import { allergen, mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { phone } from '../../mocks/phone';

jest.useFakeTimers();

async function open(tool, card = mia()) {
  await app.launchWith(card);
  await app.openCard('Mia');
  await app.tap(tool);
}

test('a wallet PDF is made at its size, named, and handed to the share sheet', async () => {
  await open('PDF');
  await app.tap('Japanese', 'checkbox');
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
  await app.tap('Thai', 'checkbox');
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
  for (const name of ['Thai', 'Korean', 'German', 'French', 'Arabic'])
    await app.tap(name, 'checkbox');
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

test('where the allergens do not fit, no code is drawn and the PDF is offered', async () => {
  await open('QR', mia({ allergens: allergens.slice(0, 40).map(({ code }) => allergen(code)) }));
  expect(screen.queryByLabelText('QR code for Mia')).toBeNull();
  expect(screen.getByRole('alert')).toHaveTextContent(/do not all fit/);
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
