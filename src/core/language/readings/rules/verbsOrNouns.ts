import type { ContextRule } from './contextRule';
import { AFTER_VERB, ASPECT, BEFORE_VERB, DEGREE, FINAL, INSIDE, MODAL, PEOPLE, PERSON } from './vocabulary';

/** Words that have one reading where they stand in a verb's place, and another as a noun or in a compound. */
export const VERB_OR_NOUN_RULES: ContextRule[] = [
  {
    read: { 系: 'xì' },
    when: [['*文|*语|*学|*理|*史|*术|*乐|*育|*机|*济|*律|*程|*闻|本|该|个|们 _', '请把中文系的老师请来']],
    counterExamples: ['她系着红围巾'],
  },
  {
    read: { 系: 'jì' },
    when: [
      ['_ … *带|*绳|绳子|围巾|红领巾|围裙|扣子|蝴蝶结|*铃|铃铛', '她系着红围巾'],
      ['_ 着|在|上|得|住', '小船系在柳树上'],
      ['把 … _ !的', '把鞋带系一下'],
    ],
    counterExamples: ['他们系有三百个学生'],
  },
  {
    read: { 中: 'zhòng' },
    when: [
      ['_ 了|过|进士|状元|举人|彩票|*奖', '他中了一等奖'],
      ['没|不|别|又|才|就 _ … *计|圈套|埋伏|暗算', '他没中狐狸的计'],
      [`没|未|不|能|会 _ ${FINAL}`, '他投了三次都没中'],
      ['踹|刺|砍|撞|蒙|套|抓|捉|被 _ 了|靶*|目标|#', '这一脚正好踹中了'],
    ],
    counterExamples: ['他在比赛中受了伤'],
  },
  {
    read: { 卡: 'qiǎ' },
    when: [['鱼刺|骨头|被|*子|球|脚|头|手 … _ 在|了|着|得', '鱼刺卡在喉咙里']],
    counterExamples: ['我的卡在钱包里'],
  },
  {
    read: { 圈: 'juàn' },
    when: [['*猪|*羊|*牛|*马|牲口 … 在|进|回|出 _ 里|#', '把羊关在圈里']],
    counterExamples: ['在正确的答案上画个圈'],
  },
  {
    read: { 圈: 'quān' },
    when: [
      ['<number>|几|好几|个|一* _ !里', '他跑了三圈'],
      ['_ 出|起来|一*|上', '把生字圈起来'],
    ],
    counterExamples: ['把羊关在圈里'],
  },
  {
    read: { 供: 'gòng' },
    when: [['_ 着|在', '屋里供着一尊佛像']],
    counterExamples: ['这些书供大家阅读'],
  },
  {
    read: {
      藏: 'cáng',
      挑: 'tiāo',
      冲: 'chōng',
      传: 'chuán',

      钻: 'zuān',
      泡: 'pào',
      落: 'luò',
      散: 'sàn',
    },
    when: [
      [`_ ${AFTER_VERB}|在|到|回*`, '小猫藏在门后'],
      [`${BEFORE_VERB}|在|${INSIDE} _`, '你先挑'],
    ],
    counterExamples: ['他冲我笑了笑', '钥匙落在家了'],
  },
  {
    read: { 待: 'dāi' },
    when: [
      [`!# _ ${ASPECT}|在|到|得|不*|一*|几*|好几*|<number>|多久|多长|下去|很|上`, '我想在家待一天'],
      ['# _ 在|着|了', '待在原地别动'],
      [`${MODAL}|多|再|里|家 _ ${FINAL}`, '这里没法再待了'],
    ],
    counterExamples: ['待到春天花自开'],
  },
  {
    read: { 教: 'jiào' },
    when: [
      [`??&!${PEOPLE}|${BEFORE_VERB}|<verb>|<adverb> _ #|徒|是|和|及`, '他们信奉雷电教'],
      ['信|该|本|此|其|入|叛|之|各|*个|<number> _ #|的|中|内|<verb>', '他不信这个教'],
    ],
    counterExamples: ['王老师教数学', '这个没人教'],
  },
  {
    read: { 教: 'jiāo' },
    when: [
      [`_ ${PEOPLE}|${AFTER_VERB}|什么|*文|*语|*学|*课`, '王老师教数学'],
      [`${BEFORE_VERB}|${PEOPLE} _`, '这个没人教'],
    ],
    counterExamples: ['他不信这个教'],
  },
  {
    read: { 教会: 'jiāo huì' },
    when: [
      [`_ ${PEOPLE}&!*人|*员|*者|*师|*生`, '爸爸教会我游泳'],
      ['_ 了', '生活教会了他很多'],
    ],
    counterExamples: ['这是一所教会学校'],
  },
  {
    read: { 卷: 'juǎn' },
    when: [
      [`被|把|${DEGREE} … _`, '她的头发有点卷'],
      ['_ 毛|边|尾巴|舌头|头发|叶', '小狗长着一身卷毛'],
      ['*肉|*菜|*鱼|*虾|*薯|*油|*果|*牛|*蛋|*纸 _', '紫薯卷'],
    ],
    counterExamples: ['请看第三卷'],
  },
  {
    read: { 数: 'shǔ' },
    when: [
      ['_ 到|不*|羊|看|清|清楚', '从一数到十'],
      ['_ 也|都|来|呀|啊 数*', '天上的星星数也数不清'],
      ['往|向|从 !# _', '从左往右数第三个'],
      [`#|里|中|全*|就|要 _ ${PERSON}|<name>`, '班里数他最高'],
      ['倒着|接着|顺着|着 _ #', '请你接着数'],
      ['<number> 个 <number> 个 _', '五个五个数'],
      ['数 了 又|再 _', '他把钱数了又数'],
      ['# _ 图形|星星|方格|格子|小棒|钱|人数', '数图形，填表格'],
    ],
    counterExamples: ['这个数是多少'],
  },
  {
    read: { 量: 'liáng' },
    when: [
      ['_ *度|尺寸|*围|体重|*长', '先量长度'],
      ['尺子|尺|直尺|卷尺|量角器 _', '用尺子量'],
    ],
    counterExamples: ['这家店菜的量很大'],
  },
  {
    read: { 弹: 'tán' },
    when: [
      ['_ 吉他|*琴|*曲|曲子|琵琶|古筝|一*|给|到|回*|开', '姐姐每天弹古筝'],
      [`${PEOPLE} _ 的`, '她弹的曲子真好听'],
    ],
    counterExamples: ['枪里还有三发弹'],
  },
  {
    read: { 处: 'chǔ' },
    when: [
      ['_ 得|了|不好|不|对象|*徒刑|死刑|罚款|罚金', '他们处得很好'],
      ['正|已|仍|常|难|好|所|被 _ !#', '孩子正处成长期'],
      ['*者|并|可|的|# _ … 罚款|罚金', '违者处二百元罚款'],
    ],
    counterExamples: ['请到二号门处等候'],
  },
  {
    read: { 处: 'chù' },
    when: [['!# _ #|的|是|有|<verb>|<noun>', '请到二号门处等候']],
    counterExamples: ['他们处得很好'],
  },
  {
    read: { 露: 'lòu' },
    when: [['_ 在|着|了|腿|脸|肩|背|牙|一手|出来|个', '他的脚趾露在外面']],
    counterExamples: ['草叶上的露干了'],
  },
  {
    read: { 扇: 'shān' },
    when: [['_ 耳光|巴掌|风|扇子|翅膀|火|炉子', '他拿着帽子扇炉子']],
    counterExamples: ['打开一扇窗'],
  },
  {
    read: { 盛: 'chéng' },
    when: [['_ *饭|*汤|*菜|*粥|*水|*酒|东西|碗', '这个碗用来盛米饭']],
    counterExamples: ['桃花开得正盛'],
  },
  {
    read: { 撒: 'sǎ' },
    when: [['_ *盐|*糖|*粉|*种|种子|葱花|芝麻|少许|适量|向', '撒少许葱花即可']],
    counterExamples: ['他撒了一个谎'],
  },
  {
    read: { 撒: 'sā' },
    when: [['_ … 谎|*娇|尿|*网|*腿|*手', '他撒了一个谎']],
    counterExamples: ['地上撒了一些米'],
  },
  {
    read: { 率: 'shuài' },
    when: [
      ['_ <name>|<place>|*军|*兵|*部|*队|*团|其|*人|<number> <noun>|<verb>', '将军率三千人出发'],
      ['#|<name>|他|她|曾|并|亲自|遂|便|又 _ !#', '他率舰队出海'],
    ],
    counterExamples: ['这种病的治愈率很高'],
  },
  {
    read: {
      缝: 'féng',
      铺: 'pū',
      盛: 'chéng',
      扇: 'shān',
      撒: 'sǎ',
      弹: 'tán',
      卷: 'juǎn',
      舍: 'shě',
      勒: 'lēi',
      笼: 'lǒng',
      铣: 'xǐ',
      露: 'lòu',
      钉: 'dìng',
      塞: 'sāi',
    },
    when: [
      [`!<name>|的 _ ${AFTER_VERB}|在|到|好|住|紧|不*|一*|些|点`, '奶奶缝了一个布包'],
      [`${BEFORE_VERB}|在|边|学|${INSIDE}&!<name> _ !#|的|里|中`, '我来缝扣子'],
    ],
    counterExamples: ['墙上有一道缝', '街角有家小铺'],
  },
  {
    read: { 数: 'shǔ', 量: 'liáng' },
    when: [
      [`!的|*个|*位 _ ${AFTER_VERB}`, '请你数一下'],
      [`${PERSON}|${MODAL}|就|再|先|地|仔细|认真 _ !<number>|<noun>`, '先数再写'],
      [`${PERSON}|<name>|仔细|再|这么 一 _`, '我一量，正好一米'],
      [`${PERSON}|${MODAL}|先|再 _ 一|<noun>`, '我来帮你量距离'],
    ],
    counterExamples: ['这个数得写在左边'],
  },
];
