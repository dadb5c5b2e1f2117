import { pathLength, type Box, type Size } from '../geometry';
import type { Highlight, LineCharacter } from '../records';
import type { Aim, CloseUp, RecognizedCharacter, Recognizer } from './contract';
import { closeUpCrop, firstCrop } from './crops';
import { joinRows } from './joinRows';
import { doubtLuckyGuesses } from './luckyGuesses';
import { markedRows, type MarkedRow } from './markedRows';
import { passesOf } from './passes';
import { printSize } from './printedLines';
import { surenessOf } from './sureness';

interface Reading {
  characters: RecognizedCharacter[];
  rows: MarkedRow[];
  sureness: number;
}

/** A reading this sure is not read again. */
const SURE = 0.8;
/** A reading this sure has at least found the right line, at the right size. */
const HALF_SURE = 0.5;
/** A later reading must be surer by this much, or the luckiest of several guesses would win. */
const CLEARLY = 0.04;

/** The printed line under a highlight, in reading order, with the characters that the stroke crosses marked. */
export async function readHighlight(
  recognizer: Recognizer,
  photo: Size & { uri: string },
  { strokes, brushWidth, bbox }: Highlight,
): Promise<LineCharacter[]> {
  const aim: Aim = { passes: strokes.flatMap((stroke) => passesOf(stroke, brushWidth)), brushWidth };
  const look = async (cropBox: Box, closeUp?: CloseUp): Promise<Reading> => {
    const characters = await recognizer.recognize(photo.uri, cropBox, aim, closeUp);
    const rows = markedRows(characters, aim);
    return { characters, rows, sureness: surenessOf(rows) };
  };
  let best = await look(firstCrop(bbox, aim, photo));
  for (const textSize of sizesToTry(best, aim)) {
    if (best.sureness >= SURE) break;
    const { box, closeUp } = closeUpCrop(aim, textSize);
    const next = await look(box, closeUp);
    if (best.rows.length === 0 || next.sureness > best.sureness + CLEARLY) best = next;
  }
  return joinRows(best.rows.map(({ characters }) => doubtLuckyGuesses(characters)));
}

/** The sizes of print to look for again, likeliest first. */
function sizesToTry({ characters, rows, sureness }: Reading, { passes, brushWidth }: Aim): number[] {
  const found = printSize(rows.flatMap((row) => row.characters));
  if (sureness >= HALF_SURE) return [found];
  const smallPrint = brushWidth / 3;
  const signboard = Math.max(3 * brushWidth, ...passes.map((pass) => pathLength(pass) / 3));
  // If all that was read is pinyin, its characters are about twice as large.
  const likeliest = found || 2 * printSize(characters) || brushWidth;
  return [
    likeliest,
    ...[smallPrint, signboard].filter((size) => size < likeliest / 1.5 || size > likeliest * 1.5),
  ];
}
