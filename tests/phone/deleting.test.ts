import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { photoFiles } from '@/modules/photos/photoFiles';
import { sessionKey } from '@/modules/storage/names';
import { createSession } from '@/modules/storage/sessions';
import { phone } from './support/photoModules';
import { launch, openPhoto, photoOf, press, storedSessions } from './support/screens';

const PHOTO = photoOf('你好');
const KEPT = { width: 1200, height: 1600, jpeg: Uint8Array.of(1), thumbnailJpeg: Uint8Array.of(2) };
const FAILED = "Couldn't delete this page. Try again.";

const logged = jest.spyOn(console, 'warn').mockImplementation();

async function askToDeleteNewest() {
  const [newest] = await screen.findAllByTestId('session');
  await act(async () => fireEvent(newest, 'accessibilityAction', { nativeEvent: { actionName: 'delete' } }));
  await screen.findByText('Delete this page?');
}

test('acceptance 10: deleting one of two sessions leaves the other, and the library photos', async () => {
  await launch();
  for (let time = 0; time < 2; time++) {
    await openPhoto(PHOTO, 'Take photo');
    await press('Back');
  }
  await askToDeleteNewest();
  expect(await storedSessions()).toHaveLength(2);
  await press('Delete');
  expect(screen.getAllByTestId('session')).toHaveLength(1);
  expect(await storedSessions()).toMatchObject([{ libraryAssetId: 'asset-1' }]);
  expect(await photoFiles.list()).toHaveLength(2);
  expect(phone.library).toHaveLength(2);
});

test.each([
  ['taken', 'asset-1', /The photo in your library stays/],
  ['taken', null, /This is the only copy/],
  ['chosen', null, /The original photo that you chose stays/],
  ['unknown', 'asset-1', /The photo in your library stays/],
  ['unknown', null, /This may be the only copy/],
])('the question says what becomes of a %s photo whose library id is %s', async (origin, assetId, said) => {
  await createSession(KEPT, assetId, origin);
  await launch();
  await askToDeleteNewest();
  expect(screen.getByText(said)).toBeOnTheScreen();
});

test('a damaged page is promised no other copy, and can be deleted', async () => {
  const { id } = await createSession(KEPT, 'asset-1', 'taken');
  await AsyncStorage.setItem(sessionKey(id), '{');
  await launch();
  await askToDeleteNewest();
  expect(screen.getByText(/This may be the only copy/)).toBeOnTheScreen();
  await press('Delete');
  expect(await storedSessions()).toEqual([]);
});

describe('the toast tells of a failure only when the page is still there', () => {
  const DISK_ERROR = new Error('Disk error');

  beforeEach(async () => {
    await createSession(KEPT, null, 'chosen');
    await launch();
    await askToDeleteNewest();
  });

  test('only the files stay', async () => {
    jest.spyOn(photoFiles, 'remove').mockRejectedValueOnce(DISK_ERROR);
    await press('Delete');
    expect(await screen.findByText(/^No pages yet/)).toBeOnTheScreen();
    expect(screen.queryByText(FAILED)).toBeNull();
  });

  test('the record stays', async () => {
    AsyncStorage.removeItem.mockRejectedValueOnce(DISK_ERROR);
    await press('Delete');
    expect(await screen.findByText(FAILED)).toBeOnTheScreen();
    expect(screen.getAllByTestId('session')).toHaveLength(1);
    expect(logged).toHaveBeenCalledWith('Deleting a page failed:', DISK_ERROR);
  });
});
