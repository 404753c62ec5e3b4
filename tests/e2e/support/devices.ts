import { expect } from '@playwright/test';
import { newEmail } from '../../helpers/serverClient';

export const expectState = (app, name, state) =>
  expect(app.row(name)).toHaveAccessibleName(new RegExp(`${state}$`));

/** A guest makes Mia's card, signs in and merges it. It ends on Home, with the card synced. */
export async function signedInWithMia(app, email = newEmail()) {
  await app.open();
  await app.createCard();
  await app.back();
  await app.signIn(email);
  await app.tap('Add to account');
  await expect(app.button('Sign out')).toBeVisible();
  await app.back();
  await expectState(app, 'Mia', 'Synced');
  return email;
}

export async function joinAccount(app, email) {
  await app.open();
  await app.signIn(email);
  await app.back();
  await expectState(app, 'Mia', 'Synced');
}

/** From Home back to Home. */
export async function addAllergen(app, code) {
  await app.row('Mia').click();
  await app.tap('Edit');
  await app.pick('Add allergens', [code]);
  await app.save();
  await app.back();
}

/** From Home back to Home. `answers` are the buttons to press in the questions. */
export async function signOut(app, ...answers) {
  await app.tap('Settings');
  await app.tap('Sign out');
  for (const answer of answers) await app.confirm(answer);
  await expect(app.button('Sign in or sign up')).toBeVisible();
  await app.back();
}

/** From Home back to Home. Resolves to the account's link for Mia, as the server has it. */
export async function shareMia(app, session) {
  await app.row('Mia').click();
  await app.tap('QR');
  await expect(app.button('Revoke link')).toBeVisible();
  await app.back();
  await app.back();
  const { shareToken } = (await session.pullAll()).find(card => card.shareToken);
  return `${app.server.url}/v/${shareToken}`;
}

export const statusOf = async link => (await fetch(link)).status;
