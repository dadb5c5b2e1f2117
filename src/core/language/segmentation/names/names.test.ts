import { realDictionary } from '../../../../../tests/support/realDictionary';
import { tokenizeText } from '../../tokenize';

const namesIn = (line) =>
  tokenizeText(line, realDictionary()).filter(({ formation }) => formation?.kind === 'name');

// Each name is in brackets, and a line with none must give none.
test.each([
  '[桑娜]坐在火炉旁',
  '[安利柯]和[卡隆]是同学',
  '他比杰克高',
  '汤姆拉着弟弟',
  '这袋米重五克',
  '[小瑞]和[阿强]去放风筝',
  '小猴[皮皮]看见了',
  '小狗汪汪叫',
  '[亮亮]比[红红]多折了五只',
  '[天天]和[乐乐]去跳绳',
  '他天天说这句话',
  '远远看见一座山',
  '红红的太阳升起来了',
  '[春生]背着书包跑进了院子',
  '[阿木]把羊赶上了山坡',
  '[小雨]说：我来帮你',
  '小雨下个不停',
  '天刚擦黑他就回来了',
  '灰熊说：我来帮你',
  '小马把口袋驮起来',
  '[马小跳]是个淘气的孩子',
  '[欧阳雪]是新来的同学',
  '老师让[张小雨]和[刘一凡]留下',
  '桌上有一张红纸',
  '那个孩子名叫[铁锁]',
  '那个孩子名叫重行',
  '[根宝]看了看天，雨点落在[根宝]头上',
  '[毛毛]把球传出去，大家都看着[毛毛]',
  '孤舟对月明，江水向东流',
])('%s', (labelled) => {
  const names = Array.from(labelled.matchAll(/\[(.+?)\]/g), ([, name]) => name);
  expect(namesIn(labelled.replace(/[[\]]/g, '')).map(({ text }) => text)).toEqual(names);
});

test.each([
  ['凯勒', 'Kǎi lè'],
  ['什卡娜来了', 'Shí kǎ nà'],
  ['英子把门关上了', 'Yīng zi'],
  ['单小溪说：好的', 'Shàn Xiǎo xī'],
  ['阿木说：好的', 'Ā Mù'],
])('the name in %s is read %s', (line, reading) => {
  expect(namesIn(line).at(-1).readings[0]).toBe(reading);
});
