import { distinctReadings } from '@/core/language/readings/distinctReadings';

import { realDictionary } from '../../tests/support/realDictionary';

test.each([
  ['口袋', 'kǒu dai'],
  ['月饼', 'yuè bing'],
  ['老人家', 'lǎo ren jia'],
  ['装模作样', 'zhuāng mú zuò yàng'],
  ['谁', 'shéi,shuí'],
  ['行', 'xíng,háng,héng'],
  ['草', 'cǎo'],
  ['雏儿', 'chúr'],
  ['曲靖', 'Qū jìng'],
  ['藤蔓', 'téng wàn'],
])('%s has the readings of the mainland standard', (word, readings) => {
  expect(distinctReadings(realDictionary().lookup(word)).join()).toBe(readings);
});
