import {
  ACTION,
  ADVERB,
  ASPECT,
  BODY,
  FINAL,
  FLOOD,
  MODAL,
  PEOPLE,
  PERSON,
} from '../../readings/rules/vocabulary';
import { after, type CutRule, ONE_VERB } from './cutRule';

/** A verb of one character that can take a direction. The others take a whole verb as their object: 怕下水. */
const MOVES = `?&${ACTION}&!${MODAL}|${ADVERB}|点|怕|等|说|叫|让|学|快|到|给|比|跟|和|对|当|像|忙|见|看|听|须|应|需|可|已|未|将|曾`;
const BODY_OR_PLACE = '头|头上|手|身|眼|口|脚|脸|腰|嘴|门|水|天';
/** Many nouns have no class in the dictionary, so they are known by what they are not. */
const ONLY_NOUN = '!<verb>|<adjective>|<adverb>|<pronoun>|<number>|<name>';

/** A verb is a word by itself, though it ends or begins a noun. */
export const VERB_CUTS: CutRule[] = [
  {
    cuts: '?·?着',
    whole: ONLY_NOUN,
    when: [[`_ ${ONE_VERB} 着 !了|呢`, '他用手指着月亮']],
    counterExamples: ['他微笑着', '到秋天了'],
  },
  {
    cuts: '?·起来 ?·出来 ?·下来 ?·过来 ?·上来 ?·下去 ?·出去 ?·过去 ?·上去',
    whole: '<verb>&!一起|挑起|*来|*去',
    when: [[`_ *来|*去 ${FINAL}`, '请把头抬起来']],
    counterExamples: ['他抬起头来'],
  },
  {
    cuts: after('上下出进回起过开'),
    whole: '!开门|开水|出门|进门|进口|出口',
    when: [[`${MOVES} _ ${BODY_OR_PLACE}`, '小鱼探出头']],
    counterExamples: ['他不敢下水', '我们坐车回家'],
  },
  {
    cuts: '成·长 成·人 成·本',
    when: [['排|连|围|拼|折|剪|切|搭|摆|织|铺|堆|搓|捏|卷|汇 _', '把面搓成长条']],
    counterExamples: ['我们快乐成长'],
  },
  {
    cuts: '多·长 边·长',
    when: [
      ['_ 长 着', '池塘边长着青苔'],
      ['_ 长 了|个|点儿|一些|几', '今年多长了两厘米'],
    ],
    counterExamples: ['这条河有多长', '边长是三厘米'],
  },
  {
    cuts: '会·长',
    when: [[`${ADVERB}|它|它们|*树|*草|花|叶子|头发|牙齿|指甲 _`, '树会长叶子']],
    counterExamples: ['他是我们的会长'],
  },
  {
    cuts: '没·了',
    when: [[`${FLOOD} … _ 了 <noun>|${BODY}`, '雪深得没了膝盖']],
    counterExamples: ['我的橡皮没了'],
  },
  {
    cuts: '水·分 糖·分 油·分 盐·分',
    when: [['_ 分给|分成|分装|分为', '把糖分装在三个盒子里']],
    counterExamples: ['植物需要水分'],
  },
  {
    cuts: '树·种',
    when: [['_ 种|种下 在|到|好|得|上|了', '他们把树种在河边']],
    counterExamples: ['这是珍贵的树种'],
  },
  { cuts: '树·干', when: [['_ 干|干枯|干透 死|了', '这棵树干死了']], counterExamples: ['树干很粗'] },
  {
    cuts: '家·当 上·当',
    when: [[`在|回|到 !#… _ 当 ${PEOPLE}|*手|*工|*长|*兵`, '他在船上当水手']],
    counterExamples: ['这是他的全部家当', '小心上当'],
  },
  { cuts: '当·家', when: [['把|拿 !# _', '小鸟把树枝当家']], counterExamples: ['穷人的孩子早当家'] },
  { cuts: '正·数', when: [[`_ 数* ${ASPECT}|星星|钱`, '他正数着星星']], counterExamples: ['正数大于零'] },
  {
    cuts: '天·下',
    when: [['_ 下 了|起|着|过|雨|雪|*雨|*雪', '天下起了大雨']],
    counterExamples: ['桂林山水甲天下'],
  },
  { cuts: '下·个', when: [['_ 个 不*', '雨下个不停']], counterExamples: ['在下个路口'] },
  {
    cuts: '有·空',
    when: [['_ 空 *子|房间|碗|座位', '桌上有空瓶子']],
    counterExamples: ['你明天有空吗'],
  },
  { cuts: '学·生', when: [[`${PERSON}|${MODAL}|在 _ 生物`, '我喜欢学生物']], counterExamples: ['他是学生'] },
  { cuts: '题·写', when: [['为 _', '以春天为题写一段话']], counterExamples: ['他题写了校名'] },
  {
    cuts: '画·卷 书·卷 上·卷 下·卷',
    when: [['把|向|往|朝 _', '松鼠的尾巴向上卷']],
    counterExamples: ['他打开画卷'],
  },
  {
    cuts: '背·起',
    when: [['_ 起* 了… 课文|*诗|单词|口诀', '他大声背起课文来']],
    counterExamples: ['他背起书包'],
  },
  {
    cuts: '长·出',
    when: [['_ 出* 了… 一口气|口气', '他长出了一口气']],
    counterExamples: ['小树长出了新叶'],
  },
  {
    cuts: '各·种',
    when: [['_ 种 了|<number>|几*|多少', '两个班各种五棵']],
    counterExamples: ['这里有各种花'],
  },
  {
    cuts: '转·去',
    when: [['向|往|朝 !#… _', '小船向山后转去']],
    counterExamples: ['他在屋里转来转去'],
  },
  {
    cuts: '正·中',
    when: [['*箭|箭|*枪|*弹|*球|*拳 _ 中 !#', '一箭正中它的眼睛']],
    counterExamples: ['桌子摆在正中'],
  },
  {
    cuts: '和·好',
    when: [['_ 好 了… 面|泥', '妈妈和好了面']],
    counterExamples: ['他俩和好了'],
  },
  {
    cuts: '倒·下',
    when: [['_ 下 <number>|一* 杯|碗|勺|桶|盆', '他往锅里倒下一碗水']],
    counterExamples: ['大树倒下了'],
  },
  {
    cuts: '钉·钉',
    when: [['_ 钉子', '他在墙上钉钉子']],
    counterExamples: ['这事板上钉钉'],
  },
  { cuts: '水·平', when: [['_ 平 得|如', '湖水平得像镜子']], counterExamples: ['他的水平很高'] },
  { cuts: '笔·画', when: [['用|拿 _', '他用笔画了一个圈']], counterExamples: ['这个字的笔画很多'] },
  { cuts: '?·越', when: [['越 _ 越', '风筝越飞越高']], counterExamples: ['飞机飞越了高山'] },
  {
    cuts: '完·蛋',
    when: [['!这 下|生|孵|吃|煮|煎|打 _', '母鸡下完蛋就叫']],
    counterExamples: ['这下完蛋了'],
  },
];
