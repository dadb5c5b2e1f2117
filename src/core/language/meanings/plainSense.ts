import { withToneMarks } from '@/core/text/toneMarks';

const TRADITIONAL_FORM = /[^\s|,:("]+\|/g;
const NUMBERED_PINYIN = /(pr\. )? ?\[([^\]]*[a-z:][1-5][^\]]*)\]/gi;

/** These say what kind of word it is, and nothing of its meaning. */
const SCHOLARLY_LABEL =
  /^\((loanword|idiom|bird species of China)\) | \((loanword|idiom|bird species of China)\)/g;

const SPELLED_OUT: Record<string, string> = {
  sb: 'someone',
  sth: 'something',
  'coll.': 'informal',
  'onom.': 'a sound',
  'esp.': 'especially',
  'usu.': 'usually',
  'lit.': 'literally',
  'fig.': 'figuratively',
  'abbr.': 'short',
  'bound form': 'in compounds',
};
const ABBREVIATION = /\b(sb\b|sth\b|(coll|onom|esp|usu|lit|fig)\.|abbr\.(?= for)|(?<=\()bound form(?=\)))/g;

/** Rewrites CC-CEDICT's notation for a learner: `CL:個|个[ge4]` → `measure word: 个 (gè)`. */
export function plainSense(sense: string): string {
  return sense
    .replace(TRADITIONAL_FORM, '')
    .replace(NUMBERED_PINYIN, (_, isPronunciation: string | undefined, numbered: string) => {
      const marked = withToneMarks(numbered.replaceAll(' ,', ','));
      return isPronunciation ? `pronounced ${marked}` : ` (${marked})`;
    })
    .replace('Taiwan pronounced', 'in Taiwan pronounced')
    .replace(/\bclassifier\b/g, 'measure word')
    .replace(/CL: ?/g, 'measure word: ')
    .replace(/\),(?=\S)/g, '), ')
    .replace(SCHOLARLY_LABEL, '')
    .replace(ABBREVIATION, (abbreviation) => SPELLED_OUT[abbreviation]!)
    .trim();
}
