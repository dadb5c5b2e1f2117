import type { ContextRule } from './contextRule';
import { ACTION, ANIMAL, PEOPLE, PERSON } from './vocabulary';

/** What is stated with 为, as on a label or in a sum. */
const QUANTITY_OR_NAME =
  '*积|*度|*量|*率|*数|*额|*价|*值|*期|*长|*径|*名|*称|*号|*码|*址|*色|价格|*时间|答案|结果|成分|内容|比例|人口|海拔|单位|目的|原因|主题|*品|部分|分别|其中|图|以下|以上|下面|数据|情况|合计|总计|共计';
const DONE_FOR_SOMEONE =
  '服务|提供|做|作出|做出|干杯|工作|感到|担心|担忧|发愁|操心|骄傲|自豪|高兴|难过|生气|准备|带来|效力|创作|加油|鼓掌|喝彩|欢呼|付出|奠定|打下|配音|赢得|争光|庆祝|道歉|举行|设计|写|画|唱|买|找|送|添|增添|开|忙碌|祈祷|注音';

/** 为 is wèi, "for", when its object is followed by the clause's main verb. It is wéi, "to be", when it is that verb. */
export const WEI_RULES: ContextRule[] = [
  {
    read: { 为: 'wéi' },
    when: [
      ['以|被|称|视|封|任命|尊|奉|誉|评|拜|立|更名|改名|命名 … _', '我们以他为榜样'],
      ['选|推选|推举|选举|认|收|化|变 !# _', '大家选他为班长'],
      ['_ … 所 <verb>', '这件事不为大家所理解'],
      ['_ （|(|<blank>|：|“|「|《', '正确答案为（ ）'],
    ],
    counterExamples: ['妈妈为我做饭'],
  },
  {
    read: { 为: 'wèi' },
    when: [
      [`_ ${PERSON}|此*|祖国|国|民 !的`, '妈妈为我做饭'],
      [`_ ${PEOPLE}|${ANIMAL} ${ACTION}`, '请为老人让座'],
      ['_ … 而|起见|着想', '为安全起见，请系好安全带'],
      [`_ !# … ${DONE_FOR_SOMEONE}&!工作|服务|设计 !的… #`, '我们为明天的比赛做准备'],
      ['_ !# 服务|工作|设计', '这是专为儿童设计的'],
      [
        '请|要|想|会|能|可以|愿意|愿|必须|别|不要|不用|正在|在|一直|专门|专|特意|特地|亲自|纷纷|共同|一起|主动|免费|随时|地|来|去|是|不是|还|总是|常常|经常|已经|决定|决心|打算|开始|继续|负责|努力|极力|能够|只能|应该|反对|怎样|如何 _',
        '她决定为班级办一份小报',
      ],
      ['# _ <verb>|不*&!一*', '为保证安全，请勿靠近'],
      [`${PEOPLE} _ ${ACTION} !#|的`, '她为照顾孩子辞了工作'],
    ],
    counterExamples: ['本品为白色粉末', '他的父亲为商人'],
  },
  {
    read: { 为: 'wéi' },
    when: [
      [`${QUANTITY_OR_NAME} _`, '保质期为十二个月'],
      ['均|皆|即|则|约|仅|应|原|现|同|多|实|乃|较|最|极|颇|尤|甚|更|广|大 _', '两边均为农田'],
      ['_ <number> 点|年|月|米|元', '上周五为六点三八'],
      ['_ !<verb>… #', '门前为一片草地'],
    ],
    counterExamples: ['记者为孩子们拍照'],
  },
  {
    read: { 为: 'wéi' },
    when: [[`${ACTION} _`, '旧仓库改建为展览馆供人参观']],
    counterExamples: ['他起身为客人倒茶'],
    isGuess: true,
  },
  {
    read: { 为: 'wèi' },
    when: [
      [`_ !# … ${ACTION} !的… #`, '政府为山区修建学校'],
      ['_ !# !的… <verb> #', '小鸟为大树唱歌'],
      [`_ ${PERSON} 的 … <verb>`, '律师为他的客户辩护'],
      ['_ !# … <verb> 了|过|着', '春雨为田野换了新衣'],
    ],
    counterExamples: ['此桥为石头砌成的拱桥'],
    isGuess: true,
  },
  {
    read: { 为: 'wéi' },
    when: [['_ … 的 !的… #', '此桥为石头砌成的拱桥']],
    counterExamples: ['大家为他的成功鼓掌'],
  },
  {
    read: { 人为: 'rén wèi' },
    when: [[`_ ${PERSON}|此`, '没人为他说话']],
    counterExamples: ['这是人为的'],
  },
  {
    read: { 为人: 'wèi rén' },
    when: [['_ 着想|服务|治病|看病', '他总是为人着想']],
    counterExamples: ['他为人老实'],
  },
];
