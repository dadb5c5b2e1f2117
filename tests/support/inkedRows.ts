// Rows whose ink says more than an engine does, and a printer for them.
import sharp from 'sharp';
import type { PrintedPage } from '../browser/support/printedPage';

const FONT_FILE = 'node_modules/@expo-google-fonts/noto-sans-sc/400Regular/NotoSansSC_400Regular.ttf';
const SIZE = 48;
const [MARGIN, LEADING] = [1.5 * SIZE, 2.8 * SIZE];

export interface InkedRow {
  kind: string;
  /** What is in [ ] is blurred, and ~ is a pale copy of the character before it. */
  text: string;
  /** From one character to the next, in font sizes. Without it the font spaces them. */
  pitch?: number;
  inSquares?: boolean;
  /** Its words with a space between them. ? is "can't read" and _ a blank. */
  shows: RegExp;
}

export const INKED_ROWS: InkedRow[] = [
  { kind: 'blurred digits', text: '每天跑[8]圈，一圈4[0]0米', shows: /^每天 跑 \? 圈 一 ?圈 \? 米$/ },
  { kind: 'a blurred 一', text: '桌上还有[一]块蛋糕', shows: /^桌 ?上 还有 \? 块 蛋糕$/ },
  { kind: 'a wholly blurred line', text: '[请大家排队走进教室]', shows: /^\?$/ },
  {
    kind: "an item's number and a box",
    text: '7. 26比18大□，门口有2.5米',
    shows: /^7 26 比 18 大 _ 门口 有 2\.5 米$/,
  },
  { kind: 'English and pinyin in brackets', text: '年龄（age）和音乐（yuè）', shows: /^年龄 age 和 音乐$/ },
  { kind: "a glossary's pinyin", text: '绿色　lǜsè　green', shows: /^绿色 green$/ },
  { kind: 'a spaced 一 and 。', text: '一只小鸟飞走了。', pitch: 1.6, shows: /^一 ?只 小鸟 飞走 了$/ },
  { kind: 'a spaced title', text: '快乐读书', pitch: 2, shows: /^快乐 读书$/ },
  {
    kind: 'groups of squares',
    text: '行走　长大　银行',
    pitch: 1.35,
    inSquares: true,
    shows: /^行走 长大 银行$/,
  },
  {
    kind: 'a long row of squares',
    text: '朋友山川儿童',
    pitch: 1.35,
    inSquares: true,
    shows: /^朋 友 山 川 儿 童$/,
  },
  { kind: 'copies to trace', text: '星~~妈~', pitch: 1.35, inSquares: true, shows: /^星( 星)* 妈( 妈)?$/ },
];

async function typeset(markup: string): Promise<{ data: Buffer; info: sharp.OutputInfo }> {
  const text = { text: markup, font: `Noto Sans SC ${SIZE}px`, fontfile: FONT_FILE, rgba: true };
  return sharp({ text }).png().toBuffer({ resolveWithObject: true });
}

/** The row is set twice, once for its sharp part and once for its blurred one, with the other all but transparent. */
async function runningRow(
  text: string,
  y: number,
): Promise<{ overlays: sharp.OverlayOptions[]; length: number }> {
  const layer = (parity: number): string =>
    text
      .split(/[[\]]/)
      .map(
        (part, index) =>
          `<span foreground="#1c1c1c" alpha="${index % 2 === parity ? '100%' : '1'}">${part}</span>`,
      )
      .join('');
  const [clear, blurred] = await Promise.all([typeset(layer(0)), typeset(layer(1))]);
  const room = { top: SIZE / 2, bottom: SIZE / 2, left: SIZE / 2, right: SIZE / 2, background: '#0000' };
  const smudge = await sharp(await sharp(blurred.data).extend(room).toBuffer())
    .blur(SIZE / 8)
    .toBuffer();
  const top = Math.round(y - clear.info.height / 2);
  const overlays = [
    { input: clear.data, left: MARGIN, top },
    { input: smudge, left: MARGIN - room.left, top: top - room.top },
  ];
  return { overlays, length: clear.info.width };
}

async function spacedRow({ text, pitch = 1, inSquares }: InkedRow, y: number): ReturnType<typeof runningRow> {
  const side = Math.round(pitch * SIZE);
  const frame = Buffer.from(
    `<svg width="${side + 2}" height="${side + 2}"><path d="M1 1h${side}v${side}H1Z" fill="none" stroke="#d66" stroke-width="2"/></svg>`,
  );
  const overlays: sharp.OverlayOptions[] = [];
  let model = '';
  for (const [index, sign] of Array.from(text).entries()) {
    if (sign.trim() === '') continue;
    model = sign === '~' ? model : sign;
    const { data, info } = await typeset(
      `<span foreground="${sign === '~' ? '#e5aaaa' : '#1c1c1c'}">${model}</span>`,
    );
    const [left, corner] = [MARGIN + index * side, sign === '。' ? 0.27 * SIZE : 0];
    if (inSquares) overlays.push({ input: frame, left, top: Math.round(y - side / 2) });
    overlays.push({
      input: data,
      left: Math.round(left + (side - info.width) / 2 - corner),
      top: Math.round(y - info.height / 2 + corner),
    });
  }
  return { overlays, length: text.length * side };
}

/** The rows one under another. `along` gives a stroke over the whole of one. */
export async function printRows(rows: readonly InkedRow[]): Promise<PrintedPage> {
  const middleOf = (index: number): number => MARGIN + index * LEADING;
  const printed = await Promise.all(
    rows.map((row, index) =>
      row.pitch ? spacedRow(row, middleOf(index)) : runningRow(row.text, middleOf(index)),
    ),
  );
  const width = 2 * MARGIN + Math.max(...printed.map(({ length }) => length));
  const height = Math.round(middleOf(rows.length - 1) + MARGIN);
  const png = await sharp({ create: { width, height, channels: 4, background: '#f4f0e6' } })
    .composite(printed.flatMap(({ overlays }) => overlays))
    .png()
    .toBuffer();
  const along: PrintedPage['along'] = (index) =>
    Array.from({ length: 12 }, (_, step) => ({
      x: MARGIN + (printed[index]!.length * step) / 11,
      y: middleOf(index),
    }));
  return { png, width, height, along };
}
