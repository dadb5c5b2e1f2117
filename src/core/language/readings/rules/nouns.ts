import type { ContextRule } from './contextRule';
import { ANIMAL, COUNT, CROP, DEGREE, PEOPLE } from './vocabulary';

/** Words that have another reading as a noun, or as one of two nouns. */
export const NOUN_RULES: ContextRule[] = [
  {
    read: { 觉: 'jiào' },
    when: [
      ['睡* … _', '睡个安稳觉'],
      ['个|的 _ #|吧|了', '周末补个觉'],
      ['_ 也|都 … 睡*', '他急得觉也睡不好'],
      [`的 _ ${DEGREE}`, '小猫的觉真多'],
    ],
    counterExamples: ['他自知理亏，也觉无趣'],
  },
  {
    read: { 发: 'fà', 相: 'xiàng' },
    when: [['理|照|染|烫 了|过|一*|<number>|个|张|次|完… _ #|吧|吗|再|就', '我们照了一张相']],
    counterExamples: ['我给你发个消息'],
  },
  {
    read: { 发: 'fà' },
    when: [
      ['的|其|头|*色|乌黑|披|束 _ #|上|间|和', '风吹乱了她的发'],
      ['头|一头 乱|黑|棕|褐 _', '他顶着一头乱发'],
    ],
    counterExamples: ['这是老师发的'],
  },
  {
    read: { 钻: 'zuàn' },
    when: [['的|把|颗|个|<number> _ #|的|是|和', '戒指上镶着一颗钻']],
    counterExamples: ['小老鼠往洞里钻'],
  },
  {
    read: { 老子: 'lǎo zǐ', 孙子: 'sūn zǐ', 庄子: 'zhuāng zǐ', 管子: 'guǎn zǐ' },
    when: [
      ['_ 曰|》|主张|著', '我读过《庄子》'],
      ['思想家|哲学家|军事家|孔子|孟子 、|和|与… _', '思想家老子写了这本书'],
    ],
    counterExamples: ['爷爷带着孙子散步'],
  },
  {
    read: { 大夫: 'dà fū' },
    when: [['御史|卿|*国 的… _', '屈原是楚国的大夫']],
    counterExamples: ['快去请大夫'],
  },
  {
    read: { 数: 'shǔ' },
    when: [
      [`最 … 的 _ ${PEOPLE}|${ANIMAL}|<name>|<place>`, '最高兴的数弟弟'],
      ['怎样|怎么|头 _', '他低着头数地上的蚂蚁'],
    ],
    counterExamples: ['最大的数是几'],
  },
  {
    read: { 数: 'shǔ' },
    when: [[`#|${PEOPLE}|${ANIMAL}|<name> _ ??|<number>&!年|月|日|天|人|次|米|里|倍|位|字`, '小熊数苹果']],
    counterExamples: ['这个数太大'],
    isGuess: true,
  },
  {
    read: { 数: 'shù', 量: 'liàng' },
    when: [
      [`的|*个|*位|${COUNT} _`, '这个数是多少'],
      ['<noun>|<verb> _ #|的|是|为|和|与|有|<number>|<adjective>', '今年的降雪量是去年的两倍'],
    ],
    counterExamples: ['从一数到十'],
  },
  {
    read: { 缝: 'fèng' },
    when: [[`!${PEOPLE} _ 里|中|间`, '它躲在崖缝里']],
    counterExamples: ['奶奶在缝扣子'],
  },
  {
    read: { 缝: 'fèng', 钉: 'dīng', 镐: 'gǎo', 铺: 'pù', 磨: 'mò' },
    when: [
      [
        '<number>|*道|*条|颗|根|把|*个|盘|家|的|小|铁|用|推|拉 着… _ #|的|里|上|和|<verb>&!在|到|好',
        '墙上有一道缝',
      ],
    ],
    counterExamples: ['奶奶在缝扣子'],
  },
  {
    read: { 传: 'zhuàn' },
    when: [
      ['_ 》', '我在读《高僧传》'],
      ['<name> _ #', '这本书是鲁迅传'],
    ],
    counterExamples: ['这件事很快传遍全村，越传越远'],
  },
  {
    read: { 载: 'zǎi' },
    when: [
      ['》|余|多 _', '寒窗十余载'],
      ['_ ：', '县志载：此桥建于宋代'],
      ['据 … _', '据县志载，此桥建于宋代'],
    ],
    counterExamples: ['小船载着我们过河'],
  },
  {
    read: { 藏: 'zàng' },
    when: [
      ['_ 袍|靴|刀|文|胞|区', '他穿着藏袍'],
      ['汉|蒙|驻|援|康|滇|满|回|羌|川|进|入 _ !在|到|着|了|起*', '驻藏部队'],
      ['、 _ 、', '这里有汉、藏、回等民族'],
    ],
    counterExamples: ['小猫藏在门后'],
  },
  {
    read: { 藏: 'zàng' },
    when: [[`!#|${PEOPLE}|${ANIMAL}|<adverb> _ <noun>|<name>&!东西|${CROP}`, '这是一台藏歌舞晚会']],
    counterExamples: ['他在藏东西'],
    isGuess: true,
  },
  {
    read: { 东西: 'dōng xī' },
    when: [
      ['_ 方向|走向|两*|长|宽|向|南北|横贯|相距|对峙', '这条路是东西走向的'],
      ['横贯|贯穿|连接|横跨|辨 _', '铁路横贯东西'],
    ],
    counterExamples: ['这是什么东西'],
  },
  {
    read: { 地方: 'dì fāng' },
    when: [
      ['!的|*个|*些 _ 政府|官员|法院|特色|行政|自治|志|戏|势力|选举|当局|财政|经济|各级', '地方政府'],
      ['中央 … _', '中央和地方'],
    ],
    counterExamples: ['这个地方真美'],
  },
  {
    read: { 人家: 'rén jiā' },
    when: [['*户|几|处|穷苦|富贵|普通|农户|有 _ !的', '山下住着几户人家']],
    counterExamples: ['别拿人家的东西'],
  },
  {
    read: { 分子: 'fèn zǐ' },
    when: [['*主义|恐怖|犯罪|积极|武装|极端|不法|危险|*派|激进|腐败|分裂|一 _', '警方抓获了危险分子']],
    counterExamples: ['分子和分母'],
  },
  {
    read: { 朝阳: 'cháo yáng' },
    when: [
      ['_ 区|市|县|镇|路|门|公园|街道|法院|警方', '朝阳公园'],
      ['房间|屋子|窗户|卧室|阳台|山坡|<place> _', '这间卧室朝阳'],
      ['_ 的 房间|屋子|窗户|卧室|山坡|一面', '朝阳的房间很暖和'],
    ],
    counterExamples: ['东方升起一轮朝阳'],
  },
  {
    read: { 塞上: 'sāi shang' },
    when: [
      ['!#|在|的|到|去|是 _', '耳朵里塞上棉花'],
      ['# _ <noun>&!江南|*风|*原', '塞上耳朵'],
    ],
    counterExamples: ['他住在塞上'],
  },
  {
    read: { 累累: 'léi léi' },
    when: [
      ['*果|果实|果子 _', '枝头果子累累'],
      ['_ 的 *果|果实|果子', '枝头挂着累累的果实'],
    ],
    counterExamples: ['他身上的伤疤累累'],
  },
  {
    read: { 参: 'shēn' },
    when: [['采|挖|棵|支|根|野|老 _', '他进山采参']],
    counterExamples: ['他参了军'],
  },
  {
    read: { 子: 'zi' },
    when: [['??&<noun>&!<name> _ !曰', '花园子里真热闹']],
    counterExamples: ['孔融是孔宙之子'],
  },
  {
    read: { 扒: 'pá' },
    when: [['烧|炒|炖|煮|焖|熘|蒸 、 _', '这道菜可以烧、扒、炒']],
    counterExamples: ['他扒着窗台'],
  },
  {
    read: { 口角: 'kǒu jué' },
    when: [['发生|起|闹|有|因 了|过… _', '邻居之间起了口角']],
    counterExamples: ['他的口角流着血'],
  },
  {
    read: { 乐: 'lè' },
    when: [['_ 得|了|坏|开|起来|着|个', '奶奶乐得直拍手']],
    counterExamples: ['我姓乐'],
  },
  {
    read: { 载: 'zài' },
    when: [[`_ ${PEOPLE}|着|了|满`, '小船载着我们过河']],
    counterExamples: ['寒窗十余载'],
  },
];
