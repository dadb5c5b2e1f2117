import { tokenizeText } from '@/core/language/tokenize';
import { realDictionary } from '../support/realDictionary';
import { storedSession } from '../support/storedSessions';
import { AppDriver, straight } from './support/AppDriver';
import { storedFiles, storedRecords, storePhoto, storeRecords } from './support/browserStorage';
import { printPage } from './support/printedPage';
import { expect, test } from './support/test';

const sessionWith = (...lines) => storedSession(lines.map((line) => tokenizeText(line, realDictionary())));

function fillStorage(page) {
  return page.evaluate(() => {
    for (let size = 1 << 22, key = 0; size >= 1; key++) {
      try {
        localStorage.setItem(`${key}`, 'x'.repeat(size));
      } catch {
        size >>= 1;
      }
    }
  });
}

test('Home lists sessions newest first, and one whose photo is gone still shows its lookups', async ({
  app,
  page,
}) => {
  const [older, newer] = [sessionWith('你好'), sessionWith('早上', '晚上')];
  await storeRecords(page, { ...newer.records, ...older.records });
  await page.reload();
  await expect(app.shown('session')).toHaveText([/2 lookups$/, /1 lookup$/]);
  await app.shown('session').first().tap();
  await expect(page.getByText(/The photo is gone/)).toBeVisible();
  await expect.poll(() => app.characters()).toBe('晚上');
  await app.button('Undo').tap();
  await expect.poll(() => app.characters()).toBe('早上');
});

test('damaged records are reported and left untouched, and the rest opens', async ({ app, page }) => {
  const [broken, partly] = [sessionWith('你好'), sessionWith('早上', '晚上')];
  const damage = {
    [`session/${broken.id}`]: '{"format":1,"id"',
    [Object.keys(partly.records)[1]]: '{"format":1}',
  };
  await app.holdBackRecognizer();
  await storePhoto(page, partly.id);
  await storeRecords(page, { ...broken.records, ...partly.records, ...damage });
  await page.reload();
  await expect(app.shown('session')).toHaveText([/2 lookups/, /Damaged page/]);
  await app.shown('session').last().tap();
  await expect(page.getByText("Couldn't open this page")).toBeVisible();
  await app.button('Go to Home').tap();

  await app.shown('session').first().tap();
  await expect(page.getByText(/This lookup's record is damaged/)).toBeVisible();
  await app.button('Undo').tap();
  await expect.poll(() => app.characters()).toBe('早上');
  expect(await storedRecords(page)).toMatchObject(damage);
});

test('an unknown address leads to Home', async ({ app, page }) => {
  for (const path of ['/session/nothing', '/session/nothing/word', '/no/such/page']) {
    await page.goto(path);
    await expect(app.button('Choose photo')).toBeVisible();
  }
});

test('full storage gets a message, the line is still read, and no half session stays', async ({
  app,
  page,
}) => {
  const photo = await printPage(['你好']);
  await app.choosePhoto(photo);
  await fillStorage(page);
  await app.highlight(photo, photo.along(0));
  expect(await app.pinyin()).toBe('nǐ hǎo');
  await expect(page.getByRole('alert')).toContainText('may be full');

  await page.goBack();
  await app.offer({ name: 'page.png', mimeType: 'image/png', buffer: photo.png });
  await expect(page.getByText("Couldn't save this photo")).toBeVisible();
  await expect(app.shown('session')).toHaveCount(1);
  expect(await storedFiles(page)).toHaveLength(2);
});

test("two tabs erase neither each other's sessions nor each other's lookups", async ({
  app,
  page,
  context,
}) => {
  const photo = await printPage(['你好', '再见']);
  const other = await AppDriver.attach(await context.newPage());
  await other.page.goto('/');
  await app.choosePhoto(photo);
  await other.choosePhoto(photo);
  await other.page.goto(page.url());
  await other.highlight(photo, photo.along(0));
  await app.highlight(photo, photo.along(1));
  await page.goBack();
  await expect(app.shown('session')).toHaveText([/0 lookups/, /2 lookups/]);
});

test('a page that another tab deleted says so at the next lookup', async ({ app, page, context }) => {
  const photo = await printPage(['你好']);
  await app.choosePhoto(photo);
  const other = await AppDriver.attach(await context.newPage());
  await other.page.goto(`${page.url()}/delete`);
  await other.page.getByRole('dialog').getByRole('button', { name: 'Delete' }).click();
  await expect(other.page.getByText(/No pages yet/)).toBeVisible();
  await page.bringToFront();
  await app.highlight(photo, photo.along(0));
  await expect(page.getByRole('alert').filter({ hasText: 'deleted in another tab' })).toBeVisible();
  expect(await app.pinyin()).toBe('nǐ hǎo');
  expect(await storedRecords(page)).toEqual({});
});

test('a line that a reload cut short is read from its saved stroke', async ({ app, page, context }) => {
  const photo = await printPage(['你好']);
  // Holding back the dictionary keeps the lookup pending.
  await context.route(/dictionary/, () => {});
  await app.choosePhoto(photo);
  await app.drag(await app.onScreen(photo, photo.along(0)));
  await expect.poll(async () => Object.values(await storedRecords(page)).join()).toContain('"cursor":0');
  await page.goto('about:blank');
  await context.unroute(/dictionary/);
  await page.goBack();
  await expect.poll(() => app.pinyin()).toBe('nǐ hǎo');
  await expect.poll(async () => Object.values(await storedRecords(page)).join()).toContain('你好');
});

test('a finger scrolls a long list to its oldest session', async ({ app, page }) => {
  const sessions = [sessionWith('一', '二', '三'), ...Array.from({ length: 25 }, () => sessionWith('好'))];
  await storeRecords(page, Object.assign({}, ...sessions.map(({ records }) => records)));
  await page.reload();
  const oldest = app.shown('session').filter({ hasText: '3 lookups' });
  await expect(async () => {
    await app.drag(straight({ x: 200, y: 800 }, { x: 200, y: 200 }, 20));
    await expect(oldest).toBeInViewport({ ratio: 1, timeout: 700 });
  }).toPass({ timeout: 40_000 });
});

test('a mouse swipes a row to Delete without opening it', async ({ app, page }) => {
  await storeRecords(page, sessionWith('好').records);
  await page.reload();
  await expect(app.shown('session')).toContainText('1 lookup');
  await app.shown('session').hover();
  const { y } = await app.shown('session').boundingBox();
  await page.mouse.down();
  await page.mouse.move(40, y + 40, { steps: 20 });
  await page.mouse.up();
  await app.button('Delete').click();
  await page.getByRole('dialog').getByRole('button', { name: 'Cancel' }).click();
  await expect(async () => {
    if (!page.url().includes('/session/')) await app.shown('session').click({ timeout: 2000 });
    expect(page.url()).toContain('/session/');
  }).toPass({ timeout: 20_000 });
});
