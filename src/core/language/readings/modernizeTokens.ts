import type { Token } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { entryKey } from '../dictionary/entryKey';
import { distinctReadings, sameReading } from './distinctReadings';
import { pronounce } from './pronounce';

function withoutWithdrawnReadings(token: Token, dictionary: Dictionary): Token {
  const entries = dictionary.lookup(token.text);
  const current = distinctReadings(entries);
  // A word that is no longer a headword keeps what was stored, so that it still has pinyin.
  if (token.kind !== 'word' || current.length === 0) return token;
  const kept = token.readings.filter((stored) => current.some((reading) => sameReading(reading, stored)));
  return { ...token, readings: kept.length > 0 ? kept : current, entryKeys: entries.map(entryKey) };
}

/**
 * Brings up to date the tokens of a lookup that was stored without spoken tones or doubt. Their cuts and their
 * order of readings stay, since those came from the rest of the printed line, which was not stored.
 */
export function modernizeTokens(tokens: Token[], dictionary: Dictionary): Token[] {
  const line = tokens.map(({ spoken, doubtful, ...token }) => withoutWithdrawnReadings(token, dictionary));
  const pronunciations = pronounce(line, dictionary, ({ readings }) => readings[0]);
  return line.map((token, index) => ({ ...token, ...pronunciations[index] }));
}
