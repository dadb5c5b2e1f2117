import { straight } from './support/AppDriver';
import { openWithHistory } from './support/browserStorage';
import { tokensOf } from './support/lines';
import { measureInk } from './support/measureInk';
import { expect, test } from './support/test';

const openLine = (app, text) => openWithHistory(app, [tokensOf(text)]);

async function openWord(app, word) {
  await app.button(new RegExp(`^${word},`)).tap();
  const sheet = app.page.getByRole('dialog', { name: word });
  await expect(sheet.getByTestId('reading').first()).toBeVisible();
  return sheet;
}

async function close(app) {
  await app.button('Close').tap();
  await expect(app.page.getByRole('dialog')).toHaveCount(0);
}

test('the sheet opens with the meaning that the line uses, and keeps slang for those who ask', async ({
  app,
}) => {
  await openLine(app, '奶奶一起跑了25米');
  let sheet = await openWord(app, '米');
  await expect(sheet.getByTestId('sense').first()).toHaveText(/^1\.meter/);
  await close(app);

  sheet = await openWord(app, '一起');
  await expect(sheet.getByTestId('reading')).toHaveText(['yī qǐ']);
  await expect(sheet.getByTestId('spoken')).toHaveText('In this line it is said yì qǐ');
  await expect(sheet.getByTestId('word-character')).toHaveText([/^一yìone/, /^起qǐto rise/]);
  await expect(app.button('More meanings')).toHaveCount(0);
  await close(app);

  sheet = await openWord(app, '奶奶');
  await expect(sheet.getByTestId('sense').first()).toContainText('grandma');
  await expect(sheet).not.toContainText(/boob|breast/);
  await app.button('More meanings').tap();
  await expect(sheet.getByText('(informal) boobies')).toBeInViewport();
});

test.describe('on a small phone', () => {
  test.use({ viewport: { width: 320, height: 568 } });

  const swipeUpUntil = (app, target) =>
    expect(async () => {
      await app.drag(straight({ x: 160, y: 540 }, { x: 160, y: 220 }, 20));
      await expect(target).toBeInViewport({ ratio: 1, timeout: 700 });
    }).toPass({ timeout: 40_000 });

  test('the word and Close stay in view while the senses scroll, and the scrim closes the sheet', async ({
    app,
    page,
  }) => {
    await openLine(app, '行');
    const sheet = await openWord(app, '行');
    await expect(sheet).toContainText('We are not sure which reading is meant');
    await swipeUpUntil(app, sheet.getByTestId('sense').last());
    await expect(sheet.getByTestId('sense').first()).not.toBeInViewport();
    // The empty top of its box lies under the handle.
    await expect(sheet.getByRole('heading', { name: '行' })).toBeInViewport({ ratio: 0.85 });
    await close(app);

    await openWord(app, '行');
    await page.touchscreen.tap(160, 20);
    await expect(sheet).toBeHidden();
  });

  test('no pinyin is cut off by its box or the screen', async ({ app }) => {
    await openLine(app, '家里，一直，中华人民共和国');
    for (const word of ['家里', '一直', '中华人民共和国']) {
      const pinyin = await (await openWord(app, word)).evaluate(measureInk);
      expect(pinyin.length).toBeGreaterThan(1);
      expect(pinyin.filter(({ clipped, left, right }) => clipped || left < 0 || right > 320)).toEqual([]);
      await close(app);
    }
  });

  test('more meanings come into view below a long list', async ({ app }) => {
    await openLine(app, '性');
    const sheet = await openWord(app, '性');
    await swipeUpUntil(app, app.button('More meanings'));
    await app.button('More meanings').tap();
    await expect(sheet.getByText('sexuality')).toBeInViewport({ ratio: 1 });
  });
});
