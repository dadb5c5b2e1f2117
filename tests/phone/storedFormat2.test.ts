// storedFormat2.json was written by the app. Never edit it: every later version must open it whole.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { listSessionIds, readSession } from '@/modules/storage/sessions';
import { loadSettings, useSettings } from '@/modules/storage/settings';
import stored from './storedFormat2.json';
import { historyOf, reopen } from './support/workspaces';

test('format 2 opens whole: every field of every record', async () => {
  await AsyncStorage.multiSet(Object.entries(stored));
  const [id] = await listSessionIds();
  const store = await reopen(id);
  expect(historyOf(store)).toEqual({ cursor: 1, lines: ['我们一起看一看。', '行', '第二十，3元', '歡迎'] });
  expect({ format: 2, ...(await readSession(id)) }).toMatchObject(JSON.parse(stored[`session/${id}`]));
  for (const lookup of store.getState().lookups.values()) {
    expect({ format: 2, ...lookup }).toMatchObject(JSON.parse(stored[`lookup/${id}/${lookup.id}`]));
  }
  await loadSettings();
  expect(useSettings.getState()).toMatchObject({ pinyinSize: 'XL', damaged: false });
});
