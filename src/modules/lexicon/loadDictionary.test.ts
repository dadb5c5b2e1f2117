import { packDictionary } from '@/core/language/dictionary/dictionaryAsset';
import { encodePhrase } from '@/core/language/dictionary/headwordLine';

import { loadDictionary } from './loadDictionary';
import { readText } from './readText';

jest.mock('@assets/generated/dictionary.txt', () => 1);
jest.mock('expo-asset', () => ({
  Asset: {
    fromModule: () => ({ downloadAsync: async () => ({ localUri: 'file:///cache/dictionary.txt' }) }),
  },
}));
jest.mock('./readText', () => ({ readText: jest.fn() }));

test('a failed load is tried again, and a good one is shared', async () => {
  const asset = packDictionary([encodePhrase(['说', '中文'])], { simplified: '', wordsOnly: '' });
  readText.mockRejectedValueOnce(new Error('unreadable')).mockResolvedValue(asset);

  await expect(loadDictionary()).rejects.toThrow('unreadable');
  const [first, second] = await Promise.all([loadDictionary(), loadDictionary()]);

  expect(first.longestMatch('说中文', 0)).toBe('说中文');
  expect(second).toBe(first);
  expect(readText.mock.calls).toEqual([['file:///cache/dictionary.txt'], ['file:///cache/dictionary.txt']]);
});
