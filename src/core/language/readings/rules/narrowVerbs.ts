import type { ContextRule } from './contextRule';
import { AFTER_VERB, DEGREE, FINAL, PERSON } from './vocabulary';

/** Verbs that have a second reading in one narrow sense, which a few objects or subjects call for. */
export const NARROW_VERB_RULES: ContextRule[] = [
  {
    read: { 吐: 'tù' },
    when: [
      [`_ 了 ${FINAL}|一身`, '他晕车，吐了'],
      ['_ 得', '他吐得很厉害'],
      ['又 _ 又', '他又吐又拉'],
      [`要|会|就|又|直 _ ${FINAL}`, '我一坐船就吐'],
    ],
    counterExamples: ['小鱼吐了一个泡泡'],
  },
  {
    read: { 吐: 'tǔ' },
    when: [
      ['_ 丝|泡泡|*泡|舌头|芽|*芽|气|痰|字|籽|皮|核', '小鱼在吐泡泡'],
      ['_ 出|出来', '棉花吐出白絮'],
      ['_ 了|着 … *丝|泡泡|*泡|舌头|*芽|*气', '吐了一口气'],
    ],
    counterExamples: ['他晕车，吐了'],
  },
  {
    read: { 涨: 'zhàng' },
    when: [
      ['*脸|脸蛋|头|脑袋|肚子|脖子|气球 … _', '他的脑袋涨得发疼'],
      ['_ 得 … *红|*脸', '他涨得满脸通红'],
      ['_ 大|破|鼓|圆', '种子吸水涨大了'],
    ],
    counterExamples: ['河水涨了'],
  },
  {
    read: { 涨: 'zhǎng' },
    when: [['*水|*潮|*价|价格|工资 … _', '小河的水涨了']],
    counterExamples: ['他的脸涨得通红'],
  },
  {
    read: { 炸: 'zhà' },
    when: [
      ['被|*弹|炸药|鞭炮|*雷|飞机|气|气球|轮胎|锅炉 … _', '碉堡被炸成了平地'],
      ['_ 了 #', '瓶子突然炸了'],
      ['_ 死|掉|飞|断|碎|塌|响|坏|烂|沉|*桥|桥梁|碉堡|山', '他们要炸碉堡'],
      ['_ 成|出|得 … *坑|碎片|粉碎|*洞|两*', '地上炸出一个大坑'],
    ],
    counterExamples: ['妈妈在炸带鱼'],
  },
  {
    read: { 呛: 'qiāng' },
    when: [
      ['_ … *水', '他呛了一口水'],
      ['吃|喝|*水|*饭 … _ 着|了|到', '他喝得太急呛着了'],
    ],
    counterExamples: ['烟味很呛'],
  },
  {
    read: { 折: 'shé' },
    when: [['腿|胳膊|骨头|树枝|棍子|绳子|扁担|摔|压 _ 了 #', '树枝折了']],
    counterExamples: ['我折了一只纸船'],
  },
  {
    read: { 折: 'zhé' },
    when: [
      ['纸|*纸 … _', '奶奶教我用彩纸折小青蛙'],
      ['_ … 纸|*纸|飞机|*枝|柳|花', '折飞机真好玩'],
    ],
    counterExamples: ['树枝折了'],
  },
  {
    read: { 拧: 'níng' },
    when: [
      ['毛巾|抹布|衣服|手巾|眉头|眉毛|耳朵|胳膊|绳 … _ !断|开|紧', '他把毛巾拧了一下'],
      ['_ … 毛巾|抹布|衣服|手巾|耳朵|脸|眉头|*绳|把', '妈妈在拧毛巾'],
    ],
    counterExamples: ['这个螺丝拧不动'],
  },
  {
    read: { 切: 'qiè' },
    when: [['_ 须|不要|不能', '过河时切须小心']],
    counterExamples: ['这块肉切不动'],
  },
  {
    read: { 切: 'qiē' },
    when: [[`_ ${AFTER_VERB}|<noun>|到|好|一*`, '妈妈在切西瓜']],
    counterExamples: ['过河时切须小心'],
  },
  {
    read: { 扒: 'pá' },
    when: [['_ … *饭', '他匆匆扒了几口饭']],
    counterExamples: ['他扒着窗台往里看'],
  },
  {
    read: { 晃: 'huǎng' },
    when: [['_ … 眼|眼睛|睁*', '阳光晃得我睁不开眼']],
    counterExamples: ['小船晃得厉害'],
  },
  {
    read: { 一晃: 'yī huǎng' },
    when: [
      ['_ 而|就|便 过|不见*|没*', '那只鸟一晃就不见了'],
      ['*影|*光 _', '门口人影一晃'],
    ],
    counterExamples: ['他身子一晃，差点摔倒', '一晃三年过去了'],
  },
  {
    read: { 漂: 'piǎo' },
    when: [['用|清水 … _ 一下|干净|净|<number>', '用清水漂干净']],
    counterExamples: ['树叶漂在水面上'],
  },
  {
    read: { 抹: 'mā' },
    when: [['_ 桌子|*桌|灶台', '我来抹桌子']],
    counterExamples: ['在面包上抹点果酱'],
  },
  {
    read: { 抹: 'mò' },
    when: [['_ 墙|水泥|灰|平', '工人正在抹墙']],
    counterExamples: ['她抹了一下眼泪'],
  },
  {
    read: { 磨: 'mò' },
    when: [
      ['_ … *面|*粉|*麦|麦子|*米|豆子|豆浆|豆腐|粮食', '驴在磨麦子'],
      ['*麦|麦子|*米|*豆|豆子|粮食 … _', '把黄豆磨一下'],
    ],
    counterExamples: ['他的鞋底磨了一个洞'],
  },
  {
    read: { 刨: 'bào' },
    when: [
      ['_ 木*|平|光', '刨木头'],
      ['木*|刨子 … _', '把木板刨一下'],
    ],
    counterExamples: ['小鸡在刨土'],
  },
  {
    read: { 搂: 'lōu' },
    when: [['_ *草|*柴|柴火|*叶', '他上山搂柴火']],
    counterExamples: ['妈妈搂着我'],
  },
  {
    read: { 眯: 'mí' },
    when: [['*沙|沙子|灰|灰尘|*土 … _', '沙子眯了眼']],
    counterExamples: ['他眯了一会儿'],
  },
  {
    read: { 绷: 'běng' },
    when: [['_ … *脸|面孔', '他绷起脸']],
    counterExamples: ['绳子绷得很紧'],
  },
  {
    read: { 撇: 'piē' },
    when: [['_ 在|下|掉|油|去', '他把我撇在一边']],
    counterExamples: ['先写一撇'],
  },
  {
    read: { 和: 'hè' },
    when: [['_ 着 … *声|节拍|拍子|音乐|*曲|*歌|旋律', '大家和着节拍跳舞']],
    counterExamples: ['我和他是朋友'],
  },
  {
    read: { 和: 'huó' },
    when: [['_ 了|一|好 … 面|泥 #', '他和了一团泥']],
    counterExamples: ['我和他都来了'],
  },
  {
    read: { 喝: 'hè' },
    when: [['厉声|大声|齐声|高声 _ #|住|道|问|令', '他厉声喝住了狗']],
    counterExamples: ['他喝了一口水'],
  },
  {
    read: { 曲: 'qū' },
    when: [['_ 着|起|项|颈|腿|膝', '他曲着腿坐在地上']],
    counterExamples: ['他弹了一曲'],
  },
  {
    read: { 捋: 'luō' },
    when: [['_ … 袖子|*袖|*叶|叶子', '他捋起袖子']],
    counterExamples: ['他捋着胡子'],
  },
  {
    read: { 撮: 'zuǒ' },
    when: [['<number> _ … *毛|*发|头发|胡子', '它头上有一撮白毛']],
    counterExamples: ['加一撮盐'],
  },
  {
    read: { 强: 'qiǎng' },
    when: [['_ 装|作|忍|笑|撑|压|留|拉|要|逼|打', '他强装笑脸']],
    counterExamples: ['他比我强'],
  },
  {
    read: { 强: 'qiáng' },
    when: [
      [`${DEGREE} _`, '她的意志力很强'],
      ['比 … _', '马比鹿强'],
    ],
    counterExamples: ['他强装笑脸'],
  },
  {
    read: { 应: 'yìng' },
    when: [
      ['_ 道|一声', '他连忙应道'],
      [`人|不|没|没有|答 _ #|${PERSON}`, '喊了半天也没人应'],
    ],
    counterExamples: ['学生应按时到校'],
  },
  {
    read: { 蒙: 'mēng' },
    when: [
      [`别|想|瞎|乱|是 _ ${PERSON}|人|的`, '你别蒙我'],
      ['_ 了 #', '他一下子蒙了'],
    ],
    counterExamples: ['桌上蒙着一块布'],
  },
  {
    read: { 看: 'kān' },
    when: [
      ['帮|替 !# _ 着|一下|好 行李|孩子|东西|包|家|店|门', '你帮我看一下行李'],
      ['_ *瓜|*园|仓库|大门|林 的… 人|老*', '看瓜的老人睡着了'],
    ],
    counterExamples: ['你帮我看一下这道题'],
  },
  {
    read: { 看孩子: 'kān hái zi' },
    when: [['在家|家里|帮*|替|负责|留下 … _', '奶奶在家看孩子']],
    counterExamples: ['他去学校看孩子'],
  },
  {
    read: { 奔: 'bèn' },
    when: [['_ 着|<place>|<number>', '他是奔着冠军来的']],
    counterExamples: ['他向终点奔去'],
  },
  {
    read: { 降: 'xiáng' },
    when: [
      ['_ 清|唐|宋|元|明|魏|汉|曹|敌|金|秦|蜀|吴|妖', '守将开城降清'],
      ['愿|乞|诈|拒|纳|逼|迎|不 _ #|的', '他宁死也拒降'],
    ],
    counterExamples: ['气温降了五度'],
  },
  {
    read: { 盛放: 'shèng fàng' },
    when: [['*花|花*|蔷薇|玫瑰|牡丹|正|尽情 … _', '墙角的蔷薇正盛放']],
    counterExamples: ['这个盒子用来盛放糖果'],
  },
];
