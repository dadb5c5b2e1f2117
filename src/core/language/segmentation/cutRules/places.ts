import { ASPECT, PEOPLE } from '../../readings/rules/vocabulary';
import { after, type CutRule, ONE_VERB } from './cutRule';

const PLACE_WORD = '*面|*边|*方|*头|*空|*部|*间|*心|*央|*来|*去|*午|*游|*层|<name>|<place>';

/** A word for a side or a direction ends a place, though it begins a longer word. */
export const PLACE_CUTS: CutRule[] = [
  {
    cuts: after('上下里中'),
    whole: `!${PLACE_WORD}`,
    when: [['在|从|往|向|朝 ?|*子&<noun>&!家|校|车|船|楼|班|店|*孩子|儿子 _', '往墙上铺一层纸']],
    counterExamples: ['他在家上网', '我睡在上铺'],
  },
  {
    cuts: after('上下里中前后'),
    when: [
      [`<noun>|*面|*子|*顶|*头&!${PEOPLE} _ ${ONE_VERB} 着|满|过`, '桌子上铺着台布'],
      [`?|*子|*面&<noun>&!${PEOPLE} _ ${ONE_VERB} 了 <number>|一*`, '树下落了一地叶子'],
      [`<noun>&!${PEOPLE} _ ??&*着`, '水面上浮着落叶'],
      [`往|朝 _ ${ONE_VERB} #|着|了|去|来`, '泪水直往下流'],
    ],
    counterExamples: ['我们住在河的下游'],
  },
  {
    cuts: '前·来',
    when: [['点|*点|*天|*周|*年|*月|分钟|小时 _', '请在九点前来学校']],
    counterExamples: ['客人前来祝贺'],
  },
  { cuts: '心·里 心·中', when: [['手|脚|掌 _', '手心里全是汗']], counterExamples: ['我心里很高兴'] },
  {
    cuts: '上·铺 下·铺',
    when: [[`<noun> _ 铺* ${ASPECT}|<noun>|<number>|一*`, '院子的地面上铺石板']],
    counterExamples: ['我睡上铺'],
  },
  {
    cuts: '中·标 中·举 中·弹 中·计',
    when: [['手|心|图|文|口|句|表|题|句子|*图|*文 _', '请在句中标重音']],
    counterExamples: ['敌人中计了'],
  },
  {
    cuts: '看·门 看·家',
    when: [['_ ? 里|外|上|前|后', '你看门上贴着什么']],
    counterExamples: ['大黄狗在看门'],
  },
  { cuts: '马·上', when: [['在|从 _', '将军骑在马上']], counterExamples: ['我马上来'] },
  {
    cuts: '上个·星期 下个·星期',
    when: [['_ 星期*&!星期', '下个星期六放假']],
    counterExamples: ['下个星期放假'],
  },
  {
    cuts: '在·场',
    when: [['_ 场 上|边|里|外|内|中|下', '他们在场边加油']],
    counterExamples: ['当时我也在场'],
  },
];
