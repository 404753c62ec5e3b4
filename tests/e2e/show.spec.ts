import { nameOf, phrase } from '@engine';
import { allergen, customAllergen, food, mia } from '../helpers/cards';
import { expect, test } from './support/fixtures';

const ja = key => phrase(key, 'ja');
const fontSize = text => text.evaluate(node => parseFloat(getComputedStyle(node).fontSize));

const MIA = mia({
  primaryLanguage: 'ja',
  carriesInjector: true,
  safeFoods: ['rice', 'chicken', 'bread'].map(food),
});
const LEO = mia({
  holderName: 'Leo',
  allergens: [
    allergen('peanut', 'intolerance'),
    allergen('egg', 'allergy', true),
    customAllergen('sumac'),
  ],
  safeFoods: ['rice', 'potato', 'bread'].map(food),
  note: 'Mild spice only',
});

const engine = (app, change) => app.page.evaluate(change);
const holdSpeech = app => engine(app, () => (window.speechEngine.holds = true));

test.describe('at the table, with the network off', { tag: '@show' }, () => {
  test.beforeEach(async ({ app }) => {
    await app.open();
    await app.receive([MIA, LEO]);
    await app.restartOffline();
  });

  test('show mode is the card alone in larger type, and a stray touch does not leave it', async ({
    app,
    page,
  }) => {
    await app.row('Mia').click();
    const rye = app.sheet.getByText('ライ麦', { exact: true }).first();
    const usual = await fontSize(rye);
    await app.tap('Show');
    await expect(app.button(ja('answer'))).toBeVisible();
    expect(await fontSize(rye)).toBeGreaterThan(usual);
    const labels = await page.getByRole('button').evaluateAll(all => all.map(one => one.ariaLabel));
    expect(labels).toEqual([
      'Leave show mode',
      'Questions',
      'Emergency',
      ...['play', 'can_eat_button', 'answer'].map(key => ja(key)),
    ]);

    await expect(app.seen(ja('more_below'))).toBeVisible();
    await app.sheet.hover();
    await page.mouse.wheel(0, 5000);
    await expect(app.seen(ja('closing'))).toBeInViewport();
    await expect(app.seen(ja('more_below'))).toBeHidden();

    await app.tap('Leave show mode');
    await app.stay();
    await expect(app.button(ja('answer'))).toBeVisible();
    await app.leaveShow();
    await expect(app.button('Edit')).toBeVisible();
  });

  test("staff answer in their language, and the owner reads it large in the owner's", async ({
    app,
  }) => {
    await app.row('Mia').click();
    await app.tap('Show');
    for (const answer of ['answer_contains', 'answer_traces', 'answer_none', 'answer_ask']) {
      await app.tap(ja('answer'));
      await expect(app.seen('ライ麦')).toBeVisible();
      await app.tap(ja(answer));
      expect(await fontSize(app.seen(phrase(answer, 'en')).first())).toBeGreaterThan(30);
      await expect(app.seen('The app cannot check a dish')).toBeVisible();
      await app.tap('Back to the card');
    }
  });

  test('a family card merges the allergens, and keeps only foods that all can eat', async ({
    app,
  }) => {
    await app.tap('Family card');
    await app.role('checkbox', /^Mia\./).click();
    await expect(app.button('Show together')).toBeDisabled();
    await app.role('checkbox', /^Leo\./).click();
    await app.tap('Show together');
    await app.showIn('en');
    await expect(app.sheet).toContainText(
      /even traces.*shared dish.*Peanut.*shared utensils.*Allergy.*Rye.*Egg.*sumac.*not touch:Egg/
    );
    await expect(app.sheet).toContainText(
      /PeanutApplies to:Mia,Leo \(Intolerance\).*RyeApplies to:Mia.*EggApplies to:Leo.*Mild spice only/
    );
    await expect(app.button('Edit')).toBeHidden();
    await app.tap('Play');
    await expect
      .poll(async () => (await app.spoken()).map(({ text }) => text).join())
      .toMatch(/Mia, Leo.*Peanut.*Thank you/);

    await app.tap('Can Eat');
    await expect(app.sheet).toContainText(/Rice.*Bread.*only if free of:Rye,Egg/);
    await expect(app.sheet).not.toContainText(/Chicken|Potato/);
    await app.back();
    await app.back();
    await expect(app.button(/On this device|Synced/)).toHaveCount(2);
  });

  test('the emergency screen calls for help at once, and asks whose reaction it is after', async ({
    app,
  }) => {
    await app.tap('Emergency');
    await expect(app.seen(ja('emergency_call'))).toBeInViewport();
    await expect(app.seen('Call an ambulance now.')).toBeVisible();
    await app.role('radio', 'Leo').click();
    await expect(app.sheet).toContainText(nameOf('egg', 'ja'));
    await expect(app.sheet).not.toContainText('アドレナリン');
    await app.role('radio', 'Mia').click();
    await expect(app.sheet).toContainText(ja('emergency_injector_other'));
    await app.tap('Play');
    await expect
      .poll(async () => (await app.spoken()).map(({ text }) => text).join())
      .toMatch(/救急車.*ピーナッツ/);

    await app.back();
    await app.row('Mia').click();
    for (const before of [[], ['Show']]) {
      for (const step of [...before, 'Emergency']) await app.tap(step);
      await expect(app.sheet).toContainText(/救急車.*Mia.*ライ麦/);
      await app.back();
    }
  });

  test('the spoken sentence is highlighted, and tapping one plays it alone', async ({
    app,
    page,
  }) => {
    await app.row('Mia').click();
    await holdSpeech(app);
    const highlighted = page.getByTestId('spoken-line').locator('..');
    await app.tap('Play');
    await expect(highlighted).toHaveText(ja('heading_allergy'));
    await engine(app, () => window.speechEngine.finish());
    await expect(highlighted).toHaveText('Mia');

    await app.seen(ja('closing')).click();
    await expect(highlighted).toHaveText(ja('closing'));
    await engine(app, () => window.speechEngine.finish());
    await expect(app.button('Play')).toBeVisible();
    expect((await app.spoken()).map(({ text }) => text)).toEqual([
      ja('heading_allergy'),
      'Mia',
      ja('closing'),
    ]);
  });

  test('Stop, a change of language and leaving each end the speech', async ({ app }) => {
    await app.row('Mia').click();
    await holdSpeech(app);
    const endings = [
      () => app.tap('Stop'),
      () => app.showIn('en'),
      () => app.tap('Can Eat'),
      () => app.back(),
    ];
    for (const [done, end] of endings.entries()) {
      await app.tap('Play');
      await expect.poll(() => app.spoken()).toHaveLength(done + 1);
      await end();
      await expect.poll(() => engine(app, () => window.speechEngine.cancels)).toBe(done + 1);
    }
  });

  test("a custom item is announced in the card's language, then said in the owner's voice", async ({
    app,
  }) => {
    await app.row('Leo').click();
    await app.showIn('ja');
    await expect(app.seen('Staff will see these untranslated: sumac, your note')).toBeVisible();
    await app.sheet.getByText('sumac', { exact: true }).click();
    await expect
      .poll(async () => (await app.spoken()).slice(-2))
      .toMatchObject([
        { text: ja('untranslated_warning'), voice: 'ja-JP' },
        { text: 'sumac', voice: 'en-US' },
      ]);
  });

  test('the language list puts recent ones first, and marks, tests and explains voices', async ({
    app,
  }) => {
    await app.row('Mia').click();
    await app.showIn('th');
    await app.showIn('ja');
    await app.tap('Language: Japanese');
    const rows = app.dialog.getByRole('radio');
    await expect(rows.nth(0)).toHaveAccessibleName('Japanese, 日本語 · voice found');
    await expect(rows.nth(1)).toHaveAccessibleName('Thai, ไทย · text only');
    await app.tap('Test voice: Japanese');
    await expect
      .poll(() => app.spoken())
      .toMatchObject([{ text: ja('voice_test'), voice: 'ja-JP' }]);
    await app.tap('Install voice: Thai');
    await expect(app.dialog).toContainText('Add a speech voice');
  });
});
