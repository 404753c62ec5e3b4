import { act, fireEvent, render, screen, within } from '@testing-library/react-native';
import { ENDONYMS } from '@endonyms';
import { nameOf } from '@engine';
import { addCard } from '@sync/edits';
import { openStorage } from '@stores/storage';
import { App } from '../../App';
import { endProcess } from '../mocks/sqlite';

/** Lets promises and due timers run. These tests use fake timers. */
export const settle = (ms = 50) => act(() => jest.advanceTimersByTimeAsync(ms));

/** Starts the app on whatever the database holds. */
export async function launch() {
  endProcess();
  render(<App />);
  await settle();
}

export async function relaunch() {
  screen.unmount();
  await launch();
}

export async function launchWith(...contents) {
  const storage = await openStorage();
  for (const content of contents) {
    await addCard(storage, content, null);
    jest.advanceTimersByTime(1);
  }
  await launch();
}

/** The last match, as a dialog comes after the screen beneath it. */
export const control = (name, role = 'button', scope = screen) =>
  scope.getAllByRole(role, { name }).at(-1);

export async function tap(name, role = 'button', scope = screen) {
  fireEvent.press(control(name, role, scope));
  await settle();
}

export async function type(label, text) {
  fireEvent.changeText(screen.getByLabelText(label), text);
  await settle();
}

export const search = text => type(/^Search (allergens|foods)$/, text);

export async function tick(...codes) {
  for (const code of codes) {
    await search(nameOf(code, 'en'));
    await tap(nameOf(code, 'en'), 'checkbox');
  }
}

export async function pick(opener, ...codes) {
  await tap(opener);
  await tick(...codes);
  await tap(/^Done/);
}

export const setSeverity = (name, severity) =>
  tap(severity, 'radio', within(screen.getByLabelText(`Severity: ${name}`)));

export const openCard = name => tap(new RegExp(`^${name}\\. `));

export async function chooseLanguage(lang) {
  fireEvent.changeText(screen.getAllByRole('searchbox').at(-1), ENDONYMS[lang]);
  await tap(new RegExp(ENDONYMS[lang]), 'radio');
}

export async function showIn(lang) {
  await tap(/^Language: /);
  await chooseLanguage(lang);
}

const textOf = node => (typeof node === 'string' ? node : node.children.map(textOf).join(''));

export const sheet = () => screen.getByTestId('sheet');

/** Every word of the card on screen, without direction marks and thin spaces. */
export const sheetText = () =>
  textOf(sheet()).replace(/[\u2009\u200e\u200f\u2060\u2068\u2069]/g, '');

export const iconsIn = element =>
  within(element)
    .queryAllByTestId(/^icon-/, { includeHiddenElements: true })
    .map(icon => icon.props.testID.slice('icon-'.length));
