import AsyncStorage from '@react-native-async-storage/async-storage';
import * as fc from 'fast-check';
import { photoFiles } from '@/modules/photos/photoFiles';
import { deleteSession, listSessionIds, removeLeftovers } from '@/modules/storage/sessions';
import { loadSettings, useSettings } from '@/modules/storage/settings';
import { historyOf, lookUp, newSession, reopen } from './support/workspaces';

const WRITERS = [
  [AsyncStorage, 'setItem'],
  [AsyncStorage, 'removeItem'],
  [AsyncStorage, 'multiRemove'],
  [photoFiles, 'write'],
  [photoFiles, 'remove'],
];

beforeEach(() => jest.spyOn(console, 'warn').mockImplementation(() => {}));

/** Runs the work while the writes that `fails` picks are refused. True if any was. */
async function withFaults(fails, work) {
  let writes = 0;
  let struck = false;
  const originals = WRITERS.map(([owner, method]) => owner[method]);
  WRITERS.forEach(([owner, method], index) => {
    owner[method] = async (...args) => {
      if (!fails(writes++)) return originals[index](...args);
      struck = true;
      throw new Error('No space left on device');
    };
  });
  await work().catch(() => {});
  WRITERS.forEach(([owner, method], index) => (owner[method] = originals[index]));
  return struck;
}

/** Repeats a scenario with the fault at its first write, its second, and so on. Resolves to its number of writes. */
async function atEveryWrite(fault, scenario) {
  for (let at = 0; ; at++) {
    if (!(await scenario((work) => withFaults((write) => fault(write, at), work)))) return at;
  }
}

async function expectNoLeftovers() {
  const later = jest.spyOn(Date, 'now').mockReturnValue(Date.now() + 3_600_000);
  await removeLeftovers();
  later.mockRestore();
  const ids = await listSessionIds();
  expect((await photoFiles.list()).sort()).toEqual(
    ids.flatMap((id) => [`${id}.jpg`, `${id}.small.jpg`]).sort(),
  );
  expect((await AsyncStorage.getAllKeys()).filter((key) => !ids.includes(key.split('/')[1]))).toEqual([]);
}

async function sessionWith(...lines) {
  const id = await newSession();
  const store = await reopen(id);
  for (const line of lines) await lookUp(store, line);
  return id;
}

describe.each([
  ['the app stops at', (write, at) => write >= at],
  ['the disk refuses', (write, at) => write === at],
])('when %s any write', (_, fault) => {
  test('a new lookup loses at most itself, and a loss is reported', async () => {
    const writes = await atEveryWrite(fault, async (run) => {
      const id = await sessionWith('一', '二', '三');
      const reported = jest.fn();
      const store = await reopen(id, reported);
      await store.getState().step(-1);
      const struck = await run(() => lookUp(store, '四'));
      expect(historyOf(store).lines).toEqual(['一', '二', '四']);
      const loss = { cursor: 1, lines: ['一', '二', '三'] };
      const allowed = reported.mock.calls.length ? [historyOf(store), loss] : [historyOf(store)];
      expect(allowed).toContainEqual(historyOf(await reopen(id)));
      return struck;
    });
    expect(writes).toBe(3);
  });

  test('the next lookup that can be saved brings the stored history level with the screen', async () => {
    await atEveryWrite(fault, async (run) => {
      const id = await sessionWith('一', '二', '三');
      const store = await reopen(id);
      await store.getState().step(-1);
      const struck = await run(() => lookUp(store, '四'));
      await lookUp(store, '五');
      expect(historyOf(await reopen(id))).toEqual({ cursor: 3, lines: ['一', '二', '四', '五'] });
      return struck;
    });
  });

  test('an undo keeps every lookup', async () => {
    await atEveryWrite(fault, async (run) => {
      const id = await sessionWith('一', '二');
      const store = await reopen(id);
      const struck = await run(() => store.getState().step(-1));
      expect(historyOf(await reopen(id))).toEqual({ cursor: struck ? 1 : 0, lines: ['一', '二'] });
      return struck;
    });
  });

  test('a new session is there whole or not at all', async () => {
    const writes = await atEveryWrite(fault, async (run) => {
      const struck = await run(newSession);
      expect(await listSessionIds()).toHaveLength(struck ? 0 : 1);
      await expectNoLeftovers();
      return struck;
    });
    expect(writes).toBe(3);
  });

  test('a deleted session is whole or gone, the caller is told which, and others are untouched', async () => {
    const other = await sessionWith('好');
    await atEveryWrite(fault, async (run) => {
      const id = await sessionWith('一', '二');
      const deleted = jest.fn();
      const struck = await run(() => deleteSession(id).then(deleted));
      const store = await reopen(id);
      expect(deleted).toHaveBeenCalledTimes(store === 'missing' ? 1 : 0);
      if (store !== 'missing') expect(historyOf(store).lines).toEqual(['一', '二']);
      expect(historyOf(await reopen(other)).lines).toEqual(['好']);
      await expectNoLeftovers();
      return struck;
    });
  });
});

test('whichever writes fail, one save that works stores what is on screen', async () => {
  const actions = fc.array(fc.constantFrom('highlight', 'undo', 'redo'), { maxLength: 15, size: 'max' });
  const refusals = fc.array(fc.boolean(), { minLength: 40, maxLength: 40 });
  const property = fc.asyncProperty(actions, refusals, async (run, refused) => {
    const id = await sessionWith('一', '二');
    const store = await reopen(id);
    await withFaults(
      (write) => refused[write],
      async () => {
        for (const [step, action] of run.entries()) {
          if (action === 'highlight') await lookUp(store, `第${step}`);
          else await store.getState().step(action === 'undo' ? -1 : 1);
        }
      },
    );
    await store.getState().step(-1);
    expect(historyOf(await reopen(id))).toEqual(historyOf(store));
  });
  await fc.assert(property, { seed: 14, numRuns: 60 });
});

test('a page that was deleted elsewhere says so, keeps showing lines, and stores nothing', async () => {
  const id = await sessionWith('一');
  const reported = jest.fn();
  const store = await reopen(id, reported);
  await deleteSession(id);
  await lookUp(store, '二');
  expect(reported).toHaveBeenLastCalledWith('pageDeleted');
  expect(historyOf(store).lines).toEqual(['一', '二']);
  expect(await AsyncStorage.getAllKeys()).toEqual([]);
});

test('tidying spares a damaged session, and files that another tab has only just written', async () => {
  const [damaged, young] = [await sessionWith('好'), await newSession()];
  await AsyncStorage.setItem(`session/${damaged}`, 'not json');
  await AsyncStorage.removeItem(`session/${young}`);
  await removeLeftovers();
  expect(await photoFiles.list()).toHaveLength(4);
  await expectNoLeftovers();
  expect(await AsyncStorage.getAllKeys()).toHaveLength(2);
});

test('a record from a later format, and damaged settings, are reported and left alone', async () => {
  const id = await newSession();
  const later = (await AsyncStorage.getItem(`session/${id}`)).replace(/"format":\d+/, '"format":99');
  await AsyncStorage.multiSet([
    [`session/${id}`, later],
    ['settings', '{"format":1,"pinyinSize":3}'],
  ]);
  await loadSettings();
  expect(await reopen(id)).toBe('damaged');
  expect(useSettings.getState()).toEqual({ pinyinSize: 'L', damaged: true });
  expect(await AsyncStorage.getItem(`session/${id}`)).toBe(later);
});
