import { clamp, type Span } from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { columnsOf, type LineInk } from './lineInk';
import { isStroke } from './marks';
import type { PlacedCharacter, PrintedCharacter } from './printedCharacter';
import { CELL } from './strip';
import { pitchOf, SOLID_PITCH } from './steps';

/** Where a character is thought to be, and the least and the most width that its ink can have, in columns. */
interface RoughPlace {
  centre: number;
  least: number;
  most: number;
}

// Lengths are in characters.
/** The most room that one character's ink is given, however widely its row is set. */
const WIDEST_ROOM = 1.4;
/** How far a character's ink may be from where the engine puts it, and from its even share of one box for several. */
const LEEWAY = { measured: 0.7, estimated: 5 };

/** The least and the most width of a sign's ink. The first pattern that fits counts. */
const WIDTHS: [RegExp, number, number][] = [
  [/\s/, 0, 0],
  [/\p{Script=Han}|[＿…]/u, 0.87, 1.02],
  [/—/, 0.8, 2.1],
  [/[.,:;'’‘“”"，。、：；！!·ijltfI|()（）]/, 0.2, 0.5],
  [/[\da-ln-vx-z]/, 0.38, 0.58],
  [/./u, 0.35, 1],
];

/** In hundredths of a column of ink covered: an edge that lies in ink, and a move by the whole leeway. */
const COST = { cut: 300, move: 350 };
const CRISP = 100;

export function leewayOf(isEstimated: boolean): number {
  return CELL * (isEstimated ? LEEWAY.estimated : LEEWAY.measured);
}

/**
 * Finds each character's ink. The characters are slid, in order and without overlap, to cover as much sharp ink as
 * they can that is not `ruling`. What is left is a gap or was skipped.
 */
export function placeOnInk(
  recognized: readonly PrintedCharacter[],
  ink: LineInk,
  isEstimated: boolean,
  ruling: readonly Span[],
): PlacedCharacter[] {
  const sharpness = new Int32Array(ink.width);
  for (let column = 0, crisp = 0.6 * ink.crispness + 1; column < ink.width; column++)
    if (isStroke(ink, column)) sharpness[column] = Math.min(CRISP, (CRISP * ink.edges[column]!) / crisp);
  for (const { from, to } of ruling) sharpness.fill(0, from, to);
  const places = roughPlaces(recognized, ink, isEstimated);
  const spans = slide(sharpness, places, leewayOf(isEstimated));
  return recognized.map(({ along, ...character }, index) => {
    const room = { from: spans[index - 1]?.to ?? 0, to: spans[index + 1]?.from ?? ink.width };
    const widest = places[index]!.most;
    return { ...character, ...(spans[index] = ownInk(ink, sharpness, spans[index]!, room, widest)), widest };
  });
}

function roughPlaces(
  recognized: readonly PrintedCharacter[],
  ink: LineInk,
  isEstimated: boolean,
): RoughPlace[] {
  const row = recognized.map(({ text, along }) => ({
    text,
    along: ink.columnAt(along),
    isChinese: holdsChinese(text),
  }));
  // A few steps do not show how much room a character has, and nor do even shares, which a skipped character stretches.
  const isAttested = row.filter(({ isChinese }) => isChinese).length > 4;
  const pitch = clamp(
    pitchOf(row, CELL),
    isAttested ? 0 : SOLID_PITCH * CELL,
    (isEstimated ? SOLID_PITCH : WIDEST_ROOM) * CELL,
  );
  return row.map(({ text, along }, index) => {
    const [, least, most] = WIDTHS.find(([pattern]) => pattern.test(text))!;
    // A line that curves away into a book's spine is narrower at that end.
    const around = row.slice(Math.max(0, index - 2), index + 3);
    const step = (around.at(-1)!.along - around[0]!.along) / (around.length - 1);
    const room =
      around.length > 2 && step < 0.85 * pitch && around.every(({ isChinese }) => isChinese) ? step : pitch;
    return {
      centre: along,
      least: Math.round(least * Math.min(room, SOLID_PITCH * CELL)),
      most: most * room,
    };
  });
}

/** For each column, the best score of the characters so far if they end there or before, and where the last starts. */
function slide(sharpness: Int32Array, places: readonly RoughPlace[], leeway: number): Span[] {
  const totals = new Int32Array(sharpness.length + 1);
  sharpness.forEach((value, column) => (totals[column + 1] = totals[column]! + value));
  const cuts = sharpness.map(
    (value, column) => (Math.min(sharpness[column - 1] ?? 0, value) * COST.cut) / CRISP,
  );
  const last = sharpness.length - 1;
  const [count, moveCost] = [2 * leeway + 1, Math.round(COST.move / leeway)];
  let earlier = { firstEnd: -Infinity, scores: new Int32Array(count) };
  const steps = places.map(({ centre, least }) => {
    const wanted = Math.round(centre - least / 2);
    const first = Math.max(wanted - leeway, earlier.firstEnd);
    const [scores, bestShifts] = [new Int32Array(count), new Uint8Array(count)];
    for (let shift = 0; shift < count; shift++) {
      const from = first + shift;
      const start = from < 0 ? 0 : from < last ? from : last;
      const end = from + least < 0 ? 0 : from + least < last ? from + least : last;
      const before = earlier.scores[from - earlier.firstEnd] ?? earlier.scores[count - 1]!;
      const moved = from < wanted ? wanted - from : from - wanted;
      const score = before + totals[end]! - totals[start]! - cuts[start]! - cuts[end]! - moveCost * moved;
      const isBest = shift === 0 || score > scores[shift - 1]!;
      scores[shift] = isBest ? score : scores[shift - 1]!;
      bestShifts[shift] = isBest ? shift : bestShifts[shift - 1]!;
    }
    earlier = { firstEnd: first + least, scores };
    return { first, least, bestShifts };
  });
  let limit = Infinity;
  return steps
    .reverse()
    .map(({ first, least, bestShifts }) => {
      limit = first + bestShifts[Math.min(count - 1, limit - least - first)]!;
      return { from: limit, to: limit + least };
    })
    .reverse();
}

/** Grows a character's place over the nearest sharp ink for as long as it is not too wide, and trims it to that ink. */
function ownInk(ink: LineInk, sharpness: Int32Array, core: Span, room: Span, most: number): Span {
  const isOwn = (column: number): boolean => sharpness[column]! > CRISP / 2;
  let { from, to } = columnsOf(ink, core);
  while (from < to && !isOwn(from)) from++;
  while (from < to && !isOwn(to - 1)) to--;
  if (from === to) return core;
  for (let away = 1; away <= 0.25 * CELL && to - from + away <= most; away++) {
    if (to + away <= room.to && isOwn(to + away - 1)) [to, away] = [to + away, 0];
    else if (from - away >= room.from && isOwn(from - away)) [from, away] = [from - away, 0];
  }
  return { from, to };
}
