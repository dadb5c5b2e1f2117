import type { ContextRule } from './contextRule';
import { AFTER_VERB, ANIMAL, BEFORE_VERB, COUNT, CROP, DEGREE, INSIDE, MANNER, PEOPLE } from './vocabulary';

/** What happens by itself and takes its course, unlike a match or a show. */
const EVENT =
  '*雨|*雪|*风|*雾|*霜|*雹|*暴|*火|*水|*灾|灾难|地震|*祸|*病|感冒|瘟疫|*梦|*战|*仗|战斗|战争|战役|搏斗|厮杀|斗争|风波|官司|误会|虚惊|争吵|争论|纠纷|较量|危机|骗局|悲剧|*洪|*旱|旱|寒|暖';

/** Words that have one reading as a measure word, and another as an adverb, a verb or a noun. */
export const MEASURE_WORD_RULES: ContextRule[] = [
  {
    read: { 只: 'zhī' },
    when: [
      [`这|那 _ <verb> … 的 ${ANIMAL}|小*`, '那只会唱歌的小鸟飞走了'],
      ['的 这|那 _', '小的那只能飞'],
      [`!#|<adverb> _ ${ANIMAL}`, '来了只猫'],
    ],
    counterExamples: ['这只对他的身体有害'],
  },
  {
    read: { 只: 'zhǐ' },
    when: [['这|那 _ 会|能|需要|需|不过|对|适用|适合|花|用|有|算', '这只对他有好处']],
    counterExamples: ['这只猫很乖'],
  },
  {
    read: { 只: 'zhī' },
    when: [
      [`${COUNT}|数|*多|*余|*半|*万|*千|*百|<blank>|）|) _ !能|会|剩|剩下|需|需要`, '这只大，那只小'],
      ['<number> _', '五只能飞的鸟'],
      [
        '了|着|有|是|像|养|买|抓|捉|来|画|做|变|用|成|变成|到|看见|看到 _ <noun>|小*|大*|<adjective>&!<verb>',
        '笼子里有只漂亮的鹦鹉',
      ],
      ['的 _ 数', '鸭的只数比鸡多'],
    ],
    counterExamples: ['有的只开花不结果', '我只吃了一个'],
  },
  {
    read: { 只: 'zhǐ' },
    when: [['_ <verb>|<adverb>|<number>|一*|不*|对|给|和|跟|比', '我只吃了一个']],
    counterExamples: ['三只在天上飞'],
  },
  {
    read: { 行: 'háng' },
    when: [
      ['<number>|这|该|本|末|上|下|同|各|数|每|<blank>|换|隔 _ !吗|不行|了|不', '请读第三行'],
      ['_ 字|诗|代码|文字|白鹭|大雁|脚印|*泪', '纸上留下了行字'],
      ['*银|*商|*车|*米|*金|*表|*布|一行 _', '街上有家钟表行'],
      ['_ 与|和 行', '行与行之间要留空'],
      ['行 与|和 _', '行和行要对齐'],
    ],
    counterExamples: ['这样做行吗', '三行吗'],
  },
  {
    read: { 一行: 'yī xíng' },
    when: [
      ['_ 人|<number>|来到|抵达|前往|到|访问|参观|在', '他们一行五人'],
      ['<name>|*团|*长|等 _', '代表团一行受到欢迎'],
    ],
    counterExamples: ['把这个字写一行'],
  },
  {
    read: { 一行: 'yī háng' },
    when: [
      ['<verb>|这|那|每|下|上|最后|一行|着 _', '把这个字写一行'],
      ['_ 一行|字|小*|*字|脚印|大雁|白鹭|*树|诗', '一行大雁往南飞'],
    ],
    counterExamples: ['他们一行五人'],
  },
  {
    read: { 五行: 'wǔ háng' },
    when: [
      ['共|写|抄|排|成|有|*树|*菜|了|站|种|栽 _', '表格共五行'],
      ['_ 字|诗|代码|<number>', '五行三列'],
    ],
    counterExamples: ['金木水火土叫五行'],
  },
  {
    read: { 成行: 'chéng háng' },
    when: [['*树|排|排列|站|列|*柳 _', '路边绿树成行']],
    counterExamples: ['这次旅行未能成行'],
  },
  { read: { 总行: 'zǒng xíng' }, when: [['_ 了|吧', '这样总行了吧']], counterExamples: ['总行在北京'] },
  {
    read: { 同行: 'tóng xíng' },
    when: [
      ['与|和|跟|一路|结伴|携手|一起 !是… _', '一路有你同行'],
      ['_ 的|人员|者', '同行的还有两位老师'],
    ],
    counterExamples: ['我和他是同行'],
  },
  {
    read: { 种: 'zhòng' },
    when: [
      ['!<number> 多|少 _ 了|<number>|几*|些|点|一些|一点*', '他比我多种三棵'],
      ['各 _ 了|<number>|几*', '两个班各种五棵'],
    ],
    counterExamples: ['这里有二十多种鸟'],
  },
  {
    read: { 种: 'zhǒng' },
    when: [
      [`${COUNT}|数|*多|余|该|此|本|<blank>|）|) _`, '桌上有五种菜'],
      [`是|有|换 _ <adjective>|${DEGREE}|感觉|方法|方式|办法`, '马是种很有用的动物'],
    ],
    counterExamples: ['爷爷在院子里种玉米'],
  },
  {
    read: { 种: 'zhòng' },
    when: [
      [`_ ${AFTER_VERB}|在|上|到|些|点|一*|<number>|什么`, '一共种了多少棵'],
      [`!有|是 _ ${CROP}`, '小灰兔种白菜'],
      [`${BEFORE_VERB}|${INSIDE}|农民 _ !的`, '菜园里种有黄瓜'],
      [`${PEOPLE}|亲手|新|刚|两岸|${INSIDE} _ 的`, '这是我种的花'],
      ['*年|*天|*月|*季|时候 _ 的|#', '去年种的桃树开花了'],
      ['_ 活|不了', '树苗种活了'],
    ],
    counterExamples: ['这是种很常见的花'],
  },
  {
    read: { 种: 'zhòng' },
    when: [[`#|${PEOPLE}|${ANIMAL}|<name>|学|门前 _ !#|的|是`, '小猫种鱼']],
    counterExamples: ['这是种美德'],
    isGuess: true,
  },
  {
    read: { 弄: 'lòng' },
    when: [['<number> _ #|<number>|的|里|口', '康定路40弄1号']],
    counterExamples: ['他一弄就坏'],
  },
  {
    read: { 打: 'dá' },
    when: [['<number> _ 鸡蛋|*笔|啤酒|袜子|毛巾|本子|手套', '买一打鸡蛋']],
    counterExamples: ['他一打就哭'],
  },
  {
    read: { 卷: 'juǎn', 扇: 'shān', 弹: 'tán', 钻: 'zuān' },
    when: [[`${MANNER}|鼻子|舌头|尾巴|翅膀|耳朵|手指|身子|里|上|扇 一 _`, '大象鼻子一卷']],
    counterExamples: ['书架上只剩一卷'],
  },
  {
    read: { 卷: 'juǎn' },
    when: [
      ['<number>&!第*|*万 _ <noun>&!的|是|中|里|本|*书|*经|*诗|诗*|*画|*集|<number>|《', '他买了两卷胶带'],
    ],
    counterExamples: ['他读过万卷书'],
  },
  {
    read: {
      宿: 'xiǔ',
      担: 'dàn',
      斗: 'dǒu',
      杆: 'gǎn',
      卷: 'juàn',
      载: 'zǎi',
      扇: 'shàn',
      曲: 'qǔ',
      重: 'chóng',
      觉: 'jiào',
      扎: 'zā',
    },
    when: [['<number>|数 _ !了|着|就|下|<number>', '他两宿没睡']],
    counterExamples: ['他把纸一卷就走了'],
  },
  {
    read: { 担: 'dàn', 杆: 'gǎn', 扇: 'shàn' },
    when: [
      ['这|那|每|副|着|放下 _ !了|着|起', '他挑着担上山'],
      ['哪 _ !#|哪|走', '哪扇门开着'],
    ],
    counterExamples: ['他担着两桶水'],
  },
  {
    read: { 场: 'cháng' },
    when: [
      [`${COUNT}|一*|了|*次 _ !比赛|*赛… ${EVENT}`, '昨夜下了一场鹅毛大雪'],
      ['*哭|*病|*闹|*干|*吵|*战|*忙|打|欢喜|高兴|虚惊|朋友|夫妻|师生|相识 了… 一 _ #', '她回家大哭了一场'],
      ['*雨|*雪|*风 … <number> _', '今年的雪只下了两场'],
      ['谷|麦|稻|晒|打谷 _', '晒谷场上一片金黄'],
      ['_ 上|边|里 … 晒|*麦|麦子|稻子|谷子|*垛|粮食', '场上晒着谷子'],
    ],
    counterExamples: ['我们看了一场电影', '操场上有一场比赛'],
  },
];
