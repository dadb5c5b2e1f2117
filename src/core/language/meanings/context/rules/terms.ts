import { ANIMAL, INSIDE, PEOPLE } from '../../../readings/rules/vocabulary';

// Terms that the patterns of senses share, beside those of the reading rules.

export const SOMEONE = `${PEOPLE}|${ANIMAL}|<name>`;
export const THING = `${SOMEONE}|<noun>|<place>|这|那|这个|那个|这些|那些|这种|那种|这位|这里|那里|什么|一切`;
export const LOCATION = `${INSIDE}|*面|*内|*外|*处|*间|附近|周围|家|这|那|哪|这儿|那儿|哪儿|<place>`;
export const NUMBER = '<number>|多少|好几';
/** A number, or a word that begins with one: 一个, 几天. */
export const AMOUNT = `${NUMBER}|一个|一些|一点|一点儿|一下|一次|一会儿|一半|几个|几年|几天|半天`;
export const SPAN = '天|年|月|周|星期|小时|分钟|秒|世纪|*天|*年|*月|*小时|久|*久|一会儿|片刻';
export const DEMONSTRATIVE = '这|那|这个|那个|这些|那些|这种|那种|这位';
export const QUESTION = '什么|甚么|谁|哪|哪里|哪儿|哪个|怎么|怎样|多少|几|什么时候';
export const SKILL =
  '使用|用|游泳|开车|唱歌|跳舞|画画|写字|做饭|做菜|下棋|弹*|骑*|飞|爬*|说话|走路|滑*|*语|*文|游|算|数数|背|拉|织';
export const VEHICLE = '*车|*船|*飞机|地铁|公交|高铁|巴士|火箭|坦克|拖拉机';
const COMMONEST_ADJECTIVES =
  '红|黄|绿|蓝|白|黑|青|紫|亮|暗|热|冷|凉|暖|大|小|多|少|高|低|好|胖|瘦|软|硬|快|慢|高兴|热闹|紧张|暖和';
/** The dictionary's adjectives lack some of the commonest. */
export const QUALITY = `<adjective>|<doubled>|${COMMONEST_ADJECTIVES}`;
export const MONEY = '*钱|*元|块|角|毛|英镑';
export const DIRECTION = '前|后|左|右|上|下|里|外|东|西|南|北|回';
/** A verb that a result or a direction can follow, and not one that leads to a second verb: 想走, 学会开. */
export const DEED =
  '<verb>&!要|想|会|能|能够|可以|应该|该|必须|得|敢|肯|愿意|不想|不会|想要|是|就是|有|没|没有|在|到|到了|给|去|来|爱|喜欢|讨厌|怕|害怕|开始|继续|打算|准备|决定|计划|希望|需要|学会|知道|觉得|认为|记得|忘记|请|让|使|像|用|跟|当|将|为|等|试图|尝试|一起|过去|起来|出来|出去|回来|回去|过来|下来|进来|回家|工作|生活|成功|努力|过得|长得|开车|坐下|以为|成为|变得|看见|看到|听到|发现|告诉|感到|试着';
