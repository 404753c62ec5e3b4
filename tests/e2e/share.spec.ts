import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { foods } from '@engine';
import { customFood, food, mia } from '../helpers/cards';
import { newEmail } from '../helpers/serverClient';
import { addAllergen, expectState, signedInWithMia } from './support/devices';
import { expect, test } from './support/fixtures';
import { decode, scan } from './support/scanner';

/** From Home to the QR screen, once it shows a link. */
async function liveLink(app) {
  await app.row('Mia').click();
  await app.tap('QR');
  await expect(app.button('Revoke link')).toBeVisible();
  return scan(app);
}

test.use({ deviceScaleFactor: 2 });

test.describe('QR codes and PDFs', { tag: '@share' }, () => {
  test("7: a guest's code starts with AC1|, will not update, and can be read at /v", async ({
    app,
    otherDevice,
    server,
  }) => {
    await app.open();
    await app.createCard();
    await app.tap('QR');
    await expect(app.seen("won't update")).toBeVisible();
    const code = await scan(app);
    expect(code).toMatch(/^AC1\|/);

    const { page } = otherDevice;
    await page.goto(`${server.url}/v`);
    await page.getByRole('textbox').fill(code);
    await page.getByRole('button', { name: 'Show the card' }).click();
    await expect(page.getByRole('main')).toContainText(/Mia[^]*Peanut[^]*Rye/);
  });

  test('offline, the other code gives sentences that any camera shows, and the image can be shared', async ({
    app,
    page,
  }) => {
    await app.open();
    await app.createCard();
    await app.restartOffline();
    await app.row('Mia').click();
    await app.showIn('ja');
    await app.tap('QR');
    await app.role('radio', 'Any camera').click();
    const text = await scan(app);
    expect(text).toMatch(/命に関わります[^]*落花生[^]*ライ麦/);
    const download = page.waitForEvent('download');
    await app.tap('Share image');
    expect(await decode(readFileSync(await (await download).path()))).toBe(text);
  });

  test.describe('in the dark theme', () => {
    test.use({ colorScheme: 'dark' });
    test('a full code still scans, and the owner sees what was left out', async ({ app }) => {
      const safeFoods = [
        customFood('quince paste'),
        ...foods.slice(-59).map(({ code }) => food(code)),
      ];
      await app.open();
      await app.receive([mia({ safeFoods })]);
      await app.tap('Settings');
      await app.tap('Sign out');
      await app.confirm('Keep cards');
      await app.back();
      await app.row('Mia').click();
      await app.tap('QR');
      await expect(app.seen('Not in this code: safe foods')).toBeVisible();
      expect((await scan(app)).length).toBeGreaterThan(570);
    });
  });

  test('8: the live link shows Mia, and then her edit', async ({ app, otherDevice }) => {
    await signedInWithMia(app);
    const link = await liveLink(app);
    expect(link).toMatch(/\/v\/[\w-]{22}$/);
    const { page } = otherDevice;
    await page.goto(link);
    await expect(page.getByRole('main')).toContainText(/Mia[^]*Peanut/);

    await app.back();
    await app.back();
    await addAllergen(app, 'sesame');
    await expectState(app, 'Mia', 'Synced');
    await page.reload();
    await expect(page.getByRole('main')).toContainText('Sesame');

    // In the owner's own browser too, where the service worker must leave the viewer alone.
    await app.page.goto(link);
    await expect(app.page.getByRole('main')).toContainText('Sesame');
  });

  test('signing in from the QR screen leads back to it, with a live link', async ({ app }) => {
    await app.open();
    await app.createCard();
    await app.tap('QR');
    await app.signInHere(newEmail());
    await app.tap('Add to account');
    await expect(app.button('Revoke link')).toBeVisible();
    expect(await scan(app)).toMatch(/\/v\/[\w-]{22}$/);
    await app.back();
    await expect(app.button('Show')).toBeVisible();
    await app.back();
    await expectState(app, 'Mia', 'Synced');
  });

  test('9: a revoked link says so, and the new one works', async ({ app, otherDevice }) => {
    await signedInWithMia(app);
    const link = await liveLink(app);
    const { page } = otherDevice;
    await page.goto(link);
    await app.tap('Revoke link');
    await app.confirm('Revoke link');
    await expect.poll(() => scan(app)).toMatch(new RegExp(`^(?!${link})http`));
    await expect(app.seen('The old link is revoked')).toBeInViewport();
    await page.reload();
    await expect(page.getByText('Card no longer shared')).toBeVisible();
    await app.page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
    await app.tap('Copy link');
    await expect(app.seen('The link is copied.')).toBeVisible();
    await page.goto(await app.page.evaluate(() => navigator.clipboard.readText()));
    await expect(page.getByRole('main')).toContainText('Mia');
  });

  test('offline, the link still shows, and a revoke waits through a restart', async ({
    app,
    context,
    otherDevice,
  }) => {
    await signedInWithMia(app);
    const link = await liveLink(app);
    await app.restartOffline();
    await addAllergen(app, 'egg');
    expect(await liveLink(app)).toBe(link);
    await expect(app.seen('shows the older version')).toBeVisible();
    await app.tap('Revoke link');
    await app.confirm('Revoke link');
    await expect(app.seen(/Needs connection\s+The old link keeps working/)).toBeVisible();
    expect((await otherDevice.page.goto(link)).status()).toBe(200);

    await app.page.reload();
    await context.setOffline(false);
    await expectState(app, 'Mia', 'Synced');
    await otherDevice.page.reload();
    await expect(otherDevice.page.getByText('Card no longer shared')).toBeVisible();
  });

  test('10: a wallet PDF in two languages is two pages of 85 by 54 mm', async ({
    app,
    page,
  }, info) => {
    await page.addInitScript(() => {
      window.print = () => (window.printedTitle = document.title);
    });
    await app.open();
    await app.createCard();
    await app.tap('PDF');
    await app.tap('Add a language');
    await app.chooseLanguage('ja');
    await expect(app.seen('Pages: 2')).toBeVisible();
    await app.tap('Create PDF');
    // The app's own page is what prints, because Chrome on iOS does not print a frame.
    await expect.poll(() => page.evaluate(() => window.printedTitle)).toContain('Mia');

    const path = info.outputPath('wallet.pdf');
    await page.pdf({ path, preferCSSPageSize: true });
    const facts = execFileSync('pdfinfo', [path], { encoding: 'utf8' });
    const [, width, height] = facts.match(/Page size:\s+([\d.]+) x ([\d.]+)/);
    expect(facts).toMatch(/Pages:\s+2\n/);
    expect([width, height].map(points => Math.round((points * 25.4) / 72))).toEqual([85, 54]);
    const printed = execFileSync('pdftotext', [path, '-'], { encoding: 'utf8' });
    expect(printed).toMatch(/Rye[^]*\f[^]*ライ/);
    expect(printed).not.toContain('Create PDF');

    await app.back();
    await expect(page).toHaveTitle('Allergy Cards');
    await expect(page.locator('article.page')).toHaveCount(0);
  });
});
