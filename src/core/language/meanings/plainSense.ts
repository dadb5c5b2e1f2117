import { withToneMarks } from '@/core/text/toneMarks';

const TRADITIONAL_FORM = /[^\s|,:("]+\|/g;
const NUMBERED_PINYIN = /(pr\. )? ?\[([^\]]*[a-z:][1-5][^\]]*)\]/gi;

/** Rewrites CC-CEDICT's notation for a learner: `CL:個|个[ge4]` → `measure word: 个 (gè)`. */
export function plainSense(sense: string): string {
  return sense
    .replace(TRADITIONAL_FORM, '')
    .replace(NUMBERED_PINYIN, (_, isPronunciation: string | undefined, numbered: string) => {
      const marked = withToneMarks(numbered.replaceAll(' ,', ','));
      return isPronunciation ? `pronounced ${marked}` : ` (${marked})`;
    })
    .replace('Taiwan pronounced', 'in Taiwan pronounced')
    .replace(/CL: ?/g, 'measure word: ')
    .replace(/\),(?=\S)/g, '), ')
    .replaceAll('(bound form)', '(in compounds)');
}
