import { expect, test } from './support/fixtures';

test.describe("the browser's Back", { tag: '@core' }, () => {
  const pressBack = page => page.evaluate(() => history.back());
  const expectAddress = (app, screens) =>
    expect(app.page).toHaveURL(`${app.server.url}/${screens ? `?screen=${screens}` : ''}`);

  test.beforeEach(({ app }) => app.open());

  test('closes one screen at a time, and asks where a screen asks', async ({ app, page }) => {
    await app.tap('Create card');
    await app.tap('Add allergens');
    await app.tick('egg');
    await pressBack(page);
    await expect(app.button('Remove Egg')).toBeVisible();
    await pressBack(page);
    await app.confirm('Keep editing');
    await expectAddress(app, 'Editor');
    await pressBack(page);
    await app.confirm('Discard');
    await expect(app.seen('No cards yet')).toBeVisible();
    await expectAddress(app);
  });

  test('cannot leave show mode unasked, and keeps in step with the app', async ({ app, page }) => {
    await app.createCard();
    await app.tap('Show');
    await expectAddress(app, 'Card/Show');
    await pressBack(page);
    await app.stay();
    await expectAddress(app, 'Card/Show');
    await page.evaluate(() => history.go(-2));
    await app.stay();
    await expectAddress(app, 'Card/Show');
    await app.leaveShow();
    await expectAddress(app, 'Card');
    await pressBack(page);
    await expect(app.row('Mia')).toBeVisible();
    await expectAddress(app);
  });

  test('works after a reload with no network, which opens Home', async ({ app, page }) => {
    await app.createCard();
    await app.restartOffline();
    await app.row('Mia').click();
    await expectAddress(app, 'Card');
    await pressBack(page);
    await expect(app.row('Mia')).toBeVisible();
    await pressBack(page);
    await app.row('Mia').click();
    await expect(app.sheet).toBeVisible();
  });
});
