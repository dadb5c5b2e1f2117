import sharp from 'sharp';
import { STORED_PHOTO } from '../support/storedSessions';
import { straight } from './support/AppDriver';
import { openWithHistory, storedRecords } from './support/browserStorage';
import { levelAt, tokensOf } from './support/lines';
import { printPage } from './support/printedPage';
import { LINES, openPage } from './support/sparsePage';
import { expect, test, warmTest } from './support/test';

async function isHighlighted(app, photo, point) {
  const [{ x, y }] = await app.onScreen(photo, [point]);
  const shot = await app.page.screenshot({ clip: { x: x - 5, y: y - 5, width: 10, height: 10 } });
  const [red, , blue] = (await sharp(shot).stats()).channels.map(({ mean }) => mean);
  return red - blue > 50;
}

test('a stroke is painted yellow, and undo restores the earlier one', async ({ app }) => {
  await openWithHistory(app, [tokensOf('一')], { lookups: [{ strokes: [levelAt(200)] }] });
  const painted = async () => [
    await isHighlighted(app, STORED_PHOTO, levelAt(200)[5]),
    await isHighlighted(app, STORED_PHOTO, levelAt(400)[5]),
  ];
  await app.drag(await app.onScreen(STORED_PHOTO, levelAt(400)));
  await expect.poll(painted).toEqual([false, true]);
  await app.button('Undo').click();
  await expect.poll(painted).toEqual([true, false]);
});

test('a pinch zooms about the fingers, from 1× to 6×, and leaves no stroke or hint', async ({ app }) => {
  await openWithHistory(app, []);
  const whole = await app.settledBox('photo');
  const centre = { x: 150, y: 300 };
  await app.pinch(centre, 60, 300);
  const zoomed = await app.settledBox('photo');
  const share = (box) => [(centre.x - box.x) / box.width, (centre.y - box.y) / box.height];
  expect(zoomed.width / whole.width).toBeGreaterThan(2.5);
  share(zoomed).forEach((value, axis) => expect(value).toBeCloseTo(share(whole)[axis], 1));

  await app.pinch(centre, 40, 400);
  expect((await app.settledBox('photo')).width / whole.width).toBeCloseTo(6, 2);
  for (let time = 0; time < 2; time++) await app.pinch(centre, 400, 40);
  expect((await app.settledBox('photo')).width).toBeCloseTo(whole.width, 0);
  expect(Object.keys(await storedRecords(app.page))).toHaveLength(1);
  expect(await app.page.getByRole('alert').count()).toBe(0);
});

warmTest('two fingers pan, and a stroke on the zoomed photo reads what is under it', async ({ app }) => {
  const page = await openPage(app);
  await app.pinch({ x: 100, y: 200 }, 80, 200);
  const before = await app.settledBox('photo');
  await app.drag(
    straight({ x: 60, y: 250 }, { x: 260, y: 500 }, 20),
    straight({ x: 120, y: 250 }, { x: 320, y: 500 }, 20),
  );
  const after = await app.settledBox('photo');
  expect(after.x).toBeGreaterThan(before.x + 20);
  expect(after.width).toBeCloseTo(before.width, -2);
  await app.highlight(page, page.along(1));
  expect(await app.characters()).toBe(LINES[1]);
  await expect(app.page.getByText('1 / 1')).toBeVisible();
});

test('a tap and a short stroke get a hint that covers no control, and is true at 6×', async ({
  app,
  page,
}) => {
  await openWithHistory(app, []);
  const hint = page.getByRole('alert');
  const short = straight({ x: 150, y: 300 }, { x: 172, y: 300 });
  await app.settledBox('photo');
  await page.touchscreen.tap(150, 300);
  await expect(hint).toHaveText('Drag a finger along a line to read it.');
  await app.drag(short);
  await expect(hint).toContainText('Zoom in');
  const back = await app.button('Back').boundingBox();
  await expect.poll(async () => (await hint.boundingBox()).y).toBeGreaterThan(back.y + back.height);
  for (let time = 0; time < 2; time++) await app.pinch(short[0], 40, 400);
  await app.drag(short);
  await expect(hint).toHaveText('Too short. Drag a little further along the line.');
  await app.press([short[0]]);
  await expect(hint).toBeHidden({ timeout: 2000 });
  expect(Object.keys(await storedRecords(page))).toHaveLength(1);
});

test('a stroke that a second finger joins is ignored', async ({ app }) => {
  await openWithHistory(app, []);
  const path = await app.onScreen(STORED_PHOTO, levelAt(200));
  await app.press(path);
  await app.devtools.send('Input.dispatchTouchEvent', {
    type: 'touchStart',
    touchPoints: [
      { ...path.at(-1), id: 0 },
      { x: 300, y: 400, id: 1 },
    ],
  });
  await app.lift();
  await app.drag(path);
  await expect(app.page.getByText('1 / 1')).toBeVisible();
});

warmTest(
  'a swipe makes no lookup, blank paper says that nothing was found, and both keep the redo branch',
  async ({ app, page: tab }) => {
    const page = await printPage(Array(5).fill('她的好朋友都说这种糖很好吃呢'));
    await app.choosePhoto(page);
    for (const last of [1, 4, 8]) await app.highlight(page, page.along(0, 0, last));
    // Chromium may take a touch that closely follows a stroke as the end of a fling, and send no tap.
    for (let time = 0; time < 2; time++) await app.button('Undo').click();
    await expect(tab.getByText('1 / 3')).toBeVisible();
    await app.drag(await app.onScreen(page, straight({ x: 500, y: 100 }, { x: 540, y: 1000 })));
    await expect(tab.getByRole('alert')).toContainText('Two fingers move the page');
    await expect.poll(() => app.characters()).toBe('她的');

    await app.highlight(page, levelAt(1100));
    await expect(app.shown('result')).toHaveText(
      'No printed Chinese found here. Try a clearer photo or a tighter highlight.',
    );
    await app.button('Redo').click();
    await expect(tab.getByText('2 / 3')).toBeVisible();
    await expect.poll(() => app.characters()).toBe('她的好朋友');
  },
);

test('a recogniser that fails gives the error, and the next highlight recovers', async ({ app, context }) => {
  await context.route('**/*.onnx', (route) => route.abort());
  const page = await openPage(app);
  await app.highlight(page, page.along(0));
  await expect(app.shown('result')).toHaveText("Couldn't read this. Try again.");
  await context.unroute('**/*.onnx');
  await app.highlight(page, page.along(0));
  expect(await app.characters()).toBe(LINES[0]);
});

warmTest('a mouse highlights, and Ctrl with the wheel zooms', async ({ app, page: tab }) => {
  const page = await openPage(app);
  const [first, ...rest] = await app.onScreen(page, page.along(0));
  await tab.mouse.move(first.x, first.y);
  await tab.mouse.down();
  for (const { x, y } of rest) await tab.mouse.move(x, y);
  await tab.mouse.up();
  await expect.poll(() => app.characters()).toBe(LINES[0]);
  await tab.keyboard.down('Control');
  await tab.mouse.wheel(0, -150);
  await tab.keyboard.up('Control');
  await expect.poll(async () => (await app.settledBox('photo')).width).toBeGreaterThan(500);
});

test("a stroke off the photo, a drag from above the panel's edge and a pinch with a finger on the panel read nothing", async ({
  app,
  page,
}) => {
  const hint = page.getByRole('alert');
  await openWithHistory(app, ['你好', '今天天气很好，我喜欢在家里看书', '再见'].map(tokensOf));
  const photo = await app.settledBox('photo');
  const below = photo.y + photo.height + 40;
  await app.drag(straight({ x: 40, y: below }, { x: 300, y: below }));
  await expect(hint).toContainText('Two fingers move the page');
  // Chromium takes a tap just after a flick as stopping the flick, so the buttons are clicked.
  await app.button('Undo').click();
  await page.touchscreen.tap(150, 300);
  await expect(hint).toContainText('Drag a finger');

  const panel = await app.settledBox('sheet-handle');
  await app.drag(straight({ x: 195, y: panel.y - 16 }, { x: 200, y: 820 }));
  await expect(hint).toContainText('Two fingers move the page');

  const onPhoto = await app.onScreen(STORED_PHOTO, levelAt(270));
  const onPanel = straight({ x: 300, y: panel.y + 60 }, { x: 360, y: panel.y + 62 }, onPhoto.length - 1);
  await app.drag(onPhoto, onPanel);
  await app.drag(onPanel, onPhoto);
  await app.settledBox('photo');
  expect(await page.getByRole('progressbar').count()).toBe(0);

  await app.button('Redo').click();
  await expect(page.getByText('3 / 3')).toBeVisible();
  await expect.poll(() => app.characters()).toBe('再见');
});
