import {
  ADVERB,
  ANIMAL,
  ASPECT,
  DEGREE,
  MODAL,
  PEOPLE,
  PERSON,
  PREPOSITION,
  STATE,
} from '../readings/rules/vocabulary';

interface ChancePairRule {
  /** Headwords of two characters, parted by spaces. */
  words: string;
  /** Each pattern describes the line once it is cut, with `_` for the first character, and has a line that it fits. */
  when: [pattern: string, example: string][];
  /** Lines in which the word is meant, and stays whole. */
  counterExamples: string[];
}

const OBJECT = '<noun>|<pronoun>|<number>|?|一*|小*|大*';

/**
 * Words that are too common to be chance words, but that two everyday words also spell, mostly with another
 * reading. Inside a word that reading would be neither shown nor doubted.
 */
export const CHANCE_PAIR_RULES: ChancePairRule[] = [
  {
    words: '地上 地下 地点 地道 地缝 地铺 地带 地支 地盘 地摊 地标 地陪 地理',
    when: [
      ['<doubled>&!<verb>|<noun>|刚刚|常常|往往|偏偏|明明|处处|天天|年年 _', '老牛慢吞吞地上了坡'],
      ['<number> ? <number> ? _', '她一针一针地缝'],
      [`????|<adjective>|<adverb>|<doubled>&!<verb> _ ? ${ASPECT}`, '他熟练地缝着'],
      ['????&!<name> _ 铺*|缝*|摊*|点*&!点', '大家七手八脚地铺好了床'],
    ],
    counterExamples: ['你看看地上有什么', '突然地上裂开一道口子', '他恨不得找条地缝钻进去'],
  },
  {
    words: '高地 重地 大地',
    when: [[`${DEGREE}&!真 _ 地 <verb>`, '他很重地摔了一跤']],
    counterExamples: ['春风吹绿了大地'],
  },
  {
    words: '得手 得病 得出 得到 得分 得空 得体 得力 得意 得救 得道 得来',
    when: [[`${STATE} _`, '他冻得手都红了']],
    counterExamples: ['不讲卫生容易得病'],
  },
  {
    words: '着手 着色 着装 着力 着眼 着意 着陆 着落',
    when: [
      [
        `?&<verb>&!${MODAL}|${ADVERB}|${PREPOSITION}|<noun>|并|已|应|需|有|是|无|须|拟|该|处 _`,
        '小熊憋着力往上爬',
      ],
    ],
    counterExamples: ['我们要着手准备', '飞机安全着陆'],
  },
  { words: '就着', when: [['_ 着 #|了', '干草一点就着']], counterExamples: ['他就着咸菜喝粥'] },
  { words: '了结', when: [['打|系 _', '他给绳子打了结']], counterExamples: ['这件事终于了结了'] },
  {
    words: '没了',
    when: [['_ 了 膝盖|脚背|脚踝|脚面|小腿|腰|头顶|屋顶', '雪深得没了膝盖']],
    counterExamples: ['我的橡皮没了'],
  },
  {
    words: '只是',
    when: [
      ['这|那 _ 是 公|母|雄|雌|白|黑|黄|灰|花|*色 的 #', '这只是公的'],
      [`这|那 _ 是 ${ANIMAL} #`, '那只是天鹅'],
    ],
    counterExamples: ['这只是一个玩笑'],
  },
  {
    words: '手把 刀把 车把',
    when: [[`用|拿|伸|开|骑 !的… _ 把 ${OBJECT} !#`, '妈妈用刀把西瓜切开']],
    counterExamples: ['他握住刀把'],
  },
  {
    words: '水分 糖分 油分 盐分',
    when: [['_ 分给|分成|分装|分为', '把糖分装在三个盒子里']],
    counterExamples: ['植物需要水分'],
  },
  {
    words: '树种',
    when: [['_ 种|种下 在|到|好|得|上|了', '他们把树种在河边']],
    counterExamples: ['这是珍贵的树种'],
  },
  {
    words: '多种',
    when: [['_ 种 了|<number>|几*|些|点|一些|一点*', '五年级多种二十棵']],
    counterExamples: ['这里有多种动物'],
  },
  { words: '树干', when: [['_ 干|干枯|干透 死|了', '这棵树干死了']], counterExamples: ['树干很粗'] },
  {
    words: '排长 道长 场长 股长 团长 行长',
    when: [['<number>|每 _ 长*', '门前有两排长凳子']],
    counterExamples: ['他是我们的排长'],
  },
  {
    words: '中标 中举 中弹 中计',
    when: [['手|心|图|文|口|句|表|题|句子|*图|*文 _', '请在句中标重音']],
    counterExamples: ['敌人中计了'],
  },
  {
    words: '家当 上当',
    when: [[`在|回|到 !#… _ 当 ${PEOPLE}|*手|*工|*长|*兵`, '他在船上当水手']],
    counterExamples: ['这是他的全部家当', '小心上当'],
  },
  {
    words: '当家',
    when: [['把|拿 !# _', '小鸟把树枝当家']],
    counterExamples: ['穷人的孩子早当家'],
  },
  {
    words: '得当',
    when: [[`${PERSON}|就|也|都|还|总 _ 当* !#`, '你得当个好哥哥']],
    counterExamples: ['方法得当'],
  },
  {
    words: '看门 看家',
    when: [['_ ? 里|外|上|前|后', '你看门上贴着什么']],
    counterExamples: ['大黄狗在看门'],
  },
  {
    words: '和泥 和面',
    when: [['水|沙|沙子|草|石头|树枝|米|*米|油|菜|蛋|*蛋|点|线 _ ? !了|#', '燕子用草和泥做窝']],
    counterExamples: ['妈妈在和面'],
  },
  { words: '正数', when: [[`_ 数* ${ASPECT}|星星|钱`, '他正数着星星']], counterExamples: ['正数大于零'] },
  { words: '更为 最为', when: [[`_ 为 ${PERSON}`, '我更为他高兴']], counterExamples: ['这一点更为重要'] },
  {
    words: '人才',
    when: [['个|<number> _ 才|才能 !#|的|是', '三个人才抬得动']],
    counterExamples: ['他真是个人才'],
  },
];
