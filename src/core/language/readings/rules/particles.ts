import type { ContextRule } from './contextRule';
import { ACTION, ADVERB, FINAL, PEOPLE } from './vocabulary';

/** Words that are by chance the particle 着 and a noun. */
const ZHE_AND_NOUN = { 着笔: 'zhe bǐ', 着法: 'zhe fǎ', 着慌: 'zhe huāng' };

const LE_AND_ZHE: ContextRule[] = [
  {
    read: { 了: 'liǎo' },
    when: [['*不|何时|未 _', '春花秋月何时了']],
    counterExamples: ['他不来了'],
  },
  { read: { 不了: 'bù le' }, when: [['# _ #|吧|谢谢', '不了，谢谢']], counterExamples: ['我去不了'] },
  {
    read: { 了事: 'le shì', 了债: 'le zhài', 了断: 'le duàn' },
    when: [['出|惹|办|做|完|误|欠|还|有 _', '他欠了债']],
    counterExamples: ['他想赔钱了事'],
  },
  {
    read: { 着: 'zháo' },
    when: [
      ['<verb> 不|得|没 _', '那么深的水你踩得着吗'],
      [`没|没有|能 买|赚|借|找|捞|见|抓|逮|捉|钓|摸|够|碰|吃 _ ${FINAL}`, '他一条鱼也没钓着'],
      [`吓|累|饿|冻|烫|伤|逮|噎|呛|摔|碰|热|渴|磕 _ ${FINAL}`, '别把孩子冻着了'],
      [`${ADVERB}|火|房子|柴|柴火|蜡烛|地 _ 了`, '火终于着了'],
      ['喝|吃|钓|捉|捞|够 _ !#|的 了 #', '乌鸦喝着水了'],
      ['终于|总算|到底|才|没|没有 喝|吃|钓|捉|抓|捞|买|摸|够 _ <noun>|? 了|#', '他到底没吃着葡萄'],
      ['_ 了 火|凉|迷|慌|急|魔', '柴草堆着了火'],
      ['逮|猜 _ !#', '猫总算逮着一只老鼠'],
      ['*火|*柴|蜡烛 _ 得|起来', '炉子里的火着得正旺'],
      ['一* 就 _ #', '干草一点就着'],
      ['一 <verb> 就 _ #', '火柴一划就着'],
    ],
    counterExamples: ['他没带着伞'],
  },
  {
    read: { 着: 'zháo' },
    when: [
      ['<verb>&!坐|站|躺|等|歇|待|放|留|拿|带|想|看|说|闲|忙|跟|活 _ 了', '他把火炬拧着了'],
      ['没|没有 ?&<verb>&!坐|站|躺|等|歇|闲|带|拿|穿|戴|关|开 _ #', '猎狗追了半天，没追着'],
      ['见 _ !#', '挖了三丈才见着水'],
    ],
    counterExamples: ['他早就在门口等着了'],
    isGuess: true,
  },
  {
    read: { 着: 'zhuó' },
    when: [
      ['#|需|须|请|均|上|下|内|外|多|常 _ … *装|*服|*衣|*袍|*裙|*裤', '请着正装'],
      [`${PEOPLE}|民众|众人 _ … *装|*服|*袍`, '演员着古装登台'],
    ],
    counterExamples: ['她披着大衣'],
  },
  {
    read: ZHE_AND_NOUN,
    when: [[`${ACTION} _`, '她握着笔想了想']],
    counterExamples: ['文章从春天着笔'],
  },
  {
    read: { 穿着: 'chuān zhuó' },
    when: [
      ['_ #|打扮|得体|朴素|讲究|很|方面|风格|时尚', '她穿着很朴素'],
      ['的|其|注意|讲究 _ !<noun>|<number>|<adjective>|一*', '他的穿着让人意外'],
    ],
    counterExamples: ['他穿着一件蓝衬衫'],
  },
  {
    read: { 睡着: 'shuì zhe' },
    when: [
      ['_ 觉|呢|睡着|<number>|一*', '床上睡着一只猫'],
      ['还|正|一直|地 _ !了', '他还睡着'],
    ],
    counterExamples: ['他还没睡着', '宝宝睡着了'],
  },
  {
    read: { 点着: 'diǎn zhe', 烧着: 'shāo zhe' },
    when: [['_ <noun>|<number>|一*|头|水|灯', '桌上点着蜡烛']],
    counterExamples: ['火柴点着了'],
  },
  {
    read: { 找着: 'zhǎo zhe' },
    when: [
      ['_ 找着', '他找着找着就困了'],
      ['找着 _', '小猫找着找着，天黑了'],
    ],
    counterExamples: ['钥匙找着了'],
  },
  {
    read: { 烧着: 'shāo zháo' },
    when: [['_ 了', '干草一下子烧着了']],
    counterExamples: ['炉子上烧着水'],
  },
  {
    read: { 背着: 'bèi zhe' },
    when: [
      ['_ 光|风|墙|门|课文|单词|古诗|父母|家人|老师|大家', '他背着父母去游泳'],
      ['_ 小… *手', '弟弟背着小手走来走去'],
      [`_ ${PEOPLE} 偷偷|悄悄|偷*`, '他背着妈妈偷偷吃糖'],
      ['地 _ #', '他摇头晃脑地背着'],
    ],
    counterExamples: ['他背着书包'],
  },
];

/** Words that are a particle at the end of a clause, and an exclamation or a sound at its start. */
const EXCLAMATIONS: ContextRule[] = [
  {
    read: { 呀: 'yā', 哇: 'wā', 啦: 'lā' },
    when: [
      ['# _', '哇，真好看'],
      ['_ 地|的 一声|一下', '妹妹哇的一声哭了'],
      ['啦|呼|哗|吱|咿 _ 啦|呀|地|的|一声', '啦啦啦'],
    ],
    counterExamples: ['真好看呀'],
  },
  {
    read: { 啊: 'ā' },
    when: [
      ['# _', '啊，下雪了'],
      ['_ 地|的 一声', '他啊的一声叫起来'],
    ],
    counterExamples: ['真好看啊'],
    isGuess: true,
  },
  {
    read: { 哄: 'hōng' },
    when: [['_ 地|的 一声|一下|笑*', '同学们哄的一声笑了']],
    counterExamples: ['妈妈哄弟弟睡觉'],
  },
  {
    read: { 咳: 'hāi' },
    when: [['# _ ，|！', '咳，别提了']],
    counterExamples: ['他咳了一声'],
  },
  {
    read: { 哟: 'yo', 呐: 'na', 哪: 'na', 哩: 'li', 罢: 'ba', 咯: 'lo', 咧: 'lie', 喔: 'o', 哦: 'o' },
    when: [['!#|<number>|<doubled>|在|去|到|上|从|往|是|住|放|藏 _ #', '这里真美哦']],
    counterExamples: ['你要去哪？', '哟，是你'],
  },
];

export const PARTICLE_RULES: ContextRule[] = [...LE_AND_ZHE, ...EXCLAMATIONS];
