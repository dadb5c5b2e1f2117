/** Common surnames that are seldom a word by themselves. */
export const PLAIN_SURNAMES = new Set(
  '王李张刘陈杨赵吴徐孙朱胡郭罗郑梁宋唐韩冯邓曹彭肖董袁潘蒋蔡杜苏魏程吕丁沈姚卢姜崔谭陆范汪廖贾韦邹孟秦邱尹薛闫侯贺郝龚邵覃冉乔庞樊殷翟倪聂葛俞邢柯阮詹尤耿祁裴翁霍',
);

/** Surnames that are everyday words too. They begin a name only before two characters that make no other word. */
export const AMBIGUOUS_SURNAMES = new Set(
  '黄周何高林马谢许曾田于余叶任钟石金夏方白熊江段雷龙史黎顾毛万钱严武莫汤温康施牛洪齐安易常文单解朴仇华戴涂柴焦赖舒孔陶',
);

/** Surnames of two characters. */
export const DOUBLE_SURNAMES = new Set(
  '欧阳 司马 诸葛 上官 司徒 夏侯 东方 皇甫 尉迟 公孙 慕容 南宫 令狐 西门'.split(' '),
);
