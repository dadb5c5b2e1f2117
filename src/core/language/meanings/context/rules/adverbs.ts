import { DEGREE, FINAL, PEOPLE, PERSON } from '../../../readings/rules/vocabulary';
import type { SenseRules } from './senseRules';
import { AMOUNT, DEED, NUMBER, QUESTION, SOMEONE, SPAN, THING } from './terms';

/** Adverbs and conjunctions. */
export const ADVERB_SENSES: SenseRules = {
  就: {
    'as soon as ..., then': {
      '一 <verb>|<adjective> … _': '他一放学就回家',
      '一 <verb> … ， … _': '天一亮，鸟就叫了',
    },
    'then; in that case': {
      '如果|要是|只要|既然|假如|若|那|那么|的话 … _': '那你就去吧',
      '如果|要是|只要|既然|假如 … ， … _': '如果下雨，我们就不去',
    },
    'right away; soon': { '马上|很快|立刻|一会儿|这|不久|快|一下子 _': '我马上就来' },
    'already; as early as': { '早|早已|从小|很早|点|岁|昨天|*前|本来|原本 _': '他六点就起床了' },
    'just; right': { '_ 在|像|好像|这样|这么|叫|住': '学校就在前面' },
    only: { [`_ ${NUMBER}|剩|剩下|一个`]: '屋里就两个人' },
  },
  就是: {
    'even if': { '# _ … 也': '就是下雨也要去', '# _ … ， … 也': '就是下雨，我也要去' },
    'just; simply': { '_ 不|不想|不肯|不能|不会|没|没有|想|要|喜欢|找|太|有点': '他就是不听' },
    'or else (不是…就是: either ... or)': {
      '不是 … _': '不是刮风就是下雨',
      '不是 … ， _': '不是刮风，就是下雨',
    },
    'is (exactly); that is': { '!# _ !#': '这就是我的家' },
  },
  还是: {
    'had better': { '最好 _': '你最好还是别去', '_ … 吧': '我们还是回家吧' },
    still: {
      '但|但是|可|可是|却|最后|最终|仍|不过|然而|结果 … _': '但他还是来了',
      '_ 不|没|没有|很|那么|那样|不能|不会|一样|老': '他还是不明白',
    },
    or: {
      [`!#|${PERSON} _ … ？|呢|?`]: '你喝茶还是咖啡？',
      '， _ … ？|呢': '你去，还是我去？',
      '是|不管|无论|不论|不知道|决定|选* … _': '无论刮风还是下雨',
      '哪*|谁 … ， … _': '你要哪个，这个还是那个',
    },
    'still; after all': { [`${SOMEONE} _`]: '他还是个孩子' },
  },
  还: {
    'even (more)': { '比 … _': '他比我还高' },
    '(not) yet; still': { '_ 没|没有|不|未|不会|不能|不够': '他还没来' },
    still: { '_ 在|很|小|早|活着|记得': '弟弟还在睡觉' },
    'also; as well': { '不但|不仅|除了|不光 … ， … _': '他不但会唱，还会跳' },
    fairly: { '_ 不错|可以|行|算|挺': '味道还不错' },
  },
  都: {
    even: {
      '连|甚至|一点|一点儿 … _': '连他都不知道',
      '一|一个|一句* !整… _ 不|没|没有|不会|不想': '一句话都没说',
    },
    already: { [`_ ${NUMBER}|快 … 了`]: '都八点了' },
  },
  也: {
    even: {
      '连|一点|一点儿|一个|一 !<verb>… _ 不|没|没有|不会|不能|不想': '我一点也不累',
      '连 … _': '连他也知道',
    },
    '(not) at all; no matter': { [`${QUESTION}|再|怎么 _`]: '他什么也不说' },
    'still; even so': { '即使|就是|哪怕|就算|无论|不管 … ， … _': '即使下雨，我也要去' },
  },
  再: {
    '(not) any more': { '不|不要|别|不会|不能|没|没有|不想|不用|无法 _': '别再哭了' },
    'more; another': {
      [`_ <verb> ${AMOUNT}|点|些`]: '再吃一点',
      [`_ <adjective> ${AMOUNT}|点|些`]: '再快一点',
    },
    'then; after that': {
      '先|等|完|*完|后|以后|然后|之后 … _ <verb>|把|去': '写完作业再玩',
      '先 … ， _': '先洗手，再吃饭',
    },
    'no matter how': { '_ <adjective> … 也': '再难也要学' },
  },
  又: {
    'both ... and': {
      '_ <adjective>|<verb> 又': '苹果又大又红',
      '又|既 !#… _ <adjective>|<verb>|不': '他既聪明又勇敢',
    },
  },
  才: {
    only: { [`_ ${AMOUNT} !<verb>`]: '他才五岁' },
    'only just': { '_ 刚|刚刚': '比赛才刚开始' },
    'only then; not until': {
      [`只有|直到|点|后|以后|时|现在|这|那时|${SPAN}|终于|必须|要|这样|怎样|怎么|为了|因为 … _`]:
        '他十点才来',
      '_ 能|会|可以|知道|发现|明白': '多练才会好',
    },
  },
  太: {
    '(not) very': { '不|不是 _': '我不太懂' },
    'so; really': { '_ 好|棒|美|漂亮|可爱|好吃|有趣|高兴|开心|厉害|神奇|妙|感谢|精彩 了|啦': '太漂亮了' },
  },
  好: {
    'better; well again': { '病|伤|感冒|身体 <adverb>… _ 了|起来|些|多': '他的伤已经好了' },
    'all right; OK': { '# _ #|吧|的|啊|呀|了|啦': '好，我们走', '# _ 吗': '一起去，好吗' },
    'so; very': {
      [`#|${PERSON}|<noun>|真的|今天 _ <adjective>|累|久|想|喜欢|疼|痛|饿|困|害怕 !<noun>`]: '今天好冷',
    },
    'done; ready; properly (after a verb)': { [`${DEED}|准备|计划|想 _`]: '请系好安全带' },
    'easy to': { '不|很|真|更|最 _ <verb>&!吗|的': '这条路很好走' },
    'so that': { '， _ 让|叫|使': '开窗吧，好让风进来' },
    good: { [`个|一个|是|位|些|的|${DEGREE} _ <noun>|的`]: '他是个好孩子' },
  },
  多: {
    'over; more than': {
      [`${NUMBER} _ 个|岁|年|米|天|斤|人|种|名|元|块|公里|小时|万|只|本|次|分钟`]: '一百多个学生',
      [`${NUMBER} 岁|年|个|点|斤|米|块|天|月|小时 _`]: '三岁多',
    },
    how: {
      '!很|太|许|更|那么|这么|不|最|真|得 _ <adjective>|大|高|长|远|重|宽|深|美|好|想|久|快': '这棵树有多高',
    },
    'much; far (more)': { '<adjective> 得 _': '今天冷得多', '<adjective> _ 了': '今天暖和多了' },
    more: {
      [`!${DEGREE}|有|喝 _ <verb>|一点|一些|点|些`]: '要多喝水',
      '比 … _': '鸡比鸭多三只',
      '更 _': '我想要更多',
    },
    'many; much; a lot': { [`${DEGREE}|不 _`]: '公园里人很多' },
  },
  少: {
    'less; fewer': { [`!${DEGREE} _ <verb>|一点|一些|点|些`]: '少吃糖', '比 … _': '鸭比鸡少三只' },
    'to be missing; to be short of': { [`_ 了 ${AMOUNT}|<noun>`]: '少了一本书' },
  },
  快: {
    'soon; quickly': { '很 _ 就|便|会|地|<verb>': '他很快就回来了' },
    'almost; soon': {
      [`!得|${DEGREE} _ 把|<verb>|<adjective>|${NUMBER}|到了|要|不 … 了|啦`]: '天快黑了',
      [`!得|${DEGREE} _ 到了|要`]: '快到了',
    },
    'hurry; quickly': { '#|你|你们|大家|我们|咱们 _ <verb>|把|点|点儿|给|跟': '快过来' },
    'fast; quick': { [`得|${DEGREE} _`]: '他跑得很快' },
  },
  老: { 'always; keeps on': { [`${PERSON}|别|不要|怎么|为什么 _ <verb>|是|在|不`]: '他老迟到' } },
  光: {
    'all gone; used up (after a verb)': { '吃|喝|用|花|卖|掉|落|输 得|不… _': '吃光饼干' },
    'only; just': { '!的|道|束|有|<noun> _ 说|吃|看|有|是|靠|会|想|玩|顾|坐|知道': '别光看电视' },
    bare: { '_ 着': '他光着脚' },
  },
  白: { 'in vain; for nothing': { '_ 跑|来|去|忙|等|花|说|做|干|费|学|吃': '我白跑了一趟' } },
  直: { 'keeps on; non-stop': { '得 _ <verb>': '他冷得直发抖' } },
  正: {
    'just; exactly': { '_ 是|好|像|合适|对': '这件正合适' },
    'straight; upright': { [`摆|放|坐|站|戴|不|得|很 _ ${FINAL}`]: '把画摆正' },
  },
  并: { '(not) at all; actually (not)': { '_ 不|没|没有|不是|未|非|无|不会|不能|不想': '他并不知道' } },
  而: {
    '(links a cause or a manner to its verb)': {
      '为|因|因为|为了|由|随|迎|顺 … _ <verb>|<adjective>': '我为你而骄傲',
    },
    'but; while': { '# _': '哥哥高，而弟弟矮', '_ 不|不是': '要茶而不是咖啡' },
  },
  那: { 'then; in that case': { [`# _ ${PERSON}|就|好|怎么办|为什么`]: '那我们走吧' } },
  那么: {
    'then; in that case': { [`# _ ${PERSON}|就|#|<name>|这|为什么|怎么`]: '那么我们开始吧' },
    'so; that (much)': { [`_ <adjective>|多|久|远|${DEGREE}`]: '天那么高' },
    'like that; that way': { '_ 做|说|想|办': '别那么说' },
  },
  这么: {
    'like this; this way': { '_ 做|办|说|想|写|看|认为|一': '你为什么这么说' },
    'so; this (much)': { '_ <adjective>|多|久|远': '这么多人' },
  },
  怎么: {
    'no matter how': { '_ … 也|都 不|没|<verb>': '他怎么也睡不着' },
    'why; how come': { '_ 不|没|没有|还|又|会|这么|那么|才|不见|在': '你怎么不说话' },
  },
  '什么|甚么': {
    'anything; everything': { '_ !<verb>… 都|也': '他什么都不怕' },
    'any; anything': { '没|没有|不是 _': '这不是什么秘密' },
    'something; what': { '点|些|点儿 _': '你想吃点什么' },
  },
  谁: { 'anyone; everyone': { '_ 都|也': '谁也不说话' } },
  '哪里|哪儿': {
    'anywhere; everywhere': { '_ 都|也': '我哪里也不去' },
    'how could (it is not so)': { '!知道|在|去|到|问 _ 知道|还|能|会|肯|敢|想得到': '他哪里知道' },
  },
  哪: {
    'how could (it is not so)': { '_ 能|会|敢|知|知道|肯|还': '我哪能忘记' },
    where: { [`在|去|到|从|往 _ ${FINAL}|来|去|<verb>`]: '你在哪' },
    which: { [`_ ${NUMBER}|?|一*`]: '你要哪本书' },
  },
  '几|几个|几年|几天': {
    'how many': { '_ … ？|呢': '来了几位客人？' },
    'a few; several': {
      '好|这|那|前|过|十|没|没有|有|了 _': '过几天再说',
      '_ … 。|，|！': '树上落着几只鸟。',
    },
  },
  多少: { 'how much; so many': { '不知|不知道|没|没有|无论|不管 … _': '不知走了多少路' } },
  一边: { 'one side; aside': { '在|到|另|的|这|那|站|放|向|往 _ !<verb>': '他站在一边' } },
  一面: {
    'while; at the same time': { '_ <verb>&!<noun>': '他一面走一面唱' },
    'a; one (flag, mirror, wall)': { '_ <noun>|<adjective>|<doubled>': '一面红旗' },
  },
  边: {
    'while; at the same time': {
      '!<noun> _ <verb> … 边': '他边走边唱',
      '边 <verb> … _ <verb>': '边吃饭边看书',
    },
  },
  '一块|一块儿': {
    together: {
      '_ 去|来|走|玩|吃|<verb>&!<noun>': '我们一块儿去',
      '在|到 _ !<noun>|<adjective>': '他们住在一块儿',
    },
    'one yuan': { [`_ 钱|${NUMBER}`]: '一块钱' },
    'a piece of': { '_ <noun>|<adjective>|<doubled>': '一块石头' },
  },
  一直: { 'straight on': { '_ 走|往*|向*|朝*': '一直往前走' } },
  最好: {
    best: { '_ 的|#|了': '他是我最好的朋友' },
    'had better': { '_ <verb>|别|不要|不|还是|先|把|马上|现在|在|快': '你最好别去' },
  },
  以前: {
    before: { [`<verb>|点|<noun>&!${PEOPLE} _`]: '睡觉以前要刷牙' },
    ago: { [`${SPAN} _`]: '很久以前' },
  },
  只是: { 'but; it is just that': { [`， _ ${THING}|有点|太|不`]: '衣服很好，只是太贵' } },
  不是: { "isn't it ...? (expects a yes)": { '_ … 吗': '你不是去过吗' } },
  '没有|没': {
    'not as ... as': {
      [`_ ${THING} … 那么|这么|那样 <adjective>`]: '我没有他那么高',
      [`_ ${PERSON} <adjective> ${FINAL}`]: '弟弟没有我高',
    },
    'or not?': { '了|过 … _ ？|?': '你吃了没有？' },
    'did not; have not': {
      '_ <verb>&!<noun>|工作|计划|希望|决定': '他没有来',
      '_ 把|被|给|跟|和|在|再|那么|这么': '我没有把门关上',
    },
    'to not have; there is no': { '_ <noun>|什么|任何|必要|一|人|多少|了|一个': '我没有钱' },
  },
  一: {
    'as soon as; once': {
      '_ <verb>|<adjective> … 就|便': '他一放学就回家',
      [`${THING}|# _ <verb>&!<noun>|包|排|串|堆|把|滴|捆|堵|叠|卷|下|回|束|群|对|生|动 #|到|见|完|，|起`]:
        '他一听，笑了',
    },
  },
  一点: {
    "one o'clock": { [`_ 钟|半|整|${NUMBER}`]: '现在一点半', '下午|中午|凌晨|夜里 _': '下午一点出发' },
    '(not) at all': { '_ !<verb>… 也|都 不|没|没有|不会|不想': '我一点也不累' },
    'point (that is made)': { '这|那|哪 _': '这一点很重要' },
  },
  一下: { 'all at once': { '_ 就|子': '他一下就明白了' } },
  一个人: { 'alone; by oneself': { [`${PERSON}|<name>|独自|别|不要|喜欢|想 _ <verb>|在|#`]: '他一个人住' } },
  半天: { 'a long time': { '了|好|老|大 _': '他想了半天' } },
  原来: {
    'so it turns out': { [`#|这|那|${PERSON} _ 是|如此|#`]: '原来是你' },
    'original; former': { '_ 的': '原来的样子' },
  },
  结果: { 'in the end; as a result': { '# _ !是|的': '他跑得太快，结果摔倒了' } },
  比较: {
    'to compare': {
      '_ … 和|与|跟|的 大小|长短|多少': '比较两个数的大小',
      '_ 一下|下面|下列|大小|#': '比较一下',
    },
  },
  才能: { 'talent; ability': { '的|有|种|没有|*乐|*术 _ !<verb>': '他很有才能' } },
  十分: { 'ten minutes; ten points': { '点|得|得了|差 _': '他得了十分' } },
  一道: {
    'a; one (rainbow, ray, question, dish)': { '_ <noun>|<adjective>|<doubled>': '一道彩虹' },
    together: { '_ <verb>&!<noun>': '我们一道去' },
  },
  一会儿: {
    'a while': { '<verb>|了|过 _': '他等了一会儿' },
    'now ..., now ...': { '_ … ， 一会儿': '一会儿哭，一会儿笑', '一会儿 … ， _': '他一会儿跑，一会儿跳' },
    'in a moment; soon': { '_ <verb>|就|再|见': '我一会儿就来' },
  },
};
