import type { ContextRule } from './contextRule';
import {
  ACTION,
  ADVERB,
  ANIMAL,
  COUNT,
  CROP,
  DEGREE,
  FINAL,
  INSIDE,
  MODAL,
  PEOPLE,
  PERSON,
  PREPOSITION,
  STATE,
  STOP,
} from './vocabulary';

const PRIZE = '红旗|红花|天下|民心|人心|第一|*奖|*病|*症|*癌|冠军|亚军|*金牌|银牌|铜牌|满分|高分|感冒';

/** 得: "to get", "must", or the particle before a complement. */
const DE: ContextRule[] = [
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
    read: { 长得: 'cháng de' },
    when: [
      ['比 … _ 多', '这条路比那条长得多'],
      ['_ 要命|要死|没有|看|望|拖|垂', '队伍长得看不到头'],
    ],
    counterExamples: ['弟弟比我长得高'],
  },
  {
    read: { 长毛: 'zhǎng máo', 长虫: 'zhǎng chóng' },
    when: [
      [`${INSIDE}|${ADVERB}|${MODAL}|浑身|全身|都 _`, '它的脚上长毛'],
      ['_ 了', '馒头长毛了'],
    ],
    counterExamples: ['它有一身长毛'],
  },
  {
    read: { 长叶: 'cháng yè' },
    when: [['的|片|着|有 _', '兰花的长叶垂了下来']],
    counterExamples: ['柳树发芽长叶'],
  },
  {
    read: { 难得: 'nán de' },
    when: [['_ 多|要命|要死', '这道题比上一道难得多']],
    counterExamples: ['机会很难得'],
  },
];

/** Words that are by chance the particle 地 and a verb. */
const DI_AND_VERB = { 地藏: 'de cáng', 地滑: 'de huá', 地栽: 'de zāi' };

/** 地: "ground", or the particle that ends an adverbial. */
const DI: ContextRule[] = [
  {
    read: { 地: 'de', ...DI_AND_VERB },
    when: [
      ['<doubled> _ !的', '春雨沙沙地下个不停'],
      ['<number> !# <number> !# _', '雪花一片一片地落下来'],
      ['一* 一* _', '他一阵一阵地，咳个不停'],
      ['般|*般|样|一样|似的|不停|不断|不住 _', '他像箭一样地冲出门'],
      ['”|」 _ !#|的|是', '他“噌”地站了起来'],
      ['? _ 一声|一下|一下子', '妹妹哇地一声哭了'],
      ['）|)|<blank> _ <verb>|<blank>|（|(', '小鸟（ ）地唱歌'],
    ],
    counterExamples: ['这一片地是菜园'],
  },
  {
    read: { 地: 'de' },
    when: [[`${DEGREE}|不 ? _ !#`, '他能很好地照顾自己']],
    counterExamples: ['好地都被占了'],
  },
  {
    read: { 地: 'dì' },
    when: [
      [`${COUNT}|${STOP}|的|等|此|该|其|甲|乙|丙|块|片|亩|<place>|<name>&!???? _`, '这块地种麦子'],
      [
        '把|在|和|与|是|了|着|到|给|以|离|贴|靠|挨|碰|铺|擦|刨|挖|跺|天|种|扫|拖|锄|耕|犁|浇|翻|下|异|占|买|卖|分|有|没有 _',
        '他把地扫干净了',
      ],
      [`${CROP}|*土|*沙|*泥|*滩|*坡|*林|*碱|*雪 _`, '小兔在萝卜地拔萝卜'],
      ['天*|山 ?… _ ? #', '一时间山摇地晃'],
      ['!更|较|过|太|很|最|可能|尽可能 多 _', '全国多地出现降雨'],
      [`!${DEGREE}|巨 大 _`, '太阳为大地带来光明'],
      ['!<adjective>|<adverb> _ 的|是|里|及|等|位于|。', '那片试验地是我家的'],
      ['好|新|荒|死|硬|湿|旱|熟|生|肥 _', '好地都被占了'],
    ],
    counterExamples: ['他认真地写作业'],
  },
  {
    read: { 地: 'de' },
    when: [
      ['<adjective>|<adverb>&!*满|<pronoun> _ !、|中', '很自然地，他也笑了'],
      [`${DEGREE}|不|毫不|无比|有|没|无 !# _ !#`, '有感情地朗读课文'],
      ['??&!<noun>|<pronoun>|*部分|*到|*满 _ !#|边|头|里', '他警惕地四下张望'],
      ['<verb>&??&!*满 _ <verb>&!是|有|在|位于', '他小心地蹚过河'],
    ],
    counterExamples: ['北京等地有雨'],
  },
  {
    read: { 地: 'de' },
    when: [
      ['!#|*部分 _ <verb>&!是|有|在|位于', '大家东一言西一语地议论开了'],
      [`??&!*子|*巴|*部分|*到|<pronoun> _ !#|、|边|头|里|中*|上|下`, '他本能地往后一缩'],
      ['!#|<verb> _ 一*|<number>', '嗖地一箭射去'],
      ['<adjective>|<verb> _ 、', '她好奇地、怯生生地往里望'],
      ['# _ <verb>&!是|有|在|位于|冻', '地说：我们回家吧'],
    ],
    counterExamples: ['这块地种麦子'],
    isGuess: true,
  },
];

/** Words that are by chance the particle 着 and a noun. */
const ZHE_AND_NOUN = { 着笔: 'zhe bǐ', 着法: 'zhe fǎ', 着慌: 'zhe huāng' };

const LE_AND_ZHE: ContextRule[] = [
  {
    read: { 了: 'liǎo' },
    when: [['*不|何时|未 _', '春花秋月何时了']],
    counterExamples: ['他不来了'],
  },
  { read: { 不了: 'bù le' }, when: [['# _ #|吧|谢谢', '不了，谢谢']], counterExamples: ['我去不了'] },
  {
    read: { 了事: 'le shì', 了债: 'le zhài', 了断: 'le duàn' },
    when: [['出|惹|办|做|完|误|欠|还|有 _', '他欠了债']],
    counterExamples: ['他想赔钱了事'],
  },
  {
    read: { 着: 'zháo' },
    when: [
      ['<verb> 不|得|没 _', '那么深的水你踩得着吗'],
      [`没|没有|能 买|赚|借|找|捞|见|抓|逮|捉|钓|摸|够|碰|吃 _ ${FINAL}`, '他一条鱼也没钓着'],
      [`吓|累|饿|冻|烫|伤|逮|噎|呛|摔|碰|热|渴|磕 _ ${FINAL}`, '别把孩子冻着了'],
      [`${ADVERB}|火|房子|柴|柴火|蜡烛 _ 了`, '火终于着了'],
      ['喝|吃|钓|捉|捞|够 _ !#|的 了 #', '乌鸦喝着水了'],
      ['终于|总算|到底|才|没|没有 喝|吃|钓|捉|抓|捞|买|摸|够 _ <noun>|? 了|#', '他到底没吃着葡萄'],
      ['_ 了 火|凉|迷|慌|急|魔', '柴草堆着了火'],
      ['逮|猜 _ !#', '猫总算逮着一只老鼠'],
      ['*火|*柴|蜡烛 _ 得|起来', '炉子里的火着得正旺'],
      ['一* 就 _ #', '干草一点就着'],
      ['一 <verb> 就 _ #', '火柴一划就着'],
    ],
    counterExamples: ['他没带着伞'],
  },
  {
    read: { 着: 'zháo' },
    when: [['<verb>&!坐|站|躺|等|歇|待|放|留|拿|带|想|看|说|闲|忙|跟|活 _ 了', '他把火炬拧着了']],
    counterExamples: ['他早就在门口等着了'],
    isGuess: true,
  },
  {
    read: { 着: 'zhuó' },
    when: [['#|需|须|请|均|上|下|内|外|多|常 _ … *装|*服|*衣|*袍|*裙|*裤', '请着正装']],
    counterExamples: ['她披着大衣'],
  },
  {
    read: ZHE_AND_NOUN,
    when: [[`${ACTION} _`, '她握着笔想了想']],
    counterExamples: ['文章从春天着笔'],
  },
  {
    read: { 穿着: 'chuān zhuó' },
    when: [
      ['_ #|打扮|得体|朴素|讲究|很|方面|风格|时尚', '她穿着很朴素'],
      ['的|其|注意|讲究 _ !<noun>|<number>|<adjective>|一*', '他的穿着让人意外'],
    ],
    counterExamples: ['他穿着一件蓝衬衫'],
  },
  {
    read: { 睡着: 'shuì zhe' },
    when: [
      ['_ 觉|呢|睡着|<number>|一*', '床上睡着一只猫'],
      ['还|正|一直|地 _ !了', '他还睡着'],
    ],
    counterExamples: ['他还没睡着', '宝宝睡着了'],
  },
  {
    read: { 点着: 'diǎn zhe', 烧着: 'shāo zhe' },
    when: [['_ <noun>|<number>|一*|头|水|灯', '桌上点着蜡烛']],
    counterExamples: ['火柴点着了'],
  },
  {
    read: { 找着: 'zhǎo zhe' },
    when: [
      ['_ 找着', '他找着找着就困了'],
      ['找着 _', '小猫找着找着，天黑了'],
    ],
    counterExamples: ['钥匙找着了'],
  },
  {
    read: { 烧着: 'shāo zháo' },
    when: [['_ 了', '干草一下子烧着了']],
    counterExamples: ['炉子上烧着水'],
  },
  {
    read: { 背着: 'bèi zhe' },
    when: [
      ['_ 光|风|墙|门|课文|单词|古诗|父母|家人|老师|大家', '他背着父母去游泳'],
      ['_ 小… *手', '弟弟背着小手走来走去'],
      [`_ ${PEOPLE} 偷偷|悄悄|偷*`, '他背着妈妈偷偷吃糖'],
      ['地 _ #', '他摇头晃脑地背着'],
    ],
    counterExamples: ['他背着书包'],
  },
];

/** Words that are a particle at the end of a clause, and an exclamation or a sound at its start. */
const EXCLAMATIONS: ContextRule[] = [
  {
    read: { 啊: 'ā', 呀: 'yā', 哇: 'wā', 啦: 'lā' },
    when: [
      ['# _', '哇，真好看'],
      ['_ 地|的 一声|一下', '妹妹哇的一声哭了'],
      ['啦|呼|哗|吱|咿 _ 啦|呀|地|的|一声', '啦啦啦'],
    ],
    counterExamples: ['真好看呀'],
  },
  {
    read: { 哄: 'hōng' },
    when: [['_ 地|的 一声|一下|笑*', '同学们哄的一声笑了']],
    counterExamples: ['妈妈哄弟弟睡觉'],
  },
  {
    read: { 咳: 'hāi' },
    when: [['# _ ，|！', '咳，别提了']],
    counterExamples: ['他咳了一声'],
  },
  {
    read: { 哟: 'yo', 呐: 'na', 哪: 'na', 哩: 'li', 罢: 'ba', 咯: 'lo', 咧: 'lie', 喔: 'o', 哦: 'o' },
    when: [['!#|<number>|<doubled>|在|去|到|上|从|往|是|住|放|藏 _ #', '这里真美哦']],
    counterExamples: ['你要去哪？', '哟，是你'],
  },
];

export const PARTICLE_RULES: ContextRule[] = [...DE, ...DI, ...LE_AND_ZHE, ...EXCLAMATIONS];
