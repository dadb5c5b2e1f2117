// storedFormat1.json was written by the app. Never edit it: every later version must open it whole.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { screen } from '@testing-library/react-native';
import { meaningsOf } from '@/core/meanings/meaningsOf';
import { useSettings } from '@/modules/storage/settings';
import { realDictionary } from '../support/realDictionary';
import stored from './storedFormat1.json';
import { launch, press } from './support/screens';
import { historyOf, reopen } from './support/workspaces';

const SESSION_ID = Object.keys(stored)
  .find((key) => key.startsWith('session/'))
  .split('/')[1];

beforeEach(() => AsyncStorage.multiSet(Object.entries(stored)));

test('format 1 opens whole: every field of every lookup, and the cursor', async () => {
  const store = await reopen(SESSION_ID);
  expect(historyOf(store)).toEqual({ cursor: 1, lines: ['学生长高了。', '行', '歡迎，3元', 'empty'] });
  for (const [id, lookup] of store.getState().lookups) {
    expect({ format: 1, ...lookup }).toEqual(JSON.parse(stored[`lookup/${SESSION_ID}/${id}`]));
  }
});

test('format 1 opens on screen, with its size setting and its senses', async () => {
  await launch();
  await press(/4 lookups/);
  await press('Undo');
  await press('学生, xué sheng');
  expect(await screen.findByText(/^student/)).toBeOnTheScreen();
  expect(useSettings.getState().pinyinSize).toBe('XL');
});

test('a stored word keeps its senses when a later dictionary adds and moves entries', async () => {
  const [token] = [...(await reopen(SESSION_ID)).getState().lookups.values()][1].tokens;
  const today = realDictionary();
  const added = {
    simplified: '行',
    traditional: '行',
    pinyinNumbered: 'xing4',
    pinyinMarked: 'xìng',
    senses: ['conduct'],
  };
  const later = { ...today, lookup: (word) => [added, ...[...today.lookup(word)].reverse()] };
  const [xing, hang, , newest] = meaningsOf(token, later);
  expect([xing.reading, hang.reading, newest.reading]).toEqual(['xíng', 'háng', 'xìng']);
  expect(xing.senses.join()).toMatch(/to walk/);
  expect(hang.senses.join()).toMatch(/row/);
});
