import AsyncStorage from '@react-native-async-storage/async-storage';
import * as fc from 'fast-check';
import { tokenizeText } from '@/core/language/tokenize';
import { paintedHighlight } from '@/core/page/highlight/paintedHighlight';
import { shownLookup } from '@/features/workspace/workspaceStore';
import { realDictionary } from '../support/realDictionary';
import { historyOf, lookUp, newSession, reopen, stroke } from './support/workspaces';

const storedLookups = async (id) =>
  (await AsyncStorage.getAllKeys()).filter((key) => key.startsWith(`lookup/${id}`));

const NOTHING = { status: 'empty', tokens: [] };
const SMUDGE = {
  text: '\uFFFD',
  start: 0,
  end: 1,
  kind: 'unreadable',
  readings: [],
  entryKeys: [],
  confidence: 0,
};
const SWIPE = paintedHighlight(
  [
    { x: 600, y: 200 },
    { x: 640, y: 900 },
  ],
  70,
  { width: 1200, height: 1600 },
);

test('any run of highlights, swipes, undos, redos and restarts matches a plain list with a cursor', async () => {
  const actions = fc.array(fc.constantFrom('highlight', 'swipe', 'undo', 'redo', 'restart'), {
    maxLength: 40,
    size: 'max',
  });
  const property = fc.asyncProperty(actions, async (run) => {
    const id = await newSession();
    let store = await reopen(id);
    const model = { cursor: -1, lines: [] };
    for (const [step, action] of run.entries()) {
      if (action === 'highlight') {
        await lookUp(store, `第${step}`);
        model.lines = [...model.lines.slice(0, ++model.cursor), `第${step}`];
      } else if (action === 'swipe') {
        await stroke(store, NOTHING, SWIPE);
      } else if (action === 'restart') {
        store = await reopen(id);
      } else {
        const steps = action === 'undo' ? -1 : 1;
        await store.getState().step(steps);
        if (model.lines[model.cursor + steps]) model.cursor += steps;
      }
      expect(historyOf(store)).toEqual(model);
    }
    expect(await storedLookups(id)).toHaveLength(model.lines.length);
  });
  await fc.assert(property, { seed: 5, numRuns: 40 });
});

test('the 201st lookup drops the oldest', async () => {
  const id = await newSession();
  const store = await reopen(id);
  for (let count = 1; count <= 201; count++) await lookUp(store, `第${count}`);
  const { cursor, lines } = historyOf(await reopen(id));
  expect([cursor, lines.length, lines[0], lines[199]]).toEqual([199, 200, '第2', '第201']);
  expect(historyOf(store)).toEqual({ cursor, lines });
  expect(await storedLookups(id)).toHaveLength(200);
  await stroke(store, NOTHING);
  expect(historyOf(await reopen(id))).toEqual({ cursor, lines });
});

test.each([
  ['finds nothing', NOTHING],
  ['fails', { status: 'error', tokens: [] }],
  ["finds only what it can't read", { status: 'done', tokens: [SMUDGE] }],
  ['never ends', { status: 'pending', tokens: [] }],
])('a highlight that %s is shown, and keeps the redo branch', async (_, result) => {
  const id = await newSession();
  const store = await reopen(id);
  for (const line of ['一', '二', '三']) await lookUp(store, line);
  await store.getState().step(-1);
  await stroke(store, result);
  expect(shownLookup(store.getState())).toMatchObject(result);
  expect(historyOf(await reopen(id))).toEqual({ cursor: 1, lines: ['一', '二', '三'] });
  await store.getState().step(-1);
  expect(shownLookup(store.getState()).tokens).toMatchObject([{ text: '二' }]);
  await stroke(store, result);
  await store.getState().step(1);
  expect(shownLookup(store.getState()).tokens).toMatchObject([{ text: '三' }]);
});

test('with nothing to redo, a highlight that finds nothing is a lookup, and so is a column that is read', async () => {
  const id = await newSession();
  const store = await reopen(id);
  await stroke(store, NOTHING);
  await stroke(store, { status: 'done', tokens: [SMUDGE] }, SWIPE);
  expect(historyOf(await reopen(id))).toEqual({ cursor: 1, lines: ['empty', '\uFFFD'] });
});

test('a highlight that covers too much says so, and is stored as a plain error', async () => {
  const store = await reopen(await newSession());
  await stroke(store, { status: 'error', tokens: [], tooMuch: true });
  const { tooMuch, id, sessionId } = shownLookup(store.getState());
  expect(tooMuch).toBe(true);
  expect(await AsyncStorage.getItem(`lookup/${sessionId}/${id}`)).not.toContain('tooMuch');
});

const lineFrom = (x, y, toX, toY) => ({
  spine: [
    { x, y },
    { x: toX, y: toY },
  ],
  size: 60,
});

test.each([
  ['across rows keeps', [300, 500, 700].map((y) => lineFrom(400, y, 800, y)), ['一', '二']],
  [
    'across rows, beside a column, keeps',
    [lineFrom(400, 300, 800, 300), lineFrom(1000, 200, 1000, 900)],
    ['一', '二'],
  ],
  ['along a column discards', [lineFrom(630, 150, 630, 1200)], ['一', '床前']],
])('a stroke that reads words down the page %s the redo branch', async (_, pageLines, lines) => {
  const id = await newSession();
  const store = await reopen(id);
  for (const line of ['一', '二']) await lookUp(store, line);
  await store.getState().step(-1);
  const tokens = tokenizeText('床前', realDictionary());
  await stroke(store, { status: 'done', tokens }, SWIPE, pageLines);
  expect(shownLookup(store.getState()).tokens).toEqual(tokens);
  expect(historyOf(await reopen(id)).lines).toEqual(lines);
});
