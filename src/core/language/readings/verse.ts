import { sumBy } from 'es-toolkit/math';

import type { Token } from '@/core/records';
import type { PlaceInVerse } from '@/core/text/placeInVerse';
import type { Dictionary } from '../dictionary/contract';

type Word = Pick<Token, 'text' | 'kind' | 'readings'>;

/** Where a line of five or of seven characters pauses. */
const PAUSE_BY_LENGTH: Record<number, number> = { 5: 2, 7: 4 };
/** Before its pause, a line goes in steps of this many characters. */
const FOOT = 2;
/** Words of today's speech, which old poems do not have. */
const MODERN = /[的们这吗呢吧啊呀啦很你她它么爸妈]|还[有是要剩]|老师|年级|多少.?[米元]/;
/** What is far commoner in today's speech and nursery rhymes than in old poems. */
const MOSTLY_MODERN = new RegExp(
  [
    /[了个没就都给第些着越]|他(?![乡日年人])|[可所]以/,
    // A child's words: 小鸟, 鱼儿, 一只.
    /(?<!少)小[^楼舟园桥窗庭院雨村溪荷]|[^男女健胡娇]儿|[一两三几]只/,
    // Today's grammar: 飞得高, 轻轻地, 站起来, 在水里.
    /[^不未犹始何难安]得.$|(.)\1地|[起出进]来|[把在].*[上里]/,
  ]
    .map(({ source }) => source)
    .join('|'),
  'g',
);
/** Characters that old poems use as words, and today's speech only inside longer ones. */
const OLD_WORDS = new Set(
  '君欲未犹莫独何岂唯惟皆亦兮吾汝尔之乃复此孤愁尽无寒归闻似如应须今暮客非自相曾故安遂忽始且俱徒空漫聊暂遥闲' +
    '幽残微疏苍碧翠芳霜尘泪恨怜忆思望临逢醉眠卧啼鸣入至及于而者其夕晓昔余妾郎翁僧帝玉锦罗衣樽舟宫殿庭郭野塞胡' +
    '汉秦楚吴雁莺溪潭峰影色意情言语识若宁宜堪春秋初终频仍必',
);
/** A syllable with no tone mark, after a word's first. */
const NEUTRAL_SYLLABLE = / [a-zü]+( |$)/;
/** Old words that today's speech has worn down so. */
const WORN = /燕子|梅子|妻子|鸳鸯|琵琶|葡萄|衣裳|消息|玫瑰|胭脂|神仙|功夫|先生|夫人|朋友/;
/** How far old words must outnumber the signs of today's speech. A line by itself has no second one to confirm it. */
const LEAST_LEAD = { couplet: 0, alone: 1 };

/** The runs of words between a line's punctuation. */
function clausesOf<Shown extends Word>(line: Shown[]): Shown[][] {
  const clauses: Shown[][] = [[]];
  for (const word of line) {
    if (word.kind === 'punct') clauses.push([]);
    else clauses.at(-1)!.push(word);
  }
  return clauses.filter((clause) => clause.length > 0);
}

const spelt = (words: { text: string }[]): string => words.map(({ text }) => text).join('');

/** The number of characters in a clause that could be a line of verse, and 0 for any other clause. */
function metreOf(clause: Word[]): number {
  const length = sumBy(clause, ({ text }) => text.length);
  if (!PAUSE_BY_LENGTH[length]) return 0;
  return clause.every(({ kind }) => kind === 'word') && !MODERN.test(spelt(clause)) ? length : 0;
}

/** The word that runs over the pause of a line of five or seven characters, if one does. */
export function wordOverPause<Shown extends Word>(clause: Shown[]): Shown | undefined {
  const pause = PAUSE_BY_LENGTH[spelt(clause).length]!;
  let end = 0;
  const word = clause.find(({ text }) => (end += text.length) >= pause);
  return end > pause ? word : undefined;
}

function modernSigns(clause: Word[]): number {
  // A word of two characters runs over the pause by chance, even in old poems.
  const cutsLongWord = (wordOverPause(clause)?.text.length ?? 0) > FOOT;
  const unstressed = clause.filter(
    ({ text, readings }) => !WORN.test(text) && readings.every((each) => NEUTRAL_SYLLABLE.test(each)),
  );
  return (spelt(clause).match(MOSTLY_MODERN)?.length ?? 0) + unstressed.length + (cutsLongWord ? 1 : 0);
}

const oldLead = (clause: Word[]): number =>
  clause.filter(({ text }) => OLD_WORDS.has(text)).length - modernSigns(clause);

/** The clauses of a printed line that seem to be classical verse: a couplet, or one punctuated line by itself. */
export function linesOfVerse<Shown extends Word>(line: Shown[]): Shown[][] {
  const clauses = clausesOf(line);
  const metres = clauses.map(metreOf);
  return clauses.filter((clause, index) => {
    if (!metres[index]) return false;
    if (clauses.length === 1) return line.at(-1)!.kind === 'punct' && oldLead(clause) >= LEAST_LEAD.alone;
    return [index - 1, index + 1].some(
      (other) =>
        metres[other] === metres[index] && oldLead(clause) + oldLead(clauses[other]!) >= LEAST_LEAD.couplet,
    );
  });
}

export const wordsInVerse = (line: Word[]): Set<Word> => new Set(linesOfVerse(line).flat());

const scans = (clause: Word[]): boolean =>
  metreOf(clause) > 0 && modernSigns(clause) === 0 && !wordOverPause(clause);

/**
 * Where each word of a line of verse stands in its metre. Only the breaking of rows hangs on this, so
 * unlike `wordsInVerse` it takes any clause that scans, old or not.
 */
export function placesInVerse(line: Word[], dictionary: Dictionary): Map<Word, PlaceInVerse> {
  const verse = wordsInVerse(line);
  const clauses = clausesOf(line);
  const places = new Map<Word, PlaceInVerse>();
  for (const [index, clause] of clauses.entries()) {
    const text = spelt(clause);
    const pause = PAUSE_BY_LENGTH[text.length];
    if (!pause) continue;
    const isPaired = [clauses[index - 1], clauses[index + 1]].some(
      (other) => other && scans(other) && spelt(other).length === text.length,
    );
    const isRhyme = scans(clause) && (clauses.length === 1 || isPaired);
    if (!isRhyme && !verse.has(clause[0]!) && spelt(dictionary.longestCanonClause(text)) !== text) continue;
    const placeAt: Record<number, PlaceInVerse> = { 0: 'first', [FOOT]: 'afterFoot', [pause]: 'afterPause' };
    let start = 0;
    for (const word of clause) {
      places.set(word, placeAt[start] ?? 'inFoot');
      start += word.text.length;
    }
  }
  return places;
}
