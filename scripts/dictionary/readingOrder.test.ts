import { distinctReadings } from '@/core/language/readings/distinctReadings';

import { realDictionary } from '../../tests/support/realDictionary';
import { readTable } from './dataFiles';

test('each row of first-readings.tsv names a word with several readings, and its reading leads', () => {
  const stale = [...readTable('first-readings.tsv')].filter(([word, [first]]) => {
    const readings = distinctReadings(realDictionary().lookup(word));
    return readings.length < 2 || readings[0].toLowerCase() !== first;
  });
  expect(stale.map(([word]) => word).join(' ')).toBe('');
});

test.each([
  ['口袋', 'kǒu dai'],
  ['月饼', 'yuè bing'],
  ['老人家', 'lǎo ren jia'],
  ['装模作样', 'zhuāng mú zuò yàng'],
  ['谁', 'shéi,shuí'],
])('%s has the readings of the mainland standard', (word, readings) => {
  expect(distinctReadings(realDictionary().lookup(word)).join()).toBe(readings);
});
