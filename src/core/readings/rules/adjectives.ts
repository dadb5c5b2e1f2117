import type { ContextRule } from './contextRule';
import {
  ACTION,
  ADVERB,
  AFTER_VERB,
  ASPECT,
  BEFORE_VERB,
  DEGREE,
  FINAL,
  INSIDE,
  MODAL,
  PERSON,
} from './vocabulary';

const UNIT = '米|厘米|分米|毫米|公里|千米|尺|寸|丈';
const ORGANISATION =
  '*部|*局|*处|*科|*队|*组|*会|*院|*所|*厅|*馆|*站|*省|*州|*县|*区|*镇|*乡|*村|*市|*团|*师|*旅|*营|*社|*校|*园|*官|*务|*事|*军|*署|*委|*课|*厂|*机|工';

/** 长: cháng, "long", or zhǎng, "to grow" and "head of". */
const LONG_OR_GROW: ContextRule[] = [
  {
    read: { 长: 'zhǎng' },
    when: [
      [`${MODAL} _ 多 高|大`, '你能长多高'],
      ['_ 我|你|他|她… <number> 岁', '姐姐长我三岁'],
      ['越 _ 越', '小树越长越高'],
      ['多|又|才|已经 _ 了 <number>|一*|不少', '他今年多长了两厘米'],
    ],
    counterExamples: ['绳子越拉越长'],
  },
  {
    read: { 长: 'cháng' },
    when: [
      [`${DEGREE}|多|好|${UNIT}|*时间|日子|天|夜|路 _ !得|着|出|满|在`, '这条河很长'],
      ['_ <number>|约|达|为|是|和|与|宽|的|又|多少|度', '桥长200米'],
      ['_ 了 一点*|点|点儿|些|一些', '这条裤子长了一点儿'],
      ['比 … _ !得|高|大|着', '这条比那条长多了'],
    ],
    counterExamples: ['树上长了很多果子'],
  },
  {
    read: { 长: 'zhǎng' },
    when: [
      [`_ ${AFTER_VERB}|在|到|不*|什么*|啥*|这样|那样|这么|那么|个`, '树上长着苹果'],
      [`${MODAL}|在|没|不|只|光|地|老|容易 _ <doubled>|<noun>|<adjective>|*子`, '石头上不长庄稼'],
      [`${INSIDE} _ !#|的`, '这是茎上长叶柄的地方'],
      ['快|快点|地|向上|慢慢|在|猛|使劲|没 _ 啊|呀|吧|#', '我的小葫芦，快长啊'],
      ['啊|呀 _', '小苗长呀长'],
      [`${ORGANISATION} _`, '他是海关总署副关务长'],
    ],
    counterExamples: ['她留着长头发', '这根绳子不长也不短'],
  },
  {
    read: { 长: 'cháng' },
    when: [
      ['着|的|条|根|个|件|头|对|把|张 _ <noun>|*子|*巴|<adjective>', '她留着长辫子'],
      ['<verb>|又|的|也|还|*巴|*子 _ #|了|吗|呢|啊', '谁的尾巴长？'],
    ],
    counterExamples: ['小树要长叶子了'],
  },
  { read: { 长长: 'zhǎng cháng' }, when: [['_ 了', '头发长长了']], counterExamples: ['长长的小路'] },
  {
    read: { 总长: 'zǒng zhǎng' },
    when: [['*务|*政|教育|参谋|*军|司法|外交|交通|检察 _', '他当过教育总长']],
    counterExamples: ['大桥总长三千米'],
  },
  {
    read: { 所长: 'suǒ cháng' },
    when: [['有|发挥|其|己|之|尽 _', '人人都能发挥所长']],
    counterExamples: ['他是研究所的所长'],
  },
  {
    read: { 车长: 'chē cháng', 船长: 'chuán cháng' },
    when: [['_ <number>|约|为|达', '车长5米']],
    counterExamples: ['船长下了命令'],
  },
];

const THINGS_THAT_DRY =
  '衣服|头发|毛巾|油漆|*迹|墨|嘴|嘴巴|嘴唇|嗓子|喉咙|皮肤|眼睛|眼泪|天气|空气|*河|井|*水|*泉|池塘|地|*土|*叶|叶子';

/** Other words that have one reading as an adjective, and another as a verb, an adverb or a noun. */
const OTHERS: ContextRule[] = [
  {
    read: { 干: 'gān' },
    when: [
      [`${DEGREE}|半|全|晒|烘|风|流|哭|熬|煮|炒|放|吹|晾|擦|舔|榨|抹 _ !什么|啥|过|下去`, '这里的空气很干'],
      [`${THINGS_THAT_DRY} !${PERSON}… _ ${FINAL}|透|得`, '衣服还没干'],
      ['快|*一会儿|慢慢|渐渐 就|都|便 _ 了', '晾在外面，很快就干了'],
      [
        '_ 木耳|香菇|*椒|*菇|*果|*草|海带|红枣|衣服|抹布|布|树枝|*叶|叶子|面包|瞪眼|着急|等|瞅|坐',
        '捡些干树枝来',
      ],
      ['又 _ 又', '馒头又干又硬'],
      ['*肉|*果|豆腐|葡萄|红薯|地瓜|鱼|虾 _ #|的|和', '我爱吃红薯干'],
    ],
    counterExamples: ['河边的活儿他干了', '大家一起干'],
  },
  {
    read: { 干: 'gàn' },
    when: [
      [`_ ${AFTER_VERB}|*活|活儿|*事|啥|点|这*|那*|一*|不*&!了`, '他干得不错'],
      ['_ 了 <number>|一*|什么|*事|*活|起来', '他干了一天'],
      [`${BEFORE_VERB} _`, '大家一起干'],
    ],
    counterExamples: ['毛巾已经干了'],
  },
  {
    read: { 干: 'gān' },
    when: [['_ <noun>&!<verb>', '瓶里插着干芦苇']],
    counterExamples: ['他想干家务'],
    isGuess: true,
  },
  {
    read: { 重: 'zhòng' },
    when: [
      [`${DEGREE}|多|好|斤|公斤|克|千克|吨|两|偏|过|不|又|加|哪个|谁 _ !写|做|来|新`, '箱子太重拿不动'],
      ['_ <number>|约|达|为|是|有|在|于|如|得|到|要|不*|感冒|的|多少|#', '这条鱼重三斤'],
      ['!写|买|说|起|用|算 _ 了', '书包重了不少'],
    ],
    counterExamples: ['请重念一遍', '这两个字写重了'],
  },
  {
    read: { 重: 'chóng' },
    when: [
      ['_ 又|了|山|峦', '这两个字写重了'],
      [`_ ${ACTION}&!压|击|罚|判|伤|创|摔|托|赏|责|打|病`, '请重念一遍'],
    ],
    counterExamples: ['这个箱子重得很'],
  },
  {
    read: { 多重: 'duō zhòng' },
    when: [
      [`_ ${FINAL}|的`, '这个西瓜多重'],
      ['有|知道 _ !<noun>|<verb>', '大象有多重谁也不知道'],
    ],
    counterExamples: ['这个词有多重含义'],
  },
  {
    read: { 重用: 'chóng yòng' },
    when: [['可|可以|代码|回收|资源 _', '这些零件可以重用']],
    counterExamples: ['他得到了重用'],
  },
  {
    read: { 重重: 'zhòng zhòng' },
    when: [['_ 地|的|摔*|一*|打|落*|砸|撞|有|赏', '他重重地摔了一跤']],
    counterExamples: ['他克服了重重困难'],
  },
  {
    read: { 空: 'kòng' },
    when: [
      [`有|没有|*有|抽|*出|得|个|点 _ ${FINAL}|<verb>|再|就`, '你明天有没有空'],
      ['每|<number> _ #|<number>', '每空一分'],
      ['_ <number>|一* 格|行', '每段开头空两格'],
      ['_ 里|内|中 填*|写*', '在空里填上数字'],
    ],
    counterExamples: ['瓶子是空的', '这里有个空盒子'],
  },
  {
    read: { 假: 'jià' },
    when: [
      ['请|放|休|批|销|请假|放假 … _ #|了|吗|吧|去|回*', '我请了三天假'],
      ['*天|周|*月|次 _ !的', '国庆节有七天假'],
      ['*天|*周|*月|*年 的 _ !<noun>', '他有一个月的假'],
    ],
    counterExamples: ['这花是假的'],
  },
  {
    read: { 差: 'chāi' },
    when: [
      ['出|交 了|过|个|趟|次|完 _', '他出了差'],
      ['出* … 趟|*次 _', '他出了一趟差'],
    ],
    counterExamples: ['他的成绩很差'],
  },
  {
    read: { 差: 'chā' },
    when: [
      ['#|的|等于|求|和|与 _ 是|为|等于|#', '两个数的差是五'],
      ['*之 _', '我们班以一分之差得了第二'],
      ['*度|*间|*位|*压|*值|*量|*数|*龄|*高 _ 为|是|约|达|<number>', '两地的高度差是五百米'],
    ],
    counterExamples: ['还差两块钱'],
  },
  {
    read: { 差: 'chà' },
    when: [
      [`${DEGREE}|${ADVERB} _`, '还差两块钱'],
      [`_ ${ASPECT}|得|<number>|一*|的|#`, '差五分八点'],
    ],
    counterExamples: ['他出了一趟差'],
  },
  {
    read: { 好: 'hào' },
    when: [[`${PERSON}|生性|从小|素|平生|天生|就 _ 赌|斗|动|静|面子|热闹|打抱不平`, '他从小好热闹']],
    counterExamples: ['这里好热闹'],
  },
  {
    read: { 少: 'shào' },
    when: [['老|男女 … _ 皆|咸|都|的', '老的少的都来了']],
    counterExamples: ['老师少布置了一道题'],
  },
  {
    read: { 难: 'nàn' },
    when: [['之|此|受|遭|逃|大|<number> _ #|后|中|时', '靖康之难']],
    counterExamples: ['这道题真难'],
  },
  {
    read: { 散: 'sǎn' },
    when: [
      [`${DEGREE}|松 _`, '这篇文章写得太散'],
      ['_ 了 架', '椅子散了架'],
      ['鞋带|辫子|头发|包袱 … _ 了|着', '你的鞋带散了'],
    ],
    counterExamples: ['雾慢慢散了'],
  },
  {
    read: { 粘: 'nián' },
    when: [[`${DEGREE}|又|发 _`, '糯米又软又粘']],
    counterExamples: ['把邮票粘在信封上'],
  },
  {
    read: { 闷: 'mēn' },
    when: [
      ['_ 在|死|着|一会儿|<number>', '别总闷在家里'],
      ['天|天气|空气|里|屋子|房间|车厢 … _', '今天天气真闷'],
    ],
    counterExamples: ['他心里很闷'],
  },
  {
    read: { 凉: 'liàng' },
    when: [['把 … _ 一下|一会儿|着', '把开水凉一会儿再喝']],
    counterExamples: ['天凉了'],
  },
  {
    read: { 横: 'hèng' },
    when: [['很|太|真|这么|那么|挺|耍 _', '这个人说话真横']],
    counterExamples: ['先写一横'],
  },
  {
    read: { 晕: 'yùn' },
    when: [['的|之|*系|冰|日|月|光|墨 _ !了|倒|得', '月亮周围的晕很大']],
    counterExamples: ['我有点晕'],
  },
  {
    read: { 大意: 'dà yi' },
    when: [[`${DEGREE}|别|不要|不能|不可|一时 _`, '你太大意了']],
    counterExamples: ['说说这段话的大意'],
  },
  {
    read: { 地道: 'dì dào' },
    when: [
      ['挖*|条|通过|进入|钻进 _', '他们挖了一条地道'],
      ['_ 里|口|入口', '地道里很黑'],
    ],
    counterExamples: ['他的汉语很地道'],
  },
  {
    read: { 精神: 'jīng shen' },
    when: [['很|真|挺|特别|格外|更|多 _', '他今天真精神']],
    counterExamples: ['学习他的精神'],
  },
  {
    read: { 正当: 'zhèng dāng' },
    when: [
      ['#|时 _ !#|的|理由|防卫|权益|竞争|手段', '正当大家着急的时候，他来了'],
      ['_ … 时|*时候|之际', '那天正当放学的时候'],
    ],
    counterExamples: ['这是正当的要求'],
  },
];

export const ADJECTIVE_RULES: ContextRule[] = [...LONG_OR_GROW, ...OTHERS];
