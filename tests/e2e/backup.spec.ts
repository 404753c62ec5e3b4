import { readFileSync } from 'node:fs';
import { PNG } from 'pngjs';
import { COMMON_ALLERGENS, nameOf } from '@engine';
import { allergen, fullestCard, mia } from '../helpers/cards';
import { addAllergen } from './support/devices';
import { expect, test } from './support/fixtures';
import { scanBadly } from './support/scanner';

async function downloadOf(app, button) {
  const download = app.page.waitForEvent('download');
  await app.tap(button);
  return readFileSync(await (await download).path());
}

/** From Home and back. */
async function savedFile(app) {
  await app.tap('Settings');
  await app.tap('Save cards to a file');
  const file = await downloadOf(app, /^Save file/);
  await app.back();
  await app.back();
  return file.toString();
}

async function choose(app, text) {
  const chooser = app.page.waitForEvent('filechooser');
  await app.tap('Choose a file');
  await (await chooser).setFiles({ name: 'DOC-0042.bin', mimeType: '', buffer: Buffer.from(text) });
}

async function openFile(app, text) {
  await app.tap('Settings');
  await app.tap('Open a file or code');
  await choose(app, text);
}

test.describe('cards leave the phone with no account', { tag: '@backup' }, () => {
  test('a file takes them to another phone and back, with no network', async ({
    app,
    otherDevice: other,
  }) => {
    for (const each of [app, other]) {
      await each.open();
      await each.restartOffline();
    }
    await app.createCard();
    await app.back();
    await app.createCard('Leo', { milk: 'allergy' }, ['rice']);
    await app.back();
    const first = await savedFile(app);

    await other.tap('Open a file or code');
    await choose(other, first.slice(0, 300));
    await expect(other.seen('The file is incomplete')).toBeVisible();
    await choose(other, `\ufeff${first.replace(/\n/g, '\r\n')}`);
    await other.tap('Add to this device (2)');
    await addAllergen(other, 'sesame');
    await openFile(other, first);
    await expect(other.seen(/Already on this device[^]*Mia, Leo/)).toBeVisible();
    await other.tap('Done');

    await addAllergen(app, 'egg');
    await openFile(app, await savedFile(other));
    await expect(app.seen('Both are kept')).toBeVisible();
    await app.tap('Add to this device (1)');
    await app.row('Mia').click();
    await expect(app.sheet).toContainText(/Peanut.*Rye.*Egg.*Sesame/);
  });

  test.describe('on a small phone', () => {
    test.use({ viewport: { width: 360, height: 640 } });

    test('a blurred code is read, and pasted into another phone', async ({
      app,
      otherDevice: other,
    }) => {
      await app.open();
      await app.createCard();
      await app.tap('QR');
      await other.open();
      await other.tap('Open a file or code');
      await other.page.getByRole('textbox').fill(await scanBadly(app));
      await other.tap('Read the code');
      await other.tap('Add to this device (1)');
      await other.row('Mia').click();
      await expect(other.sheet).toContainText(/life-threatening.*Peanut.*Rye/);
    });

    test('a blurred code gives any camera ten allergens, and stays in view', async ({ app }) => {
      const codes = COMMON_ALLERGENS.slice(0, 10);
      await app.open();
      await app.receive([mia({ allergens: codes.map(code => allergen(code)), note: 'Thanks' })]);
      await app.row('Mia').click();
      for (const lang of ['th', 'ar', 'ja', 'ta', 'my']) {
        await app.showIn(lang);
        await app.tap('QR');
        await expect(app.button('Copy link')).toBeVisible();
        await app.role('radio', 'Any camera').click();
        await expect(app.role('img', 'QR code for Mia')).toBeInViewport({ ratio: 0.94 });
        const text = await scanBadly(app);
        expect(
          codes.filter(code => !text?.includes(nameOf(code, lang))),
          lang
        ).toEqual([]);
        await app.back();
      }
    });
  });

  test('a picture has the whole card, and one for the lock screen has its shape', async ({
    app,
  }, info) => {
    await app.open();
    await app.receive([mia({ primaryLanguage: 'hi' }), fullestCard({ holderName: 'Leo' })]);
    await app.row('Mia').click();
    await app.more('Picture');
    await app.role('radio', 'For the lock screen').click();
    const locked = await downloadOf(app, 'Share image');
    await info.attach('lock screen', { body: locked, contentType: 'image/png' });
    const { width, height } = PNG.sync.read(locked);
    expect(height / width).toBeCloseTo(2.17, 1);

    await app.back();
    await app.back();
    await app.button(/^Leo/).click();
    await app.more('Picture');
    await app.role('radio', 'For the lock screen').click();
    await expect(app.seen('would cut off')).toBeVisible();
    const drawn = await app.page.getByTestId('picture').boundingBox();
    expect(PNG.sync.read(await downloadOf(app, 'Share image')).height).toBeCloseTo(
      drawn.height,
      -1
    );
  });
});
