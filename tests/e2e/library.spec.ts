import { nameOf, phrase } from '@engine';
import { expect, test } from './support/fixtures';

// Storing the app for use offline would only slow these tests.
test.use({ serviceWorkers: 'block' });

test.describe('the library', { tag: '@library' }, () => {
  test.beforeEach(({ app }) => app.open());

  async function openPicker(app) {
    await app.tap('Create card');
    await app.tap('Add allergens');
  }

  /** The tile that stands first on screen. The list recycles its rows, so page order may differ. */
  const firstTile = page =>
    page.getByRole('checkbox').evaluateAll(tiles => {
      const place = tile =>
        tile.getBoundingClientRect().top * 1000 + tile.getBoundingClientRect().left;
      return tiles.sort((a, b) => place(a) - place(b))[0]?.ariaLabel;
    });

  test('the picker opens on the most common allergens, then the categories', async ({
    app,
    page,
  }) => {
    await openPicker(app);
    await expect(app.role('heading', 'Most common')).toBeInViewport();
    expect(await firstTile(page)).toBe('Peanut');
    await expect(app.role('checkbox', 'Wheat')).toHaveCount(1);
    await app.role('radio', 'Grains').click();
    await expect.poll(() => firstTile(page)).toBe('Gluten');
    await expect(app.role('checkbox', 'Wheat')).toHaveCount(1);
  });

  test('search finds what people type', async ({ app, page }) => {
    await openPicker(app);
    const typed = {
      groundnuts: 'peanut',
      ＲＹＥ: 'rye',
      'e 220': 'sulphite',
      seasme: 'sesame',
      ｴﾋﾞ: 'shrimp',
      Erdnuesse: 'peanut',
      pea: 'pea',
    };
    for (const [query, code] of Object.entries(typed)) {
      await app.search(query);
      await expect.poll(() => firstTile(page), query).toBe(nameOf(code, 'en'));
    }
  });

  test('"nuts" offers peanut and tree nuts, and picking one asks once about the other', async ({
    app,
  }) => {
    await openPicker(app);
    await app.search('nuts');
    await expect(app.role('checkbox', 'Tree nuts')).toBeVisible();
    await app.role('checkbox', 'Peanut').click();
    await expect(app.seen('Also add: Tree nuts?')).toBeVisible();
    await app.tap('No');
    await app.role('checkbox', 'Peanut').click();
    await app.role('checkbox', 'Peanut').click();
    await expect(app.button('Done (1)')).toBeVisible();
    await expect(app.seen('Also add')).toBeHidden();
  });

  test('a group shows what it covers, and offers its members instead', async ({ app }) => {
    await openPicker(app);
    await app.tick('tree_nut');
    await expect(app.seen(/covers .*Cashew/)).toBeVisible();
    await app.tap('Pick only some');
    await app.role('checkbox', 'Cashew nut').click();
    await app.done();
    await expect(app.role('group', 'Cashew nut')).toBeVisible();
    await expect(app.role('group', 'Tree nuts')).toBeHidden();
  });

  test('the library entry is offered before a custom one, which stays possible', async ({
    app,
  }) => {
    await openPicker(app);
    for (const answer of ['Use Peanut', 'Keep “groundnut”']) {
      await app.search('groundnut');
      await app.tap('Add “groundnut” in my own words');
      await app.confirm(answer);
    }
    await app.done();
    await expect(app.role('group', 'Peanut')).toBeVisible();
    await expect(app.role('group', 'groundnut')).toContainText('untranslated');
  });

  test('a food that contains an allergen is blocked, with the reason', async ({ app }) => {
    await app.fillCard('Mia', { egg: 'allergy' }, ['tofu']);
    await app.pick('Add allergens', ['soy']);
    await app.tap('Save');
    await expect(app.seen(/Tofu conflicts with an allergen.\s+It contains: Soy/)).toBeVisible();
    await app.tap('Remove Tofu');
    await app.save();
  });

  test('a food that may contain one is saved, and staff see the condition', async ({ app }) => {
    await app.fillCard('Mia', { milk: 'allergy' }, ['ham']);
    await expect(app.seen('It may contain: Milk')).toBeVisible();
    await app.save();
    await app.showIn('it');
    await app.tap('Can Eat');
    await expect(app.sheet).toContainText(
      new RegExp(`Prosciutto.*${phrase('only_if_free', 'it')}Latte`)
    );
  });
});
