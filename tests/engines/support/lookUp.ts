import { paintedHighlight } from '@/core/page/highlight/paintedHighlight';
import { GAP } from '@/core/text/placeholders';
import { openPageReader } from '@/core/page/scanning/pageReader';
import { tokenizeLine } from '@/core/language/tokenize';
import { phoneRecognizer } from '@/modules/recognizer/phone/phoneRecognizer';
import { realDictionary } from '../../support/realDictionary';
import { device } from './device';
import { photoOf } from './pictures';

const SIGNS = { traditional: 'T', tooSmall: 'S' };

/** Opens the page as a photo, and gives the tokens under a stroke, as the workspace does. */
export async function tokensUnder(engine, page, stroke, brushWidth) {
  Object.assign(device, { engine, photo: await photoOf(page.png) });
  const reader = openPageReader(phoneRecognizer, 'file:///photo.jpg');
  try {
    return tokenizeLine(await reader.read(paintedHighlight(stroke, brushWidth, page)), realDictionary());
  } finally {
    reader.close();
  }
}

/** The words, digits and dashes. _ is a blank, ? is "can't read", T is traditional print and S is too small. */
export function wordsOf(tokens) {
  return tokens.flatMap(({ kind, text, reason }) => {
    if (kind === 'unreadable') return SIGNS[reason] ?? '?';
    if (kind === 'punct') return text !== GAP && /[-—－]/.test(text) ? '—' : [];
    return kind === 'blank' ? '_' : text;
  });
}
