import { screen } from '@testing-library/react-native';
import { sqliteFiles } from '../mocks/sqlite';
import * as app from './phoneApp';

export const rows = sql => sqliteFiles.get('cards.db').prepare(sql).raw().all();

export const alerts = () =>
  screen
    .queryAllByRole('alert')
    .map(alert => alert.props.children)
    .join('\n');

export async function startCard(name = 'Mia', ...stored) {
  await app.launchWith(...stored);
  await app.tap('Create card');
  await app.type('Name', name);
}

/** Opens the first of these cards in the editor. */
export async function edit(...cards) {
  await app.launchWith(...cards);
  await app.openCard(['Mia', cards[0].label].filter(Boolean).join(' · '));
  await app.tap('Edit');
}
