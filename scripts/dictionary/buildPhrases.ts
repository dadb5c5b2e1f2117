// Writes the dictionary's phrases, from the vocabulary that build.ts left.
import { encodePhrase } from '@/core/language/dictionary/headwordLine';

import { readPart, writePart } from './parts';
import { generatePhrases, type Vocabulary } from './phrases';
import { countedCompounds, readWordCounts } from './wordCounts';

const vocabulary = JSON.parse(readPart('vocabulary.json')) as Vocabulary;
const phrases = generatePhrases(vocabulary, countedCompounds(readWordCounts()));
// Sorted here, since packing runs more often and is quicker on sorted runs.
writePart('phrases.txt', phrases.map(encodePhrase).sort().join('\n'));
