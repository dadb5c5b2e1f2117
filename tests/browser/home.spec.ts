import { TAP_TARGET } from '@/design/metrics';
import { storedSession } from '../support/storedSessions';
import { straight } from './support/AppDriver';
import { storedRecords, storeRecords } from './support/browserStorage';
import { expect, test } from './support/test';

const ROWS = 7;

test.beforeEach(async ({ app, page }) => {
  // Each row has its own number of lookups, and the newest has the most.
  const sessions = Array.from({ length: ROWS }, (_, count) => storedSession(Array(count).fill([])));
  await storeRecords(page, Object.assign({}, ...sessions.map(({ records }) => records)));
  await page.clock.install();
  await page.reload();
  await expect(app.shown('session').first()).toContainText('6 lookups');
});

async function centreOf(locator) {
  const { x, y, width, height } = await locator.boundingBox();
  return { x: x + width / 2, y: y + height / 2 };
}

const tapAt = (page, { x, y }) => page.touchscreen.tap(x, y);

/** The page's clock stands still between the taps of a double tap, so that a busy machine cannot part them. */
async function stopClock(page) {
  await page.clock.pauseAt((await page.evaluate(() => Date.now())) + 60_000);
}

async function swipeOpen(app, index) {
  const row = app.shown('session').nth(index);
  const { x, y } = await centreOf(row);
  await app.drag(straight({ x: x + 90, y }, { x: x - 90, y }));
  await expect.poll(async () => (await centreOf(row)).x).toBeLessThan(x - 80);
}

for (const width of [320, 1024]) {
  test(`at ${width} points, a second tap on a row's Delete cannot land on the sheet's`, async ({
    app,
    page,
  }) => {
    await page.setViewportSize({ width, height: 844 });
    const before = await storedRecords(page);
    const question = page.getByRole('dialog');
    const trashIcon = await app.button('Delete page').nth(4).boundingBox();
    await swipeOpen(app, 4);
    const rowDelete = await app.button('Delete').boundingBox();
    // Chromium may take a touch that closely follows a swipe as the end of a fling, and send no tap.
    await app.button('Delete').click();

    const sheetDelete = await question.getByRole('button', { name: 'Delete' }).boundingBox();
    expect(sheetDelete.x + sheetDelete.width).toBeLessThan(Math.min(rowDelete.x, trashIcon.x) - TAP_TARGET);
    await question.getByRole('button', { name: 'Cancel' }).tap();
    await expect(question).toHaveCount(0);
    expect(await storedRecords(page)).toEqual(before);
  });
}

test("the question shows its page, and a double tap on the sheet's Delete opens no row", async ({
  app,
  page,
}) => {
  const question = page.getByRole('dialog');
  await app.button('Delete page').nth(1).tap();
  await expect(question).toContainText('5 lookups');
  const sheetDelete = question.getByRole('button', { name: 'Delete' });
  await sheetDelete.tap({ trial: true });
  const place = await centreOf(sheetDelete);
  await stopClock(page);
  await tapAt(page, place);
  await page.clock.runFor(200);
  await tapAt(page, place);
  await page.clock.resume();

  await expect(question).toHaveCount(0);
  await expect(page).toHaveURL('/');
  await expect(app.shown('session')).toHaveCount(ROWS - 1);
  await expect(app.shown('session').filter({ hasText: '5 lookups' })).toHaveCount(0);
});

test('the question about a page that is already gone leads to Home', async ({ app, page }) => {
  await page.goto(`/session/${storedSession([]).id}/delete`);
  await expect(page).toHaveURL('/');
  await expect(app.shown('session')).toHaveCount(ROWS);
});

test('swiping a row open closes the one that was open', async ({ app }) => {
  const first = app.shown('session').first();
  await swipeOpen(app, 0);
  await swipeOpen(app, 1);
  await expect.poll(async () => (await first.boundingBox()).x).toBeGreaterThan(0);
  await expect(app.button('Delete')).toHaveCount(1);
});

test('rows fade in, except under reduced motion', async ({ app, page }) => {
  await page.addInitScript(() => {
    new MutationObserver((_, observer) => {
      let element = document.querySelector('[data-testid=session]');
      if (!element) return;
      observer.disconnect();
      globalThis.firstOpacity = 1;
      for (; element; element = element.parentElement)
        globalThis.firstOpacity *= getComputedStyle(element).opacity;
    }).observe(document, { childList: true, subtree: true });
  });
  for (const [reducedMotion, firstOpacity] of [
    ['no-preference', 0],
    ['reduce', 1],
  ]) {
    await page.emulateMedia({ reducedMotion });
    await page.reload();
    await app.shown('session').first().waitFor();
    expect(await page.evaluate(() => globalThis.firstOpacity)).toBe(firstOpacity);
  }
});

test("a row's time follows the time zone when the app comes back to the front", async ({ app, page }) => {
  const { createdAt } = JSON.parse(
    Object.values(await storedRecords(page)).find((json) => json.includes('cursor')),
  );
  for (const timeZone of ['Asia/Shanghai', 'America/Lima']) {
    await app.devtools.send('Emulation.setTimezoneOverride', { timezoneId: timeZone });
    await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
    const [hour] = new Date(createdAt).toLocaleTimeString('en-US', { timeZone }).split(':');
    await expect(app.shown('session').first()).toContainText(new RegExp(`\\d{4}${hour}:`));
  }
});
