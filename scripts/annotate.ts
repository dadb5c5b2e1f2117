// Reads lines of text on standard input and prints, for each, the app's tokens as one line of JSON.
// Each word also has `sense`, the first meaning that the Word Sheet shows.
// With --why it prints instead which row or rule chose each word's cut, reading and sense.
import { createInterface } from 'node:readline';
import { parseArgs } from 'node:util';

import { firstSenseOf, meaningsOf, whyFirstSense } from '@/core/language/meanings/meaningsOf';
import { segmentText, tokenizeText } from '@/core/language/tokenize';

import { openBuiltDictionary } from './dictionary/builtDictionary';
import { whyCut } from './dictionary/whyCut';
import { whyReading } from './dictionary/whyReading';

/** A pattern's longer lists of words are cut short. Their first words are enough to find the rule by. */
const LONG_LIST = /((?:[^\s|]+\|){4})[^\s&]+\|[^\s&]+/g;

const { values: options } = parseArgs({ options: { why: { type: 'boolean' } } });
const dictionary = openBuiltDictionary();

function annotate(text: string): string {
  const line = tokenizeText(text, dictionary);
  return JSON.stringify(
    line.map((token) => ({ ...token, sense: firstSenseOf(meaningsOf(token, dictionary, line)) })),
  );
}

function explain(text: string): string {
  const segments = segmentText(text, dictionary);
  const line = tokenizeText(text, dictionary);
  const words = line.flatMap((token, index) => {
    const cut = whyCut(segments[index]!, dictionary);
    if (!cut) return [];
    const reasons = {
      cut,
      reading: whyReading(segments, index, dictionary),
      sense: whyFirstSense(token, dictionary, line),
    };
    const readings = token.readings.join(', ') + (token.doubtful ? ' (in doubt)' : '');
    return [
      `  ${token.text}  ${readings}  ${firstSenseOf(meaningsOf(token, dictionary, line)) ?? ''}`,
      ...Object.entries(reasons).flatMap(([what, why]) =>
        why ? `    ${what.padEnd(8)}${why.replace(LONG_LIST, '$1⋯')}` : [],
      ),
    ];
  });
  return [line.map((token) => token.text).join(' '), ...words, ''].join('\n');
}

createInterface({ input: process.stdin, crlfDelay: Infinity }).on('line', (text) =>
  console.log(options.why ? explain(text) : annotate(text)),
);
