import { fireEvent, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { stringsOf } from '../../helpers/strings';
import { phone } from '../../mocks/phone';
import { engine } from '../../mocks/speech';
import { failSql } from '../../mocks/sqlite';
import { nameOf } from '@engine';

jest.useFakeTimers();

async function openSettings() {
  await app.launchWith(mia());
  await app.tap('Settings');
}

test('the voice speaks at the set rate, after a restart too', async () => {
  await openSettings();
  fireEvent(screen.getByLabelText('Voice rate'), 'slidingComplete', 0.699999);
  await app.settle();
  await app.tap('Slower');
  await app.relaunch();
  await app.openCard('Mia');
  await app.tap('Play');
  expect([...new Set(engine.spoken.map(({ rate }) => rate))]).toEqual([0.6]);
});

test('a new card starts in the default card language', async () => {
  await openSettings();
  await app.tap(/^Default card language/);
  await app.chooseLanguage('de');
  await app.tap('Back');
  await app.tap('Create card');
  expect(app.control('Card language, German')).toBeOnTheScreen();
});

test("the owner's language changes the interface at once", async () => {
  await openSettings();
  await app.tap(/^My language/);
  await app.chooseLanguage('fr');
  expect(screen.getByText(stringsOf('fr').settings.title)).toBeOnTheScreen();
});

test('a Polish owner keeps the menus, finds rye as żyto, and cannot call rye bread safe', async () => {
  await openSettings();
  await app.tap(/^My language/);
  await app.chooseLanguage('pl');
  expect(app.control('Language of the menus, English')).toBeOnTheScreen();
  await app.relaunch();
  await app.tap('Create card');
  await app.tap('Add allergens');
  await app.search('ZYTO');
  await app.tap(nameOf('rye', 'pl'), 'checkbox');
  await app.tap(/^Done/);
  await app.tap('Add safe foods');
  await app.search('chleb żytni');
  expect(app.control(new RegExp(`^${nameOf('rye_bread', 'pl')}`), 'checkbox')).toBeDisabled();
});

test('a setting that cannot be stored says so, and does not change', async () => {
  await openSettings();
  failSql(/INTO settings/);
  await app.tap('Dark', 'radio');
  expect(screen.getByText(/couldn't be saved/)).toBeOnTheScreen();
  expect(app.control('Automatic', 'radio')).toBeChecked();
});

test('a build with no server says that it is a guest app', async () => {
  await openSettings();
  expect(screen.getByText(/has no server/)).toBeOnTheScreen();
  expect(screen.queryByRole('button', { name: /Sign in/ })).toBeNull();
});

test('a missing voice comes with the way to install one on this platform', async () => {
  await openSettings();
  await app.tap(/^Default card language/);
  await app.type('Search languages', 'thai');
  await app.tap('Install voice: Thai');
  if (Platform.OS === 'android') await app.tap('Open voice settings');
  expect(
    screen.getByText(Platform.select({ ios: /Accessibility/, android: /Install voice data/ }))
  ).toBeOnTheScreen();
  expect(phone.intents).toEqual(
    Platform.select({ ios: [], android: ['com.android.settings.TTS_SETTINGS'] })
  );
});
