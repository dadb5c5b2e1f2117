// storedFormat1.json was written by the app. Never edit it: every later version must open it whole.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from '@testing-library/react-native';
import { meaningsOf } from '@/core/language/meanings/meaningsOf';
import { rubyTokens } from '@/features/workspace/ruby/rubyTokens';
import { shownLookup } from '@/features/workspace/workspaceStore';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { readSession } from '@/modules/storage/sessions';
import { useSettings } from '@/modules/storage/settings';
import { realDictionary } from '../support/realDictionary';
import stored from './storedFormat1.json';
import { launch, press } from './support/screens';
import { historyOf, lookUp, reopen } from './support/workspaces';

jest.mock('@/modules/lexicon/loadDictionary', () => ({
  loadDictionary: jest.fn(jest.requireActual('@/modules/lexicon/loadDictionary').loadDictionary),
}));

const SESSION_ID = Object.keys(stored)
  .find((key) => key.startsWith('session/'))
  .split('/')[1];

beforeEach(() => AsyncStorage.multiSet(Object.entries(stored)));

const storedLookup = (id) => JSON.parse(stored[`lookup/${SESSION_ID}/${id}`]);
const shownTokens = (store) => rubyTokens(shownLookup(store.getState()), realDictionary());
const cutsOf = (tokens) =>
  tokens.map(({ readings, entryKeys, ...rest }) => ({ ...rest, first: readings[0] }));

test('format 1 opens whole: every stroke, word and first reading, and the cursor', async () => {
  const store = await reopen(SESSION_ID);
  expect(historyOf(store)).toEqual({ cursor: 1, lines: ['学生长高了。', '行', '歡迎，3元', 'empty'] });
  for (const steps of [-1, 1, 1, 1]) {
    await store.getState().step(steps);
    const { tokens, outdated, ...shown } = shownLookup(store.getState());
    const { tokens: storedTokens, ...original } = storedLookup(shown.id);
    expect({ format: 1, ...shown }).toEqual(original);
    expect(cutsOf(shownTokens(store))).toMatchObject(cutsOf(storedTokens));
  }
});

test.each([
  [null, 'unknown'],
  ['asset-1', 'taken'],
])('a format 1 session whose library id is %s has the origin %s', async (libraryAssetId, origin) => {
  const key = `session/${SESSION_ID}`;
  await AsyncStorage.setItem(key, JSON.stringify({ ...JSON.parse(stored[key]), libraryAssetId }));
  expect(await readSession(SESSION_ID)).toMatchObject({ origin, libraryAssetId });
});

test('a format 1 lookup gets spoken tones, and loses a reading that the dictionary has withdrawn', async () => {
  const [id] = (await readSession(SESSION_ID)).lookupIds;
  const word = (text, start, readings) => ({
    text,
    start,
    end: start + text.length,
    kind: 'word',
    readings,
    entryKeys: [],
    confidence: 0.9,
  });
  const tokens = [word('一起', 0, ['yī qǐ']), word('割', 2, ['gē']), word('草', 3, ['cǎo', 'cào'])];
  await AsyncStorage.setItem(`lookup/${SESSION_ID}/${id}`, JSON.stringify({ ...storedLookup(id), tokens }));
  const store = await reopen(SESSION_ID);
  expect(shownTokens(store)).toMatchObject([{ text: '行', doubtful: true }]);
  await store.getState().step(-1);
  expect(shownTokens(store)).toMatchObject([{ spoken: 'yì qǐ' }, {}, { readings: ['cǎo'] }]);
});

test('without the dictionary a format 1 lookup opens as it was stored, and is refreshed the next time', async () => {
  jest.spyOn(console, 'warn').mockImplementation(() => {});
  jest.mocked(loadDictionary).mockRejectedValueOnce(new Error('No memory'));
  await launch();
  await press(/4 lookups/);
  expect(await screen.findByText('several readings')).toBeOnTheScreen();
  expect(screen.queryByText('not sure which')).toBeNull();
  await press('Back');
  await press(/4 lookups/);
  expect(await screen.findByText('not sure which')).toBeOnTheScreen();
});

test('Home loads no dictionary, and a page opens without waiting for it', async () => {
  let load;
  jest
    .mocked(loadDictionary)
    .mockClear()
    .mockReturnValueOnce(new Promise((resolve) => (load = resolve)));
  await launch();
  await screen.findByText(/4 lookups/);
  expect(loadDictionary).not.toHaveBeenCalled();
  await press(/4 lookups/);
  expect(await screen.findByRole('button', { name: 'Back' })).toBeOnTheScreen();
  expect(screen.getByLabelText('Reading')).toBeOnTheScreen();
  await act(async () => load(realDictionary()));
  expect(await screen.findByText('not sure which')).toBeOnTheScreen();
});

test('a page of format 1 takes new lookups beside its old ones', async () => {
  await lookUp(await reopen(SESSION_ID), '你好');
  expect(historyOf(await reopen(SESSION_ID))).toEqual({ cursor: 2, lines: ['学生长高了。', '行', '你好'] });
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
