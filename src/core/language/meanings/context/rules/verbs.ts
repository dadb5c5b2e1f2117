import { ANIMAL, COUNT, DEGREE, FINAL, PEOPLE, PERSON } from '../../../readings/rules/vocabulary';
import type { SenseRules } from './senseRules';
import { AMOUNT, DEED, LOCATION, MONEY, NUMBER, QUALITY, SOMEONE, SPAN, THING, VEHICLE } from './terms';

/** Verbs whose meaning turns on their object. */
export const VERB_SENSES: SenseRules = {
  打: {
    'to swing; to spin; to whirl': { '_ 着|了|起|个… 秋千|漩涡|旋涡|旋儿|转|圈|陀螺': '溪水打着漩涡' },
    'to crack (an egg)': { '*蛋 _ 在|进|入|到|散': '把鸡蛋打在碗里' },
    'from; since': { '# _ 那|这|那儿|这儿|哪儿|今天|小 … 起|以后|来|就': '打那以后，他再也没来' },
    'to patch; to sew on': { '_ … 补丁': '衣服上打满了补丁' },
    'to play (a game or sport)': {
      '_ 了|过|完|着|一|场|会儿|一会儿|的|得… *球|*牌|游戏|麻将|扑克|高尔夫|太极*|比赛|电动': '我们去打篮球',
      '*球 _ 得': '他网球打得很好',
    },
    'to make (a phone call)': {
      '_ … *电话|手机': '我要打几个长途电话',
      '电话 … _': '电话已经打了',
      [`_ 给|${NUMBER} ${FINAL}|${PERSON}|<name>`]: '请打给我',
    },
    'to hold up (an umbrella or a lantern)': { '_ 着|了|一|把… *伞|灯笼|手电*|旗*': '她打着一把伞' },
    'to fetch (water or food)': { '_ 了|一|点|些|桶|来|盆… *水|饭|酱油': '他去打一桶水' },
    'to take (a taxi)': { '_ 个|辆|了|到… 出租车|车': '我们打出租车去' },
    'to mark with; to put': { '_ 上|个|一个… “|√|×|勾|钩|叉|问号': '在括号里打“√”' },
    'to knit; to tie': { '_ 了|一|件|个|条|着… 毛衣|*结|领带': '奶奶在打毛衣' },
    'to give (a sneeze, yawn or shiver)': {
      [`_ 了|个|一个|着|起|大|${NUMBER}… 喷嚏|哈欠|呵欠|嗝|寒战|哆嗦|冷战|呼噜|盹|滚`]: '他打了个寒战',
    },
    'to hunt; to catch': { '_ 了|到|只|一… 鱼|猎物|野兔|柴': '他打了一只野兔' },
    'to fight': { '_ 了… 起来': '他们打了起来' },
  },
  做: {
    'to do': {
      '_ 了|过|完|好|着|点|些|一|个|一个|件|这|那|的… 作业|功课|练习|*题|*事|事情|什么|甚么|游戏|运动|*操|实验|手术|家务|工作|生意':
        '我在做作业',
      '怎么|这么|那么|这样|那样|*事|事情|什么 _': '你应该这样做',
      '_ 得|到|不到|错': '你做得很好',
    },
    'to be; to become': {
      [`_ 个|一个|一|名|${PERSON}|<name>|的|${QUALITY}… ${PEOPLE} ${FINAL}|怎么样`]: '我们做好朋友吧',
    },
    'to make': {
      '_ 了|个|一个|一|的|些|点… *饭|*菜|*餐|蛋糕|面包|衣服|*子|风筝|*饼|*汤|玩具|模型': '妈妈做了蛋糕',
      '用|是|由 <noun> … _': '桌子是木头做的',
    },
  },
  看: {
    'to read': {
      [`_ 了|过|完|着|一|这|那|本|的|会儿|${NUMBER}… 页|*书|*报|报纸|小说|杂志|*信|课文|漫画|文章`]:
        '我看过这本书',
      '*书|小说 … _': '这本书我看过',
    },
    'to watch': {
      '_ 了|过|完|着|一|这|那|场|部|的|会儿… 电视|*电影|*赛|动画*|表演|节目|戏|演出': '我们去看电影',
    },
    'to see; to visit': {
      [`去|来 _ ${PERSON}|的… 医生|牙医|${PEOPLE} ${FINAL}`]: '我们去看奶奶',
      '_ 医生|牙医': '你该看牙医了',
    },
    'to think; in (my) view': { [`#|依 我 _ ${PERSON}|这|还是|是|#|<name>`]: '我看他不会来了' },
    'to look (at); to see': { '_ 着|了|#': '他看着我' },
  },
  说: {
    'to speak (a language)': { '_ 一点|点|几|种|得… *语|*文|普通话': '他会说英语' },
    'to say': { [`_ ：|#|“|了|过|${PERSON}|什么|的|道|着|完`]: '他说：“好。”' },
  },
  讲: {
    'to tell (a story)': { '_ … 故事|笑话': '奶奶给我讲故事' },
    'to speak (a language)': { '_ *语|*文|普通话': '他会讲法语' },
    'to care about': { '_ 卫生|礼貌|道理|文明|信用': '我们要讲礼貌' },
  },
  坐: {
    'to take; to go by (bus, train, plane)': {
      [`_ 了|过|着|上|这|那|${NUMBER}|路|班|趟|条|辆|只|艘… ${VEHICLE}|电梯`]: '我们坐地铁去',
    },
  },
  乘: { 'times; to multiply by': { [`${NUMBER} _ ${NUMBER}|以`]: '3乘4' } },
  搭: {
    'to take (a bus, train, plane)': {
      [`_ 了|过|上|这|那|${NUMBER}|路|班|错… ${VEHICLE}|电梯`]: '我搭公交车上学',
    },
    'to put up; to build': { '_ … *窝|*桥|帐篷|积木|房子|*棚|*架|*子|巢': '小鸟在搭窝' },
  },
  加: { plus: { [`${NUMBER} _ ${NUMBER}`]: '3加4' } },
  减: { minus: { [`${NUMBER} _ ${NUMBER}`]: '5减2' } },
  余: {
    'with a remainder of': { [`${NUMBER} _ ${NUMBER} #`]: '商3余1' },
    'more than': { [`${NUMBER} _`]: '三十余人' },
  },
  求: { 'to find; to work out': { [`#|再|并 _ !${PERSON}|人|<name>|#`]: '求长方形的面积' } },
  花: {
    'to spend (money or time)': {
      [`!的|朵|束|盆|*种|买|些|*些|这|那 _ !<verb>… ${MONEY}|时间|年|月|天|小时|分钟|几天|几年|半天|工夫|功夫|力气|心思|多久`]:
        '他花了十元',
      '_ 光|掉|完|在|不了': '钱都花在书上',
    },
    'patterned; colorful': { '_ 衣服|裙子|猫|布|衬衫|蝴蝶|公鸡': '她穿着花裙子' },
  },
  送: {
    'to take (someone somewhere); to see off': {
      [`_ ${SOMEONE} 去|回*|到|上*|出*`]: '爸爸送我去学校',
      '开车|机场|车站 _': '我开车送你',
    },
    'to deliver; to take': { '_ 到|到了|去|来|往|回|进|信|货|饭': '把信送到学校' },
    'to give (as a present)': {
      [`_ 给|了|礼物|花|${AMOUNT}`]: '他送了一本书',
      [`_ ${SOMEONE} ${AMOUNT}|的|<noun>`]: '他送我一本书',
    },
  },
  接: {
    'to answer (the phone)': { '_ … 电话': '请接一下电话', '电话 … _': '电话没人接' },
    'to catch': { '_ 住|*球|不住': '他接不住' },
    'to pick up (someone); to meet': { [`_ ${SOMEONE}`]: '妈妈来接我' },
    'after; one after another': { '个|一个|? _ 一|一个': '一辆接一辆' },
  },
  拍: {
    'to take (a photo); to film': {
      '_ … *照片|照|*照|*相|电影|视频|*片': '他拍了很多照片',
      '照片|电影 … _': '照片是谁拍的',
    },
    'to flap': { '_ … 翅膀': '小鸟拍着翅膀' },
    'to bounce (a ball)': { '_ *球': '妹妹在拍皮球' },
  },
  找: {
    'to give change': { [`_ ${PERSON}… ${NUMBER} ${MONEY}`]: '找你五元', '应 _': '应找多少' },
    'to go to see (someone)': { [`来|去 _ ${SOMEONE}`]: '他来找我' },
  },
  放: {
    'to give off': { '_ 出|着 … *光|光芒|光彩|*香': '宝石放着金光' },
    'to fly (a kite)': { '_ … 风筝': '我们放新风筝' },
    'to set off (fireworks)': { '_ … 鞭炮|烟花|烟火|爆竹': '过年放好看的烟花' },
    'to play (music, a film)': { '_ … 音乐|电影|歌|录音|唱片': '他在放音乐' },
    'to herd; to graze': { '_ 牛|羊|马|鸭*': '他在河边放鸭子' },
    'to have (a holiday)': { '_ … *假': '学校放长假' },
    'to let go; to set free': {
      [`_ 走|了 ${PERSON}|${FINAL}`]: '他把小鸟放了',
      [`_ ${PERSON} 走|出*|进*|回*`]: '放我出去',
    },
    'to put': { '_ 在|到|到了|进|入|回|着|上|好|点|些|一点|一些|盐|糖': '把书放在桌上' },
  },
  拉: {
    'to play (a violin or erhu)': { '_ … *琴|二胡': '她会拉小提琴', '*琴|二胡 _': '他小提琴拉得很好' },
    'to hold (hands)': { '_ 着 … *手': '妈妈拉着我的小手' },
  },
  踢: { 'to play (football); to kick': { '_ … *球|毽子': '我们去踢足球' } },
  吹: { 'to play (a flute or horn); to blow': { '_ … 笛子|*笛|喇叭|口琴|*号|箫|口哨': '他会吹口琴' } },
  '弹(tán)': {
    'to play (an instrument)': {
      '_ … *琴|吉他|琵琶|*曲|曲子|古筝': '她会弹吉他',
      '*琴|吉他 _': '他钢琴弹得很好',
    },
  },
  爬: { 'to climb': { '_ 上|*山|*树|楼*|到|梯子|坡|上去|上来': '猴子爬到树上' } },
  '背(bèi)': {
    'to learn by heart; to recite': { '课文|*诗|单词|口诀 … _': '这首诗我能背下来' },
    'back (of the body)': { [`的|在|${ANIMAL}|马|牛 _ !着|下来|出*`]: '妈妈拍着我的背' },
    'to recite; to learn by heart': { '_ 一|这|首|了|过|完… 课文|*诗|书|单词|得|熟|口诀|会': '我会背这首诗' },
  },
  服: {
    'to take (medicine)': {
      [`_ *药|用|下|${NUMBER}|了`]: '每次服两片',
      '送|冲|吞|*水|*后|*前 _': '用温水服',
    },
  },
  吃: { 'to take (medicine)': { '_ 了|过|点|些|片|一|这|种… *药': '你吃过感冒药了吗' } },
  穿: { 'to go through; to thread': { '看|刺|射|滴|磨|打|说 _': '水把石头滴穿了' } },
  带: {
    'to look after; to bring up': {
      '从小|在家 _': '从小带他的阿姨走了',
      [`_ 孩子|孙子|孙女|小孩|娃 ${FINAL}`]: '奶奶帮我们带孙子',
    },
    'belt; strap; ribbon': { '条|根|的 _ #': '一条红色的带' },
    'to take (someone); to lead': { [`_ 着… ${SOMEONE}`]: '爸爸带我去公园' },
    'with; having': { '_ 着 … 微笑|笑容|笑|*味|*意|泪*': '她脸上带着微笑' },
  },
  请: {
    'to ask; to invite': {
      [`${SOMEONE}|想|要|去|会|就|得|没|可以|能 _ ${SOMEONE}|了|来|个|一*`]: '我请他吃饭',
    },
    please: { '#|你|您|你们|大家|时|后|*们 _': '请关门' },
  },
  生: {
    'to look (a certain way)': { '_ 得': '他生得浓眉大眼' },
    'raw; uncooked': { '是|还是|吃 _ 的|<noun>|#': '这肉是生的', '_ 肉|鱼|鸡蛋|水|吃': '生鸡蛋不能吃' },
    'to light (a fire)': { '_ … 火|炉子': '他生了炉子' },
    'to lay (eggs)': { '_ … *蛋': '鸡生了一个蛋' },
    'to be born': { '_ 于|在': '他生在北京' },
    'to give birth to': { '_ … *孩|*孩子|儿子|女儿|宝宝|小*': '她生了一个女儿' },
  },
  '长(zhǎng)': {
    'to look (a certain way)': { '_ 什么|什么样|这样|那样': '它长什么样' },
    'to have (growing on it)': { '_ 着|有': '兔子长着长耳朵' },
  },
  '长(cháng)': {
    length: { '的 _ 比|是|为|和|#': '这块地的长比宽多5米' },
    'length; long': { [`!${DEGREE} _ ${NUMBER}|是|为|和|约`]: '绳子长8米' },
  },
  属: { 'to be born in the year of': { '_ 鼠|牛|虎|兔|龙|蛇|马|羊|猴|鸡|狗|猪|什么': '我属兔' } },
  留: {
    'to leave (behind, or for someone)': { '_ 给|下|了|个|点|些|一*': '给我留一块' },
    'to stay': { '_ 在': '他留在家里' },
    'to grow (hair, a beard)': { '_ 着 … *发|胡子|辫子': '她留着长头发' },
  },
  借: {
    'to lend': { [`_ ${PERSON} ${AMOUNT}|点|用`]: '请借我一支笔' },
    'to borrow': { '向|跟|从|问 … _': '我向他借书' },
  },
  丢: {
    'to throw': { '_ 在|到|进|给|向|掉|垃圾|下|出*': '把纸丢进垃圾桶', '朝|向|往 … _': '她朝我丢葡萄' },
    'to lose; lost': { '_ 了 !#… #': '钥匙丢了' },
  },
  关: {
    'to shut in; to lock up': { '_ 在|进|起来|到': '小鸟被关在笼子里' },
    'to turn off': {
      '_ 了|掉|上… *灯|电视|空调|电脑|手机|火|*机': '请关电视',
      '*灯|电视|空调|电脑|手机 … _': '把电视关了',
    },
    'to concern': { [`_ ${PERSON} 什么|的|事`]: '不关你的事' },
    'pass; level (of a game)': { [`${NUMBER}|这|那 _`]: '第三关' },
  },
  发: {
    'to give off; to make': { '_ 着|出': '星星发着亮光' },
    'to hand out': { '_ … *书|本子|试卷|作业|奖品|工资|*卷': '老师在发试卷' },
    'to turn; to become': { '_ 红|黄|白|黑|绿|紫|青|酸|麻|软|冷|热|亮|干|苦|痒|胖': '脸色发青' },
    'to send': { '_ … 信息|短信|邮件|消息|*信|给': '我给他发两条消息' },
  },
  交: {
    'to make (friends)': { '_ … *朋友': '他交了新朋友' },
    'to pay': { '_ … *钱|*费|房租|税': '该交学费了' },
    'to hand in; to hand over': { '_ 给|作业|报告|上*|卷': '明天交作业' },
  },
  收: {
    'to put away': { '_ 起|起来|好|进': '把玩具收好' },
    'to harvest': { '_ 麦子|庄稼|稻子|玉米|*谷*': '农民在收玉米' },
    'to charge; to accept': { '_ … *钱|*费|现金|*元': '本店不收现金' },
  },
  装: {
    'to pretend': { '_ 成|出|睡|不*|没*|听*|看* !<noun>': '他装听不见' },
    'to fit; to install': { '_ … 空调|电话|灯|软件|*机': '家里装了空调' },
    'to hold; to put (in)': { [`_ 在|进|满|了|着|入|到|不下|得|水|${NUMBER}`]: '瓶子里装着水' },
  },
  提: {
    'to mention; to say': { '别 _ 多|有': '心里别提多高兴了' },
    'to raise (a question); to mention': {
      '_ … 问题|意见|建议|要求|*事': '请提一个问题',
      '别|再|不要|不想|没|不 _': '别再提了',
    },
    'to carry; to lift': { '_ 着|起|起来|水|不动': '他提着一桶水' },
  },
  举: { 'to give (an example)': { '_ … 例子|例': '请举一个例子' } },
  抽: { 'to smoke': { '_ … *烟|雪茄': '他抽了一根烟' } },
  刮: {
    'to blow (of wind)': { '_ … *风': '外面刮着大风', '*风 … _': '风刮得很大' },
    'to shave': { '_ !在… 胡子|脸': '爸爸刮下巴上的胡子' },
  },
  摘: {
    'to take off': { '*帽*|眼镜 _': '把眼镜摘了', '_ … *帽|帽子|眼镜|口罩|手套': '他摘了帽子' },
    'to pick': { '_ … <noun>': '我们去摘苹果' },
  },
  盖: {
    'to build': { '_ … *房|房子|*楼|*屋': '他们在盖房子', '房子|*楼 … _': '房子是去年盖的' },
    'to cover': { '_ 上|着|住|好|在|满|被子': '给他盖好被子' },
  },
  '结(jié)': { 'to freeze; to form (ice)': { '_ … 冰|霜': '河面结了厚厚的冰' } },
  翻: {
    'to leaf through; to turn (a page)': { '_ … *书|*页|*典|杂志': '请翻到第五页' },
    'over (after a verb)': { [`${DEED} _`]: '小猫碰翻了杯子' },
  },
  赶: {
    'to drive away; to herd': { [`_ 着… ${ANIMAL}|牛|马|*群|马车`]: '他赶着鸭子' },
    'to catch (a bus, a train)': { [`_ ${VEHICLE}`]: '我要赶火车' },
    'to hurry': { '_ 到|来|去|回*|往|过来|到了': '他赶回家' },
  },
  管: {
    'tube; pipe': { '根|的|条|水 _ #|里|子': '一根细细的管' },
    'to call (管…叫)': { [`_ ${THING} 叫`]: '大家管他叫小胖' },
    'to care about; to bother with': { '别|不|不要|不用|谁|少 _': '不要管我' },
  },
  算: {
    'at last; really': { '可|总 _ <verb>': '我可算明白了' },
    'to count as; to be considered': {
      [`不|也|还|可|真|就|才|能 _ ${QUALITY}|是|什么|得|个|太|很`]: '今天还算暖和',
    },
    'to work out; to calculate': { '_ 出|一下|得|错|对|出来|一|完': '请算一下' },
  },
  弄: {
    'to make (it so); to get (it so)': {
      [`_ ${QUALITY}|丢|坏|断|破|醒|错|明白|清楚|得|成|碎`]: '别把衣服弄湿',
    },
  },
  记: {
    'to write down': { '_ 下|下来|在 !心*': '把号码记下来' },
    'to remember': { '_ 不|不清|得|着': '我还记着' },
  },
  读: {
    'to study; to go to (school)': {
      '_ 大学|小学|中学|高中|初中|*年级|博士': '姐姐读大学',
      '_ … 专业|*系|学位': '我读金融专业',
    },
    'to read': { '_ !#': '请读课文' },
  },
  念: { 'to study; to go to (school)': { '_ 大学|小学|中学|高中|初中|*年级': '哥哥在念高中' } },
  呆: {
    'to stay': { '_ 在|着|一会儿|多久|了 !#': '他呆在家里' },
    'stunned; dazed': { '_ 了 #': '他一下子呆了' },
  },
  受: { 'to suffer; to bear': { '_ 了|过|不了|得… *伤|苦|罪|罚|委屈|*苦|惊': '他受了重伤' } },
  换: {
    'to change (into)': { '_ 上|成|衣服|了|一': '他换上了新衣服' },
    'to trade; to swap': { '用|拿|跟|和 … _': '我用苹果换你的梨' },
  },
  烧: {
    'to cook': { '_ … *饭|*菜|*鱼|*肉|*汤': '妈妈在烧鱼' },
    'to boil (water)': { '_ … *水|开': '烧一壶水' },
    fever: { [`的 _ 退|${FINAL}`]: '他的烧退了' },
    'to burn': { '_ 掉|光|着|得|成|毁|焦|死|起来|坏|了': '柴烧光了' },
  },
  '挑(tiāo)': {
    'to carry on a shoulder pole': { '_ 了|一|两… 着|水|担*|起|柴|桶': '他挑着两桶水' },
    'to choose; to pick': { '_ 了|一*|出|个|选': '你挑一个吧' },
  },
  泡: { 'to make (tea); to soak': { '_ … *茶|咖啡|*面|在|脚|澡': '泡一杯茶' } },
  摆: {
    'to swing; to wave': { '_ … 尾巴|手|*动|来': '小鱼摆着尾巴' },
    'to set out; to place': { '_ 着|在|满|好|上|成|放|了': '桌上摆着花' },
  },
  '落(luò)': {
    'to set (of the sun)': { '太阳|月亮|夕阳|日 … _': '太阳落下去了' },
    'to land; to fall': { '_ 在|到|到了': '小鸟落在树上' },
  },
  点: {
    'dot; spot': { '黑|白|红|亮|圆|个|光|斑 _ #|上|是|在|<verb>': '只剩下一个小黑点' },
    'to touch; to dot; to tap': { '轻轻|地|上|一 _ 了|#|一下': '他轻轻点了两下' },
    "o'clock": {
      [`${NUMBER} _ 时|那|这|${PERSON}|钟|半|整|多|左右|前|以前|之前|了|#|到|<verb>|的|就|才|一刻`]:
        '我七点起床',
      [`*上|*午|*晨|*晚|今天|明天|现在|在|到|是 ${NUMBER} _`]: '早上七点二十',
      [`${NUMBER} _ ${NUMBER} 分|刻`]: '七点二十分',
    },
    "point (in a decimal); o'clock": { [`${NUMBER} _ ${NUMBER}`]: '三点五' },
    'to order (food)': {
      '!<verb> _ 了|个|一|份|些|什么… *菜|*餐|外卖|咖啡|*饭': '我们先点一份外卖',
      [`${PERSON}|<name> _ 了|的 !点|头|*灯|火|蜡烛|一下`]: '我点了牛肉',
    },
    'to light': { '_ 上|了|起|着|一|根|支|盏|小… *灯|火|蜡烛|*烟|亮|燃': '奶奶点上蜡烛' },
    'a little; a bit; some': {
      [`<verb>|${QUALITY}|多|少|了|快|慢|早|晚|${PERSON}|小声|大声 _ !上|在`]: '吃点面包',
    },
    point: { [`这|那|哪|${NUMBER} _ !<noun>`]: '这点很重要' },
    'this little; a bit of': { '这|那 _': '这点困难不算什么' },
  },
  分: {
    'fen (a hundredth of a yuan)': { [`*角|*毛|*元|*块 ${NUMBER} _`]: '三角五分' },
    minute: { [`点|时|小时|*点|用|=|＝ … ${NUMBER} _`]: '七点20分', '_ … 秒|时|钟': '3分20秒' },
    'point; mark (in a score)': { [`${NUMBER} _ !给|成|为`]: '她得了95分' },
    'to tell apart': { '_ 不清|得|不|清': '我分不清' },
  },
  站: {
    'stop; station': {
      [`下*|终点|*车|公交|地铁|到|本|的|个|${COUNT}|<name> _ !在|着|起来|起|了|得|到|住|好`]: '还有三站',
    },
  },
  信: { 'to believe': { '肯|敢|不|别|我|你|他|她|谁|会|就|才|真|都|也 _ !的|里|上|中': '我不信' } },
  怪: {
    'to blame': { [`别|不|不能|都|不要|只|要|能 _ ${PERSON}|<name>|#`]: '这不能怪他' },
    'quite; rather': { [`_ ${QUALITY} 的`]: '怪可怜的' },
  },
  气: {
    'to make angry; to be angry': {
      [`_ 得|坏|死|人|${PERSON}|极了|哭`]: '他气得直跺脚',
      [`${DEGREE} _`]: '他很气',
    },
    breath: { '口|一口|屏住|没|*过 _': '他屏住气' },
  },
  疼: { 'to love dearly': { [`${DEGREE}|不|也|都 _ ${PERSON}|孩子|孙子|孙女`]: '奶奶最疼我' } },
  爱: {
    love: { '的|份|种|对 _ #|是|的': '妈妈的爱' },
    'to like to; to tend to': { '_ <verb>|干净|美': '弟弟爱吃糖' },
  },
  怕: { "I'm afraid; perhaps": { '_ 是|要|会': '天怕是要下雨了' } },
  有: {
    'there is; there are': {
      [`${LOCATION}|*上|*里|地方|从前|# <adverb>|还|也|只|都|一共… _ !的|时`]: '桌上有一本书',
    },
    'to be as ... as; to measure': {
      [`_ 多 ${QUALITY}|高|大|长|远|重|深|宽`]: '这棵树有多高',
      [`_ ${THING} 那么|这么`]: '西瓜有篮球那么大',
    },
  },
  是: { yes: { '# _ #|啊|呀': '是，我知道' } },
  帮: { 'group; gang (measure word)': { [`一|这|那 _ <noun>&!${PERSON}`]: '一帮孩子' } },
  游: {
    'to swim': { [`_ 来|去|得|到|过|着|回|向|进|出|走|过来|过去|了|不|${NUMBER}`]: '小鱼游得很快' },
    'to tour; to visit': { '_ 遍|<place>|公园': '他游遍了中国' },
  },
  停: {
    'to stop; to park': { '*车 … _ 在|到': '汽车停在门口' },
    'to land; to rest (on)': { [`${ANIMAL} … _ 在`]: '蜻蜓停在荷叶上' },
  },
  省: {
    'to save': { '_ 下|下来|了|钱|电|水|油|时间|力|点|着|不少': '这样省时间' },
    province: { '<name>|<place>|*个|个|全|本|各|的 _': '哪个省' },
  },
  约: {
    'to arrange to meet; to invite': { [`_ 了|好|${SOMEONE}|在|个|时间|别的|上|着|定`]: '我约了朋友' },
    'about; roughly': { [`_ ${AMOUNT}|有|为|是|占|重|长|高|等于|需`]: '这条河约有十米宽' },
  },
  '称(chēng)': {
    'to weigh': { '_ 一|一下|出|重|了|体重|象|东西|称': '称一下苹果' },
    'to call': { '_ … 为|作|做': '人们称这棵树为神树', [`_ ${SOMEONE}`]: '大家称他老师' },
  },
  画: {
    'picture; painting': {
      '的|幅|张|些|*些|这|那|看|一 _ !了|着|得|出|上|一*': '墙上有一幅画',
      '_ 里|中': '画里有山',
    },
    'stroke (of a character)': { [`${NUMBER} _ ${FINAL}`]: '这个字有五画' },
    'to draw; to paint': { '_ 了|着|过|得|出|完|好|的|一*|<noun>|上|个|下|成': '他画了一只猫' },
  },
  包: {
    'to wrap': { '!的 _ 起来|好|上|住|着|在|饺子|粽子|成': '我们一起包粽子' },
    bag: { '的|个|*个 _': '我的包在哪里' },
  },
  圈: { 'to circle': { '_ 出|起来|一|上|出来': '把生字圈出来' } },
  低: { 'to lower': { '_ 着|下|头|了': '他低着脑袋' } },
  弯: {
    'bent; curved': { '压|折|变|累|吹|笑|弄 _': '穗子把秆压弯了' },
    'to bend': { '_ 着|下|下*|腰|了': '他弯着身子' },
    'bend; turn': { '个|一个|拐|转|了|道 _': '前面有一个弯' },
  },
  '干(gàn)': { 'to do; to work': { '_ 得|完|了|起|起来|着': '他干得很好' } },
  通: { 'through; to make sense (after a verb)': { '<verb> 得|不 _': '这条路走得通' } },
  活: {
    'work; job': { [`的|些|点|个|什么 _ ${FINAL}`]: '这是我的活' },
    'alive; living': { '_ 的|鱼|<noun>': '鱼还是活的' },
    'to live': { '_ 了|到|到了|得|下*|不': '他活了九十岁' },
  },
  合: { 'to close': { '_ 上|起来|拢|不': '请把书合起来' } },
  解: { solution: { '的 _ 是|为|#': '方程的解是3' } },
  养: {
    'to keep (a pet); to raise': { [`_ … ${ANIMAL}|宠物|*鱼|牛|马|蚕`]: '我养了一只猫' },
    'to grow (plants)': { '_ … *花': '爷爷养了很多兰花' },
  },
  开放: { 'to bloom': { '*花|花儿|花朵 … _': '桃花开放了' } },
  经过: {
    'what happened; the course (of events)': { '的|事情 _ #|是|告诉|说|讲|写': '说说事情的经过' },
    'after; through': { [`# _ … 努力|练习|*论|研究|观察|思考|${SPAN}|反复|训练|调查`]: '经过努力，他成功了' },
  },
  得了: {
    'got; won; caught (an illness)': {
      [`!<verb> _ <noun>|${AMOUNT}|第*|个|什么|一*|${QUALITY}`]: '他得了第一名',
    },
  },
  回头: { 'to look back; to turn round': { '_ 一|看*|望*|就|对|朝|向': '他回头一看' } },
  跟着: { 'to follow': { [`_ ${SOMEONE}`]: '小狗跟着我' } },
  接着: {
    'after; one after another': { '一个|? _ 一个|一': '一个接着一个' },
    'to go on (doing)': { [`${SOMEONE}|又|再 _ <verb>`]: '他接着说' },
  },
  小心: { '(with 不) by accident': { '不 _': '我不小心摔倒了' } },
  顶: { 'to brave; to go against': { '_ 着 风雪|*风|*雨|*雪|烈日|太阳|寒*': '他顶着风雪出门' } },
};
