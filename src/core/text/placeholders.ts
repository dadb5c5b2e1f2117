// Characters that stand in a recognised line for something on the page that is not text.

/** Ink that gave no character. */
export const UNREAD_INK = '\uFFFD';

/** A space wide enough to end a word. It is never shown. */
export const GAP = '\u200B';

/** A worksheet's ruled blank or empty box. No word crosses it. */
export const BLANK = '＿';
