import sharp from 'sharp';
import { straight } from './support/AppDriver';
import { storedRecords } from './support/browserStorage';
import { printPage } from './support/printedPage';
import { LINES, openPage } from './support/sparsePage';
import { expect, test } from './support/test';

async function isHighlighted(app, photo, point) {
  const [{ x, y }] = await app.onScreen(photo, [point]);
  const shot = await app.page.screenshot({ clip: { x: x - 5, y: y - 5, width: 10, height: 10 } });
  const [red, , blue] = (await sharp(shot).stats()).channels.map(({ mean }) => mean);
  return red - blue > 50;
}

test('a stroke is painted yellow, and undo restores the earlier one', async ({ app }) => {
  const page = await openPage(app);
  const painted = async () => [
    await isHighlighted(app, page, page.along(0)[5]),
    await isHighlighted(app, page, page.along(1)[5]),
  ];
  await app.highlight(page, page.along(0));
  await app.highlight(page, page.along(1));
  await expect.poll(painted).toEqual([false, true]);
  await app.button('Undo').tap();
  await expect.poll(painted).toEqual([true, false]);
});

test('a pinch zooms about the fingers, from 1× to 6×, and leaves no stroke', async ({ app }) => {
  await openPage(app);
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
});

test('two fingers pan, and a stroke on the zoomed photo reads what is under it', async ({ app }) => {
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

test('a short stroke is ignored with a hint, and so is one that a second finger joins', async ({ app }) => {
  const page = await openPage(app);
  const path = await app.onScreen(page, page.along(0));
  await app.drag(straight(path[0], { x: path[0].x + 22, y: path[0].y }));
  await expect(app.page.getByRole('alert')).toContainText('Zoom in');
  await app.press(path);
  await app.devtools.send('Input.dispatchTouchEvent', {
    type: 'touchStart',
    touchPoints: [
      { ...path.at(-1), id: 0 },
      { x: 300, y: 400, id: 1 },
    ],
  });
  await app.lift();
  await app.highlight(page, page.along(1));
  await expect(app.page.getByText('1 / 1')).toBeVisible();
});

test('blank paper says that nothing was found', async ({ app }) => {
  const page = await openPage(app);
  await app.highlight(page, page.along(5, 0, 8));
  await expect(app.shown('result')).toHaveText(
    'No printed Chinese found here. Try a clearer photo or a tighter highlight.',
  );
});

test('a recogniser that fails gives the error, and the next highlight recovers', async ({ app, context }) => {
  await context.route('**/*.onnx', (route) => route.abort());
  const page = await openPage(app);
  await app.highlight(page, page.along(0));
  await expect(app.shown('result')).toHaveText("Couldn't read this. Try again.");
  await context.unroute('**/*.onnx');
  await app.highlight(page, page.along(0));
  expect(await app.characters()).toBe(LINES[0]);
});

test('a mouse highlights, and Ctrl with the wheel zooms', async ({ app, page: tab }) => {
  const page = await openPage(app);
  const [first, ...rest] = await app.onScreen(page, page.along(0));
  await tab.mouse.move(first.x, first.y);
  await tab.mouse.down();
  for (const { x, y } of rest) await tab.mouse.move(x, y);
  await tab.mouse.up();
  await expect.poll(() => app.characters()).toBe(LINES[0]);
  await tab.keyboard.down('Control');
  await tab.mouse.wheel(0, -150);
  await expect.poll(async () => (await app.settledBox('photo')).width).toBeGreaterThan(500);
});

test('a stroke off the photo, and a pinch with a finger on the panel, keep the redo branch', async ({
  app,
}) => {
  const page = await printPage(LINES.slice(0, 2), { height: 600 });
  await app.choosePhoto(page);
  await app.highlight(page, page.along(0));
  await app.highlight(page, page.along(1));
  await app.button('Undo').click();
  await expect(app.page.getByText('1 / 2')).toBeVisible();
  const photo = await app.settledBox('photo');
  const below = photo.y + photo.height + 40;
  await app.drag(straight({ x: 40, y: below }, { x: 300, y: below }));

  const onPhoto = await app.onScreen(page, page.along(1));
  const panel = await app.settledBox('sheet-handle');
  const onPanel = straight({ x: 300, y: panel.y + 60 }, { x: 360, y: panel.y + 62 }, onPhoto.length - 1);
  await app.drag(onPhoto, onPanel);
  await app.drag(onPanel, onPhoto);

  // Chromium takes a tap just after a flick on the panel as stopping the flick.
  await app.button('Redo').click();
  await expect(app.page.getByText('2 / 2')).toBeVisible();
  await expect.poll(() => app.characters()).toBe(LINES[1]);
});
