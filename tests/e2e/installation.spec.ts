import { cpSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { devices } from '@playwright/test';
import Fastify from 'fastify';
import { webAppRoutes } from '../../server/routes/webApp';
import { App } from './support/app';
import { expect, test } from './support/fixtures';

const READY = 'Ready to work offline';

/** Serves a copy of the web build, which `release` turns into a newer version. */
async function serveCopy(webDir) {
  cpSync('dist/web', webDir, { recursive: true });
  const server = Fastify({ forceCloseConnections: true }).register(webAppRoutes, { webDir });
  const url = await server.listen({ host: '127.0.0.1', port: 0 });
  const rewrite = (name, old, fresh) => {
    const file = join(webDir, name);
    writeFileSync(file, readFileSync(file, 'utf8').replace(old, fresh));
    ['gz', 'br'].forEach(packed => rmSync(`${file}.${packed}`));
  };
  const release = () => {
    rewrite('index.html', '<body>', '<body data-version="next">');
    rewrite('sw.js', 'url:"index.html",revision:"', '$&next');
  };
  return { url, release, close: () => server.close() };
}

test('shows its name and icon before any script has arrived', async ({ page, server }) => {
  await page.route('**/*.js', route => route.abort());
  await page.goto(server.url);
  await expect(page.getByText('Allergy Cards')).toBeVisible();
  await expect(page.locator('img')).toHaveJSProperty('naturalWidth', 192);
});

test('can be installed, with every icon that it names', async ({ app, page, context, server }) => {
  await app.open();
  const devtools = await context.newCDPSession(page);
  const { errors, data } = await devtools.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  const manifest = JSON.parse(data);
  expect(manifest).toMatchObject({ name: 'Allergy Cards', display: 'standalone', start_url: '/' });
  const touchIcon = await page.locator('link[rel=apple-touch-icon]').getAttribute('href');
  for (const path of [touchIcon, ...manifest.icons.map(({ src }) => src)]) {
    expect((await page.request.get(server.url + path)).headers()['content-type']).toBe('image/png');
  }
});

test('says when it works offline, and then opens from any link', async ({ app, page, server }) => {
  await app.open();
  await expect(app.seen(READY, { exact: true })).toBeVisible();
  await page.goto(`${server.url}/v`);
  await expect(page.locator('#root')).toHaveCount(0);
  expect(await (await page.goto(`${server.url}/health`)).json()).toBeDefined();

  await page.context().setOffline(true);
  await page.goto(`${server.url}/?gclid=1`);
  await app.createCard();
  await expect(page.goto(`${server.url}/v`)).rejects.toThrow();
});

test.describe('where the app could not be stored', () => {
  test.use({ serviceWorkers: 'block' });

  test('it does not claim to work offline', async ({ app }) => {
    await app.open();
    await expect(app.seen('Not ready to work offline yet')).toBeVisible();
  });
});

test('offers an update on Home alone, and one tap applies it', async ({ page }, info) => {
  const server = await serveCopy(info.outputPath('web'));
  try {
    const app = new App(page, server);
    await app.open();
    await expect(app.seen(READY, { exact: true })).toBeVisible();
    await app.fillCard('Mia', { peanut: 'anaphylaxis' });
    server.release();
    await page.evaluate(() => dispatchEvent(new Event('online')));
    await page.getByText('A new version is ready').waitFor({ state: 'attached' });
    await expect(app.button('Update')).toBeHidden();
    await app.save();
    await app.tap('Show');
    await expect(app.button('Update')).toBeHidden();
    await app.leaveShow();
    await app.back();

    await app.tap('Update');
    await expect(page.locator('body')).toHaveAttribute('data-version', 'next');
    await expect(app.row('Mia')).toBeVisible();
    await expect(app.button('Update')).toBeHidden();
  } finally {
    await server.close();
  }
});

for (const [isKept, says] of [
  [true, 'has agreed to keep your cards'],
  [false, 'may delete your cards'],
]) {
  test(`Settings says that the browser ${says}`, async ({ app, page }) => {
    await page.addInitScript(answer => (navigator.storage.persist = async () => answer), isKept);
    await app.open();
    await expect(app.seen('Home Screen')).toBeHidden();
    await app.tap('Settings');
    await expect(app.seen(says)).toBeVisible();
  });
}

test.describe('on an iPhone', () => {
  test.use({ userAgent: devices['iPhone 13'].userAgent });

  test('the browser says to install first, and warns once there is a card', async ({
    app,
    page,
  }) => {
    await app.open();
    await expect(app.seen('Home Screen before you make a card')).toBeVisible();
    await app.createCard();
    await app.back();
    await expect(app.seen('The app starts empty there')).toBeVisible();
    await app.tap('Close');
    await app.tap('Settings');
    await expect(app.seen('after seven days without a visit')).toBeVisible();
    await page.reload();
    await expect(app.row('Mia')).toBeVisible();
    await expect(app.seen('Home Screen')).toBeHidden();
  });

  test('the installed app does not', async ({ app, page }) => {
    await page.addInitScript(() => (navigator.standalone = true));
    await app.open();
    await expect(app.seen('Home Screen')).toBeHidden();
  });
});
