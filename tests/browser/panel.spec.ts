import { straight } from './support/AppDriver';
import { openWithHistory } from './support/browserStorage';
import { LONG_LINE, tokensOf } from './support/lines';
import { printPage } from './support/printedPage';
import { openPage } from './support/sparsePage';
import { expect, test } from './support/test';

test('a finger scrolls a long line to its end, and a long Word Sheet too', async ({ app, page }) => {
  await openWithHistory(app, [tokensOf(`${LONG_LINE}和`)]);
  const swipeUpUntil = (target) =>
    expect(async () => {
      await app.drag(straight({ x: 200, y: 800 }, { x: 200, y: 420 }, 20));
      await expect(target).toBeInViewport({ ratio: 1, timeout: 700 });
    }).toPass({ timeout: 40_000 });

  await swipeUpUntil(app.shown('word').last());
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await app.button(/^和/).click();
  await expect(app.button('Close')).toBeInViewport();
  await swipeUpUntil(app.shown('sense').last());
});

for (const [width, height, lines] of [
  [390, 844, ['小熊装着满筐的香肠，想着还得上山看望羊', '窗外的黄莺和着风声唱了长长的一首乡村歌']],
  [375, 667, ['她的好朋友都说这种糖长得像小船', '姐姐和我还着急地想上床装着睡觉']],
]) {
  test(`a printed line is wholly in view at ${width} × ${height}`, async ({ app, page }) => {
    await page.setViewportSize({ width, height });
    await openWithHistory(app, lines.map(tokensOf));
    for (const index of lines.keys()) {
      if (index) await app.button('Undo').click();
      await app.settledBox('sheet-handle');
      for (const word of await app.shown('word').all()) await expect(word).toBeInViewport({ ratio: 1 });
      await expect(app.button('More below')).toHaveCount(0);
    }
  });
}

test('a line that overflows says so and keeps its legend in view', async ({ app, page }) => {
  await openWithHistory(app, [tokensOf(LONG_LINE)]);
  await expect(page.getByText('several readings')).toBeInViewport({ ratio: 1 });
  await expect(app.button('More below')).toBeInViewport({ ratio: 1 });
  await expect(async () => {
    if (await app.button('More below').count()) await app.button('More below').tap({ timeout: 2000 });
    await expect(app.button('More below')).toHaveCount(0, { timeout: 500 });
  }).toPass();
  await expect(app.shown('word').last()).toBeInViewport({ ratio: 1 });
  await expect(page.getByText('several readings')).toBeInViewport({ ratio: 1 });
});

test('the panel never hides the highlighted line, and can be dragged down', async ({ app, page: tab }) => {
  await tab.setViewportSize({ width: 390, height: 664 });
  const page = await openPage(app);
  await app.highlight(page, page.along(10));
  const raised = await app.settledBox('sheet-handle');
  const line = await app.onScreen(page, page.along(10));
  expect(line[0].y + 12).toBeLessThan(raised.y);

  await app.drag(straight({ x: 195, y: raised.y + 12 }, { x: 195, y: 650 }, 20));
  await app.settledBox('sheet-handle');
  // Keyboard focus on a word below the screen must not shift the panel.
  await app.shown('word').last().focus();
  const lowered = await app.settledBox('sheet-handle');
  const photo = await app.settledBox('photo');
  expect(lowered.y).toBeGreaterThan(600);
  expect(photo.y + photo.height).toBeLessThan(lowered.y);

  await app.highlight(page, page.along(0));
  await expect.poll(async () => (await app.settledBox('result')).y).toBeLessThan(560);
});

test('with reduced motion the panel and the Word Sheet arrive without sliding', async ({
  app,
  page: tab,
}) => {
  await tab.emulateMedia({ reducedMotion: 'reduce' });
  await tab.reload();
  const page = await openPage(app);
  const places = await app.shown('sheet-handle').evaluateHandle((handle) => {
    const seen = new Set();
    setInterval(() => seen.add(handle.getBoundingClientRect().y), 5);
    return seen;
  });
  await app.highlight(page, page.along(1));
  await app.settledBox('result');
  expect(
    await places.evaluate((seen) => [...seen].filter((y) => y < innerHeight).length),
  ).toBeLessThanOrEqual(3);
  await app.button(/^喜欢/).tap();
  await expect(tab.getByText(/^to like/)).toBeInViewport();
});

test('the panel keeps its height while a second line is read', async ({ app, context }) => {
  const page = await openPage(app);
  await app.highlight(page, page.along(0));
  const before = await app.settledBox('sheet-handle');
  await context.route('**/*.onnx', () => {});
  await app.page.reload();
  await expect.poll(async () => (await app.settledBox('sheet-handle')).y).toBeCloseTo(before.y, 0);
  await app.drag(await app.onScreen(page, page.along(1)));
  await expect(app.page.getByRole('progressbar', { name: 'Reading' })).toBeVisible();
  expect((await app.settledBox('sheet-handle')).y).toBeCloseTo(before.y, 0);
});

test('going down a page, the highlight and the next line stay clear of the panel', async ({
  app,
  page: tab,
}) => {
  await tab.setViewportSize({ width: 375, height: 667 });
  const lines = Array(12).fill('她的好朋友都说这种糖很好吃呢');
  const page = await printPage(lines, { fontSize: 64, leading: 1.8 });
  await app.choosePhoto(page);
  for (const line of [0, 1, 5, 6, 10]) {
    if (line === 5 || line === 10) await tab.mouse.move(180, 120).then(() => tab.mouse.wheel(0, 110));
    await app.highlight(page, page.along(line));
    const panel = await app.settledBox('sheet-handle');
    const [highlighted, next] = await app.onScreen(page, [page.along(line)[0], page.along(line + 1)[0]]);
    expect(highlighted.y - 12).toBeGreaterThanOrEqual((await app.settledBox('stage')).y);
    expect(next.y + 20).toBeLessThan(panel.y);
  }
});

test('the photo stays where it was zoomed while the panel is lowered, and a tap raises the panel', async ({
  app,
}) => {
  const page = await openPage(app);
  await app.highlight(page, page.along(0));
  await app.pinch({ x: 250, y: 420 }, 50, 260);
  const zoomed = await app.settledBox('photo');
  const raised = await app.settledBox('sheet-handle');

  await app.drag(straight({ x: 195, y: raised.y + 12 }, { x: 195, y: 835 }, 20));
  await app.button('Raise the panel').waitFor();
  expect(await app.settledBox('photo')).toEqual(zoomed);
  await app.button('Raise the panel').tap();
  await expect.poll(async () => (await app.settledBox('sheet-handle')).y).toBeCloseTo(raised.y, 0);
  expect(await app.settledBox('photo')).toEqual(zoomed);
  await expect(app.page.getByRole('dialog')).toHaveCount(0);
});

test('a finger resting on the photo as a result arrives does not leave the highlight hidden', async ({
  app,
  context,
}) => {
  let release;
  const released = new Promise((resolve) => (release = resolve));
  await context.route('**/*.onnx', (route) => released.then(() => route.continue()));
  await app.page.setViewportSize({ width: 390, height: 664 });
  const page = await openPage(app);
  await app.drag(await app.onScreen(page, page.along(10)));
  await app.page.getByRole('progressbar').waitFor();
  await app.press([{ x: 200, y: 200 }]);
  release();
  await app.shown('result').waitFor();
  const panel = await app.settledBox('sheet-handle');
  await app.lift();
  await expect.poll(async () => (await app.onScreen(page, page.along(10)))[0].y + 12).toBeLessThan(panel.y);
  await expect(app.page.getByText('1 / 1')).toBeVisible();
});
