import { newCard } from '../helpers/serverCards';
import { expectState, signedInWithMia } from './support/devices';
import { expect, test } from './support/fixtures';

test('a card from a newer version asks for an update', { tag: '@sync' }, async ({ app }) => {
  const { page, server } = app;
  const user = await server.signIn(await signedInWithMia(app));
  await user.push(newCard({ holderName: 'Rex', relationship: 'other' }));
  await user.push(newCard({ holderName: 'Leo' }));
  let relationship = '"pet"';
  await page.route('**/sync/pull*', async route => {
    const body = await (await route.fetch()).text();
    await route.fulfill({ json: JSON.parse(body.replace('"other"', relationship)) });
  });
  const notice = page.getByText(/^Update the app\./);

  await app.tap('Sync now');
  await expectState(app, 'Leo', 'Synced');
  await expect(notice.first()).toBeVisible();
  await expect(app.row('Rex')).toBeHidden();

  relationship = '"other"';
  await app.tap('Sync now');
  await expectState(app, 'Rex', 'Synced');
  await expect(notice).toHaveCount(0);
});
