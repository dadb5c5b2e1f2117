import { GAP } from '../text/placeholders';
import type { Boundary } from './breakIntoRows';
import type { RubyToken } from './rubyToken';
import { punctuationWidth } from './textWidths';

const OPENING = /^[“‘（《〈「『【〔〖［｛([{]/;
const CLOSING = /^[、，。．：；！？”’）》〉」』】〕〗］｝…—～·・%％,.:;!?)\]}]/;
const STRAIGHT_QUOTES = /^["'＂]$/;
const PAUSE = /^[、，。：；！？…,;!?]/;
const SIGN_IN_A_SUM = /^[\p{Sm}\-－]$/u;
/** A lone syllable with no tone, such as de or le, is said together with the word before it. */
const PARTICLE = /^[a-z]+$/;

/** In characters. A wider run is a menu's dotted leader, which has to wrap. */
const WIDEST_CLOSING_RUN = 3;

/** What stays together on a row: a token with the punctuation that may not be parted from it. */
export interface RubyGroup {
  opening: string[];
  token: RubyToken;
  closing: string[];
  boundary: Boundary;
}

/** Follows W3C clreq: closing punctuation never starts a row, and opening punctuation never ends one. */
export function rubyGroups(tokens: readonly RubyToken[]): RubyGroup[] {
  const groups: RubyGroup[] = [];
  const openQuotes = new Set<string>();
  let waiting: RubyToken[] = [];

  for (const token of tokens) {
    const last = groups.at(-1);
    if (last) last.boundary = boundaryBefore(token, last);
    if (token.text === GAP || !token.text.trim()) continue;

    let side = sideOf(token);
    if (side === 'either') {
      side = openQuotes.delete(token.text) ? 'closing' : 'opening';
      if (side === 'opening') openQuotes.add(token.text);
    }
    if (side === 'opening') {
      waiting.push(token);
    } else if (side === 'closing' && !waiting.length && last && hasRoomFor(token, last)) {
      last.closing.push(token.text);
    } else {
      groups.push({ opening: waiting.map(({ text }) => text), token, closing: [], boundary: 'word' });
      waiting = [];
    }
  }
  // A stroke can end on opening punctuation, which then has nothing to open. A straight quote there closes.
  const closers = waiting.filter((token) => sideOf(token) === 'either');
  groups.at(-1)?.closing.push(...closers.map(({ text }) => text));
  return groups;
}

/** Each token up to the next group's own may say more of the boundary after `last`. */
function boundaryBefore({ text, kind, readings, inVerse }: RubyToken, last: RubyGroup): Boundary {
  if (text === GAP || last.boundary === 'gap') return 'gap';
  if (inVerse === 'first') return 'verse';
  if (inVerse === 'afterPause' || PAUSE.test(text) || last.boundary === 'phrase') return 'phrase';
  if (SIGN_IN_A_SUM.test(text) || SIGN_IN_A_SUM.test(last.token.text)) return 'inSum';
  if (inVerse === 'inFoot' || kind === 'blank' || last.token.kind === 'blank') return 'bound';
  return PARTICLE.test(readings[0] ?? '') || last.token.kind === 'latin' ? 'clinging' : 'word';
}

function hasRoomFor({ text }: RubyToken, { closing }: RubyGroup): boolean {
  return punctuationWidth([...closing, text]) <= WIDEST_CLOSING_RUN;
}

function sideOf({ kind, text }: RubyToken): 'opening' | 'closing' | 'either' | 'neither' {
  if (kind !== 'punct') return 'neither';
  if (STRAIGHT_QUOTES.test(text)) return 'either';
  if (OPENING.test(text)) return 'opening';
  return CLOSING.test(text) ? 'closing' : 'neither';
}
