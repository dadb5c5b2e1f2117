import { AMBIGUOUS_SURNAMES, DOUBLE_SURNAMES, PLAIN_SURNAMES } from '../../dictionary/surnames';

/** Characters that are common in given names. */
export const GIVEN_NAME_CHARACTERS = new Set(
  '明华伟芳娜敏静丽强磊军洋勇艳杰娟涛超秀霞平刚桂英玉萍红玲芬燕彬鹏辉浩宇欣怡婷雪琳晨阳轩涵梓睿博俊豪凯佳慧颖倩悦瑶璐莹雯琪诗雨思嘉志建国文海波斌峰东林松亮飞龙健宏晓春梅兰菊莲凤珍云丹洁薇蕾瑞鑫毅旭昊泽航翔铭哲楠彤萱妍馨琴淑惠美雅宝庆德永振荣祥福贵忠义仁勤康宁兵民山生光天子小冬秋金玮琦瑜茜莉蓉菲婉岚虹昕晗曦瑾璇妮娇姗珊媛嫣婧琼瑛璋瑄芸蓓蕊荷蓝桦楷梦栋梁峻崇巍坤焕炜烨煜熙灿晖晶朗淼沛洪清源滨澜潇鸿钧铮锦锋骏驰麟谦诚恒慈恩贤良毓君彦承卿奕逸乐聪娥翠巧艺若佑凡一桐槿妤芮霖皓禹尧钰珂筱茹芷茵蕙姝娴弘彪斐昱晟晔',
);

/** These end too many ordinary words and phrases to be a given name by themselves. */
export const ONLY_IN_PAIRS = new Set(
  '子小天生山光民国文金春秋冬雨雪云海兵美宝福贵义诗思建永超梦蓝荷清朗良诚乐巧艺若承一凡',
);

/** Everyday characters that also name children, and the animals of stories: 皮皮, 铁蛋, 阿木. */
const PET_NAME_CHARACTERS = new Set(
  '皮胖笨花毛球点果朵甜圆团嘟淘奇跳豆丁多妞牛虎灰青苗萌童元方冰月兜咪壮欢盼贝沙陶咚糖米可木石铁蛋根柱水来娃妹满远星帆想默依墨溪叶白黑黄香喜旺顺全有新心田禾谷麦杏桃柳枝竹草芽芝珠银铜钢栓锁墩妮丫囡仔乖灵巧笑遥舟航川江河泉原野森晴晓夏风雷霜露烁扬畅悠然恬柔宜如意希望同和安吉昌盛兴发财友信仪礼孝达通明辰宸沐梨橙布达卡拉利马丝汤特西',
);

/** Characters that spell foreign names, and are hardly ever words by themselves. */
export const FOREIGN_CHARACTERS = new Set(
  '尔斯姆娜莉妮玛迪茨兹洛伦奥弗瑞蒂琳莎萨穆鲁廉曼诺珀乔杰凯艾埃莱朗隆伊维韦沃亚雅尼涅纳奈娅耶詹泽佐琪丽黛菲芬甫戈葛贡哈汉豪赫亨霍基吉柯科克肯昆勒蕾卢罗梅缪摩默努帕佩彭普琼丘桑瑟森什舒苏索泰坦廷威薇翁乌伍希锡辛逊尤卓祖阿彼宾伯丹德贾蒙兰莫巴芭碧珊茜汀妲迦',
);

/** These spell foreign names too, but are also everyday words, so they join only a name that has one of the others. */
export const COMMON_FOREIGN_CHARACTERS = new Set(
  '费伐腾安贝波布查达戴登丁顿法凡夫福盖格根古加金卡库拉赖劳雷利列林路露马麦门米墨皮奇齐切塞赛沙施史丝塔汤特提图托瓦温文西夏谢休扬约朱比得来可多那本里内',
);

/** These are grammar words, and so stand only inside such a name. */
export const ONLY_INSIDE = new Set('比得来可多那本里内');

/** These begin or end a nickname, and say nothing of what is between: 阿木, 二牛, 虎子, 海娃. */
export const NICKNAME_PREFIXES = new Set('阿小大老二');
export const NICKNAME_SUFFIXES = new Set('子儿娃');

export const ANY_NAME_CHARACTER = new Set([
  ...GIVEN_NAME_CHARACTERS,
  ...PET_NAME_CHARACTERS,
  ...FOREIGN_CHARACTERS,
]);

/** Every character of a name that is known by its characters. A test for two lets most words of a line pass by. */
export const IN_SOME_NAME = new Set([
  ...ANY_NAME_CHARACTER,
  ...COMMON_FOREIGN_CHARACTERS,
  ...PLAIN_SURNAMES,
  ...AMBIGUOUS_SURNAMES,
  ...[...DOUBLE_SURNAMES].join(''),
  ...NICKNAME_PREFIXES,
  ...NICKNAME_SUFFIXES,
]);
