import { storedSession } from '../support/storedSessions';
import { straight } from './support/AppDriver';
import { storedRecords, storeRecords } from './support/browserStorage';
import { expect, test } from './support/test';

const ROWS = 7;
const FRAME_MS = 16;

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
  const { y } = await centreOf(row);
  await app.drag(straight({ x: 300, y }, { x: 120, y }));
  await expect.poll(async () => (await row.boundingBox()).x).toBeLessThan(-60);
}

test("a double tap on a row's Delete only asks, wherever the second tap lands", async ({ app, page }) => {
  const before = await storedRecords(page);
  const question = page.getByRole('dialog');
  await swipeOpen(app, 4);
  const rowDelete = await centreOf(app.button('Delete'));
  await stopClock(page);
  // Chromium may take a touch that closely follows a swipe as the end of a fling, and send no tap.
  await page.mouse.click(rowDelete.x, rowDelete.y);
  await question.waitFor({ state: 'attached' });
  for (let ms = 0; ms < 400; ms += FRAME_MS) await page.clock.runFor(FRAME_MS);

  const sheetDelete = question.getByRole('button', { name: 'Delete' });
  await expect(sheetDelete).toBeInViewport();
  await tapAt(page, await centreOf(sheetDelete));
  await tapAt(page, { x: 200, y: 40 });
  await page.clock.resume();
  await question.getByRole('button', { name: 'Cancel' }).tap();
  await expect(question).toHaveCount(0);
  expect(await storedRecords(page)).toEqual(before);
});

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
  await expect(question).toHaveCount(0);
  await page.clock.runFor(300);
  await tapAt(page, place);
  await page.clock.resume();

  // A trial tap waits until Home takes taps again.
  await app.button('About').tap({ trial: true });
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
