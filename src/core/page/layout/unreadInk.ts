import { overlap, spanLength, spansAround, type Span } from '@/core/geometry';
import { holdsChinese } from '@/core/text/chinese';
import { BLANK, UNREAD_INK } from '@/core/text/placeholders';
import type { LineInk } from './lineInk';
import { brighterBy, marksIn, OTHER_GROUND, type Mark } from './marks';
import type { PlacedCharacter } from './printedCharacter';
import { blanksIn } from './ruling';
import { CELL } from './strip';

// Lengths are in characters.
/** The room that the narrowest digit needs. */
const LEAST_ROOM = 0.35;
/** A shorter bar is a hyphen, and a longer one a dash or a rule. */
const YI_LENGTH = { least: 0.7, most: 1.4 };
const WIDEST_PART = 0.5;
/** Blur makes a character's ink this much wider. */
const SLACK = 0.15;
const CLOSING: Record<string, string> = { '“': '”', '（': '）', '(': ')' };

/** Something that only the ink shows, so the engine gave it no score. */
export function seenAt({ from, to }: Span, text: string): PlacedCharacter {
  return { from, to, text, confidence: 0, confirmedBy: 'ink' };
}

/** The writing and the blanks that no recognised character covers. `ruling` is the ink that is known to be neither. */
export function unreadInkAmong(
  row: readonly PlacedCharacter[],
  ink: LineInk,
  ruling: readonly Span[],
): PlacedCharacter[] {
  let wanted: string | undefined;
  return spansAround(row, { from: 0, to: ink.width }).flatMap((free, index) => {
    const neighbours = [row[index - 1], row[index]].flatMap((character) => character ?? []);
    const before = row[index - 1]?.text ?? '';
    wanted = CLOSING[before] ?? (Object.values(CLOSING).includes(before) ? undefined : wanted);
    if (spanLength(free) < LEAST_ROOM * CELL) return [];
    const ruled = ruling.filter((span) => overlap(span, free) > 0);
    const marks = spansAround(ruled, free)
      .flatMap((span) => marksIn(ink, span))
      .filter((mark) => !neighbours.some((character) => isPartOf(character, mark)))
      // Beside a bright ornament, the paper itself looks like ink.
      .filter(
        (mark) =>
          neighbours.length < 2 ||
          neighbours.some((character) => brighterBy(ink, mark, character) < OTHER_GROUND),
      );
    // An engine often stops short of a closing sign.
    const closing =
      index === row.length &&
      wanted &&
      marks.find(
        (mark) =>
          !mark.isBlurred &&
          (wanted === '”'
            ? mark.shape === 'speck'
            : mark.shape !== 'speck' && spanLength(mark) < WIDEST_PART * CELL),
      );
    const writing = marks.flatMap((mark) => (mark === closing ? [seenAt(mark, wanted!)] : writingOf(mark)));
    // A line that meets a rule is the foot of a square.
    const blanks =
      ruled.length > 0 ? [] : spansAround(writing, free).flatMap((span) => blanksIn(ink, span, free));
    return [...writing, ...blanks.map((span) => seenAt(span, BLANK))];
  });
}

/** Such as the first stroke of 儿 or of m. */
function isPartOf(character: PlacedCharacter, mark: Mark): boolean {
  const together = Math.max(character.to, mark.to) - Math.min(character.from, mark.from);
  if (spanLength(mark) >= WIDEST_PART * CELL) return false;
  if (mark.isBlurred)
    return holdsChinese(character.text) && together <= (character.widest ?? 0) + SLACK * CELL;
  return overlap(character, mark) >= 0 || together <= (character.widest ?? 0) + SLACK * CELL;
}

function writingOf(mark: Mark): PlacedCharacter[] {
  const length = spanLength(mark) / CELL;
  const isYi = mark.shape === 'bar' && length > YI_LENGTH.least && length < YI_LENGTH.most;
  if (isYi && !mark.isBlurred) return [seenAt(mark, '一')];
  if (!isYi && mark.shape !== 'writing') return [];
  return [{ ...seenAt(mark, UNREAD_INK), doubt: mark.isBlurred ? 'smudge' : undefined }];
}
