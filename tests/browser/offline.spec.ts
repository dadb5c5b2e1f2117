import { appendFileSync, cpSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { test as base } from '@playwright/test';
import { writeServiceWorker } from '../../scripts/offline';
import { serveBuild } from '../../scripts/staticServer';
import { MODEL_FILES, RUNTIME_FILES } from '../../src/modules/recognizer/ppocr/files';
import { AppDriver } from './support/AppDriver';
import { printPage } from './support/printedPage';
import { expect, test } from './support/test';

/** A copy of the build on a server of the test's own, which it can stop or give a newer build. */
const hostedTest = base.extend({
  serviceWorkers: 'allow',
  // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
  host: async ({}, provide, testInfo) => {
    const folder = testInfo.outputPath('build');
    cpSync(process.env.BUILD_FOLDER ?? 'dist', folder, { recursive: true });
    const server = await serveBuild(0, folder);
    await provide({ ...server, folder });
    server.close();
    rmSync(folder, { recursive: true });
  },
});

async function visitHome(page, { origin }) {
  const app = await AppDriver.attach(page);
  await page.goto(origin);
  await page.waitForFunction(() => navigator.serviceWorker.controller);
  return app;
}

async function readLine(app) {
  const photo = await printPage(['你好']);
  await app.choosePhoto(photo);
  await app.highlight(photo, photo.along(0));
  return app.pinyin();
}

const inkOf = (page) => page.getByTestId('stage').locator('canvas');

hostedTest(
  'after one visit to Home, the app reloads and reads a photo with its server stopped',
  async ({ page, host }) => {
    const app = await visitHome(page, host);
    host.close();
    // Only the service worker may answer, and not the browser's ordinary cache.
    await app.devtools.send('Network.clearBrowserCache');
    const failures = [];
    page.on('requestfailed', (request) => failures.push(request.url()));

    await page.reload();
    expect(await readLine(app)).toBe('nǐ hǎo');
    await expect(inkOf(page)).toBeVisible();
    await page.reload();
    await app.button(/^你好/).tap();
    await expect(app.shown('sense').first()).toContainText('hello');
    expect(failures).toEqual([]);
  },
);

hostedTest('a visit refills a cache that the browser has evicted', async ({ page, host }) => {
  const app = await visitHome(page, host);
  const cachedFiles = () =>
    page.evaluate(async () => {
      const [name] = await caches.keys();
      return name ? (await (await caches.open(name)).keys()).map(({ url }) => url).sort() : [];
    });
  const wholeBuild = await cachedFiles();
  await page.evaluate(async () => Promise.all((await caches.keys()).map((name) => caches.delete(name))));
  await page.reload();
  await expect.poll(cachedFiles).toEqual(wholeBuild);

  host.close();
  await app.devtools.send('Network.clearBrowserCache');
  await page.reload();
  await expect(app.button('Choose photo')).toBeVisible();
});

hostedTest(
  'a new build replaces the old at a launch, but never under an open page',
  async ({ page, context, host }) => {
    await visitHome(page, host);
    const index = join(host.folder, 'index.html');
    writeFileSync(index, readFileSync(index, 'utf8').replace('<html', '<html data-build="new"'));
    const vendorFile = `vendor/${MODEL_FILES.keys}`;
    appendFileSync(join(host.folder, vendorFile), 'new');
    await writeServiceWorker(host.folder);
    const buildsIn = (tab) =>
      tab.evaluate(async (path) => {
        const file = await (await fetch(path)).text();
        return [document.documentElement.dataset.build ?? 'old', file.endsWith('new') ? 'new' : 'old'];
      }, `/${vendorFile}`);

    await page.evaluate(async () => (await navigator.serviceWorker.ready).update());
    await expect
      .poll(() => page.evaluate(async () => Boolean((await navigator.serviceWorker.ready).waiting)))
      .toBe(true);
    const second = await context.newPage();
    expect(await readLine(await visitHome(second, host))).toBe('nǐ hǎo');
    expect([await buildsIn(page), await buildsIn(second)].flat()).toEqual(['old', 'old', 'old', 'old']);

    await second.close();
    host.close();
    await page.reload();
    await expect(page.locator('html')).toHaveAttribute('data-build', 'new');
    expect(await buildsIn(page)).toEqual(['new', 'new']);
  },
);

test('the manifest is valid, and its icons are served', async ({ app, request }) => {
  const { errors, data } = await app.devtools.send('Page.getAppManifest');
  expect(errors).toEqual([]);
  const { name, icons } = JSON.parse(data);
  expect([name, icons.length]).toEqual(['Pinyin Camera', 2]);
  for (const { src } of icons) expect((await request.get(src)).headers()['content-type']).toBe('image/png');
});

test('the browser is asked to keep its storage once it holds a photo', async ({ app, page }) => {
  await app.holdBackRecognizer();
  await page.evaluate(() => {
    navigator.storage.persist = async () => (globalThis.askedToPersist = true);
  });
  await app.choosePhoto(await printPage([]));
  expect(await page.evaluate(() => globalThis.askedToPersist)).toBe(true);
});

test('a browser with no service workers or storage manager, as over plain http, reads a photo', async ({
  app,
  page,
}) => {
  await page.addInitScript(() => {
    delete Navigator.prototype.serviceWorker;
    delete Navigator.prototype.storage;
  });
  await page.reload();
  expect(await readLine(app)).toBe('nǐ hǎo');
});

test('after Skia fails to load, the line is still read and the next photo has its ink', async ({
  page,
  context,
}) => {
  // Without the `app` fixture, which would fail the test for the error that CanvasKit itself throws.
  const app = await AppDriver.attach(page);
  await page.goto('/');
  await context.route('**/canvaskit.wasm', (route) => route.abort());
  const told = page.getByText(/Highlights can't be drawn/).waitFor();
  expect(await readLine(app)).toBe('nǐ hǎo');
  await told;
  await context.unroute('**/canvaskit.wasm');
  await app.button('Back').tap();
  expect(await readLine(app)).toBe('nǐ hǎo');
  await expect(inkOf(page)).toBeVisible();
});

for (const file of [MODEL_FILES.keys, RUNTIME_FILES.wasm]) {
  test(`after ${file} fails to load, the next photo is read`, async ({ app, context }) => {
    let refusals = 0;
    await context.route(`**/${file}`, (route) => (refusals++, route.abort()));
    await readLine(app);
    expect(refusals).toBeGreaterThan(0);
    await context.unroute(`**/${file}`);
    await app.button('Back').tap();
    expect(await readLine(app)).toBe('nǐ hǎo');
  });
}
