import { realDictionary } from '../../../tests/support/realDictionary';
import { firstSenseOf, meaningsOf } from './meanings/meaningsOf';
import { tokenizeText } from './tokenize';

const dictionary = realDictionary();

test.each([
  ['远处传来一阵驼铃', '驼铃', 'tuó líng', /camel bell/],
  ['小船穿过了桥孔', '桥孔', 'qiáo kǒng', /under a bridge/],
  ['眼泪扑簌扑簌地往下掉', '扑簌', 'pū sù', /tears/],
  ['小妹妹的脸蛋粉嘟嘟的', '粉嘟嘟', 'fěn dū dū', /pink/],
  ['叶子晒得打卷了', '打卷', 'dǎ juǎn', /curl/],
  ['他叉开两腿站着', '叉开', 'chǎ kāi', /spread/],
  ['小鸡快要出壳了', '出壳', 'chū ké', /hatch/],
  ['孩子们嘻嘻哈哈地跑远了', '嘻嘻哈哈', 'xī xī hā hā', /laughing/],
  ['广场上人头攒动', '人头攒动', 'rén tóu cuán dòng', /crowded/],
  ['我们在操场上丢手绢', '丢手绢', 'diū shǒu juàn', /game/],
])('%s holds %s, read %s', (text, word, reading, sense) => {
  const line = tokenizeText(text, dictionary);
  const token = line.find((candidate) => candidate.text === word);
  expect(token?.readings[0]).toBe(reading);
  expect(firstSenseOf(meaningsOf(token, dictionary, line))).toMatch(sense);
});

test.each([
  ['妈妈说穿上外套再出门', '穿上'],
  ['这是一条石板路', '石板路'],
  ['小鸟到处寻食物', '食物'],
  ['其中队员有五名', '队员'],
  ['老师画了一串红圈', '红'],
  ['架上吊着一个大南瓜', '吊'],
  ['爷爷上山打野鸡', '野鸡'],
  ['向日葵像一个个小太阳', '太阳'],
  ['他从海底捞起一颗珍珠', '海底'],
])('a headword that %s spells by chance does not cut %s', (text, word) => {
  expect(tokenizeText(text, dictionary).map((token) => token.text)).toContain(word);
});
