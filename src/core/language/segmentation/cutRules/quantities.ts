import { ANIMAL } from '../../readings/rules/vocabulary';
import { MEASURE_WORDS } from '../numbers';
import { after, type CutRule } from './cutRule';

const UNIT = '米|厘米|分米|毫米|公里|千米|斤|公斤|克|千克|吨|岁|倍';
/** Longer units that begin with a measure word, and doubled measure words. */
const LONGER_UNIT = '年级|年代|年度|年份|位数|次方|克拉|元钱|块钱|节课|句话|台币|个位|年间|<doubled>';
/** Measure words that begin many other words, and so count only where the number is surely theirs. */
const CONTAINERS_AND_GROUPS =
  '盆串堆滴缕阵盏扇株束簇筐篮桶锅盘壶罐箱碟捆枚栋幢顿趟遍寸尺亩套副顶把担户排团场';
const NUMBER = '<number>&!半|万一|千万|一一';

/** A number stays whole, and apart from what it counts. */
export const QUANTITY_CUTS: CutRule[] = [
  {
    cuts: after(MEASURE_WORDS),
    whole: `!${LONGER_UNIT}`,
    when: [
      [`${NUMBER}|每|好几|另一|上万|数十|数百|数千|数万 _`, '这两个数相等'],
      [`${NUMBER} 多|余 _`, '有三十多只能飞'],
    ],
    counterExamples: ['他上五年级', '万一天气不好'],
  },
  {
    cuts: after(CONTAINERS_AND_GROUPS),
    whole: '!*子|<doubled>',
    when: [[`!这|那|第 ${NUMBER}&!第* _`, '窗台上有几盆花']],
    counterExamples: ['摘了两篮子桃', '这一场面很感人'],
  },
  {
    cuts: '多·? 余·?',
    when: [
      [
        `<number>&*十|*百|*千|*万|*亿|*0 _ ${[...MEASURE_WORDS].map((word) => `${word}*`).join('|')}`,
        '过了三百多年',
      ],
    ],
    counterExamples: ['多年不见'],
  },
  {
    cuts: '多·?',
    whole: '!多余|多么|多彩|多疑|多情|多样|多变|多少|<doubled>',
    when: [['很|太|这么|那么 _', '天上有很多云']],
    counterExamples: ['这句话很多余'],
  },
  {
    cuts: '只·有 只·是 只·能 只·要 只·好 只·见 只·得',
    when: [['哪 _', '哪只是你的']],
    counterExamples: ['我只有一个'],
  },
  {
    cuts: '只·是',
    when: [
      ['这|那 _ 是 公|母|雄|雌|白|黑|黄|灰|花|*色 的 #', '这只是公的'],
      [`这|那 _ 是 ${ANIMAL} #`, '那只是天鹅'],
    ],
    counterExamples: ['这只是一个玩笑'],
  },
  {
    cuts: '只·有 只·能 只·要 只·好',
    when: [['的 这|那 _', '小的那只能飞']],
    counterExamples: ['这只能怪他'],
  },
  {
    cuts: '道·长 股·长 行·长',
    when: [['<number>|每 _ 长*', '脸上有三道长疤']],
    counterExamples: ['他是银行的行长'],
  },
  {
    cuts: '高·? 大·? 小·? 重·? 长·?',
    whole: '*一|*二|*三|*四|*五|*九',
    when: [[`_ <number> ${UNIT}`, '哥哥比我大三岁']],
    counterExamples: ['哥哥上高三了'],
  },
  {
    cuts: '十·分',
    when: [['点|差|加|减|扣|找 _ 分', '现在是三点十分']],
    counterExamples: ['他十分高兴'],
  },
  {
    cuts: '?·分 ??·分',
    whole: '一*|二*|三*|四*|五*|十*|百*|千*|万*|几*',
    when: [['_ 分钟|分之|分米', '还有十分钟']],
    counterExamples: ['万分感谢'],
  },
  {
    cuts: '一·行',
    when: [['这|那 _ 行为|行动|行业', '这一行为很危险']],
    counterExamples: ['这一行有五个字'],
  },
  {
    cuts: '三·角 四·角 五·角 六·角 八·角',
    when: [
      ['_ 角 钱|<number>', '一支笔八角钱'],
      ['元|块 _', '一共两元三角'],
    ],
    counterExamples: ['汤里放了八角'],
  },
  {
    cuts: '个·人',
    when: [
      ['有|像|成|换|找|来|派|某|是 _ 人 !问题|原因|爱好|隐私|信息|行为|观点|意见|利益|的', '门外有个人'],
    ],
    counterExamples: ['这是个人问题'],
  },
  {
    cuts: '人·才',
    when: [['个|<number> _ 才|才能 !#|的|是', '三个人才抬得动']],
    counterExamples: ['他真是个人才'],
  },
  {
    cuts: '多·种',
    when: [['_ 种 了|<number>|几*|些|点|一些|一点*', '五年级多种二十棵']],
    counterExamples: ['这里有多种动物'],
  },
  {
    cuts: '看·点 加·点 卖·点 要·点',
    when: [['!的|个|大 _ 点 <noun>|什么|吃的|别的', '往汤里加点盐']],
    counterExamples: ['给加点的字注音'],
  },
  {
    cuts: '?·一?',
    whole: '<verb>&!????',
    when: [['一 _ 一*', '星星一闪一闪的']],
    counterExamples: ['请你闪一闪'],
  },
  {
    cuts: '万·人 月·初 月·末 月·底 月·中',
    when: [[`${NUMBER} _`, '今年9月初开学']],
    counterExamples: ['我们月底考试'],
  },
];
