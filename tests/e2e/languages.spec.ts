import { gzipSync } from 'node:zlib';
import { languages, nameOf, phrase, rowOf } from '@engine';
import { allergen, mia } from '../helpers/cards';
import { expect, test } from './support/fixtures';
import { layoutFaults, settled } from './support/layout';

const ONE_A_SCRIPT = [...new Map(languages.map(lang => [rowOf(lang).script, lang])).values(), 'vi'];
const CARD = mia({
  allergens: [allergen('peanut', 'anaphylaxis', true), allergen('rye'), allergen('shrimp')],
});

/** Runs in the page. A name must be on one line. Only a long gloss in brackets may wrap. */
function brokenParts(sheet, names) {
  return [...sheet.querySelectorAll('[dir]')]
    .filter(
      text =>
        text.children.length === 0 && names.some(name => name.includes(text.textContent.trim()))
    )
    .filter(text => !text.textContent.startsWith('('))
    .filter(text => text.offsetHeight > 1.5 * parseFloat(getComputedStyle(text).lineHeight))
    .map(text => text.textContent);
}

test.describe('card languages', { tag: '@languages' }, () => {
  test('offline, a card in each script has its allergens whole on the first screen', async ({
    app,
    page,
  }, info) => {
    await app.open();
    await app.receive([CARD]);
    await app.restartOffline();
    await app.row('Mia').click();
    for (const lang of ONE_A_SCRIPT) {
      await app.showIn(lang);
      await app.tap('Show');
      await expect(app.button(phrase('answer', lang))).toBeVisible();
      await settled(page);
      const names = CARD.allergens.map(({ allergenCode }) => nameOf(allergenCode, lang));
      await expect.soft(app.sheet.getByTestId('icon-shrimp').first(), lang).toBeInViewport();
      expect.soft(await app.sheet.evaluate(layoutFaults), lang).toEqual([]);
      expect.soft(await app.sheet.evaluate(brokenParts, names), lang).toEqual([]);
      await page.screenshot({ path: info.outputPath(`${lang}.png`) });
      await app.leaveShow();
    }
  });

  test('Taiwan gets Traditional Chinese, in a Mandarin voice and never a Cantonese one', async ({
    app,
  }) => {
    await app.open({ voices: ['zh-HK', 'zh-TW'] });
    await app.chooseCountry('TW');
    await app.createCard();
    await expect(app.sheet).toContainText(nameOf('rye', 'zh-Hant'));
    await app.tap('Play');
    await expect.poll(() => app.spoken()).not.toEqual([]);
    expect(JSON.stringify(await app.spoken())).toMatch(/^(?!.*zh-HK).*zh-TW/);
  });

  test('the viewer shows each script in a small page', async ({ app, page, server }) => {
    await app.open();
    await app.receive([CARD]);
    await app.row('Mia').click();
    await app.tap('QR');
    await page.context().grantPermissions(['clipboard-read', 'clipboard-write']);
    await app.tap('Copy link');
    await expect(app.seen('The link is copied.')).toBeVisible();
    const link = await page.evaluate(() => navigator.clipboard.readText());
    expect(link).toContain(server.url);
    for (const lang of ONE_A_SCRIPT) {
      const response = await page.goto(`${link}?lang=${lang}`);
      expect(gzipSync(await response.body()).length).toBeLessThan(15_000);
      await expect(page.locator('html')).toHaveAttribute('lang', lang);
      await expect(page.getByRole('main')).toContainText(nameOf('rye', lang));
    }
  });

  test.describe('before the browser has stored them all', () => {
    test.use({ serviceWorkers: 'block' });

    test('a missing language is named, and no other is shown in its place unsaid', async ({
      app,
      context,
    }) => {
      await app.open();
      await app.createCard();
      await context.setOffline(true);
      await app.tap('Language: English');
      await app.chooseLanguage('pl');
      await expect(app.seen('Polish is not on this device yet')).toBeVisible();
      await app.confirm('Close');
      await app.back();

      await app.chooseCountry('GR');
      await app.tap('Emergency');
      await expect(app.seen('Call an ambulance now.')).toBeInViewport();
      await expect(app.seen('Greek is not on this device yet')).toBeInViewport();
      await app.back();
      await app.row('Mia').click();
      await expect(app.seen('Greek is not on this device yet')).toBeVisible();
      await context.setOffline(false);
      await app.tap('Retry');
      await expect(app.sheet).toContainText(nameOf('rye', 'el'));
    });
  });
});
