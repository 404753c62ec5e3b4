import { phrase } from '@engine';
import { allergen, mia } from '../helpers/cards';
import { expect, test } from './support/fixtures';
import { layoutFaults, settled } from './support/layout';

const DAY_MS = 24 * 60 * 60 * 1000;

/** A choice is shown at once and stored just after. No person closes the app sooner than this. */
async function reopen(page) {
  await page.waitForTimeout(1500);
  await page.reload();
}

/** Gives a function that moves the phone to a time zone, some days later, and reopens the app. */
async function traveller(page) {
  const session = await page.context().newCDPSession(page);
  let now = Date.now();
  return async (timezoneId, days) => {
    await session.send('Emulation.setTimezoneOverride', { timezoneId });
    await page.clock.setSystemTime((now += days * DAY_MS));
    await reopen(page);
  };
}

const shownIn = (app, lang) => expect(app.sheet.locator(`[lang="${lang}"]`).first()).toBeVisible();

test.describe('a trip', { tag: '@place' }, () => {
  test('sets the language and the ambulance, offline, from leaving to coming home', async ({
    app,
    page,
  }) => {
    const travel = await traveller(page);
    await app.open();
    await app.createCard();
    await app.restartOffline();
    await travel('America/New_York', 0);
    await expect(app.seen(/time zone points/)).toBeHidden();
    const emergency = async (lang, lead, ...others) => {
      await app.tap('Emergency');
      await shownIn(app, lang);
      await expect(app.button(/^Call /)).toHaveCount(1 + others.length);
      await expect(app.button(/^Call /).last()).toHaveAccessibleName(lead);
      for (const call of [lead, ...others]) await expect(app.button(call)).toBeInViewport();
      await app.back();
    };

    // Before leaving.
    await app.chooseCountry('JP');
    for (const fact of ['Cards open in: Japanese', 'has a voice for it', 'Ambulance: 119'])
      await expect(app.seen(fact)).toBeVisible();
    await emergency('ja', 'Call 119 · Japan', 'Call 911 · United States');

    // On arrival. The chip overrides the country for a card, and not for the call for help.
    await travel('Asia/Tokyo', 10);
    await app.tap('Show · Japanese: Mia');
    await shownIn(app, 'ja');
    await app.leaveShow();
    await app.row('Mia').click();
    await app.showIn('ko');
    await emergency('ja', 'Call 119 · Japan');
    await travel('Asia/Tokyo', 1);
    await expect(app.button('Show · Korean: Mia')).toBeVisible();

    // On to a second country, half a year later.
    await travel('Asia/Bangkok', 180);
    await emergency('th', 'Call 1669 · Thailand', 'Call 119 · Japan');
    await app.tap('Use Thailand');
    await expect(app.seen('No voice for it yet.')).toBeVisible();
    await expect(app.button('Show · Thai: Mia')).toBeVisible();

    // Home again, with the clock set back.
    await travel('America/New_York', -200);
    await emergency('en', 'Call 911 · United States', 'Call 1669 · Thailand');
    await app.tap('Not now');
    await travel('America/New_York', 1);
    await expect(app.button('Emergency')).toBeVisible();
    await expect(app.seen(/time zone points/)).toBeHidden();
    await app.tap(/^Where are you/);
    await app.tap('Use no country');
    await expect(app.button('Show: Mia')).toBeVisible();
  });

  test('a first translated card takes seven taps, the country included', async ({ app, page }) => {
    await app.open();
    await expect(page.getByTestId('sample-card')).toContainText('Arachidi');
    await page.evaluate(() =>
      addEventListener('click', () => (window.taps = (window.taps ?? 0) + 1), true)
    );
    await app.tap('Where are you?');
    await expect(page.getByRole('searchbox')).toBeFocused();
    await page.keyboard.type('méxico');
    await app.tap(/^Mexico/);
    await app.tap('Create card');
    await expect(app.role('textbox', 'Name')).toBeFocused();
    await page.keyboard.type('Mia');
    await app.tap('Add allergens');
    await app.role('checkbox', 'Peanut').click();
    await app.done();
    await app.save();
    await expect(app.sheet).toContainText(/Cacahuate.*cacahuete.*Mole/);
    expect(await page.evaluate(() => window.taps)).toBe(7);
  });

  test('a country offers its several languages, or says that we lack its own', async ({ app }) => {
    await app.open();
    await app.receive([mia(), mia({ holderName: 'Leo' })]);
    await app.chooseCountry('CH');
    await app.role('radio', 'French').click();
    await app.tap('Family card');
    for (const name of [/^Mia/, /^Leo/]) await app.role('checkbox', name).click();
    await app.tap('Show together');
    await shownIn(app, 'fr');
    await reopen(app.page);
    await app.chooseCountry('MV');
    await expect(
      app.seen('We do not have the local language (Divehi). Cards open in: English')
    ).toBeVisible();
    await app.tap('Family card');
    await expect(app.button('Show together')).toBeEnabled();
  });

  test('the call stays in view on a small phone, however long the list', async ({
    app,
    page,
  }, info) => {
    await page.setViewportSize({ width: 360, height: 640 });
    await app.open();
    const names = ['Ana', 'Bo', 'Cy', 'Di', 'Ed', 'Flo'];
    await app.receive(names.map(holderName => mia({ holderName, allergens: [allergen('egg')] })));
    for (const [code, lang] of [
      ['JP', 'ja'],
      ['TH', 'th'],
      ['SA', 'ar'],
      ['DE', 'de'],
    ]) {
      await app.chooseCountry(code);
      await page.mouse.wheel(0, 3000);
      await expect(app.button('Emergency')).toBeInViewport();
      await app.tap('Emergency');
      await settled(page);
      await expect(app.seen(phrase('emergency_call', lang))).toBeInViewport({ ratio: 0.95 });
      await expect(app.button(/^Call /).last()).toBeInViewport({ ratio: 1 });
      expect(await page.locator('body').evaluate(layoutFaults)).toEqual([]);
      await page.screenshot({ path: info.outputPath(`${lang}.png`) });
      await app.back();
    }
  });
});
