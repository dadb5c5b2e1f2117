import { ANIMAL, COUNT, DEGREE, FINAL, PEOPLE, PERSON } from '../../../readings/rules/vocabulary';
import type { SenseRules } from './senseRules';
import { AMOUNT, DEED, LOCATION, NUMBER, QUALITY, SOMEONE, THING, VEHICLE } from './terms';

/** Units, nouns and adjectives with more than one everyday meaning. */
export const NOUN_SENSES: SenseRules = {
  米: { meter: { [`${NUMBER} 多|余|来… _`]: '游了50米', '厘|分|毫|平方|立方|每 _': '每米5元' } },
  块: {
    'yuan (in speech)': {
      [`${NUMBER} _ 钱|多|${NUMBER}|一*|美元|美金`]: '一共8块钱',
      [`花|卖|要|付|是|共|一共|找|才|只要|值 了… ${NUMBER} _ ${FINAL}`]: '这本书卖十块',
    },
  },
  毛: { 'mao (a tenth of a yuan)': { [`${NUMBER} _`]: '八毛' } },
  角: {
    'jiao (a tenth of a yuan)': { [`${NUMBER} _ 钱|#|${NUMBER}|一*|<verb>`]: '5角' },
    angle: { '_ 的 度数|大小|顶点': '量出角的度数', [`_ 是|等于 ${NUMBER}`]: '这个角是90度' },
    horn: { [`${ANIMAL}|牛|头上|对|只 的|有|长|着|一… _`]: '鹿的角很美' },
  },
  号: {
    'day (of the month)': {
      [`*月 ${NUMBER} _`]: '五月三号',
      [`今天|明天|昨天|生日 … ${NUMBER} _`]: '今天几号',
    },
    size: { [`穿|大|小|中 ${NUMBER}… _`]: '你穿几号' },
    number: { [`${NUMBER} _`]: '8号房间' },
  },
  日: {
    'day (of the month)': { [`*月 ${NUMBER} _`]: '6月1日' },
    day: { [`${NUMBER}|每 _`]: '连服三日' },
  },
  月: { month: { [`${NUMBER}|这|那|每|*个|个|本|上|下|年|半 _`]: '两个月以后' } },
  天: {
    day: { [`${COUNT}|整|同一|半|几个|前|些|这些|那些|多 _`]: '三天以后' },
    'weather; day': {
      '冷|热|晴|好 的 _': '这么冷的天',
      [`_ ${DEGREE}|<adverb>… 冷|热|晴|阴|凉|暖和|下雨|旱`]: '天很冷',
    },
    sky: {
      [`_ ${DEGREE}|<adverb>|快|还|一|刚|渐渐… 黑|亮|蓝|暗|高|上|边`]: '天快黑了',
      '的|蓝|望|看|着|向|朝|上|满 _': '蓝蓝的天',
    },
  },
  时: {
    "o'clock; hour": { [`${NUMBER} _`]: '8时30分' },
    'when; while': { '!#|的 _': '吃饭时不要说话' },
  },
  时候: { 'when; the time when': { '的 _ !到了|了': '下雨的时候' } },
  刻: {
    'quarter of an hour': { [`点 ${NUMBER} _`]: '两点三刻' },
    'to carve': { '_ 着|在|上|了|出|成|下|的': '石头上刻着字' },
  },
  周: { 'lap; round': { [`绕|转|跑|旋转 … ${NUMBER} _`]: '绕操场跑两周' } },
  升: { liter: { [`${NUMBER} _`]: '两升水' } },
  折: {
    'tenths of the price (八折 is 20% off)': { [`${NUMBER} _ !起|成`]: '全场8折' },
    'to fold': { '_ 成|纸|起来|好|一*|*船|*飞机': '把纸折成小船' },
  },
  楼: {
    'floor (of a building)': { [`${NUMBER} _`]: '我住在五楼' },
    building: { '栋|座|幢|的|*座|高 _': '那栋楼' },
  },
  层: { 'floor (of a building)': { [`在|住|到 ${NUMBER} _ ${FINAL}`]: '我住在三层' } },
  路: { 'route (of a bus)': { [`${NUMBER} _ *车|公交*`]: '坐5路车' } },
  卡: { calorie: { [`${NUMBER} _`]: '200卡' } },
  码: { 'yard (unit of length); size': { [`${NUMBER} _`]: '三十码' } },
  本: {
    'this; our': { '#|在|是|于 _ <noun>&!书|小说|杂志|词典|字典|*书': '本店不收现金' },
    'originally; at first': { [`${SOMEONE} _ <verb>|应该|该|可以|不|就|是|来`]: '我本想早点走' },
    notebook: { '作业|练习|的|个|日记 _ #|上|里': '写在我的本上' },
  },
  家: {
    'measure word for families, shops and companies': {
      [`${COUNT} _ !<verb>|人|的|#|里|都`]: '这家书店很大',
    },
    "(someone's) home; family": { [`${SOMEONE} _`]: '我去奶奶家' },
  },
  所: { 'measure word for schools, hospitals and houses': { [`${COUNT} _ !<verb>`]: '一所学校' } },
  道: { 'to say': { [`地|声|${DEED} _ ：|，|“`]: '他大声嚷道：“好。”' } },
  头: {
    first: { [`#|的|是|在|总是|${PERSON} _ ${AMOUNT}|一`]: '头三天' },
    end: { '这|那|两|另一|一|桥|村|床|东|西|街|地|到 _ #|是|有|的|<verb>&!<noun>': '绳子的两头' },
  },
  口: { 'opening; mouth (of a thing)': { '洞|瓶|井|村|路|袋|碗|山|巷|杯|楼梯|胡同 _': '胡同口' } },
  面: {
    noodles: { '碗|*碗|吃|煮|汤|牛肉|鸡蛋|炒|凉|包 _': '一碗面' },
    'flour; dough': { '和|揉|袋|发|斤 _': '妈妈在揉面' },
  },
  菜: {
    'dish (of food)': { '道|个|*个|点|做|盘|份|<name>|<place>|炒|烧|好 的|了… _': '这道菜很好吃' },
    vegetables: { '种|买|洗|棵|浇|摘|切|卖 的|了… _': '奶奶在洗菜' },
  },
  糖: {
    'candy; sweet': { '吃|块|颗|*块|*颗|粒 _': '给你一颗糖' },
    sugar: { '加|不加|放|勺|克|点 _': '咖啡不加糖' },
  },
  饭: {
    'cooked rice': { '碗|*碗|盛|煮|炒|粒 _': '两碗饭' },
    'meal; food': { '顿|完|做|吃 _': '一顿饭' },
  },
  烟: { cigarette: { '抽|吸|支|根|包|戒|盒 了… _': '一支烟' } },
  表: {
    watch: { '块|*块|戴|只 _': '这块表很贵', '_ <adverb>… 快|慢|停|坏|走|丢': '我的表停了' },
    'table; form': { '填|填写|张|*张|下|统计|完成|看 _': '请填一张表' },
  },
  笔: {
    'stroke (of a character)': { [`第*|最后|共|有 ${NUMBER}… _ 是|#`]: '第三笔是横' },
    'sum (measure word for money)': { [`${COUNT}|大 _ *钱|*款|生意|*费|收入|财富|交易|账`]: '这笔钱' },
    'pen; pencil': { '支|枝|的|用|拿|拿起 _': '一支笔' },
  },
  班: {
    class: {
      [`${PERSON}|全|${NUMBER}|）|) _ !${VEHICLE}`]: '我们班有四十人',
      '在|个|*个|的 _': '我在班里最高',
    },
  },
  节: { festival: { [`个|过|的|什么|<name> _ ${FINAL}`]: '今天是什么节' } },
  名: { 'place (in a ranking)': { [`第*|前 ${NUMBER}… _ #|的|是|了`]: '他得了第二名' } },
  位: {
    'place (in a number)': { '向|在|的|#|从 十|百|千|万 _ !<noun>': '向十位进一' },
    'digit; place (in a number)': { [`${NUMBER} _ 数|小数`]: '保留两位小数' },
  },
  '差(chà)': {
    'worse; poor': { [`比 … _ ${FINAL}`]: '他不比别人差' },
    'to be short of; to lack': { [`_ ${AMOUNT}|一|了|点`]: '还差五分钟' },
    'poor; bad': { [`${DEGREE}|不 _`]: '他的成绩很差' },
  },
  积: { 'product (in maths)': { '的|求 _': '6和7的积是多少' } },
  商: { quotient: { [`的|求|，|# _ 是|为|等于|#|${NUMBER}`]: '8除以2的商是4' } },
  宽: {
    width: { '的|比|和|与 _ 比|是|为|多|少|#': '这块地的长比宽多5米' },
    'width; wide': { [`_ ${NUMBER}|是|为|约`]: '宽是3米' },
  },
  高: { 'height; tall': { [`#|和|的|底 _ ${NUMBER}|是|为|约`]: '高是3米' } },
  圆: {
    circle: { '个|一个|的|画|半 _ !的|<noun>': '这是一个圆' },
    round: { [`${DEGREE}|又|是|不|有 _`]: '月亮很圆' },
  },
  '空(kòng)': { 'free time': { '有|没|没有|有没有|抽 _': '你有没有空' } },
  '地(dì)': { 'field; land': { '块|一块|片|亩|种|耕|锄|浇 _': '一块地' } },
  熟: {
    'cooked; done': { '煮|烧|蒸|烤|炒|饭|*肉|鸡蛋|菜|*饭 … _': '饭已经熟了' },
    ripe: { '*果|*瓜|*子|葡萄|*桃|*莓|香蕉|*稻|庄稼 … _': '葡萄熟了' },
    familiar: { '跟|和|对|背|读 … _': '我跟他很熟' },
    'sound (asleep)': { '睡 … _': '他睡得很熟' },
  },
  淡: { 'mild; bland': { '*菜|*汤|味道|口味|*茶|味 … _': '汤太淡了' } },
  黑: {
    dark: { '天|房间|夜|*天|洞* … _': '天快黑了' },
    black: { '_ <noun>|的': '一只黑狗' },
  },
  酸: { 'sore; aching': { '腿|手|腰|脖子|胳膊|背|脚|肩膀|鼻子 … _': '我的腿很酸' } },
  深: { 'dark (in color)': { '_ 红*|蓝*|绿*|*色|紫*|黄*|灰*': '深黄的叶子' } },
  轻: {
    'gently; softly': { '_ <verb>|点|一点': '轻放' },
    'light (in weight)': { [`比|${DEGREE} … _`]: '羽毛很轻' },
  },
  '重(zhòng)': {
    'to weigh': { [`_ ${NUMBER}|约|达|多少`]: '西瓜重3千克' },
    'serious; severe': { '病|伤|*病|感冒 … _': '他病得很重' },
  },
  晚: {
    'evening; night': { [`${COUNT}|整|当|昨|到 _`]: '那晚下着雨' },
    late: { [`${DEGREE}|得|来|起|睡|不 _`]: '他起得很晚', '_ 了|点|些|一点': '已经晚了' },
  },
  早: {
    'long ago; already': { '_ 就|已|已经': '他早已经走了' },
    'good morning': { '你|您|老师|# _ #|啊': '老师早' },
    early: { [`${DEGREE}|得|还|起 _`]: '他来得很早' },
  },
  忙: {
    'hurriedly; quickly': { [`!${DEGREE}|在|不 _ 说|问|把|跑|喊|叫|道|答|回答`]: '他忙问怎么了' },
    busy: { [`${DEGREE}|不|在|正 _`]: '妈妈很忙', '_ 着|得|了|吗|于': '你忙吗' },
  },
  大: {
    'older; to be older': { [`比 … _ ${NUMBER} 岁`]: '哥哥比我大三岁' },
    'old (in age)': { [`你|您|他|她|孩子|今年|年纪|年龄 多|${DEGREE} _`]: '他年纪很大' },
    'big; heavy (rain); strong (wind)': { '*雨|*雪|*风|雾 !<noun>… _ !的|<noun>': '雨下得很大' },
    'big; loud': { '声音|*声|嗓门 !<noun>… _': '声音太大了' },
    'loudly; greatly': { '_ 叫|喊|哭|吼|吃|闹': '他大吼一声' },
  },
  小: {
    younger: { [`比 … _ ${NUMBER} 岁`]: '妹妹比我小两岁' },
    young: { [`还|年纪|年龄 ${DEGREE}… _ ${FINAL}`]: '弟弟还小' },
    'small; little': { [`_ <noun>|${ANIMAL}|的`]: '一座小房子' },
  },
  难: { 'hard to': { '_ <verb>': '这个字很难写' } },
  困: {
    trapped: { '_ 在|住': '他们困在山里' },
    sleepy: { [`${DEGREE}|不|又 _`]: '我很困', '_ 了|得': '我困了' },
  },
  亮: { 'to get light; to light up': { '_ 了|起来|着|起': '灯亮了' } },
  响: {
    loud: { [`${DEGREE}|得 _`]: '雷声很响' },
    'to ring; to sound': { '_ 了|起|起来|着|个': '铃响了' },
  },
  香: {
    'sound (asleep)': { '睡 … _': '他睡得很香' },
    incense: { '烧|炷|支|点 _': '点一炷香' },
  },
  乱: {
    'at random; carelessly': { '_ <verb>': '不要乱摸' },
    'messy; in disorder': { [`${DEGREE}|得|弄|又 _`]: '房间很乱' },
  },
  松: { 'loose; to loosen': { '_ 了|开|手|一|动': '鞋带松了', [`${DEGREE} _`]: '绳子太松' } },
  破: { '(after a verb: broken, torn)': { [`${DEED} 得|不… _`]: '气球被扎破了' } },
  断: { '(after a verb: in two, broken)': { [`${DEED} 得|不… _`]: '老鼠把绳子咬断了' } },
  棒: { stick: { '根|的|木|铁 _ #|子': '一根棒' } },
  '行(xíng)': {
    'to travel; to move': { '_ 到|至|了|在 !#': '船行到江心' },
    'all right; OK': { [`不|就|都|还|也|才|#|真|能 _ ${FINAL}`]: '这样就行了' },
    'to go; to travel': { '而|前|同|独|慢|夜|远|水|舟|人 _': '逆水而行' },
  },
  的话: { 'if (ends the condition)': { '如果|要是|假如|若|万一 … _': '如果可能的话' } },
  的: {
    '(particle: ends a statement of how things are)': {
      [`是|会|挺|怪|够 !#… !${SOMEONE} _ ${FINAL}`]: '天是蓝的',
      '<doubled> _ #': '四周静悄悄的',
    },
    'the one that; what (particle)': {
      [`<verb>|${QUALITY} _ 是|都|也|就|有|比|在|很|#|呢|吗`]: '我要的是这本',
    },
    "'s; of (particle: shows whose it is)": { [`${SOMEONE} _`]: '妈妈的手' },
    '(particle: links a description to a noun)': {
      [`${QUALITY}|<verb>|<doubled>|来|去|过|着 _`]: '美丽的花园',
    },
  },
  '了(le)': {
    '(particle: marks a change, or that something has happened)': { '_ #|吗|吧|呢|啊': '下雨了' },
    '(particle: marks a completed action)': { [`<verb>|${QUALITY} _`]: '我买了一本书' },
  },
  呢: { 'what about ...? (particle)': { [`# ${THING} 的… <noun>… _ ？|?`]: '你呢？' } },
  '吧(ba)': {
    '... right? (particle: makes a guess)': { '_ ？|?': '你是新同学吧？' },
    "let's; go ahead (particle: makes a suggestion)": {
      '我们|咱们|请|快|让|一起|就|还是|先 … _': '我们走吧',
    },
  },
  '地方(dì fang)': { 'part; point': { '懂|明白|不对|不同|错|相同|一样|好 的 _': '不懂的地方要问' } },
  问题: {
    problem: { '有|没|没有|出|出现|解决|遇到|成|大 了|什么|个|点|这个|很|多… _': '电脑出了问题' },
    question: { '问|回答|提|提出|答 … _': '请回答这个问题' },
  },
  '东西(dōng xi)': { 'food; something (to eat)': { '吃|喝 点|些|了|过|的|什么… _': '吃点东西吧' } },
  工作: {
    'job; work': { '的|份|个|找|找到|新|项|这|有|没有 _': '他找到了一份工作' },
    'to work': { [`在|努力|去|地|要|不|一起|开始|${LOCATION} _ !的`]: '爸爸在工厂里工作' },
  },
  生活: {
    'to live': { '_ 在|着|了|得': '鱼生活在水里', [`${LOCATION}|地|一起 _ !的`]: '他在城里生活' },
    life: { [`的|${QUALITY} _`]: '幸福的生活' },
  },
  汪汪: { woof: { '_ 叫|地|#': '小狗汪汪叫' } },
  通过: { 'to pass; to go through': { [`_ 了|${FINAL}|考试`]: '他通过了考试' } },
  一头: {
    'one end': { [`的|另|这|那 _ !<noun>|${QUALITY}`]: '绳子的一头拴在树上' },
    headfirst: { '_ 撞*|扎*|栽*|钻*|倒*': '他一头撞在树上' },
    'a; one (cow, elephant or other large animal)': {
      [`_ ${QUALITY}|的… ${ANIMAL}|*牛|*驴|骆驼`]: '一头大象',
    },
  },
  一口: {
    'a breath': { '喘|吸|叹 了… _': '他深深地吸了一口' },
    'a; one (well, pot)': { [`_ ${QUALITY}|的… *井|*锅|*缸|*钟`]: '一口井' },
    'a bite; a mouthful': { [`<verb>|了|${PERSON} _`]: '他咬了一口' },
  },
  一家: {
    'a; one (shop, company)': { [`_ ${QUALITY}|的|<noun>… *店|公司|*馆|*厂|医院|银行|超市|*厅`]: '一家书店' },
    'the whole family': { [`${SOMEONE} _`]: '我们一家很幸福' },
  },
  间: { 'measure word for rooms': { [`${COUNT} _`]: '我要一间有窗户的' } },
  口气: { 'a breath; a sigh': { '叹|松|喘|吸|出|吹|舒|歇 了|一… _': '他叹了口气' } },
  欢迎: { 'welcome; popularity': { '*受|受到 … _': '这首歌备受欢迎' } },
  '人家(rén jiā)': { 'household; home': { '的|户|*户|有|穷|富|些|个 _': '山下有几户人家' } },
  '号(hào)': { 'sign (in maths or punctuation)': { '大于|小于|等于|加|减|乘|除 _': '填上大于号' } },
  谢: { 'to wither': { '*花|花儿|花朵 … _': '别的花都谢了' } },
  准: { surely: { '_ 能|会|是|有|得|没|要': '你准能找到' } },
  排: { 'to rank; to stand in line': { '_ 第*|在|成|着|好|得': '小兔排第三' } },
  图: { 'to seek; to be after': { '只|不|就|为了|光 _': '做事不能只图快' } },
  心: { 'middle; center': { '河|湖|江|街|路|花|圆 _': '他朝河心扔石头' } },
  别: {
    'to pin; to fasten': {
      [`${LOCATION}|<noun>&!${PEOPLE} _ 在|着|上 !这|那|这儿|那儿|这里|那里|急`]: '她胸前别着一朵花',
    },
  },
  作: { 'as; into (after a verb)': { [`${DEED} _`]: '她扮作小兔子' } },
  '尽(jìn)': { 'all; used up (after a verb)': { [`${DEED} 得|不… _`]: '花落尽了' } },
  意思: { 'fun; interest': { '没|没有|有|什么|没什么 点|点儿|什么… _ !？|?': '这本书没什么意思' } },
  先生: { 'Mr.': { '<name> _': '汤姆先生来了' } },
  功夫: { 'effort; time': { '下|花|费|只要|的|会儿|一会儿 了… _': '只要功夫深' } },
  活动: { 'to move about': { '_ 一下|着|起来|了': '起来活动一下' } },
  左右: { 'about; or so': { [`${NUMBER} ? _`]: '六点左右' } },
  '尺(chǐ)': { 'foot (unit of length)': { [`${NUMBER} _`]: '冰有一尺厚' } },
  招: { 'move; trick': { [`这|那|${NUMBER} _`]: '这一招真灵' } },
  感冒: { 'a cold': { '的|了|重|场 _': '我的感冒好了' } },
  闹: {
    'to break out; to suffer (a disaster or illness)': {
      '_ 了|起|过|着… *灾|饥荒|肚子|病|*荒': '家乡闹了水灾',
      '*灾 … _': '水灾每闹一次',
    },
  },
  乒乓球: { 'table tennis ball': { [`${COUNT}|个|*个|只|颗 _`]: '一个乒乓球' } },
  汪: { 'pool (measure word for water)': { '一 _': '山下有一汪泉水' } },
};
