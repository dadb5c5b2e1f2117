import type { ContextRule } from './contextRule';
import { ADVERB, ANIMAL, DEGREE, FINAL, MODAL, PEOPLE, PERSON, PREPOSITION, STATE, STOP } from './vocabulary';

const PRIZE = '红旗|红花|天下|民心|人心|第一|*奖|*病|*症|*癌|冠军|亚军|*金牌|银牌|铜牌|满分|高分|感冒';

/** 得: "to get", "must", or the particle before a complement. */
export const DE_RULES: ContextRule[] = [
  {
    read: { 得: 'dé' },
    when: [
      ['!<verb> _ 了|过|着|的', '她得过肺炎'],
      ['各|每人|每*|共|一共|可|应|多|少 _ <number>|几*|多少 ?… #', '分一分，每人得几个'],
      [`_ ${PRIZE}`, '这次比赛谁能得金牌'],
      [`_ 过|了 … ${PRIZE}|第*`, '他画画得过一等奖'],
      ['又|便|共|各|即|遂|方|始 _ <noun>&!<verb> !<verb>|<adjective>… #', '他又得铜镜一面'],
      ['从 … _ 来|到', '这些知识都是从书上得来的'],
      ['_ <number> 分|票|个|颗|枚 #|*星|*花', '答对一题得五分'],
      ['<number>|相加|相减|相乘|即 _ <number>|多少', '三乘四得十二'],
      ['_ 不 出|到|了 !#|来|去', '这样争论得不出结果'],
      ['拔|觅|购|寻|求 _ <noun>|<number>|头|一*', '他觅得一本好书'],
      ['想|想要|能|才能 _ 好|高 成绩|分|分数|名次', '想得好成绩就要努力'],
    ],
    counterExamples: ['你跑得过他吗', '他累得三天没起床'],
  },
  {
    read: { 得: 'de' },
    when: [
      [`${STATE} _ !#`, '他气得到处乱跑'],
      [
        `<verb>|<adjective>&!${PERSON}|${ADVERB}|${MODAL}|可能|每* _ ${DEGREE}&!真|有点`,
        '这话伤人得非常厉害',
      ],
    ],
    counterExamples: ['天冷了，得多穿点'],
  },
  {
    read: { 得: 'děi' },
    when: [
      [
        `${PERSON}|${ADVERB}|必须|可能|恐怕|大概|估计|看来|那|这|是|所以|但是|但|可是|非|真 _ !#`,
        '想学好汉语就得多说',
      ],
      ['今天|明天|今晚|现在|以后|以前|之前|往后|早晚|*时候|每天|首先|最后|下次|回头 _ !#', '明天得早起'],
      [`${PEOPLE}|${ANIMAL} _ <verb>|<adverb>|${PREPOSITION}|自己`, '妈妈得上班'],
      ['??&!<adjective> _ 走|坐|开|跑|骑|爬|转|换|交|付|住 <number>|一*', '上山得走两个小时'],
      ['事|事儿|事情|题|活儿|问题 _ <verb>|<adverb>|<doubled>', '这事得慢慢来'],
      ['<noun>|<name> _ 多|先|再|要 <verb>', '学汉语得多说'],
      ['?? _ 有|先|用|花|靠|带|等|按|按照|注意|排队|小心', '钓鱼得有耐心'],
      ['<verb>&? 不 <verb> _ 看|问|听|由', '去不去得看天气'],
      ['<place> _ <number>|<verb>', '坐火车去上海得五个小时'],
      ['从 … 到 !# _ <number>|多久|多长', '从家到学校得二十分钟'],
      ['??&!<adjective> _ 常|经常|天天|按时|自己 <verb>', '养花得常浇水'],
      [`${STOP}|“ _ <verb>|<adverb>|${PREPOSITION}|赶紧|赶快|好好`, '别急，得先洗手'],
      [`${STOP} _ 多|少 <verb>`, '冬天快到了，得多存些粮食'],
      [`!${STATE} _ 有 <number>`, '这鱼得有十斤'],
      ['棵|个|块|件|根|头|条|座 <noun> _ <number>|几* 个… 人*|天|年', '这棵树得几个人才抱得过来'],
    ],
    counterExamples: ['妈妈笑得合不拢嘴'],
  },
  {
    read: { 得: 'děi' },
    when: [
      ['??&<noun> _ 一 ? 一 ? 地', '写字得一笔一画地写'],
      [
        '# ??&!<adjective> _ <verb>|<number>&!<adjective>|<doubled>|不*|要*|像|仿佛|好像|如同|让|出*|到|起*|直|发*|上|下*|过*|住|一*',
        '过马路得走斑马线',
      ],
    ],
    counterExamples: ['他激动得跳起来', '我头疼得不行'],
    isGuess: true,
  },
  {
    read: { 得: 'de' },
    when: [
      [`<verb>|<adjective> _ !${STOP}`, '他被问得说不出话'],
      [`!# _ ${DEGREE}|<adjective>|<doubled>|????|不*|像|多|要命|要死|直|让|连`, '桂花香得让人陶醉'],
    ],
    counterExamples: ['你还得再等等'],
  },
  {
    read: { 得: 'děi' },
    when: [
      [`<noun>|<name> _ <verb>|<adverb>|<number>|${PREPOSITION}|多少|多久`, '这件衣服得用手洗，那件衣服得晒'],
    ],
    counterExamples: ['他的脸红得发紫'],
    isGuess: true,
  },
  {
    read: { 得: 'de' },
    when: [[`# _ ${DEGREE}|<adjective>|<doubled>|????|像`, '得非常快，谁也追不上']],
    counterExamples: ['得先洗手'],
    isGuess: true,
  },
  {
    read: { 得: 'děi' },
    when: [[`# _ <verb>|<adverb>|${PREPOSITION}|赶紧|赶快`, '得赶紧回家']],
    counterExamples: ['得非常快'],
    isGuess: true,
  },
  {
    read: { 得: 'de' },
    when: [['!#|<noun>|<name>|之|而|以|所|可|未|方|始 _ !#', '炉子里的火着得正旺']],
    counterExamples: ['求而得之'],
    isGuess: true,
  },
  {
    read: { 得了: 'de liǎo' },
    when: [
      [`<verb>&?&!是|说 _ ${FINAL}|这么|那么|什么|多少|${PERSON}`, '这么重的箱子你扛得了吗'],
      ['走|帮|吃|喝|做|去|来|受|忍|管|拿|用|干|改|跑|忘|救|治|办|省|装|逃|少|搬|解决|完成 _', '他干得了重活'],
    ],
    counterExamples: ['他得了第一名', '狐狸骗得了乌鸦的肉'],
  },
  {
    read: { 分得: 'fēn dé' },
    when: [['_ <number>|几*|多少|一*&!一样|一模一样', '每人分得几个']],
    counterExamples: ['这两种花很难分得清楚'],
  },
  {
    read: { 得来: 'děi lái', 得出: 'děi chū' },
    when: [[`${PERSON}|就|也|都|还|总|一定|必须 _ !的|了|*结论|结果|答案|一*|这*`, '明天你一定得来']],
    counterExamples: ['我们得出了结论'],
  },
  {
    read: { 得到: 'děi dào' },
    when: [[`${PERSON}|就|也|都|还 _ !了|的 去|才*`, '你得到学校去']],
    counterExamples: ['他得到了奖励'],
  },
  {
    read: { 难得: 'nán de' },
    when: [['_ 多|要命|要死', '这道题比上一道难得多']],
    counterExamples: ['机会很难得'],
  },
];
