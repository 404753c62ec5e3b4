import AxeBuilder from '@axe-core/playwright';
import { phrase } from '@engine';
import { customAllergen, mia } from '../helpers/cards';
import { expect, test } from './support/fixtures';
import { layoutFaults, settled } from './support/layout';
import { tour } from './support/tour';
import { ENDONYMS } from '@endonyms';

const WCAG = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

const violations = async axe =>
  (await axe.analyze()).violations.flatMap(({ id, nodes }) =>
    nodes.map(node => `${id}: ${node.html.slice(0, 160)}`)
  );

/** What is on top: an open dialog, or else the app. */
const topmost = async app =>
  (await app.dialog.count()) > 0 ? app.dialog : app.page.locator('#root');

const snap = (app, info, name) => app.page.screenshot({ path: info.outputPath(`${name}.png`) });

/** Runs in the page. All that can be read or heard, without the sample of a foreign card. */
function wordsOf(root) {
  const shown = [...root.querySelectorAll('[aria-label], [placeholder]')].filter(node =>
    node.checkVisibility()
  );
  const sample = root.querySelector('[data-testid=sample-card]')?.innerText ?? '';
  return [
    root.innerText.replace(sample, ''),
    ...shown.map(node => node.ariaLabel ?? node.placeholder),
  ].join('\n');
}

function smallTargets(root) {
  const controls = root.querySelectorAll(
    'input, textarea, button, [role=button], [role=checkbox], [role=radio], [role=switch]'
  );
  return [...controls]
    .filter(node => node.checkVisibility() && Math.min(node.offsetWidth, node.offsetHeight) < 48)
    .map(node => node.ariaLabel);
}

test.describe('every owner', { tag: '@access' }, () => {
  test.describe.configure({ timeout: 300_000 });

  for (const [locale, holder, direction] of [
    ['ar-EG', 'ليلى', 'rtl'],
    ['ja-JP', '美亜', 'ltr'],
  ]) {
    test.describe(locale, () => {
      test.use({ locale });
      test('a first launch creates a card, with no English on any screen', async ({
        app,
      }, info) => {
        const allowed = [
          app.text.settings.credits,
          ...Object.values(ENDONYMS),
          /\S+@\S+|http\S+|AC1|QR|PDF|A4|mm|AI/g,
        ];
        await app.open();
        const gear = await app.button(app.text.settings.title).boundingBox();
        expect(gear.x < 100 ? 'rtl' : 'ltr').toBe(direction);
        await tour(app, { holder }, async name => {
          const words = await (await topmost(app)).evaluate(wordsOf);
          expect
            .soft(
              allowed.reduce((rest, word) => rest.replaceAll(word, ''), words).match(/[a-z]{2,}/gi),
              name
            )
            .toBeNull();
          await snap(app, info, name);
        });
      });
    });
  }

  for (const colorScheme of ['light', 'dark']) {
    test.describe(colorScheme, () => {
      test.use({ colorScheme });
      test("axe finds nothing, targets are 48 dp, and the card's text has a contrast of 7", async ({
        app,
        page,
      }, info) => {
        await app.open();
        await tour(app, { holder: 'Mia', cardLang: 'ja' }, async name => {
          const alongside = app.role('switch', /alongside/);
          if (name === 'card') await alongside.click();
          expect.soft(await violations(new AxeBuilder({ page }).withTags(WCAG)), name).toEqual([]);
          expect.soft(await (await topmost(app)).evaluate(smallTargets), name).toEqual([]);
          if (['card', 'show mode', 'can eat', 'emergency'].includes(name)) {
            const card = new AxeBuilder({ page })
              .include('[data-testid=sheet]')
              .exclude('button')
              .withRules(['color-contrast', 'color-contrast-enhanced']);
            expect.soft(await violations(card), name).toEqual([]);
          }
          await snap(app, info, name);
        });
      });
    });
  }

  for (const locale of ['de-DE', 'th-TH']) {
    test.describe(`${locale} at 320 px`, () => {
      test.use({ locale, viewport: { width: 320, height: 568 } });
      test('no screen loses text or scrolls sideways', async ({ app }, info) => {
        await app.open();
        await tour(app, { holder: 'Maximiliane Schwarzenberg' }, async name => {
          expect.soft(await (await topmost(app)).evaluate(layoutFaults), name).toEqual([]);
          await snap(app, info, name);
        });
      });
    });
  }

  test('no screen loses text at 200% text size', async ({ app, page }, info) => {
    // A phone scales each text's size and line height, and nothing else. So does this.
    await page.addInitScript(() =>
      addEventListener('DOMContentLoaded', () => {
        const style = document.createElement('style');
        style.textContent = 'input, textarea, [dir][style*="font-size"] { zoom: 2 }';
        document.head.append(style);
      })
    );
    await app.open();
    await tour(app, { holder: 'Mia', cardLang: 'de' }, async name => {
      expect.soft(await (await topmost(app)).evaluate(layoutFaults), name).toEqual([]);
      await snap(app, info, name);
    });
  });

  test('a card can be made and played with the keyboard alone', async ({ app, page }) => {
    async function press(control, key = 'Enter') {
      await expect(control).toBeVisible();
      for (
        let tabs = 0;
        !(await control.evaluate(node => node === document.activeElement));
        tabs++
      ) {
        expect(tabs).toBeLessThan(60);
        await page.keyboard.press('Tab');
      }
      await page.keyboard.press(key);
    }
    await app.open();
    await press(app.button('Create card'));
    await expect(app.role('textbox', 'Name')).toBeFocused();
    await page.keyboard.type('Mia');
    await press(app.button('Add allergens'));
    await press(page.getByRole('searchbox'), 'r');
    await page.keyboard.type('ye');
    await expect(page.getByRole('checkbox')).toHaveCount(1);
    await press(app.role('checkbox', 'Rye'), 'Space');
    await press(app.button('Done (1)'));
    await press(app.role('radio', 'Anaphylaxis'), 'Space');
    await press(app.button('Save'));
    await press(app.button('Language: English'));
    await press(app.dialog.getByRole('searchbox'), 'j');
    await press(app.role('radio', /日本語/));
    await press(app.button('Play'), 'Space');
    await expect
      .poll(async () => (await app.spoken()).map(({ text }) => text))
      .toContain(phrase('severe', 'ja'));
  });

  test('a card keeps its own direction, and typed text in the other stays whole', async ({
    app,
    page,
  }) => {
    await app.open();
    await app.receive([
      mia({
        primaryLanguage: 'ar',
        allergens: [customAllergen('E150 (caramel)'), ...mia().allergens],
      }),
    ]);
    await app.row('Mia').click();
    await settled(page);
    const rule = app.sheet.getByText(phrase('severe', 'ar'));
    expect(await rule.evaluate(node => node.closest('[lang]').lang)).toBe('ar');
    await expect(rule).toHaveCSS('direction', 'rtl');
    expect((await app.sheet.getByTestId('icon-peanut').first().boundingBox()).x).toBeGreaterThan(
      300
    );
    expect((await app.button('Back').boundingBox()).x).toBeLessThan(20);
    await expect(app.sheet.getByText('\u2068E150 (caramel)\u2069')).toBeVisible();
  });
});
