import { mia } from '../helpers/cards';
import { newEmail } from '../helpers/serverClient';
import { expectState, shareMia } from './support/devices';
import { expect, test } from './support/fixtures';

/** Lets matching requests reach the server, and holds their answers until `answer` is called. */
async function holdAnswers(page, url) {
  let answer;
  const outcome = new Promise(resolve => (answer = resolve));
  await page.route(url, async route => {
    const response = await route.fetch();
    await ((await outcome) === 'lost' ? route.abort() : route.fulfill({ response }));
  });
  return answer;
}

test.use({ serviceWorkers: 'block' });

test.describe('the app says what did not happen', { tag: '@sync' }, () => {
  let session;
  const signedIn = async app => {
    await app.open();
    session = await app.receive([mia()]);
  };

  test('Sync now does not say Synced after the session has ended', async ({ app }) => {
    await signedIn(app);
    await session.call('POST /auth/sign-out');
    await app.tap('Sync now');
    await expect(app.seen('Not syncing while signed out').last()).toBeVisible();
    await expect(app.seen(/You were signed out/)).toBeVisible();
    await expectState(app, 'Mia', 'Not syncing while signed out');
  });

  test("a deleted account's cards become the device's own, and do not double", async ({ app }) => {
    await signedIn(app);
    await session.call('DELETE /account');
    await app.tap('Sync now');
    await expect(app.seen(/account no longer exists/)).toBeVisible();
    await expectState(app, 'Mia', 'On this device only');
    await app.signIn(session.email);
    await app.tap('Add to account');
    await expect(app.button('Sign out')).toBeVisible();
    await app.back();
    await expectState(app, 'Mia', 'Synced');
  });

  test('a slow delete offers no Cancel, and counts though its answer is lost', async ({
    app,
    page,
  }) => {
    await signedIn(app);
    const answer = await holdAnswers(page, '**/account');
    await app.tap('Settings');
    await app.tap('Delete account');
    await app.confirm('Delete account');
    await expect(app.seen(/can no longer be cancelled/)).toBeVisible();
    await expect(app.button('Cancel')).toBeHidden();
    answer('lost');
    await expect(app.seen(/account no longer exists/)).toBeVisible();
    await app.signInHere(newEmail());
    await app.tap('Not now');
    await expect(app.button('Sign out')).toBeVisible();
    await expect(app.dialog).toBeHidden();
  });

  test('a delete with no connection does not claim to know what happened', async ({
    app,
    context,
  }) => {
    await signedIn(app);
    await app.tap('Settings');
    await app.tap('Delete account');
    await context.setOffline(true);
    await app.confirm('Delete account');
    await expect(app.seen(/may or may not have been deleted/)).toBeVisible();
  });

  test('the QR screen offers a link only after checking it, or says that it could not', async ({
    app,
    page,
    context,
  }) => {
    await signedIn(app);
    await shareMia(app, session);
    const [{ id }] = await session.pullAll();
    await session.revoke(id);
    const answer = await holdAnswers(page, '**/sync/pull*');
    await app.row('Mia').click();
    await app.tap('QR');
    await expect(app.seen(/Checking that the link/)).toBeVisible();
    await expect(app.seen(/opens the latest synced/)).toBeHidden();
    answer();
    await expect(app.seen(/opens the latest synced/)).toBeVisible();

    await page.unrouteAll();
    await app.back();
    await context.setOffline(true);
    await app.tap('QR');
    await expect(app.seen(/could not be checked/)).toBeVisible();
  });

  test('a code can be entered before a slow server answers, and a new one is confirmed', async ({
    app,
    page,
    server,
  }) => {
    const email = newEmail();
    await app.open();
    const answer = await holdAnswers(page, '**/auth/request-code');
    await app.tap('Settings');
    await app.tap('Sign in or sign up');
    await app.role('textbox', 'Email').fill(email);
    await app.tap('Send code');
    await expect(app.role('textbox', 'Code')).toBeVisible();
    answer('lost');
    await expect(app.seen(/server did not answer/)).toBeVisible();

    await page.unrouteAll();
    await app.tap('Send a new code');
    await expect(app.seen(/A new code was sent/)).toBeVisible();
    await app.role('textbox', 'Code').fill(server.codeFor(email));
    await app.tap('Sign in');
    await expect(app.seen(`Signed in as ${email}`)).toBeVisible();
  });
});
