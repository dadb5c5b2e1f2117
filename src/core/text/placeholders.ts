// Characters that stand in a recognised line for something on the page that is not text.

/** Ink that gave no character. */
export const UNREAD_INK = '\uFFFD';

/** A space wide enough to end a word. It is never shown. */
export const GAP = '\u200B';

/** A worksheet's ruled blank or empty box. No word crosses it. */
export const BLANK = '＿';

/** The end of a printed line that a word may wrap across. The words around it make it nothing or a gap. */
export const LINE_BREAK = '\u2028';
