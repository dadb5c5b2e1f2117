import type { DictEntry } from '@/core/records';
import type { Dictionary } from '../dictionary/contract';
import { preferring } from './preferring';

export type Lexicon = Pick<Dictionary, 'lookup'>;

/** A sense that names another word in place of a meaning: `erhua variant of 一點|一点[yi1 dian3]`. */
interface Pointer {
  entries: DictEntry[];
  /** The word means what the other does. Otherwise it is only a part of the other, or is made of it. */
  isSynonym: boolean;
  /** The sense goes on to give the meaning itself: `variant of 梨[li2], pear`. */
  isExplained: boolean;
}

const LABELS = String.raw`(?:\([^)]*\) ?)*`;
const SYNONYM = String.raw`(?:[\w-]+ )*variant of |(?:erhua|contracted|doubled) form of |see |same as `;
const RELATED = String.raw`used in |abbr\. (?:for|of) |(?=[^ ]+\[[^\]]+\]$)`;
const WORD = String.raw`(?:([^\s|]+)\|)?([^\s[,]*\p{Script=Han}[^\s[,]*) ?(?:\[([^\]]+)\])?`;
const POINTER = new RegExp(`^${LABELS}(?:(${SYNONYM})|${RELATED})${WORD}(.*)$`, 'u');

export function isPointer(sense: string): boolean {
  return POINTER.test(sense) && !sense.includes('CL:');
}

const unspaced = (pinyin: string): string => pinyin.replaceAll(' ', '').toLowerCase();

export function pointerIn(sense: string, lexicon: Lexicon): Pointer | undefined {
  if (!isPointer(sense)) return undefined;
  const [, synonym, traditional, simplified = '', pinyin = '', rest = ''] = POINTER.exec(sense)!;
  const all = lexicon.lookup(simplified);
  const said = preferring(all, (entry) => unspaced(entry.pinyinNumbered) === unspaced(pinyin));
  const explained = preferring(said, (entry) => !entry.senses.every(isPointer));
  const written = preferring(explained, (entry) => entry.traditional === (traditional ?? simplified));
  const entries = preferring(written, (entry) => entry.pinyinNumbered === pinyin);
  return { entries, isSynonym: Boolean(synonym), isExplained: rest.startsWith(',') };
}
