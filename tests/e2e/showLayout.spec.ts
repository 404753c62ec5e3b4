import {
  allergensByCode,
  choiceName,
  hidingPlaces,
  interfaceLanguages,
  nameOf,
  phrase,
} from '@engine';
import { allergen, fullestCard, mia } from '../helpers/cards';
import { expect, test } from './support/fixtures';
import { layoutFaults, settled } from './support/layout';

// Storing the app for use offline would only slow these tests.
test.use({ serviceWorkers: 'block' });

test.use({ viewport: { width: 360, height: 640 } });

const three = (...codes) =>
  ['anaphylaxis', 'allergy', 'intolerance'].map((severity, at) =>
    allergen(codes[at], severity, at === 0)
  );

async function expectAboveFold(app, element, lang, what) {
  const frame = await app.page.getByTestId('sheet-frame').filter({ visible: true }).boundingBox();
  const hint = app.seen(phrase('more_below', lang), { exact: true });
  const fold =
    (await hint.count()) > 0 ? (await hint.locator('..').boundingBox()).y : frame.y + frame.height;
  const { y, height } = await element.boundingBox();
  expect.soft(y + height, `${what} in ${lang}`).toBeLessThanOrEqual(fold + 1);
}

async function expectNamesInView(app, codes, lang) {
  await settled(app.page);
  for (const code of codes) {
    const row = app.sheet.getByTestId(`icon-${code}`).first().locator('..');
    await expect(row).toContainText(nameOf(code, lang));
    await expectAboveFold(app, row, lang, code);
  }
}

test.describe('the first screen of show mode', { tag: '@show' }, () => {
  test.use({ viewport: { width: 390, height: 844 } });

  for (const codes of [
    ['peanut', 'tree_nut', 'lactose'],
    ['shellfish', 'sesame', 'milk'],
    ['coeliac', 'egg', 'soy'],
  ]) {
    test(`holds ${codes.join(', ')}, the members, two hidden sources and the request`, async ({
      app,
    }, info) => {
      const card = mia({
        relationship: 'other',
        carriesInjector: true,
        allergens: three(...codes),
      });
      const members = codes.flatMap(code => allergensByCode.get(code).examples ?? []);
      await app.open();
      await app.receive([card]);
      await app.row('Mia').click();
      for (const lang of interfaceLanguages) {
        await app.showIn(lang);
        await app.tap('Show');
        await expect(app.button('Leave show mode')).toBeVisible();
        await expectNamesInView(app, [...codes, ...members], lang);
        await expectAboveFold(
          app,
          app.sheet.getByTestId('icon-cross_contact').locator('..'),
          lang,
          'the request'
        );
        const hidden = app.sheet.getByText(phrase('hiding_foods', lang)).first().locator('..');
        for (const code of hidingPlaces(codes[0], lang).slice(0, 2))
          await expect(hidden).toContainText(
            nameOf(code, lang)
              .split(/[(（/]/)[0]
              .trim()
          );
        await expectAboveFold(app, hidden, lang, 'the hidden sources');
        await app.page.screenshot({ path: info.outputPath(`${lang}.png`) });
        await app.leaveShow();
      }
    });
  }
});

test.describe('on a small phone', { tag: '@show' }, () => {
  for (const [kind, codes, relationship] of [
    ['three severities', ['peanut', 'rye', 'milk'], 'child'],
    ['the longest groups and wording', ['coeliac', 'shellfish', 'tree_nut'], 'other'],
  ]) {
    test(`three allergens with ${kind} need no scrolling in any language`, async ({
      app,
    }, info) => {
      await app.open();
      await app.receive([mia({ relationship, allergens: three(...codes) })]);
      await app.row('Mia').click();
      for (const lang of interfaceLanguages) {
        await app.showIn(lang);
        if (relationship === 'child') await expectNamesInView(app, codes, lang);
        await app.page.screenshot({ path: info.outputPath(`card-${lang}.png`) });
        await app.tap('Show');
        await expect(app.button('Leave show mode')).toBeVisible();
        await expectNamesInView(app, codes, lang);
        await app.page.screenshot({ path: info.outputPath(`show-${lang}.png`) });
        await app.leaveShow();
      }
    });
  }

  test('a missing voice takes no room from the allergens', async ({ app }, info) => {
    const codes = ['peanut', 'egg', 'milk'];
    await app.open({ voices: ['en-US'] });
    await app.receive([mia({ allergens: three(...codes) })]);
    await app.row('Mia').click();
    for (const lang of ['ar', 'th', 'ja']) {
      await app.showIn(lang);
      await app.tap('Show');
      await app.tap(phrase('play', lang));
      await expect(app.seen(phrase('no_sound', lang))).toBeVisible();
      await expectNamesInView(app, codes, lang);
      await app.page.screenshot({ path: info.outputPath(`silent-${lang}.png`) });
      await app.stay();
      await expectNamesInView(app, codes, lang);
      await app.page.screenshot({ path: info.outputPath(`after-${lang}.png`) });
      await app.leaveShow();
    }
  });

  for (const alongside of [false, true]) {
    test(`the fullest card loses no text in any language, ${alongside ? "beside the owner's" : 'alone'}`, async ({
      app,
    }, info) => {
      const card = fullestCard({ primaryLanguage: 'ja' });
      await app.open();
      await app.receive([card]);
      await app.row(card.holderName).click();
      if (alongside) await app.role('switch', 'Show English alongside').click();
      for (const lang of interfaceLanguages) {
        await app.showIn(lang);
        await app.tap('Show');
        await expect(app.button('Leave show mode')).toBeVisible();
        await expect(app.sheet).toContainText(phrase('closing', lang));
        await settled(app.page);
        const text = await app.sheet.textContent();
        const names = card.allergens.flatMap(each => [
          choiceName(each, lang),
          ...(alongside ? [choiceName(each, 'en')] : []),
        ]);
        expect(
          [card.holderName, card.note.trim(), ...names].filter(name => !text.includes(name))
        ).toEqual([]);
        expect.soft(await app.sheet.evaluate(layoutFaults), lang).toEqual([]);
        await app.page.screenshot({ path: info.outputPath(`${lang}.png`) });
        await app.leaveShow();
      }
    });
  }

  test('staff are told when an answer lies below the fold', async ({ app }) => {
    const card = fullestCard({ primaryLanguage: 'ja' });
    await app.open();
    await app.receive([card]);
    await app.row(card.holderName).click();
    await app.tap('Show');
    await app.tap(phrase('answer', 'ja'));
    await expect(app.button(phrase('answer_ask', 'ja'))).not.toBeInViewport();
    await expect(app.seen(phrase('more_below', 'ja'))).toBeVisible();
  });

  test('the layout check finds cut and overlapping text', async ({ page }) => {
    await page.setContent(`<body style="font: 20px/24px serif">
      <p style="width: 40px; overflow: hidden; white-space: nowrap">Macadamia nut</p>
      <p style="height: 4px; margin: 0">Peanut</p><p style="margin: 0">Sesame</p></body>`);
    expect(await page.locator('body').evaluate(layoutFaults)).toEqual([
      'cut: Macadamia nut',
      'overlap: Peanut / Sesame',
    ]);
  });
});
