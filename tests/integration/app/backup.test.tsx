import { act, screen } from '@testing-library/react-native';
import { encodeOfflineCode } from '@engine';
import { cardEdits } from '@stores/cardEdits';
import { useCardStore } from '@stores/cards';
import { allergen, mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { phone } from '../../mocks/phone';
import { failSql } from '../../mocks/sqlite';

jest.useFakeTimers();

const FIXTURE = JSON.stringify(require('../../data/cards-v1.json'));
const stored = () => useCardStore.getState().cards;

async function openFile(text) {
  phone.picked = text;
  await app.tap('Settings');
  await app.tap('Open a file or code');
  await app.tap('Choose a file');
}

async function saveFile(...without) {
  await app.tap('Settings');
  await app.tap('Save cards to a file');
  for (const name of without) await app.tap(name, 'checkbox');
  await app.tap(/^Save file/);
  return phone.files[phone.shared.at(-1).uri];
}

test('chosen cards go to the share sheet as one file', async () => {
  await app.launchWith(mia(), mia({ holderName: 'Leo' }));
  const file = JSON.parse(await saveFile(/^Leo/));
  expect(phone.shared).toMatchObject([
    { uri: expect.stringMatching(/allergy-cards-[\d-]+\.json$/), mimeType: 'application/json' },
  ]);
  expect(file.cards.map(card => card.holderName)).toEqual(['Mia']);
});

test('a file shows what it would add, adds it, and adds nothing the second time', async () => {
  await app.launch();
  await openFile(FIXTURE);
  expect(app.control(/^Mia · School, Peanut, Rye/, 'checkbox')).toBeChecked();
  expect(stored()).toEqual([]);
  await app.tap('Add to this device (2)');
  await app.relaunch();
  await openFile(FIXTURE);
  expect(screen.getByText(/Already on this device[^]*Mia, Leo/)).toBeOnTheScreen();
  await app.tap('Done');
  expect(stored().map(card => card.holderName)).toEqual(['Mia', 'Leo']);
});

test('where the file and the device have both changed, staff see the allergens of both', async () => {
  await app.launchWith(mia());
  const file = JSON.parse(await saveFile());
  const [card] = file.cards;
  Object.assign(card, { basedOn: [card.editId], editId: '00000000-0000-4000-8000-000000000009' });
  card.allergens.push(allergen('sesame'));
  await act(() => cardEdits.save(stored()[0], mia({ allergens: [allergen('egg')] })));
  await app.relaunch();
  await openFile(JSON.stringify(file));
  await app.tap('Add to this device (1)');
  await app.openCard('Mia');
  expect(app.sheetText()).toMatch(/Peanut.*Rye.*Egg.*Sesame/);
});

test.each([
  ['a cut file', FIXTURE.slice(0, -40), /incomplete/],
  ['a large file', FIXTURE + ' '.repeat(11_000_000), /larger than 10 MB/],
])('%s is refused with its cause', async (_, text, cause) => {
  await app.launch();
  await openFile(text);
  expect(screen.getByRole('alert')).toHaveTextContent(cause);
  expect(stored()).toEqual([]);
});

test('a full disk stores no card of the file, and says so', async () => {
  await app.launch();
  await openFile(FIXTURE);
  failSql(/INTO safe_foods/i);
  await app.tap('Add to this device (2)');
  expect(screen.getByRole('alert')).toHaveTextContent(/couldn't be saved/);
  expect(stored()).toEqual([]);
});

test('first launch takes a pasted code, and says what the code left out', async () => {
  await app.launch();
  await app.tap('Open a file or code');
  await app.type(/^Or paste/, `“${encodeOfflineCode(mia({ note: 'Ask first' })).text}”`);
  await app.tap('Read the code');
  expect(screen.getByText(/note is not in the code/)).toBeOnTheScreen();
  await app.tap('Add to this device (1)');
  expect(stored()).toMatchObject([{ holderName: 'Mia', allergens: mia().allergens }]);
});
