import { allergen, mia } from '../helpers/cards';
import { newEmail } from '../helpers/serverClient';
import { addAllergen, expectState, shareMia, signOut, statusOf } from './support/devices';
import { expect, test } from './support/fixtures';

const leo = mia({ holderName: 'Leo', allergens: [allergen('milk')] });

test.describe('two accounts on one device', { tag: '@sync' }, () => {
  let ana;
  test.beforeEach(async ({ app }) => {
    await app.open();
    ana = await app.receive([mia(), leo]);
  });

  test("the first account's cards stand apart, and nothing done here reaches them", async ({
    app,
  }) => {
    const before = await ana.pullAll();
    await signOut(app, 'Keep cards');
    await expectState(app, 'Mia', 'Not syncing while signed out');
    await app.signIn(newEmail());
    await expect(app.role('checkbox', 'Mia, From another account')).not.toBeChecked();
    await app.tap('Not now');
    await app.back();
    await expect(app.role('heading', 'From another account')).toBeVisible();

    await app.createCard('Mia', { egg: 'allergy' });
    await app.back();
    await app.tap('Emergency');
    await expect(app.sheet).toContainText('Egg');
    await expect(app.sheet).not.toContainText('Peanut');
    await app.back();

    await app.button(/^Mia.*From another account$/).click();
    await expect(app.sheet).toContainText(/belongs to another account[^]*Peanut/);
    await expect(app.button('Edit')).toBeHidden();
    await app.tap('More');
    for (const name of ['Delete', 'Duplicate']) await expect(app.button(name)).toBeHidden();
    await app.tap('Remove from this device');
    await app.confirm('Remove from this device');

    await app.row('Leo').click();
    await app.tap('Copy to my account');
    await expect(app.button('Edit')).toBeVisible();
    await app.back();
    await app.button(/^Leo\. .*From another account$/).click();
    await expect(app.button('Copy to my account')).toBeHidden();
    await app.back();

    await signOut(app, 'Remove cards');
    await expect(app.row('Mia')).toBeHidden();
    await app.signIn(ana.email);
    await app.back();
    await expect(app.row('Mia')).toHaveAccessibleName(/Peanut, Rye\. .*Synced$/);
    expect(await (await app.server.signIn(ana.email)).pullAll()).toEqual(before);
  });

  test('signing out names what is unsent and shared, and asks again before losing an edit', async ({
    app,
    context,
    server,
  }) => {
    await shareMia(app, ana);
    await app.restartOffline();
    await addAllergen(app, 'egg');
    await app.tap('Settings');
    await app.tap('Sign out');
    await expect(app.dialog).toContainText(/not been sent yet: Mia[^]*keep working: Mia/);
    await app.confirm('Remove cards');
    await expect(app.dialog).toContainText('will be lost: Mia');
    await app.confirm('Remove anyway');
    await app.back();
    await expect(app.seen('No cards yet')).toBeVisible();

    const pull = async () => (await server.call('GET /sync/pull', { token: ana.token })).status;
    await app.page.reload();
    expect(await pull()).toBe(200);
    await context.setOffline(false);
    await expect.poll(pull).toBe(401);
  });

  test('while signed out, an edit says that it waits, and a delete ends the link', async ({
    app,
    context,
  }) => {
    const link = await shareMia(app, ana);
    await signOut(app, 'Keep cards');
    await addAllergen(app, 'egg');
    await expect(app.seen(/shared link lack the changes to these cards: Mia/)).toBeVisible();

    await app.restartOffline();
    await app.row('Mia').click();
    await app.more('Delete');
    await expect(app.dialog).toContainText(/link stops working[^]*stays in your account/);
    await app.confirm('Delete');
    await expect(app.seen(/deleted cards keep working.*: Mia/)).toBeVisible();
    await context.setOffline(false);
    await expect(app.seen(/deleted cards keep working/)).toBeHidden();
    expect(await statusOf(link)).toBe(404);

    await app.page.reload();
    await expect(app.seen(/were deleted here.*: Mia/)).toBeVisible();
    await app.signIn(ana.email);
    await app.back();
    await expectState(app, 'Leo', 'Synced');
    await expect(app.seen(/were deleted here/)).toBeHidden();
  });

  test('signing out everywhere ends the session of a lost phone', async ({ app, server }) => {
    const lost = await server.signIn(ana.email);
    await app.tap('Settings');
    await app.tap('Sign out everywhere');
    await app.confirm('Keep cards');
    await expect(app.button('Sign in or sign up')).toBeVisible();
    expect((await lost.call('GET /sync/pull')).status).toBe(401);
  });
});
