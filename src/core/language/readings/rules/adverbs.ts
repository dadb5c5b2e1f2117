import type { ContextRule } from './contextRule';
import { ACTION, ADVERB, ASPECT, DEGREE, INSIDE, MODAL, PEOPLE, PERSON, STOP } from './vocabulary';

const DRINK = '*水|*茶|*酒|*油|*奶|*汁|*汤|*醋|咖啡|可乐|饮料|垃圾';

/** Words that are mostly an adverb or another grammar word, and have another reading as a verb or a noun. */
export const ADVERB_RULES: ContextRule[] = [
  {
    read: { 还: 'huán' },
    when: [
      [`_ ${STOP}|了|吗|呢|吧|啊|呀|啦`, '借的书该还了'],
      ['_ 过|的', '这是他还的书'],
      ['_ 不 起|上 #|了', '他欠的钱还不上'],
      ['忘 了 _', '他忘了还雨伞'],
      ['把|请 … _ 到|到了|回*', '伞用完请还到前台'],
      ['就|才|已经|能|会 _ 回*', '他第二天就还回来了'],
      [`_ ${PERSON}|*债|*款|房贷|信用卡|人情`, '我明天还你'],
      ['没|没有|不用|不想|按时|记得|去|必须|得|该|要求 _ !没|没有|有|要|是|在|不*|得|能|会', '记得还雨伞'],
    ],
    counterExamples: ['他还没来', '你还过来吗'],
  },
  {
    read: { 还: 'huán' },
    when: [['*周|*天|*月|*年|再|才|就|已经|*时候|及时|要 _ #', '这本书我下周还']],
    counterExamples: ['太阳下山了，他还'],
    isGuess: true,
  },
  {
    read: { 还给: 'hái gěi' },
    when: [
      ['!了|把 _ !了 … <verb> 了|过|着', '妈妈还给我买了书'],
      [`!把 _ ${PEOPLE} ${ACTION}`, '老师还给我们讲故事'],
    ],
    counterExamples: ['把书还给我'],
  },
  {
    read: { 都: 'dū' },
    when: [['迁|建|为|古|旧|故|<place>|<name> _ #|的', '以洛阳为都']],
    counterExamples: ['北京上海都很大'],
  },
  {
    read: { 都会: 'dū huì' },
    when: [
      ['大|国际|的|个|座|国际化 _ #|的|之一', '上海是一座国际都会'],
      ['_ 区|区域', '纽约都会区'],
    ],
    counterExamples: ['我们都会游泳'],
  },
  {
    read: { 大都: 'dà dōu' },
    when: [['_ <verb>|<adjective>|<adverb>|是|在|有|不*', '同学们大都喜欢唱歌']],
    counterExamples: ['元朝的首都叫大都'],
  },
  {
    read: { 国都: 'guó dōu' },
    when: [['<number>|每|个 _ !#|的', '五国都参加了']],
    counterExamples: ['长安是唐朝的国都'],
  },
  {
    read: { 倒: 'dào' },
    when: [
      [`_ 了|上|的|点|些 … *杯|*碗|${DRINK}`, '他倒了一杯茶'],
      [`${DRINK}|*饭|*菜|*粉|米|沙子 _ 在|到|了|进*|出*`, '把牛奶倒在碗里'],
      ['_ 杯|碗|给|过去|回*', '给客人倒杯茶'],
    ],
    counterExamples: ['瓶子倒了'],
  },
  {
    read: { 倒: 'dǎo' },
    when: [
      [
        '推|踹|刮|吹|撞|摁|按|绊|扑|击|踢|砍|压|碰|拉|放|摔|跪|滑|晕|醉|累|吓|难|栽|歪|冲|躺|趴|掀|撂|砸|震|弄|挤|带|拖|拽|顶|摇 _',
        '大树被风刮倒了',
      ],
      [`<verb> 不|得 _ !${DEGREE}|<adjective>|是|也|还`, '这个问题考不倒他'],
    ],
    counterExamples: ['把水倒在盆里'],
  },
  {
    read: { 倒: 'dào' },
    when: [['把|将 … _', '小熊把蜂蜜倒在面包上']],
    counterExamples: ['风把小树刮倒了'],
  },
  {
    read: { 倒: 'dǎo' },
    when: [['_ 在|了|下*|地|向|塌|#', '他一进门就倒在床上']],
    counterExamples: ['他把剩饭倒了'],
    isGuess: true,
  },
  {
    read: { 倒: 'dào' },
    when: [
      [
        `_ ${DEGREE}|${ADVERB}|${MODAL}|<adjective>|不*|有|没*|觉得|说|像|一*|点|些|${DRINK}`,
        '这个办法倒不错',
      ],
    ],
    counterExamples: ['墙倒了'],
  },
  {
    read: { 倾倒: 'qīng dào' },
    when: [
      ['_ 垃圾|*水|废*|杂物', '不得倾倒垃圾'],
      ['严禁|禁止|请勿|随意 _', '此处严禁倾倒'],
    ],
    counterExamples: ['观众为之倾倒'],
  },
  {
    read: { 倒数: 'dào shù' },
    when: [['的|为|求 _ #|是|为|等于', '求它的倒数']],
    counterExamples: ['倒数第二行'],
  },
  {
    read: { 过: 'guò' },
    when: [
      [`${MODAL}&!去|来|想|喜欢|爱|要|请 _ !#`, '你打算怎么过周末'],
      [
        `${ADVERB}|是|走|跑|飞|游|跳|爬|流|划|驶|翻|绕|跨|接|转|回|掠|飘|吹|闪|钻|穿|冲|越|跃|滑|滚|蹚|渡|扭|侧|递|夺|躲|闯|漫|挤|驰 _ !#`,
        '小鱼游过石桥',
      ],
      ['_ 河|桥|*节|日子|得|周末|暑假', '我陪奶奶过桥'],
    ],
    counterExamples: ['我去过北京'],
  },
  { read: { 过: 'guo' }, when: [['<verb> _', '我吃过饺子']], counterExamples: ['又过了三天'] },
  {
    read: { 将: 'jiàng' },
    when: [
      ['!# _ #|的|们&!“|《|（|「', '车马炮都保护着将'],
      ['员|名|诸|位|明|清|唐|宋|汉|秦|魏|蜀|吴|楚|其 _ !<verb>|<pronoun>|在|于|会|被|其', '明将袁崇焕守城'],
    ],
    counterExamples: ['比赛将在明天举行'],
  },
  {
    read: { 上将: 'shàng jiāng', 中将: 'zhōng jiāng' },
    when: [['_ 会|有|出现|举行|进行|公布|播出|不*|被', '比赛中将有很多惊喜']],
    counterExamples: ['他是一位中将'],
  },
  {
    read: { 当: 'dàng' },
    when: [
      ['把|拿 !着… _ !了|上|过', '别把我当小孩'],
      ['用 !#|的 _ !了|上|过|*时|*时候|#', '他们用树叶当碗'],
      [`上 ${ASPECT}|个|大 _`, '他上了当'],
      ['上 … 的 _ #', '他又上了狐狸的当'],
      ['_ 我|你|他|她 是|没*', '你当我是小孩吗'],
      ['_ !# 用|使|吃|喝|卖|看待', '这根树枝可以当拐杖用'],
    ],
    counterExamples: ['我长大想当医生'],
  },
  {
    read: { 当: 'dāng' },
    when: [
      ['_ … 时|*时候|后|以后|之后', '当我醒来的时候，天亮了'],
      [`#|${PERSON}|${MODAL}|${ADVERB} _`, '我长大想当医生'],
      [`_ ${ASPECT}|上|${PEOPLE}|*长`, '爷爷当过兵'],
    ],
    counterExamples: ['别把我当小孩'],
  },
  {
    read: { 不当: 'bù dāng' },
    when: [
      [`${PERSON}|就|也|都|再|想|要|当 _ !的`, '他不当了'],
      ['_ 老师|医生|兵|官|班长|演员|第一', '姐姐不当老师了'],
    ],
    counterExamples: ['用词不当'],
  },
  {
    read: { 应: 'yìng' },
    when: [
      ['_ … *邀|邀请|约', '他应朋友之约来到杭州'],
      ['# _ … 要求|请求', '应观众的要求，加演一场'],
      ['_ 了|着 !一声', '这正应了那句老话'],
    ],
    counterExamples: ['学生应按时到校'],
  },
  {
    read: { 应付: 'yīng fù' },
    when: [['_ *额|*款|工资|利息|<number>|：', '应付金额']],
    counterExamples: ['他应付不了'],
  },
  {
    read: { 没收: 'méi shōu' },
    when: [[`${PERSON}|还|也|都|并|从来|一直|根本 _ !了|喽|#`, '我没收他的钱']],
    counterExamples: ['手机被他们没收了'],
  },
  {
    read: { 没过: 'mò guò' },
    when: [['_ 了… 膝盖|脚背|脚踝|脚面|*腿|腰|肩膀|头顶|脖子|*桥|屋顶', '河水没过了膝盖']],
    counterExamples: ['没过多久他就回来了'],
  },
  {
    read: { 没: 'mò' },
    when: [['_ 了|到|到了|至 膝盖|脚背|脚踝|脚面|小腿|腰|肩膀|头顶|脖子|屋顶', '雪都没到膝盖了']],
    counterExamples: ['他还没到学校'],
  },
  {
    read: { 宁: 'nìng' },
    when: [['_ <verb> … 不*|也|勿', '他宁饿肚子也不求人']],
    counterExamples: ['家宅不宁'],
  },
  {
    read: { 朝: 'zhāo' },
    when: [['_ … 暮|夕|晚', '朝看日出暮看云']],
    counterExamples: ['他朝我笑了笑'],
  },
  {
    read: { 朝: 'cháo' },
    when: [[`_ ${PEOPLE}|着|${INSIDE}|东|南|西|北|<noun>`, '他朝我笑了笑']],
    counterExamples: ['朝看日出暮看云'],
  },
  {
    read: { 冲: 'chòng' },
    when: [
      [`_ ${PEOPLE}|着|这*|那*`, '他冲我笑了笑'],
      ['_ !#… 笑*|喊*|叫|吼|招手|挥手|点头|摇头|眨眼', '小狗冲门口叫'],
      ['很|太|真|挺|特别 _', '这酒味儿真冲'],
    ],
    counterExamples: ['他冲了出去', '冲一杯咖啡'],
  },
  {
    read: { 尽: 'jǐn' },
    when: [['_ 着|先|前面|里面|前头|里头', '尽着孩子们先吃']],
    counterExamples: ['尽自己的力量'],
  },
];
