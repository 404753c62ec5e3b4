import { screen, within } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { nameOf, phrase } from '@engine';
import { lightColors } from '@styles/palette';
import { mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { engine } from '../../mocks/speech';
import { sqliteFiles } from '../../mocks/sqlite';

jest.useFakeTimers();

async function editMia() {
  await app.launchWith(mia());
  await app.openCard('Mia');
  await app.tap('Edit');
}

test('1: a fresh install shows the empty state', async () => {
  await app.launch();
  expect(screen.getByText('No cards yet')).toBeOnTheScreen();
  expect(app.control('Create card')).toBeOnTheScreen();
});

test('2: a new card is listed with its icons and a red badge, also after a restart', async () => {
  await app.launch();
  await app.tap('Create card');
  await app.type('Name', 'Mia');
  await app.pick('Add allergens', 'peanut', 'rye');
  await app.setSeverity('Peanut', 'Anaphylaxis');
  await app.tap('Save');
  expect(app.sheetText()).toContain('life-threatening; even traces');

  await app.relaunch();
  const row = app.control('Mia. Peanut, Rye. Anaphylaxis. English. On this device only');
  expect(app.iconsIn(row)).toEqual(['peanut', 'rye']);
  expect(within(row).getByTestId('tag')).toHaveStyle({
    backgroundColor: lightColors.anaphylaxis.band,
  });
  expect(
    sqliteFiles
      .get('cards.db')
      .prepare('SELECT allergenCode, severity, crossContact FROM card_allergens')
      .raw()
      .all()
  ).toEqual([
    ['peanut', 'anaphylaxis', 1],
    ['rye', 'allergy', 0],
  ]);
});

test('3: rye cannot be saved as a safe food', async () => {
  await editMia();
  await app.tap('Add safe foods');
  await app.search('rye');
  await app.tap(/^Rye, Rye conflicts with an allergen/, 'checkbox');
  await app.tap('Done');
  await app.tap('Save');
  expect(sqliteFiles.get('cards.db').prepare('SELECT * FROM safe_foods').all()).toEqual([]);
});

test('4: the card reads and speaks Japanese, and reopens in it unedited', async () => {
  await app.launchWith(mia());
  await app.openCard('Mia');
  await app.showIn('ja');
  expect(app.sheetText()).toContain('落花生（ピーナッツ）');
  expect(app.sheetText()).toContain('ライ麦');

  await app.tap('Play');
  const japanese = engine.spoken.filter(({ voice }) => voice === 'ja-JP-x-local');
  expect(japanese.map(({ text }) => text).join()).toMatch(/命に関わります.*ピーナッツ.*ライムギ/);
  expect(japanese[0]).toMatchObject({
    language: Platform.select({ ios: 'ja-JP', android: 'ja' }),
    rate: 1,
  });
  expect(japanese).toEqual(engine.spoken);
  expect(japanese.map(({ text }) => text).join()).toContain('Mia');

  await app.relaunch();
  await app.openCard('Mia');
  expect(app.sheetText()).toContain('ライ麦');
  expect(sqliteFiles.get('cards.db').prepare('SELECT version FROM cards').get().version).toBe(1);
});

test('4: with no voice it says so, and keeps the text', async () => {
  await app.launchWith(mia({ primaryLanguage: 'th' }));
  await app.openCard('Mia');
  await app.tap('Play');
  expect(screen.getByRole('alert')).toHaveTextContent(
    "Voice for this language isn't installed on this device"
  );
  expect(app.sheetText()).toContain(nameOf('rye', 'th'));
  expect(engine.spoken).toEqual([]);
});

test('5: a custom allergen stays as typed, with a marker in Spanish', async () => {
  await editMia();
  await app.tap('Add allergens');
  await app.search('sumac berry');
  await app.tap('Add “sumac berry” in my own words');
  await app.tap(/^Done/);
  await app.tap('Save');
  await app.showIn('es');
  expect(within(app.sheet()).getByText('sumac berry')).toBeOnTheScreen();
  expect(within(app.sheet()).getByText(phrase('untranslated', 'es'))).toBeOnTheScreen();
});

test('6: Can Eat leads to the safe foods, then lists them in French with icons', async () => {
  await app.launchWith(mia());
  await app.openCard('Mia');
  await app.tap('Can Eat');
  await app.tap('Add foods you can eat');
  await app.tick('rice', 'chicken');
  await app.tap(/^Done/);
  await app.tap('Save');
  await app.showIn('fr');
  expect(app.sheetText()).toMatch(/Riz.*Poulet/);
  expect(app.iconsIn(app.sheet())).toEqual(['peanut', 'rye', 'rice', 'chicken']);
});
