import { STORED_PHOTO } from '../support/storedSessions';
import { straight } from './support/AppDriver';
import { goToHistory, openWithHistory } from './support/browserStorage';
import { levelAt, tokensOf } from './support/lines';
import { printPage } from './support/printedPage';
import { expect, test, warmTest } from './support/test';

const LONG = '她的好朋友都说这种糖很好吃呢';

warmTest(
  'going down a page, the photo only rises, and the next line stays clear even beyond a picture',
  async ({ app, page: tab }) => {
    await tab.setViewportSize({ width: 375, height: 667 });
    const lines = ['', '', '', LONG, '很好吃呢', '', '', '', '', LONG, '她的好朋友', LONG];
    const page = await printPage(lines, { fontSize: 64, leading: 1.8 });
    await app.choosePhoto(page);
    const tops = await app.shown('photo').evaluateHandle((photo) => {
      const seen = [];
      setInterval(() => seen.push(photo.getBoundingClientRect().y), 10);
      return seen;
    });
    for (const [line, next] of [
      [3, 4],
      [4, 9],
      [9, 10],
      [10, 11],
    ]) {
      await app.highlight(page, page.along(line));
      const panel = await app.settledBox('sheet-handle');
      const [highlighted, following] = await app.onScreen(page, [page.along(line)[0], page.along(next)[0]]);
      expect(highlighted.y - 12).toBeGreaterThanOrEqual((await app.settledBox('stage')).y);
      expect(following.y + 20).toBeLessThan(panel.y);
    }
    expect(await tops.evaluate((seen) => seen.filter((y, index) => y > seen[index - 1] + 0.5))).toEqual([]);
  },
);

test('the photo stays where it was zoomed while the panel is lowered, and a tap raises the panel', async ({
  app,
}) => {
  await openWithHistory(app, [tokensOf('今天天气很好')]);
  await app.settledBox('sheet-handle');
  await app.pinch({ x: 250, y: 420 }, 50, 260);
  const zoomed = await app.settledBox('photo');
  const raised = await app.settledBox('sheet-handle');

  await app.drag(straight({ x: 195, y: raised.y + 12 }, { x: 195, y: 835 }, 20));
  await app.button('Raise the panel').waitFor();
  expect(await app.settledBox('photo')).toEqual(zoomed);
  await app.button('Raise the panel').click();
  await expect.poll(async () => (await app.settledBox('sheet-handle')).y).toBeCloseTo(raised.y, 0);
  expect(await app.settledBox('photo')).toEqual(zoomed);
  await expect(app.page.getByRole('dialog')).toHaveCount(0);
});

test('a pan during the spinner, and a finger resting as the result arrives, do not leave the highlight hidden', async ({
  app,
  page,
}) => {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await page.route(/dictionary/, (route) => released.then(() => route.continue()));
  await page.setViewportSize({ width: 390, height: 664 });
  await goToHistory(app, [tokensOf(LONG)], { lookups: [{ strokes: [levelAt(1530)] }] });
  await page.getByRole('progressbar').waitFor();
  const before = await app.settledBox('photo');
  await app.drag(
    straight({ x: 100, y: 300 }, { x: 100, y: 270 }),
    straight({ x: 200, y: 300 }, { x: 200, y: 270 }),
  );
  await app.press([{ x: 200, y: 200 }]);
  release();
  await app.shown('result').waitFor();
  const panel = await app.settledBox('sheet-handle');
  expect((await app.settledBox('photo')).y).toBeGreaterThan(before.y - 40);
  await app.lift();
  await expect
    .poll(async () => (await app.onScreen(STORED_PHOTO, levelAt(1530)))[0].y + 12)
    .toBeLessThan(panel.y);
  await expect(page.getByText('1 / 1')).toBeVisible();
});

test('reopening, undo and redo show each highlight at the size that it was drawn at', async ({ app }) => {
  const speck = { strokes: [straight({ x: 900, y: 1200 }, { x: 1000, y: 1200 })], brushWidth: 74 / 6 };
  await openWithHistory(app, [tokensOf(LONG), tokensOf('小字')], { lookups: [{}, speck] });
  const zoom = async () => (await app.settledBox('photo')).width / 390;
  await expect.poll(zoom).toBeCloseTo(6, 1);
  await app.button('Undo').tap();
  await expect.poll(zoom).toBeCloseTo(1, 1);
  await app.button('Redo').tap();
  await expect.poll(zoom).toBeCloseTo(6, 1);
  const [start] = await app.onScreen(STORED_PHOTO, speck.strokes[0]);
  expect(start.x).toBeCloseTo(195 - 97, -1);
  expect(start.y).toBeLessThan((await app.settledBox('sheet-handle')).y);
});

test('a photo that has shrunk for a tall highlight can be pinched back to that size', async ({ app }) => {
  const column = straight({ x: 600, y: 50 }, { x: 600, y: 1550 });
  await openWithHistory(app, [tokensOf(LONG.repeat(2))], { lookups: [{ strokes: [column] }] });
  await app.settledBox('sheet-handle');
  const shrunk = await app.settledBox('photo');
  expect(shrunk.width).toBeLessThan(350);
  await app.pinch({ x: 195, y: 190 }, 60, 200);
  expect((await app.settledBox('photo')).width).toBeGreaterThan(390);
  for (let time = 0; time < 2; time++) await app.pinch({ x: 195, y: 190 }, 220, 40);
  expect((await app.settledBox('photo')).width).toBeCloseTo(shrunk.width, 0);
});
