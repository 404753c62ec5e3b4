import { screen } from '@testing-library/react-native';
import { phrase } from '@engine';
import { customAllergen, mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { engine, voice } from '../../mocks/speech';

jest.useFakeTimers();

const SKIPPED = /^Not read aloud.*: sumac, your note$/;

async function openWith(voices) {
  engine.listVoices = async () => voices.map(tag => voice(tag));
  const allergens = [customAllergen('sumac')];
  await app.launchWith(mia({ primaryLanguage: 'ja', allergens, note: 'Mild spice only' }));
  await app.openCard('Mia');
}

test('the owner is told what the voice skipped, until they close the notice', async () => {
  await openWith(['ja-JP']);
  await app.tap('Play');
  expect(engine.spoken.map(({ text }) => text)).toContain('Mia');
  expect(screen.getByText(SKIPPED)).toBeOnTheScreen();
  await app.tap('Close');
  expect(screen.queryByText(SKIPPED)).toBeNull();
});

test('in show mode, staff are told too', async () => {
  await openWith(['ja-JP']);
  await app.tap('Show');
  await app.tap(phrase('play', 'ja'));
  expect(screen.getByText(SKIPPED)).toBeOnTheScreen();
  expect(screen.getByText(phrase('untranslated_warning', 'ja'))).toBeOnTheScreen();
  await app.tap(/Back to the card/);
  expect(screen.queryByText(SKIPPED)).toBeNull();
});

test('with both voices nothing is skipped', async () => {
  await openWith(['ja-JP', 'en-US']);
  await app.tap('Play');
  expect(engine.spoken.map(({ text }) => text)).toContain('sumac');
  expect(screen.queryByText(/^Not read aloud/)).toBeNull();
});

test('Test voice speaks the language that the cards open in, and says which', async () => {
  await app.launchWith(mia(), mia({ holderName: 'Leo', primaryLanguage: 'ja' }));
  await app.tap('Settings');
  await app.tap('Test voice');
  expect(engine.spoken).toMatchObject([{ text: phrase('voice_test', 'ja') }]);
  expect(screen.getByText('Your cards are played in: Japanese')).toBeOnTheScreen();
});
