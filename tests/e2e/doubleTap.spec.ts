import { phrase } from '@engine';
import { allergen, mia } from '../helpers/cards';
import { App } from './support/app';
import { expect, test } from './support/fixtures';
import { tour } from './support/tour';

const GAPS = [100, 250, 400];

/** Taps a spot twice, and gives the name of any control that the second tap reached. */
function tapTwice(control, gap) {
  const { left, top, width, height } = control.getBoundingClientRect();
  const tapAt = drift => {
    const at = { clientX: left + width / 2 + drift, clientY: top + height / 2 + drift };
    const target = document.elementFromPoint(at.clientX, at.clientY);
    target.dispatchEvent(new MouseEvent('click', { bubbles: true, ...at }));
    return target.dataset.testid === 'tap-shield' ? null : target.outerHTML.slice(0, 200);
  };
  // The page's own timers keep the gap exact, however busy the machine is.
  const second = new Promise(resolve => setTimeout(() => resolve(tapAt(6)), gap));
  tapAt(0);
  return second;
}

/** An owner who taps every button twice. */
class DoubleTapper extends App {
  taps = 0;

  async tapTwice(control) {
    await control.click({ trial: true });
    const gap = GAPS[this.taps++ % GAPS.length];
    expect(await control.evaluate(tapTwice, gap), `${control} after ${gap} ms`).toBeNull();
  }

  tap(name) {
    return this.tapTwice(this.button(name));
  }

  confirm(name) {
    return this.tapTwice(this.dialog.getByRole('button', { name, exact: true }));
  }
}

test.describe('a double tap acts once', { tag: '@core' }, () => {
  test('on every control that changes the screen', async ({ app, page, server }) => {
    test.slow();
    await app.open();
    await tour(new DoubleTapper(page, server), { holder: 'Mia', cardLang: 'ja' }, () => {});
  });

  test('under a real finger, and quick ticks all count', async ({ app, page }) => {
    await app.open();
    await app.receive([mia({ label: 'Home' }), mia({ label: 'School' })]);
    const touch = async (control, times = 1) => {
      await control.click({ trial: true });
      const { x, y, width, height } = await control.boundingBox();
      const spot = [x + width / 2, y + height / 2];
      await page.clock.pauseAt((await page.evaluate(Date.now)) + 1000);
      for (let tap = 0; tap < times; tap++) {
        await page.touchscreen.tap(...spot);
        await page.clock.runFor(200);
      }
      await page.clock.resume();
    };
    await app.row('Mia · Home').click();
    await app.tap('Edit');
    await touch(app.button('Remove Peanut'), 2);
    await expect(app.role('group', 'Rye')).toBeVisible();
    await app.tap('Undo');

    await app.tap('Add allergens');
    await touch(app.role('checkbox', 'Sesame'), 2);
    await page.clock.pauseAt((await page.evaluate(Date.now)) + 1000);
    for (const name of ['Egg', 'Wheat']) await app.role('checkbox', name).tap();
    await page.clock.resume();
    await touch(app.button('Done (5)'), 2);
    await touch(app.button('Save'), 2);
    await page.touchscreen.tap(5, 5);
    await expect(app.seen('Add to the other cards too?')).toBeVisible();
  });

  test("so that changing staff's answer gives no other answer", async ({ app, page, server }) => {
    await app.open();
    await app.receive([mia({ allergens: [allergen('egg')] })]);
    await app.row('Mia').click();
    const hurried = new DoubleTapper(page, server);
    await hurried.tap('Show');
    await hurried.tap(phrase('answer', 'en'));
    await hurried.tap(phrase('answer_contains', 'en'));
    await hurried.tap(phrase('change_answer', 'en'));
    await expect(app.seen('Staff answered')).toBeHidden();
    await expect(app.button(phrase('answer_none', 'en'))).toBeVisible();
  });
});
