import { nameOf, phrase } from '@engine';
import { expect, test } from './support/fixtures';

test.describe('the core card job', { tag: '@core' }, () => {
  test.beforeEach(({ app }) => app.open());

  test('1: a fresh install shows the empty state', async ({ app }) => {
    await expect(app.seen('No cards yet')).toBeVisible();
    await expect(app.button('Create card')).toBeVisible();
  });

  test('2: Home lists Mia with two icons and a red anaphylaxis badge', async ({ app }) => {
    await app.createCard();
    await app.back();
    await expect(
      app
        .row('Mia')
        .getByTestId(/^icon-/)
        .locator('svg')
    ).toHaveCount(2);
    const badge = app.row('Mia').getByTestId('tag');
    await expect(badge).toContainText('Anaphylaxis');
    await expect(badge).toHaveCSS('background-color', 'rgb(155, 15, 22)');
  });

  test('3: rye as a safe food blocks the save', async ({ app }) => {
    await app.createCard();
    await app.tap('Edit');
    await app.tap('Add safe foods');
    await app.search('rye');
    await expect(app.role('checkbox', /^Rye, Rye conflicts with an allergen/)).toBeDisabled();
    await app.tap('Done');

    await app.tap('Remove Rye');
    await app.pick('Add safe foods', ['rye']);
    await app.pick('Add allergens', ['rye']);
    await app.tap('Save');
    await expect(app.seen('Rye conflicts with an allergen')).toBeInViewport();
    await expect(app.role('heading', 'Edit card')).toBeVisible();
  });

  test('4: with the network off, after a reload, the card reads and speaks Japanese', async ({
    app,
  }) => {
    await app.createCard();
    await app.restartOffline();
    await app.row('Mia').click();
    await app.showIn('ja');
    await expect(app.sheet).toContainText('落花生（ピーナッツ）');
    await expect(app.sheet).toContainText('ライ麦');

    await app.tap('Play');
    await expect.poll(async () => (await app.spoken()).at(-1)?.text).toBe(phrase('closing', 'ja'));
    const spoken = await app.spoken();
    const japanese = spoken.filter(({ lang, voice }) => lang === 'ja-JP' && voice === 'ja-JP');
    expect(japanese.map(({ text }) => text).join()).toMatch(/命に関わります.*ピーナッツ.*ライムギ/);
    expect(japanese).toEqual(spoken);
    expect(japanese.map(({ text }) => text).join()).toContain('Mia');
  });

  test('4: with no voice it says so, and keeps the text', async ({ app }) => {
    await app.createCard();
    await app.showIn('ko');
    await app.tap('Play');
    await expect(app.seen("Voice for this language isn't installed on this device")).toBeVisible();
    await expect(app.sheet).toContainText(nameOf('rye', 'ko'));
    expect(await app.spoken()).toEqual([]);
  });

  test('5: a custom allergen stays as typed, with a marker in Spanish', async ({ app }) => {
    await app.createCard();
    await app.tap('Edit');
    await app.tap('Add allergens');
    await app.search('sumac berry');
    await app.tap('Add “sumac berry” in my own words');
    await app.done();
    await app.save();
    await app.showIn('es');
    await expect(app.sheet.getByText('sumac berry', { exact: true })).toBeVisible();
    await expect(app.sheet.getByText(phrase('untranslated', 'es'), { exact: true })).toBeVisible();
  });

  test('6: Can Eat lists rice and chicken in French, with icons', async ({ app }) => {
    await app.createCard('Mia', { peanut: 'anaphylaxis' }, ['rice', 'chicken']);
    await app.showIn('fr');
    await app.tap('Can Eat');
    for (const [code, name] of [
      ['rice', 'Riz'],
      ['chicken', 'Poulet'],
    ]) {
      await expect(app.sheet.getByText(name, { exact: true })).toBeVisible();
      await expect(app.sheet.getByTestId(`icon-${code}`).locator('svg')).toBeVisible();
    }
  });

  test('a Japanese card takes seven taps, and opens again in one', async ({ app, page }) => {
    await page.evaluate(() => {
      window.taps = 0;
      document.addEventListener('pointerdown', () => (window.taps += 1), true);
    });
    await app.tap('Create card');
    await expect(app.role('textbox', 'Name')).toBeFocused();
    await page.keyboard.type('Mia Alexandra');
    await app.tap('Add allergens');
    await app.role('checkbox', 'Peanut').first().click();
    await app.done();
    await app.save();
    await app.showIn('ja');
    expect(await page.evaluate(() => window.taps)).toBe(7);

    await app.back();
    await app.restartOffline();
    await app.row('Mia Alexandra').click();
    await expect(app.sheet).toContainText('落花生');
  });

  test('a second tab says why it cannot open, and opens once the first is closed', async ({
    app,
    page,
    context,
  }) => {
    await app.createCard();
    const second = await context.newPage();
    await second.goto(page.url());
    await expect(second.getByText(/open in another tab/)).toBeVisible();
    await page.close();
    await second.getByRole('button', { name: 'Retry' }).click();
    await expect(second.getByRole('button', { name: /^Mia\. / })).toBeVisible();
  });
});

test(
  "a guest's whole journey asks only for the app's own files",
  { tag: '@core' },
  async ({ app, context, server }) => {
    const requests = [];
    context.on('request', request => requests.push(`${request.method()} ${request.url()}`));
    await app.open();
    await app.createCard('Mia', { peanut: 'anaphylaxis' }, ['rice']);
    await app.showIn('ja');
    await app.tap('Play');
    for (const tool of ['Can Eat', 'QR', 'PDF', 'Emergency']) {
      await app.tap(tool);
      await expect(app.button('More')).toBeHidden();
      await app.back();
    }
    await app.back();
    await app.tap('Settings');
    await expect(app.seen('About the translations')).toBeVisible();

    const ownFile = new RegExp(
      `^GET ${server.url}/($|(index\\.html|sw\\.js|favicon\\.ico|manifest\\.webmanifest)\\b|_expo/static/|assets/|icons/)`
    );
    expect(requests.length).toBeGreaterThan(3);
    expect(requests.filter(request => !ownFile.test(request))).toEqual([]);
  }
);
