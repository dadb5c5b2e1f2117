import type { ContextRule } from './contextRule';
import { DEGREE } from './vocabulary';

/**
 * Rules that come first in a line of classical verse, where today's grammar misleads. Nearly all are guesses, since
 * verse is known only by its shape, and leaves out the words that would decide.
 */
export const VERSE_RULES: ContextRule[] = [
  {
    read: {
      明朝: 'míng zhāo',
      东西: 'dōng xī',
      人家: 'rén jiā',
      多少: 'duō shǎo',
      同行: 'tóng xíng',
      成行: 'chéng háng',
      妻子: 'qī zǐ',
      散发: 'sàn fà',
      薄: 'bó',
      露: 'lù',
      剥: 'bō',
      削: 'xuē',
      弹: 'tán',
      系: 'jì',
      予: 'yú',
    },
    when: [['_', '明朝有封事，数问夜如何']],
    counterExamples: ['这是明朝的瓷器'],
    isGuess: true,
  },
  {
    read: { 地: 'dì' },
    when: [['? _', '野旷天连地，江平月近人']],
    counterExamples: ['春风轻轻地吹来，小草慢慢地长大'],
    isGuess: true,
  },
  {
    read: { 教: 'jiào' },
    when: [['莫|不|悔|休|空|忍|肯|谁|直|却|须|长|错|争|应|便 _', '忽见陌头杨柳色，悔教夫婿觅封侯']],
    counterExamples: ['先生教我读诗书，日日窗前学写字'],
    isGuess: true,
  },
  {
    read: { 得: 'dé' },
    when: [[`#|? _ !<adjective>|<doubled>|${DEGREE}|不*`, '寻得桃源好避秦，桃红又是一年春']],
    counterExamples: ['小鸟飞得高，小鱼游得快'],
    isGuess: true,
  },
  {
    read: { 还: 'hái' },
    when: [['_ 在|能|会|应|须|如|似|同|将|与|向|从|未|不*|差', '此恨还如春草生。']],
    counterExamples: ['可怜春半不还家。'],
    isGuess: true,
  },
  {
    read: { 还: 'huán' },
    when: [
      ['_ #|家|乡|期|山|京|故*|旧*|<noun>&!<verb>', '昨夜闲潭梦落花，可怜春半不还家'],
      ['不|未|无|难|欲|始|空|独|当|应|得 _', '偶然值林叟，谈笑无还期'],
    ],
    counterExamples: ['蜡烛有心还惜别，替人垂泪到天明'],
    isGuess: true,
  },
  {
    read: { 朝: 'zhāo' },
    when: [
      ['# _ !<noun>&!天*|北|南|东|西|前|上|下', '朝为越溪女，暮作吴宫妃'],
      ['一|今|终|连|崇 _', '一朝卧病无相识，三春行乐在谁边'],
    ],
    counterExamples: ['三顾频烦天下计，两朝开济老臣心'],
    isGuess: true,
  },
  {
    read: { 重: 'chóng' },
    when: [
      ['<number>|山|水|影|*影|云|千万 _ !<number>', '风暖鸟声碎，日高花影重'],
      ['_ 上|来|到|游|见|逢|回|过|把|开|看|寻|登|入|门|城|楼|帘|关', '焉知二十载，重上君子堂'],
    ],
    counterExamples: ['露重飞难进，风多响易沉'],
    isGuess: true,
  },
  {
    read: { 发: 'fà' },
    when: [['妾|白|华|鬓|短|鹤|黄|绿|青|素|衰|两|散|结|垂 _', '妾发初覆额，折花门前剧']],
    counterExamples: ['人归落雁后，思发在花前'],
    isGuess: true,
  },
  {
    read: { 长: 'zhǎng' },
    when: [['草|*草|苔|*苔|笋|苗|麦|蒲|又|渐|初|新 _', '雨过花初落，春深草又长']],
    counterExamples: ['寄书长不达，况乃未休兵'],
    isGuess: true,
  },
  {
    read: { 种: 'zhòng' },
    when: [['!<number>|这|那|各|每|此|有|无 _', '种竹交加翠，栽桃烂漫红']],
    counterExamples: ['便纵有千种风情'],
    isGuess: true,
  },
  {
    read: { 更: 'gēng' },
    when: [['<number>|残|初|深|寒 _ !<adjective>', '残更听夜雨，孤客梦江南']],
    counterExamples: ['落红不是无情物，化作春泥更护花'],
    isGuess: true,
  },
  {
    read: { 强: 'qiǎng' },
    when: [['_ <verb>|登*|欲|自', '强欲登高去，无人送酒来']],
    counterExamples: ['挽弓当挽强，用箭当用长'],
    isGuess: true,
  },
  {
    read: { 笼: 'lǒng' },
    when: [['烟|月|雾|云|纱|轻|半 _', '无情最是台城柳，依旧烟笼十里堤']],
    counterExamples: ['始知锁向金笼听，不及林间自在啼'],
    isGuess: true,
  },
  {
    read: { 荷: 'hè' },
    when: [['_ 锄|笠|担|戈|戟|蓑|杖', '田夫荷锄至，相见语依依']],
    counterExamples: ['荷风送香气，竹露滴清响'],
  },
  {
    read: { 骑: 'jì' },
    when: [['<number>|铁|胡|车|轻|单|候|飞|游|归 _ !马|牛|驴|鹤', '胡骑鸣边塞，孤城落日寒']],
    counterExamples: ['郎骑竹马来，绕床弄青梅'],
    isGuess: true,
  },
];
