import { phrase } from '@engine';
import { allergen, mia } from '../helpers/cards';
import { App } from './support/app';
import { expect, test } from './support/fixtures';
import { tour } from './support/tour';

// Storing the app for use offline would only slow these tests.
test.use({ serviceWorkers: 'block' });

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
    const spotOf = async control => {
      await control.click({ trial: true });
      const { x, y, width, height } = await control.boundingBox();
      return [x + width / 2, y + height / 2];
    };
    const touch = async (...controls) => {
      const spots = [];
      for (const control of controls) spots.push(await spotOf(control));
      await Promise.all(spots.map(spot => page.touchscreen.tap(...spot)));
    };
    const touchTwice = control => touch(control, control);
    await app.row('Mia · Home').click();
    await app.tap('Edit');
    await touchTwice(app.button('Remove Peanut'));
    await expect(app.role('group', 'Rye')).toBeVisible();
    await app.tap('Undo');

    await app.tap('Add allergens');
    await touchTwice(app.role('checkbox', 'Sesame'));
    await touch(app.role('checkbox', 'Egg'), app.role('checkbox', 'Wheat'));
    await touchTwice(app.button('Done (5)'));
    await touchTwice(app.button('Save'));
    await expect(app.dialog).toBeVisible();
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
    await hurried.tap(phrase('answer_contains_one', 'en'));
    await hurried.tap(phrase('change_answer', 'en'));
    await expect(app.seen('Staff answered')).toBeHidden();
    await expect(app.button(phrase('answer_none_one', 'en'))).toBeVisible();
  });
});
