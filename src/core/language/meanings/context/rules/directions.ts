import { ADVERB, FINAL, MODAL, PEOPLE, PERSON, STATE } from '../../../readings/rules/vocabulary';
import type { SenseRules } from './senseRules';
import { AMOUNT, DEED, DIRECTION, LOCATION, NUMBER, QUALITY, SOMEONE, SPAN, THING, VEHICLE } from './terms';

/** Words of place and direction. Most are verbs too, and follow a verb to tell where it leads or how it ends. */
export const DIRECTION_SENSES: SenseRules = {
  上: {
    'to go to': { '_ 哪儿|哪里|这儿|那儿|哪 去|来|#': '你上哪儿去' },
    'to put on; to apply': { '_ 药|色|油|漆|锁|发条': '我给它上药' },
    'last; previous': {
      [`!<noun>|<verb>|往|向|朝|${ADVERB}|更 _ 周*|星期*|礼拜*|个|次|学期|一|回`]: '上周六我去购物',
    },
    'up; upwards': { '往|向|朝|由|从 _ !<noun>': '往上看' },
    'to go to; to attend': {
      [`_ 了|过|完|一|${NUMBER}|节|堂|<noun>… 课|*课`]: '我上了一堂美术课',
      '_ 医院|教堂|夜班|学校|电视 !的': '我们上医院',
      '_ 大学|小学|中学|高中|初中|幼儿园|厕所|*课|*年级 !的': '妹妹上幼儿园',
      [`_ ${NUMBER} 年级`]: '我上三年级',
      '_ 不 起|上 学|大学': '他上不起学',
    },
    'on; in (a place)': { '在|从|到|往|向 !<verb>… _': '鸟停在电线上' },
    'shut; on (after a verb)': { '关|闭|合|锁|盖|捂|堵|封|蒙 得|不|了… _': '请把洞堵上' },
    'on (after a verb)': {
      '穿|戴|披|换|系|背|带|贴|挂|涂|写|画|加|填|铺|套|装|放|插|撒|洒|抹|绑|种|标|配|摆|浇|点|按|签|印|记|缝|安 得|不… _':
        '快披上大衣',
    },
    'up with; to reach (after a verb)': { '追|赶|跟|比|考|够|当|用|吃|住 得|不… _': '我追得上他' },
    'to come to; to start to (after a verb)': { '爱|喜欢|迷|看|染|交 _': '他喜欢上了画画' },
    'up; on; onto (after a verb)': { [`${DEED}&!<noun>|帮 得|不|了… _`]: '猴子跳上了树' },
    'to go up; to get on': {
      [`${PERSON}|<name>|${MODAL}|${ADVERB}|快|#|${PEOPLE} _ !的|有|是`]: '我们快上火车',
    },
    'on; in': { '!# _': '黑板上有字' },
  },
  下: {
    'down; downwards': { '往|向|朝 _': '往下看' },
    'to give (an order); to make (a decision)': {
      '_ 了|一道|个|一个|定… 命令|决心|令|结论|功夫|工夫': '国王下了一道命令',
    },
    next: {
      '!<noun>|<verb>|往|向|朝|地 _ 周*|星期*|礼拜*|个|次|学期|一|回|站': '下周六我去购物',
      '等|是|在|到|坐|搭 _ 周*|星期*|礼拜*|一|站': '我们等下一班车',
      '_ 一 单元|课|页|站|题|步|行|句|段|节|年|代': '预习下一单元',
    },
    'time (measure word for quick actions)': { [`${NUMBER} _ !雨|雪|就`]: '敲了三下' },
    'to fall (of rain or snow)': { '_ … *雨|*雪|冰雹|霜': '外面下着大雨', '*雨|*雪 … _': '雨还在下' },
    'to play (chess)': { '_ … *棋': '他们在下象棋' },
    'to lay (eggs)': { '_ … *蛋': '母鸡下了一个大鸡蛋' },
    'under; with (help or conditions)': { '在 … 的 <verb>|<noun> _': '在老师的帮助下' },
    'room for (after a verb)': { '装|坐|放|吃|容|住|睡|挤|站 得|不 _': '车里坐得下五个人' },
    'off (after a verb)': { '脱|摘|取|撕|剪|割|砍|拆|卸|切|咬|拔 _': '他撕下一张纸' },
    'a bit; briefly (after a verb)': { '等|看|问|试|说|想|听|帮|查|介绍|休息|讨论|解释 _': '你等下' },
    'down (after a verb)': { [`${DEED} 了… _`]: '他攒下一笔钱' },
    'to go down; to get off': { [`_ 了|${VEHICLE}|楼|山|床|马|水|地`]: '我们下了火车' },
    'under; below': { '<noun>|阳光 _': '他站在大树下' },
  },
  中: { 'in; among': { '<noun>|<pronoun>|<name>|<verb>|?? _': '空气中有水' } },
  前: {
    ago: { [`${SPAN}|一周&!星期天|今天|明天|后天|今年|明年|*季 _`]: '三十年前' },
    'first; last (few)': { [`#|的|在|是 _ ${AMOUNT}`]: '前三名' },
    before: {
      '<verb>|*天|点|点钟|*饭|*餐|课|赛|中午|天黑|天亮|节|*节|比赛|考试|*期*|午夜 _': '睡觉前要刷牙',
    },
    'in front of': { '<noun> _': '教室前有一棵树' },
  },
  后: {
    'later; after': { [`${SPAN} _`]: '三天后' },
    after: { '<verb>|点|点钟|*饭|*餐|课|雨|了|比赛|考试 _': '放学后' },
    behind: { '门|山|树|屋|房|身|墙|窗|云|*子|石头|*树|车 _': '他躲在门后' },
  },
  里: { 'li (half a kilometer)': { [`${NUMBER} 多|余|来… _`]: '走了5里路' } },
  来: {
    'or so; about': { [`${NUMBER} _ 个|岁|米|天|斤|人|只|年`]: '十来个人' },
    'over the last; since': {
      [`${NUMBER}|几|多|数|近|*个 ${SPAN} _ #|${PERSON}|一直|的|第*|都`]: '两个月来，他一直很努力',
    },
    'back and forth (…来…去)': { '<verb> _ <verb> 去': '小鱼游来游去', '<verb> _ *去': '他在湖边走来走去' },
    'to; in order to': { '用|拿|通过|靠|以 !#… <noun>|<pronoun> _ <verb>': '用手来比一比' },
    "(leads in to a verb: let me, let's)": {
      [`由 ${SOMEONE} _`]: '由你来决定',
      [`我|我们|咱们|让 ${PERSON}… _ <verb>&!到|过|自|到了|上|玩|住|看|找|接`]: '我来试一试',
    },
    '(after a verb: towards here, or coming about)': {
      [`${DEED}&!????|说|看|听|叫|邀请|欢迎|答应|忘|想到 了… _`]: '小鱼游来了',
      [`上|*下|*进|*出|*回|*起|*过 !<verb>&!的… <noun>|?|一句话 _ ${FINAL}|还|却|就|也|像|很`]: '他抬起头来',
    },
    'to bring; to have (when ordering)': {
      '#|再|请|我 _ 一|两|点|杯|碗|份|一个|一点 <noun>|杯|碗|份|瓶': '再来一碗饭',
    },
  },
  去: {
    'back and forth (…来…去)': { '<verb> 来 <verb> _': '小鱼游来游去' },
    'away; off (after a verb)': {
      [`*上|*下|*进|*出|*回|*过|*起|上前 !<verb>… _ ${FINAL}`]: '他背过身去',
      [`<verb> 到|向|进 !<verb>… ${LOCATION} _ ${FINAL}`]: '小猪掉到井里去了',
      ' 飞|跑|走|游|拿|带|送|寄|冲|奔|望|扔|流|爬|飘|吹|擦|抹|洗|脱|剪|除|夺|抢|驶|追|扑|赶|跳|离|散|退|褪|死|睡|劈|砍|削|吞|卷|割|拔|摘|揭|划|删|用|花|吃|借|减|卖|运|截|除|切|锯 了… _ !<verb>':
        '他擦去汗水',
      '向|朝|往|向着|朝着 … <verb> _': '火车向西开去',
    },
  },
  到: {
    'until; to': { '从 … _': '从这里到那里' },
    'to (after a verb: reaching a place or time)': {
      [`${DEED} _ ${LOCATION}|${NUMBER}|${SPAN}|*点|现在|最后`]: '我们玩到十点',
      [`${DEED} _ !#… ${LOCATION}`]: '球滚到桌子下面',
    },
    '(after a verb: to manage to; as far as)': { [`${DEED} 得|不… _`]: '我买到票了' },
    'to go to': { [`_ ${THING}|${LOCATION} … 去|来`]: '我们到公园去' },
  },
  到了: {
    '(after a verb: reached; managed to)': { [`${DEED} _`]: '他钓到了一条鱼' },
    'when it came to; by': { '# _ … ，': '到了秋天，叶子黄了' },
  },
  过: {
    'to celebrate; to spend (a holiday)': { '_ 生日|年|*节|圣诞*|周末|*假': '我们一起过春节' },
    'after (some time); to pass': {
      [`!${DEED} _ 了… ${AMOUNT}|*久|*一会儿|一|不久|不了|很|好|些`]: '过了三天',
    },
    'to live; to get along': { '_ 得|着|上|日子': '他们过着幸福的日子' },
    'past; over; through (after a verb)': {
      '走|跑|飞|游|跳|爬|穿|越|流|跨|翻|绕|驶|吹|飘|划|闪|漫|淌|滚|迈|跃|驰|蹚|掠|滑|渡|钻|擦|路|开|驶 _':
        '小鱼游过小桥',
    },
    'round; over (after a verb)': { '转|回|扭|侧|接|递|拿 _': '他侧过身子' },
    'past; over (after a verb)': { [`${DEED} _ !去|来`]: '一阵锣鼓响过' },
  },
  起: {
    'to start; to spring up': { '_ 了… *风|*雾|*浪': '夜里起了大风' },
    'to play (a part); to have (an effect)': { '_ 着|了|到 … 作用': '水起着重要的作用' },
    'from; starting': { [`从|自 … _ #|${PERSON}|就|开始|一直`]: '从今天起' },
    'can afford to; can bear (after a verb)': { '<verb>|上 得|不 _': '我交不起学费' },
    'to start to (after a verb)': {
      '过|睡|唱|跳|下|响|刮|吹|哭|笑|聊|做|玩|弹|打|干|读|学|燃|亮 了… _': '天上下起了雨',
    },
    'about; to mind (after a verb)': { '说|谈|问|提|想|记|回忆|讲 _': '他问起你' },
    'up (after a verb)': { [`${DEED} _`]: '他搬起石头' },
    'to give (a name)': { '_ … 名|名字|*号': '给小狗起个名字' },
    'to get up': { '_ 得|晚|早': '他起得很早' },
  },
  '起来|起来(qi lai)': {
    'when you ... it (looks, sounds, tastes)': {
      '看|听|闻|吃|尝|摸|喝|说|用|读|做|穿|学|算|写 _ !#|了|吧': '这花闻起来很香',
    },
    'up (after a verb)': {
      [`站|坐|跳|飞|爬|抬|举|拿|捡|提|抱|扶|拉|升|挂|竖|立|浮|飘|吊|背|捧|翘|鼓|蹦|拾|抓|捞|堆|卷|扛|拎|托|叫|掀|撑|拔|挺|叼|抛|顶|支|架|搭|端|撩|挽|蹿|跃|弹|漂|荡|扬 了|得|不|${PERSON}… _`]:
        '他站了起来',
    },
    'to mind (after a verb)': { '想|记|回忆 了|得|不… _': '我记不起来' },
    'up; away; together (after a verb)': {
      '藏|躲|收|关|包|锁|存|连|加|合|绑|捆|围|装|盖|裹|埋|叠|折|串|圈|团结|组织|保护|集中|联系|结合|冻 了|得|不… _':
        '把玩具收起来',
    },
    'to start to; to become (after a verb or adjective)': {
      [`${DEED} 了… _`]: '大家都笑了起来',
      [`${QUALITY}|${STATE}|工作|快乐|难过|着急|吵 了… _`]: '屋里热闹起来',
    },
  },
  下来: {
    'to become; (settling) down': {
      '停|静|安静|冷静|平静|慢|暗|黑|天黑|软|凉|冷|阴|沉|稳定|安定|放松 了|得|不… _': '天暗了下来',
    },
    'off (after a verb)': { '换|脱|摘|取|撕|剪|割|砍|拆|切|拔|拿 了|得|不… _': '把帽子摘下来' },
    '(after a verb: to stay, to last)': { '留|活|保存|坚持|剩|保留|传|省|存|生存 了|得|不… _': '他活了下来' },
    'down (after a verb)': { [`${DEED} 了|得|不… _`]: '苹果掉了下来' },
  },
  下去: {
    'to go on; to keep (doing)': {
      [`说|读|活|坚持|继续|做|学|写|看|听|讲|干|这样|等|生活|唱|想|演|发展|待|住|忍受|工作|${QUALITY} 了|得|不… _`]:
        '请你说下去',
    },
    'down (after a verb)': { [`${DEED} 了|得|不… _`]: '他跳了下去' },
  },
  '出来|出来(chu lai)': {
    '(after a verb: to make out, to work out)': {
      '看|听|认|想|猜|算|闻|尝|查|分辨|答|找 了|得|不… _': '我猜出来了',
    },
    'out (after a verb)': { [`${DEED} 了|得|不… _`]: '小鸡钻了出来' },
  },
  出去: { 'out (after a verb)': { [`${DEED} 了|得|不… _`]: '他跑了出去' } },
  '进来|进去': { 'in (after a verb)': { [`${DEED} 了|得|不… _`]: '他走了进来' } },
  '上来|上去': { 'up (after a verb)': { [`${DEED} 了|得|不… _`]: '他爬了上来' } },
  '回来|回去': {
    'back (after a verb)': {
      '拿|带|放|跑|飞|找|送|买|走|游|赶|收|捡|搬|寄|扔|拉|缩|退|叫|追|救 了|得|不… _': '他跑了回来',
    },
  },
  '过来|过来(guò lai)': {
    'back to normal; round (after a verb)': {
      '醒|明白|反应|恢复|活|改|缓|救|清醒|苏醒|回过神 了|得|不… _': '他醒了过来',
    },
    'to manage (so many, or so much)': { '忙|数|照顾|管|看|吃|抱|围|搂|顾|算|拿 得|不 _': '我照顾不过来' },
    'over; towards here (after a verb)': { [`${DEED} 了… _`]: '小狗跑了过来' },
  },
  '过去|过去(guò qu)': {
    '(after a verb: to pass out)': { '晕|昏|睡|死 了… _': '他晕了过去' },
    'over; past (after a verb)': {
      [`${DEED}&!担心|逃避|改变|忘记|回忆|想起|忘|记得|了解 了|得|不… _ !的`]: '他跑了过去',
    },
    'to pass; to go by': {
      [`${SPAN}|时间|*季|已经|已|就|都|快 _ 了|啦|#|得`]: '三天过去了',
      [`_ 很|好|${NUMBER}`]: '这件事过去很久了',
      '时间|日子|岁月 … _ 了|#': '时间一分一秒地过去了',
    },
    'the past; in the past': { [`#|在|的|比|和|${SOMEONE} _ !了|吧|看*|帮*|问*`]: '过去这里是一片海' },
    'to go over': { '_ 了|吧|看*|帮*|问*': '你过去看看' },
  },
  出: {
    '(after a verb: to make out, to work out)': {
      '看|听|认|想|猜|算|闻|尝|查|分辨|答|找|求 得|不… _': '我猜不出',
    },
    'out (after a verb)': { [`${DEED}&!${STATE} 得|不|了… _`]: '他搬出桌子' },
    'to happen; to go wrong': { '_ 了|什么… 事|什么事|问题|错|毛病|事故|故障|意外': '出了什么事' },
    'to go out; to come out': { '_ !#': '他出了教室' },
  },
  进: { 'into (after a verb)': { [`${DEED} 得|不|了… _`]: '青蛙蹦进池塘' } },
  入: { 'into (after a verb)': { [`${DEED} _`]: '小鸟飞入树林' } },
  回: {
    back: { '往 _': '他往回走' },
    'time; occasion (measure word)': { [`${NUMBER}|这|那|每|上|下|头 _ !家|到|来|去|事`]: '我去过两回' },
    'back (after a verb)': { [`${DEED} _`]: '把书放回书架' },
    'to reply to': { '_ … 信|电话|消息|邮件|短信': '请回我电话' },
  },
  开: {
    'to start to (after a verb)': { '议论|说|笑|唱|哭|吵|闹|嚷|忙|聊|骂|叫|乐|传 _ 了|来': '大家议论开了' },
    'to make (a joke)': { '_ … 玩笑': '他开了个小小的玩笑' },
    'to drive': {
      [`_ 着|了|过|的|一|辆|${PERSON}|这|那|${QUALITY}… ${VEHICLE}`]: '爸爸开卡车',
      '_ 得 … 快|慢': '你开得太快',
      [`往*|向*|朝* ${DIRECTION}… _`]: '往前开',
    },
    'to leave; to go (of a vehicle)': { [`${VEHICLE} !门|窗|*门|*窗… _`]: '火车就要开了' },
    'to bloom': {
      '杜鹃|海棠|月季|茉莉|水仙|蔷薇|*兰|*花|花儿|朵|玫瑰|*菊|*梅|牡丹 !<verb>… _': '桃花开了',
      '_ 着|了|满|出|遍 … *花|花儿|朵': '树上开着红花',
    },
    'to turn on': {
      '_ 着|了|一下… *灯|电视|空调|电脑|手机|*机|暖气|电扇': '请开电视',
      '*灯|电视|空调|电脑|*机 <adverb>… _': '电视开着',
    },
    'to boil': { '水|锅 <adverb>|烧|煮… _ 了|#': '水开了' },
    'to hold (a meeting or party)': { '_ 了|个|一个|完|过|一|次|场… *会|派对|会议': '我们开运动会' },
    'to write out': { '_ 了|个|张|一|点|些… 药|药方|发票|处方|支票|证明': '医生开了一张药方' },
    'to open; to run (a business)': { '_ 了|个|一个|一|一家|家|间… *店|公司|*馆|工厂': '他开了一家书店' },
    'away; aside (after a verb)': {
      '走|跑|躲|让|拿|移|搬|踢|滚|飞|赶|避|挪|闪|甩|扔|游 得|不|了… _': '他把石头踢开',
    },
    'open; apart (after a verb)': { [`${DEED} 得|不|了… _ !着`]: '他撕开信封' },
    'to open': { [`_ 着|了|${THING}|一下`]: '门开着' },
  },
  走: {
    'away (after a verb)': {
      '拿|带|偷|抢|飞|跑|赶|搬|吹|冲|抓|借|取|送|拉|开|逃|溜|游|叼|刮|运|吓|骗|夺|拖|接|抱|捉|买|卷|爬|漂|飘|抬|收|挖|摘|牵|骑|领|移|撵|端 得|不|了… _':
        '狐狸把肉叼走了',
    },
    'to walk; to go': {
      '_ 着|得|到|到了|在|进|出|过|向|上|下|回|来|去|路|不动|近|遍|完': '他走得很慢',
      [`_ 了 ${AMOUNT}|*久|一*|很|好|过来|过去|进来|进去|出来|出去|回来|回去|上来|上去|下来|下去`]:
        '我们走了三个小时',
      [`${DIRECTION}|往*|向*|朝*|地|<doubled>|着|怎么|一直|边|一边 _`]: '往前走',
    },
    'to leave; to go': {
      [`_ 了|吧|啦 ${FINAL}`]: '客人走了',
      '别|要|就|得|该|先|想|再|最好|不|没 _ #': '你先别走',
    },
  },
  住: { '(after a verb: firmly, to a stop)': { [`${DEED}&!搬|租 得|不… _ !在`]: '小狗咬住了骨头' } },
  掉: { 'off; away (after a verb)': { [`${DEED}&!<noun> 得|不… _ !在|到|进|下*|到了`]: '把字涂掉' } },
  成: {
    'one tenth': { [`${NUMBER} _ !了`]: '只有三成' },
    'into; made (after a verb)': { [`${DEED} _ !#|了|吗`]: '把纸撕成两半' },
    'to succeed (after a verb)': {
      [`${DEED} 得|不 _`]: '这件事办得成',
      [`没|没有 ${DEED} _`]: '这件事没办成',
    },
    '(after a verb: made, finished)': { [`${DEED} _`]: '桥用石头砌成' },
  },
  完: { 'to finish (doing)': { [`${DEED} 得|不… _`]: '我扫完地了' } },
  见: {
    'to see (that)': { [`_ 了|没有|没|${SOMEONE} … <verb>`]: '小鹿见了狼就跑' },
    '(after a verb: to see, hear or smell it)': { '看|听|望|瞧|闻|梦|碰|遇|瞅|瞥 得|不… _': '我望得见他' },
    'see you': { '明天|*见|回头|下次|一会儿|下周|后|晚上|*天 _ #': '下周见' },
  },
  '着(zháo)': {
    '(after a verb: to manage to)': { '找|猜|买|够|抓|捉|见|摸|打|捞|钓 得|不|没… _': '我捞得着' },
  },
  动: { '(after a verb: to be able to move it)': { [`${DEED} 得|不 _`]: '我搬得动' } },
  '倒(dǎo)': { 'down; over (after a verb)': { [`${DEED} _`]: '大风把树刮倒了' } },
  '倒(dào)': {
    'to pour; to tip out': {
      '_ 了|一|杯|点|些|上|满… *水|*茶|*酒|杯|牛奶|咖啡|入|进|垃圾|掉|出|出来|在|满': '给客人倒一杯牛奶',
    },
    'actually; on the contrary': {
      [`${THING} _ 是|很|也|不|觉得|挺|有|想*|没*|好|要|会|真|先|像|还|成了|${QUALITY}`]: '我倒觉得不错',
    },
  },
  死: {
    'extremely; to death': {
      '累|饿|渴|吓|气|急|笑|想|烦|疼|痛|困|冻|热|冷|忙|脏|臭|笨|高兴|开心|难受|无聊|羡慕|担心|讨厌|吵 _ 了|我|人|你|啦':
        '我渴死了',
    },
    'dead; to death (after a verb)': { [`${DEED} _`]: '虫子被踩死了' },
  },
  坏: {
    'badly; extremely': { '累|饿|渴|吓|气|急|乐|高兴|忙|冻|愁|宠 _': '他冻坏了' },
    'broken; spoiled': { '_ 了|掉': '电视坏了' },
    bad: { '_ <noun>': '坏习惯' },
  },
  透: { 'thoroughly; right through': { [`<verb>|${QUALITY}|红|凉|黑|坏 得|不… _`]: '柿子红透了' } },
  满: {
    'full of; all over (after a verb)': { [`${DEED} _`]: '树上挂满了果子' },
    'whole; all over': { '_ <noun>|是|地|天|山': '满院子都是花' },
    'to reach (a number or an age)': { [`_ ${NUMBER}`]: '他满十岁了' },
  },
  遍: { 'all over (after a verb)': { [`${DEED} _`]: '他问遍了邻居' } },
  错: {
    wrong: { [`是|得|不|${PERSON} _ 的|了`]: '答案是错的' },
    'wrongly; by mistake (after a verb)': { [`${DEED} _ !在`]: '我拿错了书' },
    'mistake; fault': { '的|个|有|没有|什么|犯|认|了 _ !的': '这是我的错' },
  },
  懂: { 'to understand (by listening or reading)': { '听|看|读|弄 得|不… _': '我读得懂' } },
  清: { 'clearly (after a verb)': { [`${DEED} 得|不… _`]: '我听得清' } },
  够: { 'to reach': { '_ 不着|不到': '他够不到', '_ 得|不… 着|到|不着|得到': '小树快够着屋檐了' } },
  不到: {
    'cannot (after a verb: find, get, reach)': {
      [`${DEED} _ !${NUMBER}`]: '我买不到票',
      [`等|用 _ !${AMOUNT}`]: '我等不到他',
    },
    'less than': { [`_ ${AMOUNT}`]: '他不到十岁' },
  },
  不住: {
    'cannot (after a verb: hold, stop)': { [`${DEED} _ !地`]: '他站不住了' },
    'again and again': { '_ 地|<verb>&!在': '他不住地点头' },
  },
  不过: {
    'cannot beat (after a verb)': { '打|跑|比|说|斗|争|赢|敌|拗|瞒|骗|逃|躲 _': '兔子跑不过乌龟' },
    'only; just': { [`只|${THING} _ 是|${AMOUNT}`]: '他不过是个孩子' },
    'but; however': { '# _': '很好，不过太贵了' },
  },
  不动: {
    'cannot move (after a verb)': { [`${DEED} _`]: '我跑不动了' },
    'still; not moving': { '着 _': '他站着不动' },
  },
  不见: { 'cannot (see or hear)': { '看|听|望|瞧|找 _': '我望不见山顶' } },
  不: {
    'cannot (between a verb and its result)': {
      [`${DEED} _ 上|下|出|起|开|完|懂|掉|来|去|进|回|走|透|惯|够|会|好|清楚|明白|出来|起来|下来|下去|进去|过来|过去|上来|上去|出去|回来|倒|醒|饱|尽|干净`]:
        '我搬不走它',
      '想|上|用 _ 出|起|起来|出来|明白|清楚|上|完': '他上不起学',
    },
  },
  '得(de)': {
    'can (particle between a verb and its result)': {
      [`<verb>&!${STATE} _ 见|到|懂|动|完|住|下|上|出|起|了|着|开|过|清|出来|起来|下去|进去|过来|来 ${FINAL}|${THING}|${AMOUNT}`]:
        '我搬得动它',
    },
    'so ... that (particle)': { [`${QUALITY}|${STATE} _ !很|多|不得了`]: '他高兴得跳起来' },
  },
  '过(guo)': {
    'to pass (of time)': { '!<verb> _ 了': '不知过了多久' },
    'past; over; through (after a verb)': {
      '走|跑|飞|游|跳|爬|穿|越|流|跨|翻|绕|驶|吹|飘|划|闪|掠|滑|渡|钻|擦|蹚|驰|漫|淌|滚|迈|跃|背|别|歪|偏 _':
        '他歪过头去',
    },
    'ever (after a verb: have done it before)': {
      '看|吃|去|见|听|说|来|学|做|有|想|读|写|问|喝|用|到|玩|住|听说|没|没有 _': '我问过他',
    },
  },
  '足(zú)': {
    'fully; as much as': { '_ 有': '冰足有一尺厚' },
    'enough; fully (after a verb)': { [`${DEED} _`]: '种子喝足了水' },
  },
  个: {
    '(particle: links a verb to how long or how well)': {
      [`<verb>|${QUALITY}|下 _ 不停|不住|没|够|痛快|明白|清楚|干净`]: '雨下个不停',
    },
  },
};
