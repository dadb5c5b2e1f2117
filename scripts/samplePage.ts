// A page of a school reader, model-written but for a couplet by Du Fu, drawn as a phone would photograph it on a desk.
import type { Browser } from '@playwright/test';
import sharp from 'sharp';
import type { Point, Size } from '@/core/geometry';

const SIZE: Size = { width: 1200, height: 1600 };

/** Readers are set in Kai. On Debian the font is fonts-arphic-ukai. */
const KAI = "stops, 'AR PL UKai CN', 'Kaiti SC', KaiTi, serif";

const STORY = [
  '春天来了，小草绿了。',
  '弟弟长高了，头发也变长了。',
  '我们一会儿去银行。',
  '他是一年级的学生。',
];
const CHARACTERS = '行　乐　长　地';
const EXERCISE = '一（　　）马　一（　　）鱼';

const VERSE = ['　　　窗含西岭千秋雪，', '　　　门泊东吴万里船。'];

const PICTURE = `<svg viewBox="0 0 800 300">
  <path d="M0 215Q130 95 300 185T560 165T800 150V280Q400 315 0 280Z" fill="#b9d8a4"/>
  <path d="M0 250Q220 175 430 230T800 215V280Q400 315 0 280Z" fill="#8cc084"/>
  <circle cx="680" cy="62" r="40" fill="#f3b45c"/>
  <path d="M150 235V130" stroke="#87623f" stroke-width="13" stroke-linecap="round"/>
  <g fill="#eba6b0"><circle cx="150" cy="85" r="52"/><circle cx="104" cy="122" r="38"/><circle cx="198" cy="120" r="40"/></g>
  <path d="M370 70q18-20 34 2q16-22 34-2M460 105q13-15 25 1q12-16 25-1" fill="none" stroke="#46505c" stroke-width="5" stroke-linecap="round"/>
  <g fill="#fbf3d5"><circle cx="330" cy="255" r="7"/><circle cx="520" cy="262" r="7"/><circle cx="660" cy="250" r="7"/></g>
</svg>`;

const line = (text: string): string =>
  `<p>${Array.from(text, (character) => `<i>${character}</i>`).join('')}</p>`;

const HTML = `<style>
  /* That font centres its commas and stops, which mainland print does not. */
  @font-face { font-family: stops; src: local('Noto Serif CJK SC'); unicode-range: U+3002, U+FF0C }
  body { margin: 0; height: ${SIZE.height}px; overflow: hidden; perspective: 2600px; background: #8a6544 }
  #desk, #light { position: absolute; inset: 0; width: 100%; height: 100% }
  #light { background: radial-gradient(ellipse 45% 28% at 95% 100%, #2a1c1040, transparent),
    radial-gradient(ellipse 95% 85% at 40% 30%, transparent 45%, #2a1c1055) }
  main { position: absolute; left: -20px; top: 35px; box-sizing: border-box; width: 1165px; height: 1560px;
    padding: 55px 60px 0 170px; transform: rotateX(7deg) rotateY(-3deg) rotate(-1.3deg); border-radius: 6px;
    background: linear-gradient(90deg, #e4ddcc, #a59c88 3.5%, #ddd6c5 7%, #f6f1e4 20%, #efe9da);
    box-shadow: 5px 2px #d9d1bd, 10px 4px #c4bba6, 16px 6px #5d8a9c, 30px 22px 36px #1d1208aa;
    font: 66px/112px ${KAI}; color: #26231f }
  h1 { margin: 0 0 10px; font: 84px/120px ${KAI}; text-align: center; color: #b5483a }
  p { margin: 0; white-space: pre }
  i { font-style: normal }
  hr { margin: 14px 0; border: 0; border-top: 4px dashed #9dbd94 }
  svg { display: block }
</style>
<svg id="desk"><filter id="grain"><feTurbulence type="fractalNoise" baseFrequency="0.09 0.003" numOctaves="3"/>
  <feColorMatrix values="0 0 0 0 .2  0 0 0 0 .11  0 0 0 0 .05  0 0 0 1.3 -.35"/></filter>
  <rect width="100%" height="100%" filter="url(#grain)"/></svg>
<main><h1>春天</h1>${STORY.map(line).join('')}<hr>${[CHARACTERS, EXERCISE].map(line).join('')}${PICTURE}${VERSE.map(line).join('')}</main>
<div id="light"></div>`;

export interface SamplePage extends Size {
  jpeg: Buffer;
  /** For each line, a finger's path over it. */
  strokes: Point[][];
}

export async function photographSamplePage(browser: Browser): Promise<SamplePage> {
  const tab = await browser.newPage({ viewport: SIZE });
  await tab.setContent(HTML);
  const strokes = await tab.$$eval('p', (lines) =>
    lines.map(({ children }) =>
      Array.from(children)
        .filter(({ textContent }) => textContent.trim())
        .map((character, index) => {
          const { x, y, width, height } = character.getBoundingClientRect();
          return { x: x + width / 2, y: y + height / 2 + 3 * Math.sin(index) };
        }),
    ),
  );
  const sensorNoise = { type: 'gaussian', mean: 128, sigma: 7 } as const;
  const softened = await sharp(await tab.screenshot())
    .blur(0.8)
    .toBuffer();
  const jpeg = await sharp(softened)
    .composite([
      {
        input: { create: { ...SIZE, channels: 3, background: 'grey', noise: sensorNoise } },
        blend: 'hard-light',
      },
    ])
    .jpeg({ quality: 78 })
    .toBuffer();
  await tab.close();
  return { ...SIZE, jpeg, strokes };
}
