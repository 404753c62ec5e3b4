import { mia } from '../helpers/cards';
import { expect, test } from './support/fixtures';

// Storing the app for use offline would only slow these tests.
test.use({ serviceWorkers: 'block' });

test.use({ hasTouch: false });

for (const count of [12, 60]) {
  test(`a wheel reaches both ends of ${count} cards after one was opened`, async ({
    app,
    page,
  }) => {
    const names = Array.from({ length: count }, (_, at) => `Guest ${at + 10}`);
    const isInView = name =>
      app.row(name).evaluateAll(rows =>
        rows.some(row => {
          const { top, bottom } = row.getBoundingClientRect();
          return top > 0 && bottom < innerHeight;
        })
      );
    const wheelTo = async (name, distance) => {
      await page.mouse.move(150, 400);
      await expect
        .poll(() => page.mouse.wheel(0, distance).then(() => isInView(name)), {
          intervals: [50],
          timeout: 40_000,
        })
        .toBe(true);
    };
    const visit = async name => {
      await app.row(name).click();
      await expect(app.sheet).toBeVisible();
      await app.back();
    };

    await app.open();
    await app.receive(names.map(holderName => mia({ holderName })));
    await visit(names[0]);
    await wheelTo(names.at(-1), 200);
    await visit(names.at(-1));
    await expect(app.row(names.at(-1))).toBeInViewport();
    await wheelTo(names[0], -200);
    await visit(names[0]);
    await wheelTo(names.at(-1), 200);
  });
}
