import { test as base, expect } from '@playwright/test';
import { matchInterfaceLanguage } from '@engine';
import { startServer } from '../../helpers/server';
import { App } from './app';

export const test = base.extend({
  server: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from it
    async ({}, provide) => {
      const server = await startServer();
      await provide(server);
      await server.close();
    },
    { scope: 'worker' },
  ],

  /** The app on a fresh install, not yet opened. An uncaught error in the page fails the test. */
  app: async ({ page, server, locale }, provide) => {
    const errors = [];
    page.on('pageerror', error => errors.push(error.message));
    await provide(new App(page, server, matchInterfaceLanguage(locale)));
    expect(errors).toEqual([]);
  },

  /** Another phone: a browser context with storage of its own. */
  otherDevice: async ({ browser, server, viewport }, provide) => {
    const context = await browser.newContext({ viewport, locale: 'en-US' });
    await provide(new App(await context.newPage(), server));
    await context.close();
  },
});

export { expect };
