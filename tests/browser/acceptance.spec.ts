// What needs the camera, library or store (checks 9, 11 and part of 10) is in tests/phone.
import sharp from 'sharp';
import { straight } from './support/AppDriver';
import { storedFiles, storedRecords } from './support/browserStorage';
import { printPage } from './support/printedPage';
import { expect, test, warmTest } from './support/test';

const THREE_LINES = ['今天天气很好', '我喜欢看书', '妈妈在做饭', '小猫睡觉'];

async function threeLookups(app) {
  const page = await printPage(THREE_LINES);
  await app.choosePhoto(page);
  for (const line of [0, 1, 2]) await app.highlight(page, page.along(line));
  return page;
}

test('acceptance 1: a fresh install shows two buttons and the empty message, and fetches only its own page', async ({
  app,
  page,
  baseURL,
}) => {
  await expect(app.button('Take photo')).toBeVisible();
  await expect(app.button('Choose photo')).toBeVisible();
  await expect(page.getByText('No pages yet. Take or choose a photo of printed Chinese.')).toBeVisible();
  const fetched = await page.evaluate(() => performance.getEntriesByType('resource').map(({ name }) => name));
  const notTheApp = fetched.filter(
    (url) => !url.startsWith(baseURL) || !/\/entry-\w+\.js$|favicon/.test(url),
  );
  expect(notTheApp).toEqual([]);
});

warmTest('acceptance 2: 长高 in 他长高了 has zhǎng gāo above it', async ({ app }) => {
  const page = await printPage(['他长高了']);
  await app.choosePhoto(page);
  await app.highlight(page, page.along(0));
  expect(await app.characters()).toBe('他长高了');
  expect(await app.pinyin()).toBe('tā zhǎng gāo le');
  await app.settledBox('result');
  const word = app.button('长高, zhǎng gāo');
  const [syllable, character] = [
    await word.getByText('zhǎng').boundingBox(),
    await word.getByText('长').boundingBox(),
  ];
  // Both boxes have empty room around their ink, and overlap by it.
  expect(syllable.y + syllable.height / 2).toBeLessThan(character.y);
});

warmTest('acceptance 3: 变长 reads biàn cháng', async ({ app }) => {
  const page = await printPage(['变长']);
  await app.choosePhoto(page);
  await app.highlight(page, page.along(0));
  await expect(app.button('变长, biàn cháng')).toBeVisible();
});

warmTest('acceptance 4: 行 alone shows xíng and háng, marked as several readings', async ({ app }) => {
  const page = await printPage(['行'], { fontSize: 140 });
  await app.choosePhoto(page);
  await app.highlight(page, page.along(0));
  for (const text of ['xíng', 'háng', 'several readings']) {
    await expect(app.shown('result').getByText(text, { exact: true })).toBeVisible();
  }
  await expect(app.shown('word').getByTestId('dotted-underline')).toBeVisible();
});

warmTest("acceptance 5: a scrawl shows can't read and no pinyin", async ({ app }) => {
  let seed = 7;
  const random = () => (seed = (seed * 16807) % 2147483647) / 2147483647;
  const squiggles = [0, 1, 2, 3, 4, 5].map((place) => {
    const point = () => `${150 + place * 130 + random() * 115} ${140 + random() * 120}`;
    return `<path d="M${point()} ${Array.from({ length: 6 }, () => `C${point()} ${point()} ${point()}`).join(' ')}"/>`;
  });
  const size = { width: 1200, height: 800 };
  const svg = `<svg width="1200" height="800" fill="none" stroke="#223" stroke-width="5">${squiggles.join('')}</svg>`;
  await app.choosePhoto({
    png: await sharp(Buffer.from(svg)).flatten({ background: 'white' }).png().toBuffer(),
  });
  await app.highlight(size, straight({ x: 150, y: 200 }, { x: 920, y: 200 }));
  await expect(app.page.getByText("can't read").first()).toBeVisible();
  expect(await app.pinyin()).toBe('');
});

warmTest('acceptance 6: undo twice shows the first lookup, and redo the second', async ({ app }) => {
  await threeLookups(app);
  await expect(app.button('Redo')).toBeDisabled();
  await app.button('Undo').click();
  await app.button('Undo').click();
  await expect.poll(() => app.characters()).toBe(THREE_LINES[0]);
  await expect(app.button('Undo')).toBeDisabled();
  await app.button('Redo').click();
  await expect.poll(() => app.characters()).toBe(THREE_LINES[1]);

  await app.page.reload();
  await expect.poll(() => app.characters()).toBe(THREE_LINES[1]);
  await expect(app.page.getByText('2 / 3')).toBeVisible();
  await expect(app.shown('photo')).toBeVisible();
});

warmTest('acceptance 7: a new highlight after undo drops the redo branch', async ({ app }) => {
  const page = await threeLookups(app);
  await app.button('Undo').click();
  await app.button('Undo').click();
  await app.highlight(page, page.along(3));
  expect(await app.characters()).toBe(THREE_LINES[3]);
  await expect(app.button('Redo')).toBeDisabled();
  await expect(app.page.getByText('2 / 2')).toBeVisible();
  await app.page.goBack();
  await expect(app.shown('session')).toContainText('2 lookups');
  expect(Object.keys(await storedRecords(app.page)).filter((key) => key.startsWith('lookup/'))).toHaveLength(
    2,
  );
});

warmTest(
  'acceptance 8: tapping 学生 lists its pinyin and senses, and Back closes the sheet first',
  async ({ app }) => {
    const page = await printPage(['我是学生']);
    await app.choosePhoto(page);
    await app.highlight(page, page.along(0));
    await app.button(/^学生/).click();
    const sheet = app.page.getByRole('dialog', { name: '学生' });
    await expect(sheet.getByTestId('reading')).toHaveText(['xué sheng']);
    await expect(sheet.getByTestId('sense').first()).toHaveText(/^1\.student/);
    await expect(app.shown('word').and(app.page.locator('[aria-expanded=true]'))).toContainText('学');

    await app.button('Close').tap();
    await expect(sheet).toBeHidden();
    await app.button(/^学生/).tap();
    await expect(sheet).toBeVisible();
    await app.page.goBack();
    await expect(sheet).toBeHidden();
    await expect(app.button(/^学生/)).toHaveAttribute('aria-expanded', 'false');
    await app.page.goBack();
    await expect(app.button('Choose photo')).toBeVisible();
  },
);

test('acceptance 10: swiping a session and confirming deletes it and its files', async ({ app, page }) => {
  await app.holdBackRecognizer();
  const photo = await printPage(['你好']);
  for (let time = 0; time < 2; time++) {
    await app.choosePhoto(photo);
    await app.button('Back').tap();
  }
  await expect(app.shown('session')).toHaveCount(2);
  const row = await app.shown('session').first().boundingBox();
  const y = row.y + row.height / 2;
  await app.drag(straight({ x: 300, y }, { x: 120, y }));
  await app.button('Delete').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Cancel' }).tap();
  await expect(app.shown('session')).toHaveCount(2);

  await app.button('Delete page').first().click();
  await page.getByRole('dialog').getByRole('button', { name: 'Delete' }).tap();
  await expect(app.shown('session')).toHaveCount(1);
  const [key, ...otherKeys] = Object.keys(await storedRecords(page));
  const id = key.split('/')[1];
  expect(otherKeys).toEqual([]);
  expect(await storedFiles(page)).toEqual([`${id}.jpg`, `${id}.small.jpg`]);
});

test('acceptance 12: About credits CC-CEDICT under CC BY-SA 3.0', async ({ app, page }) => {
  await app.button('About').tap();
  await expect(page.getByText(/come from CC-CEDICT, published by MDBG/)).toBeInViewport();
  await expect(page.getByText(/CC BY-SA 3\.0/)).toBeInViewport();
  await app.button(/Share Alike 3\.0/).tap();
  await expect(page.getByText(/THE WORK \(AS DEFINED BELOW\) IS PROVIDED/)).toBeVisible();
  await expect(page.getByText('Tips unlock nothing.')).toBeVisible();
  await expect(page.getByText('Tips unavailable right now.')).toBeVisible();
});
