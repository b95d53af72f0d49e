import { test as base, expect } from '@playwright/test';

import { App } from './App';
import { serveBuild } from './server';

// The scripts that Playwright adds to every frame cannot run in the sandboxed document preview.
const CAUSED_BY_PLAYWRIGHT = /Blocked script execution in 'about:srcdoc'/;

/** Each test gets an empty app, and fails on any console error or request to another address. */
export const test = base.extend<{ app: App; anotherPhone: () => Promise<App> }, { address: string }>({
  address: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads the pattern.
    async ({}, use) => {
      const server = await serveBuild();
      await use(server.address);
      server.close();
    },
    { scope: 'worker' },
  ],

  anotherPhone: async ({ browser, address }, use) => {
    const faults: string[] = [];
    const apps: App[] = [];
    await use(async () => {
      const context = await browser.newContext();
      context.on('console', (message) => {
        if (message.type() === 'error' && !CAUSED_BY_PLAYWRIGHT.test(message.text()))
          faults.push(message.text());
      });
      context.on('weberror', (thrown) => faults.push(String(thrown.error().stack)));
      // The browser can resolve no other host. Routing requests instead would turn its cache off.
      context.on('request', (request) => {
        if (/^(http|ws)/.test(request.url()) && !request.url().startsWith(address))
          faults.push(`Outside request to ${request.url()}`);
      });
      const app = new App(await context.newPage(), address);
      apps.push(app);
      return app;
    });
    await Promise.all(apps.map((app) => app.page.context().close()));
    expect(faults).toEqual([]);
  },

  app: async ({ anotherPhone }, use) => use(await anotherPhone()),
});

export { expect };
