import { interfaceLanguages, phrase } from '@engine';
import { allergen, food, mia } from '../helpers/cards';
import { expect, test } from './support/fixtures';
import { settled } from './support/layout';

// Storing the app for use offline would only slow these tests.
test.use({ serviceWorkers: 'block' });

test.use({ viewport: { width: 360, height: 640 } });

/** Runs in the page. The words of an element that were drawn on more than one line. */
function brokenWords(root) {
  const broken = [];
  const walker = document.createTreeWalker(root, NodeFilter.SHOW_TEXT);
  for (let node = walker.nextNode(); node; node = walker.nextNode()) {
    for (const { 0: word, index } of node.data.matchAll(/\p{L}+/gu)) {
      const range = document.createRange();
      range.setStart(node, index);
      range.setEnd(node, index + word.length);
      if (new Set([...range.getClientRects()].map(rect => rect.top)).size > 1) broken.push(word);
    }
  }
  return broken;
}

test.describe('around the card', { tag: '@show' }, () => {
  test.beforeEach(async ({ app }) => {
    await app.open();
    await app.receive([mia({ primaryLanguage: 'ja', safeFoods: [food('rice')] })]);
    await app.row('Mia').click();
  });

  test('safe foods share one row with the other buttons, in every language', async ({ app }) => {
    for (const lang of interfaceLanguages) {
      await app.showIn(lang);
      await app.tap('Show');
      await settled(app.page);
      for (const key of ['play', 'can_eat_button', 'answer']) {
        const box = await app.button(phrase(key, lang)).boundingBox();
        expect.soft(box, `${key} in ${lang}`).toMatchObject({ y: 584, height: 48 });
      }
      await app.leaveShow();
    }
  });

  test('the card returns to its top after the voice, and in a new language', async ({ app }) => {
    const top = app.sheet.getByTestId('icon-peanut').first();
    const scrollDown = async () => {
      await app.seen(phrase('closing', 'ja')).scrollIntoViewIfNeeded();
      await expect(top).not.toBeInViewport();
    };
    await app.page.evaluate(() => (window.speechEngine.holds = true));
    await app.tap('Play');
    await expect(app.page.getByTestId('spoken-line')).toBeVisible();
    await scrollDown();
    await app.page.evaluate(() => {
      window.speechEngine.holds = false;
      window.speechEngine.finish();
    });
    await expect(app.button('Play')).toBeVisible();
    await expect(top).toBeInViewport();
    await scrollDown();
    await app.showIn('de');
    await expect(top).toBeInViewport();
  });

  test('a long language name breaks no word of a title', async ({ app, page }) => {
    await app.showIn('zh-Hans');
    await app.tap('Emergency');
    for (const zoom of [1, 2]) {
      await page.addStyleTag({ content: `[dir][style*="font-size"] { zoom: ${zoom} }` });
      await settled(page);
      expect(await app.role('heading', 'Emergency').evaluate(brokenWords)).toEqual([]);
    }
  });

  test('editing safe foods from Can Eat returns there', async ({ app }) => {
    await app.tap('Can Eat');
    await app.pick('Edit these foods', ['chicken']);
    await app.save();
    await expect(app.role('heading', 'Can Eat')).toBeVisible();
    await expect(app.sheet.getByTestId('icon-chicken')).toBeVisible();
  });
});

for (const locale of ['ko-KR', 'ja-JP']) {
  test.describe(locale, { tag: '@show' }, () => {
    test.use({ locale });
    test('no name on Home breaks in the middle', async ({ app }) => {
      const codes = ['peanut', 'macadamia', 'pistachio', 'hazelnut', 'cashew', 'almond'];
      await app.open();
      await app.receive([mia({ allergens: codes.map(code => allergen(code)) })]);
      await settled(app.page);
      expect(await app.row('Mia').evaluate(brokenWords)).toEqual([]);
    });
  });
}
