import type { Box, Point } from './geometry';

export interface DictEntry {
  simplified: string;
  traditional: string;
  pinyinNumbered: string;
  pinyinMarked: string;
  senses: string[];
}

/** One recognised character of the printed line under a highlight. */
export interface LineCharacter {
  text: string;
  /** The engine's score, which nothing changes. `isReadable` says whether the character is shown. */
  confidence: number;
  /** False for the neighbours that are kept so that a word cut by the stroke can be completed. */
  highlighted: boolean;
  /** Printed on the line before or after, and kept to complete a word that wraps. Never highlighted. */
  wrapped?: boolean;
  /** The engine's second choice, where it reports one. */
  runnerUp?: { text: string; confidence: number };
  /** Why it is not shown, however high its score. */
  doubt?: Doubt;
  /** Why it is shown, however low its score. A doubt outweighs this. */
  confirmedBy?: 'ink' | 'words';
  /** On a gap: all the characters around it stand as far apart, so they may be a title and not a list. */
  mayBeLetterSpacing?: boolean;
}

/** The user is told an `UnreadableReason`. The others show as a plain "can't read". */
type Doubt = UnreadableReason | 'smudge' | 'scrawl' | 'lookAlike' | 'brokenNumber';

export const UNREADABLE_REASONS = ['traditional', 'tooSmall'] as const;
export const FORMATION_KINDS = ['briefAction', 'doubled', 'erhua', 'number', 'ordinal', 'name'] as const;
export const TOKEN_KINDS = ['word', 'unknownWord', 'unreadable', 'punct', 'latin', 'blank'] as const;

type UnreadableReason = (typeof UNREADABLE_REASONS)[number];

/** How a word with no entry of its own is made. `base` is the headword that carries its meaning. */
export interface Formation {
  kind: (typeof FORMATION_KINDS)[number];
  base?: string;
}

export interface Token {
  text: string;
  /** Offsets into the line that the tokens spell, in code points. */
  start: number;
  end: number;
  kind: (typeof TOKEN_KINDS)[number];
  /** Tone-marked, likeliest first, with a space between syllables. */
  readings: string[];
  entryKeys: string[];
  confidence: number;
  reason?: UnreadableReason;
  /** The first reading as it is said in this line, where that differs: yì qǐ for yī qǐ. */
  spoken?: string;
  /** The first reading may really be wrong. */
  doubtful?: boolean;
  formation?: Formation;
  /** How many characters at each end are printed on the line before or after the highlighted one. */
  wrapped?: { before: number; after: number };
}

/** One highlight gesture, in photo pixels. */
export interface Highlight {
  strokes: Point[][];
  brushWidth: number;
  /** The box of the painted stroke plus 8%. */
  bbox: Box;
}

export interface Lookup extends Highlight {
  id: string;
  sessionId: string;
  status: 'pending' | 'done' | 'empty' | 'error';
  tokens: Token[];
  /** An earlier release made the tokens, so their readings are modernized before they are shown. */
  outdated?: boolean;
  createdAt: string;
}

export interface LookupResult extends Pick<Lookup, 'status' | 'tokens'> {
  /** The error is that the highlight covers too much print. This is not stored, since an error is scanned again. */
  tooMuch?: boolean;
}

export interface Session {
  id: string;
  /** A name inside the app's own folder, whose address changes when iOS updates the app. */
  photoUri: string;
  /** Whether the photo was taken in the app or chosen. The first release did not record it. */
  origin: 'taken' | 'chosen' | 'unknown';
  /** Set once a taken photo has been added to the library. Without it, the app holds a taken photo's only copy. */
  libraryAssetId: string | null;
  width: number;
  height: number;
  createdAt: string;
  /** The index in `lookupIds` of the lookup on show; −1 when there is none. */
  cursor: number;
  lookupIds: string[];
}

export interface Settings {
  pinyinSize: 'L' | 'XL';
}
