import { test as base, expect, type Page } from '@playwright/test';
import { AppDriver, PHONE } from './AppDriver';

/** Collects the page's errors, and the requests that would leave the app's origin. */
async function watchForFaults(page: Page, origin: string | undefined): Promise<string[]> {
  const faults: string[] = [];
  page.on('pageerror', (error) => faults.push(error.message));
  page.on('console', (message) => {
    if (message.text().includes('Content Security Policy')) faults.push(message.text());
  });
  await page.context().route(
    (url) => url.protocol.startsWith('http') && url.origin !== origin,
    (route) => {
      faults.push(`Outside request: ${route.request().url()}`);
      return route.abort();
    },
  );
  return faults;
}

/** Opens Home as a fresh install, and fails any test in which the page throws or a request leaves the app's origin. */
export const test = base.extend<{ app: AppDriver }>({
  app: async ({ page, baseURL }, provide) => {
    const faults = await watchForFaults(page, baseURL);
    const app = await AppDriver.attach(page);
    await page.goto('/');
    await provide(app);
    expect(faults).toEqual([]);
  },
});

/**
 * The same, in an app that earlier tests have left running, which saves loading the recogniser: two thirds of a
 * test's work. It starts on Home with no sessions. It is not for a test that changes settings, routes or globals.
 */
export const warmTest = base.extend<{ app: AppDriver }, { running: { app: AppDriver; faults: string[] } }>({
  running: [
    async ({ browser }, provide, { project }) => {
      const { baseURL } = project.use;
      const page = await browser.newPage({ ...PHONE, baseURL });
      const faults = await watchForFaults(page, baseURL);
      const app = await AppDriver.attach(page);
      await page.goto('/');
      await provide({ app, faults });
      await page.close();
    },
    { scope: 'worker' },
  ],
  page: ({ running }, provide) => provide(running.app.page),
  app: async ({ running: { app, faults }, page, viewport }, provide) => {
    await page.setViewportSize(viewport!);
    await provide(app);
    await page.evaluate(() => localStorage.clear());
    while (new URL(page.url()).pathname !== '/') await page.goBack();
    expect(faults).toEqual([]);
  },
});

export { expect };
