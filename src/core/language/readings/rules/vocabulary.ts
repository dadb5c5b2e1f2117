// Lists of words that patterns share. The dictionary's word classes are too rough for these closed sets.

export const PERSON = '我|你|您|他|她|它|咱|俺|*们|谁|自己|大家|别人|人家|大伙儿';
const RELATIVE =
  '*爸|*妈|*爷|*奶奶|*哥|*姐|*弟|*妹|*叔|*伯|*姨|*婆|公公|姥姥|父母|*父亲|*母亲|儿子|女儿|妻子|丈夫|家长';
export const PEOPLE = `${PERSON}|${RELATIVE}|*孩子|*孩|*师|*学生|医生|先生|男生|女生|考生|同学|*友|老板|*人|*者|*员|*民|*客|儿童`;
export const ANIMAL =
  '*猫|*狗|*鸟|*鸡|*鸭|*鹅|*兔|*羊|*猪|*虎|*狼|*熊|*猴|*鹿|*象|*鼠|*蛙|*虫|*蝶|*蜂|*蚁|*龟|*虾|*蟹|*鹰|*雀|*鸦|*鸽|*雁|*鹤|*狮|兔子|猴子|鸭子|燕子|狮子|鸽子|虫子|狐狸|蜻蜓|蜗牛|蜘蛛|刺猬|蝌蚪|壁虎|鸟儿';
/** How high on a body something reaches. */
export const BODY = '*腿|*脚|脚*|膝*|*腰|腰*|肚*|胸*|*胸|肩*|*肩|*脖子|*颈|头顶|*鞋|鞋*';
/** What rises round something and hides it. */
export const FLOOD = '*水|*雪|*草|*泥|*沙|*浪|*潮|深';
export const CROP =
  '*菜|*瓜|*豆|*花|*树|*麦|*稻|*米|*果|*椒|*薯|*茶|*葵|*葱|*蒜|*苗|*草|*粱|*蔗|萝卜|西红柿|茄子|花生|庄稼|粮食|麦子|稻子|谷子|豆子|竹子|葡萄|葫芦|种子';
export const TITLE =
  '老师|先生|女士|小姐|太太|夫人|同学|医生|大夫|教授|经理|校长|主任|师傅|阿姨|叔叔|伯伯|爷爷|奶奶|大爷|大妈|老板|某|某某|氏|姓';

export const DEGREE =
  '很|太|最|更|真|挺|非常|特别|比较|较|这么|那么|多么|有点|有点儿|越|不够|够|相当|十分|极|越来越|稍|略|蛮|如此|一样|格外|更加|有些';
export const MODAL =
  '要|想|会|不会|能|不能|可以|应该|该|愿意|必须|得|别|不要|不用|不想|喜欢|爱|打算|开始|正在|需要|请|去|来|怎么|敢|肯|准备|学会|帮忙';
export const ADVERB =
  '还|就|也|都|总|可|才|又|再|先|却|只|一定|至少|起码|还是|总是|一直|一起|常常|经常|已经|刚|没|没有|不|赶紧|连忙|马上|终于|正|便|一边|亲手';
/** How an action is done, said with or without 地. */
export const MANNER =
  '地|轻轻|慢慢|悄悄|紧紧|狠狠|用力|使劲|使劲儿|拼命|不停|不断|一个劲儿|随手|顺手|硬|乱|直|猛';
/** States whose degree 得 introduces: 急得直哭. */
export const STATE =
  '急|吓|冻|累|气|疼|痛|忙|饿|热|烫|冷|乐|羞|紧张|激动|高兴|兴奋|害怕|感动|惊讶|吃惊|伤心|难过|着急|后悔|惭愧|害羞|快活|开心|得意';
export const PREPOSITION = '在|把|给|跟|和|与|对|向|从|往|朝|为|用|将|被|比|以|让|替|于';

/** What stands before a measure word. */
export const COUNT = '<number>|这|那|哪|每|某|各|好几|多少|另一|好多|许多|数十|数百|数千|数万|无数';
export const ASPECT = '了|着|过';
/** Surer than `#` as the edge of a clause, since a printed line may begin or end in the middle of one. */
export const STOP = '，|。|！|？|；|：|、|,|.';
export const FINAL = '#|了|吗|呢|吧|啊|呀|啦';
export const INSIDE = '*上|*里|*中|*边|*下|*旁|*前|*后';

/** After one of these a verb is due. */
export const BEFORE_VERB = `${PERSON}|${MODAL}|${ADVERB}|地`;
/** These follow a verb, and seldom a noun. */
export const AFTER_VERB = `${ASPECT}|得|一下|一遍|起|起来|出|出来|进|进去|下去|成|满|完`;
/** Where an action leads. Unlike those above, these can also be the verb that follows a noun. */
export const DIRECTION = '来|去|走|到|向|回|回*|上去|上来|下来|出去|进来|过来|过去|开|掉|不动';
/** A verb of action. The dictionary's verbs also include prepositions and many nouns. */
export const ACTION = '<verb>&!<noun>|是|有|在|于|位于|把|被|向|从|以|为|及|与|所|属';
