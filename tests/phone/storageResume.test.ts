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

test('an unfinished lookup whose photo is gone neither spins for ever nor invites a highlight', async () => {
  await leaveDuringScan();
  for (const name of await photoFiles.list()) await photoFiles.remove(name);
  await press(/1 lookup/);
  expect(await screen.findByText(/^Nothing more can be read without the photo/)).toBeOnTheScreen();
});

test('a page with no lookups and no photo invites no highlight', async () => {
  await launch();
  await openPhoto(PHOTO);
  await press('Back');
  for (const name of await photoFiles.list()) await photoFiles.remove(name);
  await press(/lookups/);
  expect(await screen.findByText(/^Nothing more can be read without the photo/)).toBeOnTheScreen();
  expect(screen.queryByText(/Drag a finger/)).toBeNull();
});

test('a lookup that ended in an error is scanned again when undo comes to it', async () => {
  const photo = photoOf('他长高了', '头发变长');
  const answer = engine.read.getMockImplementation();
  engine.read.mockRejectedValue(new Error('No memory'));
  await launch();
  await openPhoto(photo);
  await highlight(photo.lines[0]);
  await screen.findByText("Couldn't read this. Try again.");
  engine.read.mockImplementation(answer);
  await highlight(photo.lines[1]);
  await screen.findByText('biàn');
  await press('Undo');
  expect(await screen.findByRole('button', { name: '长高, zhǎng gāo' })).toBeOnTheScreen();
});
