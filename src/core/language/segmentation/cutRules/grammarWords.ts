import {
  ADVERB,
  ASPECT,
  DEGREE,
  MODAL,
  PEOPLE,
  PERSON,
  PREPOSITION,
  STATE,
} from '../../readings/rules/vocabulary';
import type { CutRule } from './cutRule';

const OBJECT = '<noun>|<pronoun>|<number>|?|一*|小*|大*';
const SUBJECT = `${PEOPLE}|<name>`;
const IF = '如果|要是|假如|若|若是|万一|只要';
/** These verbs take 得 and a result. After most others, 得到 and 得出 are verbs themselves. */
const REACHES =
  '买|找|看|听|做|吃|办|收|拿|学|用|猜|闻|赶|跑|走|摸|等|见|抓|抢|借|达|查|搜|说|写|认|答|叫|算|分|喝|尝|够|想|感觉|感受|体会';

/** A particle, a preposition or an adverb is a word by itself, though it begins or ends a longer one. */
export const GRAMMAR_WORD_CUTS: CutRule[] = [
  {
    cuts: '地·上 地·下 地·点 地·道 地·缝 地·铺 地·带 地·支 地·盘 地·摊 地·标 地·陪 地·理',
    when: [
      ['<doubled>&!<verb>|<noun>|刚刚|常常|往往|偏偏|明明|处处|天天|年年 _', '老牛慢吞吞地上了坡'],
      ['不停|不断|哗哗|沙沙|悄悄|飞快|高兴|小心翼翼 _', '雨不停地下'],
      ['!# _ 点 点头', '他感激地点点头'],
      ['<number> ? <number> ? _', '她一针一针地缝'],
      [`????|<adjective>|<adverb>|<doubled>&!<verb> _ ? ${ASPECT}`, '他熟练地缝着'],
      ['????&!<name> _ 铺*|缝*|摊*|点*&!点', '大家七手八脚地铺好了床'],
    ],
    counterExamples: ['你看看地上有什么', '突然地上裂开一道口子', '他恨不得找条地缝钻进去'],
  },
  {
    cuts: '地·? 地·下水',
    whole: '!地区|地方|地位|地球|地震|地形|地图|地址|地铁|地质',
    when: [
      [
        `<adjective>|<adverb>|????&??&!${PERSON}|${ADVERB}|突然|忽然|原来|因为 _ <verb>&??`,
        '他勇敢地面对困难',
      ],
      ['一* 一* _ <verb>', '鸭子一个一个地下水'],
      ['????&!<name> _ 下 #', '雨不紧不慢地下'],
    ],
    counterExamples: ['我们住在同一地区', '忽然地面震动起来'],
  },
  {
    cuts: '高·地 重·地 大·地',
    when: [[`${DEGREE}&!真 _ 地 <verb>`, '他很重地摔了一跤']],
    counterExamples: ['春风吹绿了大地'],
  },
  {
    cuts: '得·?',
    when: [[`${STATE} _`, '他冻得手都红了']],
    counterExamples: ['不讲卫生容易得病'],
  },
  {
    cuts: '得·到 得·出',
    when: [[`${REACHES} _`, '这本书哪里都借得到']],
    counterExamples: ['他得到了表扬'],
  },
  {
    cuts: '得·来',
    when: [['起|回|出|进|过|上|下|做|吃|学|处|忙|说|赶 _', '明早你起得来吗']],
    counterExamples: ['幸福得来不易'],
  },
  {
    cuts: '得·到 得·数',
    when: [
      ['_ 到处', '扔得到处都是'],
      ['_ 数 也|不|都', '星星多得数也数不清'],
    ],
    counterExamples: ['写出得数'],
  },
  { cuts: '得·数', when: [['还|就|也|都|总 _', '你还得数兔子']], counterExamples: ['他也得到了奖品'] },
  {
    cuts: '得·当',
    when: [[`${PERSON}|就|也|都|还|总 _ 当* !#`, '你得当个好哥哥']],
    counterExamples: ['方法得当'],
  },
  {
    cuts: '着·手 着·色 着·装 着·力 着·眼 着·意 着·陆 着·落 着·床 着·地 着·衣',
    when: [
      [
        `?&<verb>&!${MODAL}|${ADVERB}|${PREPOSITION}|并|已|应|需|有|是|无|须|拟|该|处|头|脚|手 _`,
        '小熊憋着力往上爬',
      ],
    ],
    counterExamples: ['我们要着手准备', '飞机安全着陆'],
  },
  {
    cuts: '着·火 着·急 着·想',
    when: [
      ['烤|举|点|冒|喷|生|围|烧|闪|看|望 _ 火', '大家烤着火'],
      ['等|赶 _ 急*', '我等着急用'],
      ['笑|想|试|躺|坐|走|急 _ 想', '他躺着想办法'],
    ],
    counterExamples: ['房子着火了', '要为别人着想'],
  },
  { cuts: '了·结', when: [['打|系 _', '他给绳子打了结']], counterExamples: ['这件事终于了结了'] },
  {
    cuts: '对·了 完·了',
    when: [[`?&<verb>&!${MODAL}|是 _`, '这道题他填对了']],
    counterExamples: ['对了，我还有件事'],
  },
  { cuts: '算·了', when: [['_ 了 !#|吧|算了', '他算了三道题']], counterExamples: ['还是算了吧'] },
  {
    cuts: '的·话',
    when: [
      [`# !${IF}… ${PEOPLE}|<name>|说|讲 _`, '要听妈妈的话'],
      [`听|听懂|听到 了|完… ${PEOPLE}|<noun>|<name> _`, '如果听了乌鸦的话'],
    ],
    counterExamples: ['如果是你的话', '下雨的话就不去'],
  },
  {
    cuts: '什么·的',
    when: [['做|干|是|以|说|叫|像|用|卖|学|写|吃 _', '你爸爸是做什么的']],
    counterExamples: ['他买了苹果、香蕉什么的'],
  },
  {
    cuts: '有的·是',
    when: [['# _ 是 !钱|时间|办法|力气|机会', '有的是红的，有的是黄的']],
    counterExamples: ['他有的是力气'],
  },
  {
    cuts: '有·的',
    when: [['仅|常|该|应|所|独|曾|本来|原来 _', '这是常有的事']],
    counterExamples: ['有的跑，有的跳'],
  },
  { cuts: '还·有', when: [['_ 有的', '还有的像小船']], counterExamples: ['还有三个'] },
  {
    cuts: '手·把 刀·把 车·把',
    when: [[`用|拿|伸|开|骑|找 !的… _ 把 ${OBJECT} !#`, '妈妈用刀把西瓜切开']],
    counterExamples: ['他握住刀把'],
  },
  {
    cuts: '把·手 把·关 把·风',
    when: [[`!的|门|车|个|<number>|住 _ ? <verb>|${PREPOSITION}|一|都&!是|有`, '请把手举起来']],
    counterExamples: ['门把手坏了'],
  },
  {
    cuts: '和·泥 和·面',
    when: [['水|沙|沙子|草|石头|树枝|米|*米|油|菜|蛋|*蛋|点|线 _ ? !了|#', '燕子用草和泥做窝']],
    counterExamples: ['妈妈在和面'],
  },
  {
    cuts: '不·和',
    when: [[`_ 和 ${SUBJECT}`, '你为什么不和我玩']],
    counterExamples: ['兄弟俩不和'],
  },
  { cuts: '更·为 最·为', when: [[`_ 为 ${PERSON}`, '我更为他高兴']], counterExamples: ['这一点更为重要'] },
  { cuts: '为·主', when: [['_ 主人', '小狗为主人看家']], counterExamples: ['以米饭为主'] },
  {
    cuts: '你·好 您·好',
    when: [
      ['为|为了|对|比|跟|祝 _', '妈妈是为你好'],
      ['_ 好 <adjective>|厉害|棒', '你好漂亮'],
    ],
    counterExamples: ['你好吗'],
  },
  {
    cuts: '才·能',
    when: [[`!的|有|种|项|和|与|他|她 _ 能 <verb>|<adverb>|${PREPOSITION}|更*`, '怎样才能找到它']],
    counterExamples: ['他很有才能', '你的才能会有用的'],
  },
  {
    cuts: '要·好',
    when: [[`!${DEGREE}|不|# _ 好 !的`, '今天比昨天要好']],
    counterExamples: ['他俩很要好'],
  },
  {
    cuts: '要·不 再·不 可·不 好·在 别·说 将·就',
    when: [[`${SUBJECT} _ ? !#|一下|着`, '你再不走就晚了']],
    counterExamples: ['要不我们走吧', '你将就一下'],
  },
  {
    cuts: '一·来',
    when: [[`${SUBJECT}|<noun> _`, '春天一来花就开了']],
    counterExamples: ['一来省钱，二来方便'],
  },
  {
    cuts: '天·真',
    when: [[`!${DEGREE} _ 真 冷|热|蓝|黑|好|高|晴|美|亮`, '今天的天真蓝']],
    counterExamples: ['孩子很天真'],
  },
];
