import {
  ADVERB,
  ANIMAL,
  ASPECT,
  COUNT,
  DEGREE,
  FINAL,
  MODAL,
  PEOPLE,
  PERSON,
} from '../../../readings/rules/vocabulary';
import type { SenseRules } from './senseRules';
import { AMOUNT, DEED, DEMONSTRATIVE, LOCATION, NUMBER, QUALITY, SOMEONE, THING } from './terms';

/** Prepositions, most of which are verbs too. */
export const PREPOSITION_SENSES: SenseRules = {
  在: {
    'at; in (a place or time)': {
      '_ <verb> … 的 地方|时候|日子|那天|路上|过程|同时|年代': '在离学校不远的地方',
    },
    'at; in; on': {
      [`<verb>&!是|${ADVERB}|${MODAL}|有|知道|以为|觉得|说|想 _ ${THING}|${LOCATION}`]: '书放在桌上',
      [`_ ${LOCATION} … <verb>`]: '他在家里看书',
    },
    'at; in; on (where something is)': {
      [`_ <noun>|<pronoun>|<name>|的|${QUALITY}… ${LOCATION} ${FINAL}`]: '猫在沙发上',
    },
    '-ing (an action in progress)': {
      [`_ <verb>&!<noun>|上|下 !的|${LOCATION}|之前|之后|以前|以后|时|期间|方面`]: '弟弟在哭',
      '_ 工作|游泳|学习|等|和|跟|给|干什么|干嘛': '爸爸在工作',
      [`_ ${QUALITY}|<doubled>|<adverb> 地`]: '他在认真地写字',
    },
    'to be here; to be in': { [`!${DEED} _ 吗|#`]: '老师在吗' },
  },
  给: {
    'to let (someone see or hear)': { [`_ ${THING} 看|看看|听|瞧|瞧瞧|尝|尝尝`]: '给我看看你的画' },
    to: {
      [`${DEED}&!麻烦 _ ${THING}`]: '把书扔给我',
      [`_ ${THING} 打电话|写信|写|打|寄|发|讲|介绍|回|拜年`]: '我给他打电话',
    },
    '(adds force to the verb after it)': { '把|被|让|叫 … _ <verb>&!<noun>': '杯子被他给打破了' },
    'for; to': {
      [`_ ${THING} <verb>&!<noun>|看|看看`]: '妈妈给我做饭',
      [`_ ${QUALITY}|<noun> <noun> <verb>`]: '给小树苗浇水',
      [`_ 这|那|加点 !#|${AMOUNT}… <noun>|${ANIMAL} <verb>`]: '他们给这只小鹿治伤',
    },
    'to give': { [`_ 了|${THING}`]: '请给我一支笔' },
  },
  把: {
    'a (quick push, pull or grab)': { [`<verb> … 了|${PERSON} 一 _ #`]: '他推了我一把' },
    'measure word for things with a handle, and for handfuls': {
      [`${NUMBER}|这|那|哪|每|有|了 _ !${PERSON}|${DEMONSTRATIVE}|<name>`]: '一把伞',
    },
  },
  对: {
    'goes with; matches (in word pairs)': {
      [`# <noun>|${QUALITY}|?|??&!${PERSON}|<name>|${DEGREE}|${COUNT}|不|说|做|答|猜|算|写 _ <noun>|?|??&!${PERSON}|的|了|吗|吧 #`]:
        '蓝天对白云',
      [`# ? ? _ ?&!${PERSON} ?&!说|笑 #`]: '夏热对冬寒',
    },
    'pair (measure word)': { [`${NUMBER}|每 _`]: '两对翅膀', [`这|那 _ <noun>&!${PEOPLE}`]: '这对耳环' },
    'to face; to aim at': { '_ 着|准': '窗户对着大海' },
    'to; towards; for': {
      [`${SOMEONE} _ !${FINAL}|的`]: '他对室内灰尘过敏',
      [`_ ${THING}|此|每*|一切|所有|任何`]: '对老人要有礼貌',
      '_ ?? … 感兴趣|有|很|说|没有|感到': '对画画很感兴趣',
    },
  },
  跟: {
    'to follow': { '_ 着|在|上|得|了': '小狗跟在后面', [`_ ${PERSON} 来|走 ${FINAL}`]: '请跟我来' },
    'as; like (in a comparison)': { '_ … 一样|不同|差不多|似的|相同': '他跟我一样高' },
    'to; with': { [`_ ${THING} 说|讲|道歉|借|学|要|打招呼|说话`]: '他跟我说了' },
    'with; and': { [`_ ${THING}`]: '我跟妈妈去' },
  },
  和: {
    'sum (in maths)': { '的|之 _ 是|为|等于|#': '3和5的和是8' },
    'as (in a comparison)': { '_ … 一样|相同|差不多': '他和我一样高' },
  },
  比: {
    'to (in a score or ratio)': { [`${NUMBER} _ ${NUMBER} !多|少|大|小`]: '三比二' },
    'to compare; to compete': { '!天|年|个|声|阵|次|步 _ 一|一下|比|了|#|不过|得|谁': '我们来比一下' },
    than: { '_ !#': '他比我高' },
  },
  被: {
    quilt: { '盖|床|棉|叠 着… _ #|子': '给他盖被' },
    'was; got (marks the passive)': { '_ <verb>&!<noun>': '他被打了' },
  },
  让: {
    'by (marks the passive)': { [`_ ${THING} 给 <verb>`]: '杯子让弟弟给打破了' },
    'to give way; to give up': { '_ 给|开|一下|出|路|座|着': '把座位让给老人' },
    'to make (someone feel or do)': {
      [`_ ${THING} ${DEGREE}|感到|觉得|想起|高兴|开心|难过|生气|失望|吃惊|惊讶|担心|害怕|感动|${QUALITY}`]:
        '这件事让我很高兴',
    },
    'to let; to tell (someone to)': { [`_ ${THING}`]: '妈妈让我去' },
  },
  叫: {
    'by (marks the passive)': { '_ 雨|风|水|太阳|人 给… <verb> 了': '衣服叫雨淋了' },
    'to be called': {
      '_ 什么|<name> !<verb>': '小狗叫什么',
      [`${PERSON}|这|那|个|种|就|也|又|人|都 _ “|<noun>|?|??&!个|${PERSON}|<verb>|${ASPECT}|得|起来|${AMOUNT}`]:
        '这叫牡丹',
      [`<noun>|花&!${ANIMAL}|${PEOPLE} _ !个|${PEOPLE}|<verb>|${ASPECT}|起来|${PERSON}&!# ${FINAL}`]:
        '这种花叫牡丹',
    },
    'to tell; to ask; to make (someone do)': {
      [`_ ${SOMEONE} <verb>|不要|别|把|快|怎么|如何|怎样|多`]: '妈妈叫我起床',
    },
    'to call': { [`_ ${SOMEONE}|*车|醒|了`]: '大家叫他小胖' },
    'to cry out; to call (of animals)': {
      [`${ANIMAL}|大声|在|地|<doubled>|会|大 _`]: '小鸟在叫',
      '_ 个 不*': '公鸡就叫个不停',
      '_ 起来|得': '他疼得叫起来',
    },
  },
  用: {
    'with; using': { '_ !了|过|的|完|一下|起来|得|来|在|于|# … <verb>|来|把|在|给|去': '请用红色的铅笔写' },
    'to take (time); to use': { [`_ 了 ${AMOUNT}`]: '我用了三天' },
    use: { [`有|没|没有|什么 _ ${FINAL}|的`]: '这有什么用' },
  },
  '为(wéi)': { 'as; to be': { [`<verb> … _ ${THING}`]: '大家选他为班长' } },
  '为(wèi)': { for: { [`_ ${THING} <verb>|做|的`]: '妈妈为我做饭' } },
  以: {
    'for (known for)': { '_ … 闻名|著名|著称|出名': '这里以瀑布闻名' },
    'in order to': { '， _ <verb>': '多喝水，以保持健康' },
    'to take ... as': { '_ … 为': '熊猫以竹子为食' },
  },
  由: {
    '(made) of; from': { '_ … 组成|构成|制成|制造|变成|变': '水由氢和氧组成' },
    'by; up to (someone)': { [`_ ${SOMEONE}`]: '这由你决定' },
  },
  于: { than: { '大|小|高|低|多|少|胜|重|好|强 _': '行动胜于言语' } },
  同: {
    with: { [`_ ${SOMEONE}`]: '我同他去' },
    same: { '_ 一|一个|<noun>': '同年级的学生' },
  },
  连: {
    'in a row; one after another': { [`#|${PERSON}|${ADVERB} _ 着 !#`]: '连着下了几天雨' },
    including: { '_ ? 还|重|共|一共|一起|带': '连桶重6千克' },
    even: { '_ … 都|也': '连小孩都知道' },
    'to join; to link': { '_ 起来|在|成|着|到|上|线': '把词语连起来' },
  },
  当: {
    when: { '_ … 时|时候': '当风吹来的时候', [`# _ ${SOMEONE}`]: '当我醒来，天亮了' },
    'to be; to work as': { '_ 了|过|上|个|一|<noun>': '我想当医生' },
  },
  离: { '(away) from': { [`_ ${THING}|${LOCATION} … 远|近|有|还|很|只有`]: '学校离我家很近' } },
  按: {
    'according to': {
      '_ 什么|要求|顺序|课文|规定|说明|计划|时间|*序|原文|提示|从': '按要求写句子',
      [`_ ${THING} 的|说`]: '按老师说的做',
    },
    'to press': { '_ 了|下|住|一下|着|*铃|*钮|*键|在': '请按一下' },
  },
  照: {
    'to take (a photo)': { '_ 了|一|张|个|的… 照片|相|张': '照张相', '照片 … _': '这张照片是在哪儿照的' },
    'to follow; according to': {
      '_ 样子|例子|要求|这样': '请照要求写',
      [`_ 着|${PERSON} … 写|画|做|说|读|念`]: '照我说的做',
    },
    'to look in (a mirror)': { '_ … *镜子': '他照着小镜子' },
    photo: { '张|个|*身|毕业|结婚 _ #': '拍张照' },
  },
  靠: {
    'to rely on; by means of': {
      '全|要|得|不能|只能|都|是|必须 _ !着|在|左|右|边|窗|墙': '这全靠你了',
      [`_ ${THING}|<verb> <verb>`]: '鱼靠尾巴游泳',
    },
    'to lean; to be next to': { '_ 着|在|窗|墙|左|右|边': '他靠在墙上' },
  },
  冲: {
    'to mix (a drink)': { '_ … 茶|咖啡|奶粉|牛奶': '冲一杯咖啡' },
    'to wash away; to rinse': { '*水|雨|浪 … _': '大水把小桥冲了' },
  },
  像: {
    'picture; statue': { '的|张|幅|座|尊|个|<noun> _ #': '这是他的像' },
    'like; such as': { '_ … 一样|那样|这样|似的|一般|般': '像花一样' },
    'to be like; to look like': { '_ !#': '他像爸爸' },
  },
  等: {
    'and so on; etc.': { '、 … _': '苹果、香蕉等水果', '和|及 <noun> _ #|的|<noun>': '老虎和狮子等动物' },
    'when; by the time': { [`# _ ${THING} <verb>|${QUALITY} … ，`]: '等他来了，我们就走' },
    'class; grade': { [`${NUMBER} _ 奖|品|舱`]: '他得了五等奖' },
  },
  拿: {
    '(to do something) with; about': { [`_ ${PERSON} 没办法|没|怎么|当|开玩笑|没有`]: '谁也拿它没办法' },
    'with; using': { '_ <noun> <verb>&!去|来|给|回|出|走': '他拿石头砸门' },
  },
  除: {
    'to divide': { [`${NUMBER} _ ${NUMBER}|以`]: '3除6' },
    'except; apart from': { '_ … 外|以外|之外': '除他以外' },
  },
  从: { 'ever (从不, 从没: never)': { '_ 不在乎|不|没|没有|未|不会|不肯': '他从不在乎' } },
};
