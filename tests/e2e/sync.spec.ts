import { newEmail } from '../helpers/serverClient';
import { addAllergen, expectState, joinAccount, signedInWithMia } from './support/devices';
import { expect, test } from './support/fixtures';

/** The id and version of each card in a page's pulls. */
function pulledBy(page) {
  const versions = {};
  page.on('response', async response => {
    if (!response.url().includes('/sync/pull')) return;
    const { cards = [] } = await response.json().catch(() => ({}));
    cards.forEach(card => (versions[card.id] = card.version));
  });
  return versions;
}

test.describe('accounts and sync', { tag: '@sync' }, () => {
  test('11: a second device gets the same cards, with matching versions', async ({
    app,
    otherDevice,
  }) => {
    const [first, second] = [pulledBy(app.page), pulledBy(otherDevice.page)];
    const email = await signedInWithMia(app);
    await addAllergen(app, 'egg');
    await expectState(app, 'Mia', 'Synced');
    await joinAccount(otherDevice, email);
    await expect(otherDevice.row('Mia')).toHaveAccessibleName(/Peanut, Rye, Egg\. Anaphylaxis/);
    expect(Object.values(second)).toEqual([2]);
    await expect.poll(() => first).toEqual(second);
  });

  test('12: an edit made offline syncs by itself on reconnect', async ({
    app,
    context,
    otherDevice,
  }) => {
    const email = await signedInWithMia(app);
    await joinAccount(otherDevice, email);
    await app.restartOffline();
    await addAllergen(app, 'egg');
    await expectState(app, 'Mia', 'Waiting to sync');
    await app.tap('Sync now');
    await expect(app.seen('Needs connection')).toBeVisible();

    await context.setOffline(false);
    await expectState(app, 'Mia', 'Synced');
    await otherDevice.tap('Sync now');
    await expect(otherDevice.row('Mia')).toHaveAccessibleName(/Egg/);
  });

  test('a change that arrives while the card is being edited is not overwritten', async ({
    app,
    page,
    otherDevice,
  }) => {
    await joinAccount(otherDevice, await signedInWithMia(app));
    await app.row('Mia').click();
    await app.tap('Edit');
    await app.pick('Add allergens', ['egg']);
    await addAllergen(otherDevice, 'sesame');
    await expectState(otherDevice, 'Mia', 'Synced');
    await page.evaluate(() => dispatchEvent(new Event('online')));
    await expect(app.seen(/has changed on another device/)).toBeVisible();
    await app.save();
    await expect(app.sheet).toContainText(/other version:\s+• Sesame[^]*this version:\s+• Egg/);
  });

  test('a bad address, a wrong code and no network each get their message', async ({
    app,
    context,
    server,
  }) => {
    const email = newEmail();
    await app.open();
    await app.restartOffline();
    await app.tap('Settings');
    await app.tap('Sign in or sign up');
    for (const [typed, message] of [
      ['mia', /Enter an email address/],
      [` ${email.toUpperCase()} `, 'Needs connection'],
    ]) {
      await app.role('textbox', 'Email').fill(typed);
      await app.tap('Send code');
      await expect(app.seen(message)).toBeVisible();
    }
    await context.setOffline(false);
    await app.tap('Send code');
    await expect(app.role('textbox', 'Code')).toBeVisible();
    const code = server.codeFor(email);
    await app
      .role('textbox', 'Code')
      .fill(code.replace(/\d/, digit => String((Number(digit) + 1) % 10)));
    await app.tap('Sign in');
    await expect(app.seen('That code is wrong')).toBeVisible();
    await app
      .role('textbox', 'Code')
      .fill(code.replace(/\d/g, digit => `${'０１２３４５６７８９'[digit]} `));
    await app.tap('Sign in');
    await expect(app.seen(`Signed in as ${email}`)).toBeVisible();
  });
});
