// Remakes samples/page.jpg, and the README's picture from the real browser build: npm run pictures
import { writeFileSync } from 'node:fs';
import { chromium, type Browser } from '@playwright/test';
import sharp from 'sharp';
import { AppDriver, PHONE } from '../tests/browser/support/AppDriver';
import { ensureChromium } from './chromium';
import { photographSamplePage, type SamplePage } from './samplePage';
import { serveBuild } from './staticServer';

const SAMPLE = 'samples/page.jpg';
const SHOTS = [
  { colorScheme: 'light', line: 1 },
  { colorScheme: 'light', line: 2, word: /^银行/ },
  { colorScheme: 'dark', line: 4 },
] as const;
const DENSITY = 1.5;
const GAP = 30;
const SETTLE_MS = 800;

async function shoot(
  browser: Browser,
  origin: string,
  page: SamplePage,
  shot: (typeof SHOTS)[number],
): Promise<Buffer> {
  const tab = await browser.newPage({ ...PHONE, deviceScaleFactor: DENSITY, colorScheme: shot.colorScheme });
  const app = await AppDriver.attach(tab);
  await tab.goto(origin);
  await app.choosePhoto(SAMPLE);
  await app.highlight(page, page.strokes[shot.line]!);
  if ('word' in shot) await app.button(shot.word).click();
  await tab.waitForTimeout(SETTLE_MS);
  const picture = await tab.screenshot();
  await tab.close();
  return picture;
}

async function makePictures(): Promise<void> {
  const server = await serveBuild(0);
  const browser = await chromium.launch({ executablePath: ensureChromium() });
  const page = await photographSamplePage(browser);
  writeFileSync(SAMPLE, page.jpeg);

  const width = PHONE.viewport.width * DENSITY;
  const height = PHONE.viewport.height * DENSITY;
  const corners = Buffer.from(
    `<svg width="${width}" height="${height}"><rect width="100%" height="100%" rx="42"/></svg>`,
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
    .png({ palette: true, dither: 0.5 })
    .toFile('docs/screenshot.png');
}

void makePictures();
