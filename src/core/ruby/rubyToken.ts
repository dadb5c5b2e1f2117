import type { Token } from '../records';
import type { PlaceInVerse } from '../text/placeInVerse';

/** A token with the facts of the language that decide how it is set. They are worked out when it is shown. */
export interface RubyToken extends Token {
  /** The other readings of a doubtful word that may really be meant, likeliest first. */
  rivals?: string[];
  inVerse?: PlaceInVerse;
}
