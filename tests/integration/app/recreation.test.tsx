import { render, screen } from '@testing-library/react-native';
import { Platform } from 'react-native';
import { App } from '../../../App';
import { openStorage } from '@stores/storage';
import { mia } from '../../helpers/cards';
import * as app from '../../helpers/phoneApp';
import { phone } from '../../mocks/phone';
import { collectGarbage, sqliteFiles } from '../../mocks/sqlite';

jest.useFakeTimers();

/** What Android does on a change of font size: a new root, in the same process. */
async function recreateActivity() {
  screen.unmount();
  render(<App />);
  await app.settle();
  collectGarbage();
}

test('a second root reloads the app on Android, for a working speech engine', async () => {
  const reload = jest.spyOn(globalThis.expo, 'reloadAppAsync');
  await app.launch();
  expect(reload).not.toHaveBeenCalled();
  await recreateActivity();
  expect(reload).toHaveBeenCalledTimes(Platform.OS === 'android' ? 1 : 0);
});

test('the database still takes writes under a second root', async () => {
  await app.launchWith(mia());
  await recreateActivity();
  expect(app.control(/^Mia\. /)).toBeOnTheScreen();
  const { database } = await openStorage();
  await database.transaction(sql => sql.runAsync('UPDATE cards SET version = 7'));
  expect(sqliteFiles.get('cards.db').prepare('SELECT version FROM cards').get().version).toBe(7);
});

test('a second root in the first run is not taken for a reinstall', async () => {
  await app.launch();
  phone.keychain.set('session', '{"token":"t","userId":"u","email":"a@example.com"}');
  await recreateActivity();
  expect(phone.keychain.size).toBe(1);
});
