import type { ContextRule } from './contextRule';
import { TITLE } from './vocabulary';

const SURNAMES = {
  单: 'shàn',
  曾: 'zēng',
  解: 'xiè',
  仇: 'qiú',
  华: 'huà',
  乐: 'yuè',
  燕: 'yān',
  纪: 'jǐ',
  宁: 'nìng',
  缪: 'miào',
  覃: 'qín',
  薄: 'bó',
  朴: 'piáo',
};
/** These are as often a verb or a noun before a title: 查老师的电话. */
const WORDLIKE_SURNAMES = { 区: 'ōu', 查: 'zhā', 任: 'rén', 盖: 'gě' };

export const SURNAME_RULES: ContextRule[] = [
  {
    read: { ...SURNAMES, ...WORDLIKE_SURNAMES, 过: 'guō', 那: 'nā', 都: 'dū' },
    when: [['姓 _', '我姓单']],
    counterExamples: ['我姓王，那你呢'],
  },
  { read: SURNAMES, when: [[`_ ${TITLE}`, '曾老师来了']], counterExamples: ['他曾当过老师'] },
  {
    read: WORDLIKE_SURNAMES,
    when: [[`#|是|位|的|和|跟|给|找 _ ${TITLE}`, '这位是查先生']],
    counterExamples: ['帮我查老师的电话'],
  },
  {
    read: { 曾: 'zēng' },
    when: [
      ['_ 的', '有人抓住曾的手'],
      ['#|<noun>|与|和|、 _ ?&!<verb>|<adverb>|与|和|因|对|给|跟|一|两|三|多|数 ?', '队长曾宝仪来了'],
    ],
    counterExamples: ['他曾在北京工作', '曾有人来过'],
    isGuess: true,
  },
  {
    read: { 少: 'shào' },
    when: [['<name>&? _ ?&!<verb>|<number>|了|的|得', '蔡少芬来了']],
    counterExamples: ['他少了一个'],
    isGuess: true,
  },
  {
    read: { 汗: 'hán' },
    when: [['<name> _ #|的|是|也|<verb>&!流|出|湿', '巴图汗的军队来了']],
    counterExamples: ['他急得满头是汗'],
  },
  {
    read: { 朴: 'piáo', 覃: 'qín', 缪: 'miào' },
    when: [['#|<verb>|<adverb>|和|与 _ !#|的|素|实', '朴正男来了']],
    counterExamples: ['为人要抱朴'],
    isGuess: true,
  },
];
