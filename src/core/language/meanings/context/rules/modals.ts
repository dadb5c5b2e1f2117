import { DEGREE, FINAL, PERSON } from '../../../readings/rules/vocabulary';
import type { SenseRules } from './senseRules';
import { AMOUNT, MONEY, NUMBER, QUALITY, SKILL, SPAN, THING } from './terms';

/** Words of will, ability and wish, whose meaning turns on the verb after them. */
export const MODAL_SENSES: SenseRules = {
  会: {
    meeting: { '开|个|*个|的|次|场|参加|完 _ #|上|了|吧|开|结束': '下午有个会' },
    will: {
      '明天|后天|以后|将来|今晚|马上|快|一定|可能|也许|或许|就|将|肯定|总|总是|永远|迟早|早晚|怎么|为什么|什么时候|绝对|才 _ !#|了':
        '以后会失败',
      '_ 下雨|下雪|来|去|不会|很|更|有|是|变*|让|使|被|在|把|给|跟|和|成为|发生|觉得|感到|喜欢|知道|尽*|帮*|告诉|回*|死|一直|永远|再|越来越|生气|迟到|想*|找*|需要|到|出现|的|从|对|向|为':
        '她会很着急',
    },
    'can; to know how to': {
      '_ 说|讲 … *语|*文|*话': '他会说一点法语',
      [`_ ${SKILL}`]: '我会游泳',
      '很|真|最|太 _': '他很会讲故事',
      '_ 了': '这道题我会了',
    },
  },
  不会: {
    'cannot; to not know how to': { [`_ ${SKILL}`]: '我不会游泳', '_ 说|讲 … *语|*文': '他不会说法语' },
    'will not': {
      '永远|再也|绝|决|绝对|一定|肯定|可能|就|才|以后|明天|应该 _ !#': '我永远不会同情他',
      '_ 下雨|来|去|有|是|再|让|被|在|把|给|很|太|发生|忘*|告诉|离开|的|相信|同意|变*': '他不会再来了',
    },
  },
  要: {
    'to need to; to be going to': { '有|有 … <noun> _ <verb>': '我有好消息要告诉你' },
    'to be about to; will': {
      [`快|就|马上|将|即将|眼看|天 _ !${THING}`]: '天要黑了',
      '_ 下雨|下雪|来|走|死|开始|结束|迟到|到|哭 了': '要下雨了',
    },
    'to take (time or money); to need': {
      [`_ ${NUMBER} ${SPAN}|${MONEY}|个 !<noun>`]: '走过去要十分钟',
      '_ 花|多久|多长': '这要花很多时间',
    },
    'to ask (someone to)': { [`_ ${PERSON}&!它 <verb>|把|去|在|跟`]: '妈妈要我洗手' },
    'must; should': {
      [`一定|必须|千万|时|前|后|都|也|还|一定|应该 _ <verb>|<adverb>|${QUALITY}|把|先|多`]: '过马路时要小心',
      '你|你们|大家|小朋友|*们|# _ 小心|注意|记住|好好|认真|努力|多|先|爱护|保护|学会|听*': '你要好好学习',
    },
    'to want': { [`_ ${THING}|${AMOUNT}&!<verb>|这么|那么`]: '我要一个苹果' },
    'to want to; to be going to': { '我|他|她|<name> _ <verb>|去|和|跟': '我要去学校' },
  },
  不要: { 'to not want': { [`_ <noun>|<pronoun>|了|# ${FINAL}`]: '我不要这个' } },
  想: {
    'to think (of)': { '_ 了|着|过|法子|不|呀|啊|来|个|一个|好|办法': '他想了一个办法' },
    'to miss': { [`_ 家|妈妈|爸爸|你|他|她|你们|家人|奶奶|爷爷 ${FINAL}`]: '我很想你' },
    'to think': {
      [`_ #|${PERSON}|<name>|这|那|是|应该|一下`]: '我想他是对的',
      '在|心里|怎么|这么|这样|那样|越|一|地|暗暗 _': '你在想什么',
    },
    'to want to; would like to': {
      '_ <verb>|得|尽快|怎么|现在|要|和|跟|把|给|在|再|先|多|早点|请|让|从|向|对|为|一个人|马上|自己':
        '我想喝水',
    },
  },
  可以: { 'all right; not bad': { '还 _ #': '这本书还可以' } },
  该: {
    'it is the turn of': { [`_ ${PERSON} 了|<verb>`]: '该你了' },
    'this; that (formal)': { '# _ <noun>&!<verb>': '该公司成立于去年' },
  },
  将: {
    '(puts the object before the verb, like 把)': {
      [`_ ${THING}|其|此|一个&!<verb>|会|要|在 … <verb>`]: '他将书放在桌上',
    },
  },
  可: {
    'can; worth (doing)': { '没什么|什么|无|没|没有|有 _ <verb>': '我没什么可说的' },
    'really; so (for emphasis)': {
      [`!# _ ${QUALITY}|糟了|坏了|真|好|大|多|不|不是|不能|不要|别|要|得|没|没有|就|是|算|把|${DEGREE}`]:
        '这里可真热闹',
      '!# _ … 了|啦|呢|啊': '我可喜欢它了',
    },
    'can; may': { '!# _ <verb>|以': '这种草可入药' },
    but: { [`# _ ${THING}|<adverb>|是|没|没有|不|就|在|当|惜|现在|一|到|谁|怎么`]: '可他没有来' },
  },
  可是: { 'really is; indeed': { [`${THING} _`]: '这可是一件大事' } },
};
