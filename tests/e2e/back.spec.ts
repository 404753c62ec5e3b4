import { expect, test } from './support/fixtures';

test.describe("the browser's Back", { tag: '@core' }, () => {
  const pressBack = page => page.evaluate(() => history.back());
  const expectDepth = (page, depth) =>
    expect.poll(() => page.evaluate(() => history.state?.depth ?? 0)).toBe(depth);

  test.beforeEach(({ app }) => app.open());

  test('closes one screen at a time, and asks where a screen asks', async ({ app, page }) => {
    await app.tap('Create card');
    await app.tap('Add allergens');
    await app.tick('egg');
    await pressBack(page);
    await expect(app.button('Remove Egg')).toBeVisible();
    await pressBack(page);
    await app.confirm('Keep editing');
    await expectDepth(page, 1);
    await pressBack(page);
    await app.confirm('Discard');
    await expect(app.seen('No cards yet')).toBeVisible();
    await expectDepth(page, 0);
  });

  test('cannot leave show mode unasked, and keeps in step with the app', async ({ app, page }) => {
    await app.createCard();
    await app.tap('Show');
    await expectDepth(page, 2);
    await pressBack(page);
    await app.confirm('Stay');
    await app.leaveShow();
    await expectDepth(page, 1);
    await page.reload();
    await expect(app.row('Mia')).toBeVisible();
    await expectDepth(page, 0);
  });
});
