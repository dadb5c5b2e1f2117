import { delay } from 'es-toolkit/promise';
import { tokenizeLine } from '@/core/language/tokenize';
import type { PageReader } from '@/core/page/scanning/pageReader';
import type { Highlight, LookupResult } from '@/core/records';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';

const WARM_UP_LINE = Array.from('我们一起长大了。', (text) => ({ text, confidence: 0.9, highlighted: true }));

/** The first line to be cut into words builds several tables, so one is cut while the user aims. */
export async function warmUpWords(): Promise<void> {
  tokenizeLine(WARM_UP_LINE, await loadDictionary());
}

/** The words under a highlight. This is where the page meets the language. */
export async function lookupResult(reader: PageReader, highlight: Highlight): Promise<LookupResult> {
  const [characters, dictionary] = await Promise.all([reader.read(highlight), loadDictionary()]);
  if (characters === 'tooMuch') return { status: 'error', tokens: [], tooMuch: true };
  // A line that was read ahead is ready at once, and drawing it in the lift's own task would make that task long.
  await delay(0);
  const tokens = tokenizeLine(characters, dictionary);
  const foundChinese = tokens.some(({ kind }) => kind !== 'punct' && kind !== 'latin' && kind !== 'blank');
  return foundChinese ? { status: 'done', tokens } : { status: 'empty', tokens: [] };
}
