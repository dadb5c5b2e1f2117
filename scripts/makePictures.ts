// Remakes samples/page.jpg, and the README's picture from the real browser build: npm run pictures
import { chromium, type Browser } from '@playwright/test';
import sharp from 'sharp';
import { AppDriver, PHONE } from '../tests/browser/support/AppDriver';
import { printPage, type PrintedPage } from '../tests/browser/support/printedPage';
import { ensureChromium } from './chromium';
import { serveBuild } from './staticServer';

const SAMPLE = 'samples/page.jpg';
const LINES = [
  '春天来了，小草绿了。',
  '弟弟长高了，头发也变长了。',
  '他长高了',
  '我是一年级的学生。',
  '我们一会儿去银行。',
  '你会说中文吗？',
  '行',
  '请在下面写上你的名字。',
];
const SHOTS = [
  { colorScheme: 'light', line: 1 },
  { colorScheme: 'light', line: 4, word: /^银行/ },
  { colorScheme: 'dark', line: 6 },
] as const;
const DENSITY = 2;
const GAP = 40;
const SETTLE_MS = 800;

async function shoot(
  browser: Browser,
  origin: string,
  page: PrintedPage,
  shot: (typeof SHOTS)[number],
): Promise<Buffer> {
  const tab = await browser.newPage({ ...PHONE, deviceScaleFactor: DENSITY, colorScheme: shot.colorScheme });
  const app = await AppDriver.attach(tab);
  await tab.goto(origin);
  await app.choosePhoto(SAMPLE);
  // The finger runs a little past the line, since a stroke over one character alone would be too short.
  await app.highlight(page, page.along(shot.line, 0, LINES[shot.line]!.length - 0.5));
  if ('word' in shot) await app.button(shot.word).click();
  await tab.waitForTimeout(SETTLE_MS);
  const picture = await tab.screenshot();
  await tab.close();
  return picture;
}

async function makePictures(): Promise<void> {
  const page = await printPage(LINES, { width: 1200, height: 1560, fontSize: 76, tilt: -1 });
  await sharp(page.png).jpeg({ quality: 82 }).toFile(SAMPLE);

  const server = await serveBuild(0);
  const browser = await chromium.launch({ executablePath: ensureChromium() });
  const width = PHONE.viewport.width * DENSITY;
  const height = PHONE.viewport.height * DENSITY;
  const corners = Buffer.from(
    `<svg width="${width}" height="${height}"><rect width="100%" height="100%" rx="56"/></svg>`,
  );
  const screens = [];
  for (const [index, shot] of SHOTS.entries()) {
    const screen = sharp(await shoot(browser, server.origin, page, shot)).composite([
      { input: corners, blend: 'dest-in' },
    ]);
    screens.push({ input: await screen.toBuffer(), left: index * (width + GAP), top: 0 });
  }
  await browser.close();
  server.close();

  await sharp({
    create: { width: SHOTS.length * (width + GAP) - GAP, height, channels: 4, background: 'transparent' },
  })
    .composite(screens)
    .png({ palette: true })
    .toFile('docs/screenshot.png');
}

void makePictures();
