import type { Dictionary } from '@/core/language/dictionary/contract';
import { rivalReadings } from '@/core/language/readings/doubt';
import { modernizeTokens } from '@/core/language/readings/modernizeTokens';
import { placesInVerse } from '@/core/language/readings/verse';
import type { Lookup } from '@/core/records';
import type { RubyToken } from '@/core/ruby/rubyToken';

/** A lookup's tokens as they are shown. None of this is stored, so an old lookup gains whatever the app has learnt. */
export function rubyTokens(
  { tokens, outdated }: Pick<Lookup, 'tokens' | 'outdated'>,
  dictionary: Dictionary,
): RubyToken[] {
  const line = outdated ? modernizeTokens(tokens, dictionary) : tokens;
  const places = placesInVerse(line, dictionary);
  return line.map((token) => ({
    ...token,
    rivals: token.doubtful ? rivalReadings(token, dictionary) : [],
    inVerse: places.get(token),
  }));
}
