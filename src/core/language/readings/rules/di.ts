import type { ContextRule } from './contextRule';
import { COUNT, CROP, DEGREE, STOP } from './vocabulary';

/** Words that are by chance the particle 地 and a verb. */
const DI_AND_VERB = { 地藏: 'de cáng', 地滑: 'de huá', 地栽: 'de zāi' };

/** 地: "ground", or the particle that ends an adverbial. */
export const DI_RULES: ContextRule[] = [
  {
    read: { 地: 'de', ...DI_AND_VERB },
    when: [
      ['<doubled> _ !的', '春雨沙沙地下个不停'],
      ['<number> !# <number> !# _', '雪花一片一片地落下来'],
      ['又|接|接着 <number> !# _ <verb>', '叶子一片又一片地落下'],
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
      ['天*|山&!???? ?… _ ? #', '一时间山摇地晃'],
      ['!更|较|过|太|很|最|可能|尽可能 多 _', '全国多地出现降雨'],
      ['<verb> 完|好|过 _', '拖完地擦桌子'],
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
