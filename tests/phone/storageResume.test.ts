import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from '@testing-library/react-native';
import { photoFiles } from '@/modules/photos/photoFiles';
import { listSessionIds } from '@/modules/storage/sessions';
import { engine } from './support/recognizerModules';
import { awaitWorkspace, highlight, launch, openPhoto, photoOf, press } from './support/screens';
import { historyOf, reopen } from './support/workspaces';

jest.spyOn(console, 'warn').mockImplementation(() => {});

const PHOTO = photoOf('他长高了');
const storedLines = async () => historyOf(await reopen((await listSessionIds())[0])).lines;

/** Goes back while the engine is still busy with a highlight. The engine then fails, as a stopped one may. */
async function leaveDuringScan() {
  const answer = engine.read.getMockImplementation();
  let fail;
  const busy = new Promise((_, reject) => (fail = reject));
  engine.read.mockImplementation(() => busy);
  await launch();
  await openPhoto(PHOTO);
  await highlight(PHOTO.lines[0]);
  await screen.findByLabelText('Reading');
  await press('Back');
  await act(async () => fail(new Error('Stopped')));
  engine.read.mockImplementation(answer);
}

test('a line that Back cut short is read from its saved stroke when the page is reopened', async () => {
  await leaveDuringScan();
  expect((await AsyncStorage.multiGet(await AsyncStorage.getAllKeys())).join()).toContain(
    '"status":"pending"',
  );
  await press(/1 lookup/);
  await awaitWorkspace();
  expect(await screen.findByRole('button', { name: '长高, zhǎng gāo' })).toBeOnTheScreen();
  expect(await storedLines()).toEqual(['他长高了']);
});

test('a lookup that ended in an error is scanned again when the page is reopened', async () => {
  const answer = engine.read.getMockImplementation();
  engine.read.mockRejectedValue(new Error('No memory'));
  await launch();
  await openPhoto(PHOTO);
  await highlight(PHOTO.lines[0]);
  await screen.findByText("Couldn't read this. Try again.");
  await press('Back');
  engine.read.mockImplementation(answer);
  await press(/1 lookup/);
  await awaitWorkspace();
  expect(await screen.findByRole('button', { name: '长高, zhǎng gāo' })).toBeOnTheScreen();
});

test('an unfinished lookup whose photo is gone shows as an error and does not spin for ever', async () => {
  await leaveDuringScan();
  for (const name of await photoFiles.list()) await photoFiles.remove(name);
  await press(/1 lookup/);
  expect(await screen.findByText("Couldn't read this. Try again.")).toBeOnTheScreen();
});
