import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { Linking } from 'react-native';
import { photoFiles } from '@/modules/photos/photoFiles';
import { listSessionIds, readSession } from '@/modules/storage/sessions';
import { phone } from './support/photoModules';
import { awaitWorkspace, launch, openPhoto, photoOf, press } from './support/screens';

const PHOTO = photoOf('你好');

const storedSessions = async () => Promise.all((await listSessionIds()).map(readSession));

test('a taken photo goes to the library whole, and is kept at 3000 px under a relative name', async () => {
  await launch();
  await openPhoto(PHOTO, 'Take photo');
  expect(phone.library).toEqual([PHOTO]);
  expect(await storedSessions()).toMatchObject([
    {
      libraryAssetId: 'asset-1',
      width: 2250,
      height: 3000,
      photoUri: expect.stringMatching(/^[\w-]+\.jpg$/),
    },
  ]);
});

test('a chosen HEIC photo opens, and is not added to the library again', async () => {
  await launch();
  await openPhoto({ ...PHOTO, mimeType: 'image/heic' });
  expect(screen.getByTestId('photo')).toBeOnTheScreen();
  expect(phone.library).toEqual([]);
});

test('when the library is denied, the photo is still used, with a toast', async () => {
  phone.libraryAllowed = false;
  await launch();
  await openPhoto(PHOTO, 'Take photo');
  expect(screen.getByText('Photo not saved to library.')).toBeOnTheScreen();
  expect(await storedSessions()).toMatchObject([{ libraryAssetId: null }]);
});

test('acceptance 9: a denied camera shows the settings card, and Choose photo still works', async () => {
  phone.cameraAllowed = false;
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  await launch();
  await press('Take photo');
  await press('Open Settings');
  expect(openSettings).toHaveBeenCalledTimes(1);
  await openPhoto(PHOTO);
  expect(screen.getByTestId('photo')).toBeOnTheScreen();
});

test('acceptance 10: deleting one of two sessions leaves the other, and the library photos', async () => {
  await launch();
  for (let time = 0; time < 2; time++) {
    await openPhoto(PHOTO, 'Take photo');
    await press('Back');
  }
  const [newest] = await screen.findAllByTestId('session');
  await act(async () => fireEvent(newest, 'accessibilityAction', { nativeEvent: { actionName: 'delete' } }));
  expect(await storedSessions()).toHaveLength(2);
  await press('Delete');
  expect(screen.getAllByTestId('session')).toHaveLength(1);
  expect(await storedSessions()).toMatchObject([{ libraryAssetId: 'asset-1' }]);
  expect(await photoFiles.list()).toHaveLength(2);
  expect(phone.library).toHaveLength(2);
});

test.each(['Take photo', 'Choose photo'])('cancelling %s does nothing', async (button) => {
  await launch();
  await press(button);
  expect(screen.getByText(/^No pages yet/)).toBeOnTheScreen();
  expect(screen.queryByText(/unreadable|Couldn't/)).toBeNull();
  expect(await storedSessions()).toEqual([]);
});

test.each([
  ['camera', 1],
  ['library', 0],
])('a photo that came from the %s while the app was killed is recovered', async (source, added) => {
  await AsyncStorage.setItem('picker-source', source);
  phone.pendingPick = PHOTO;
  await launch();
  await awaitWorkspace();
  expect(await storedSessions()).toHaveLength(1);
  expect(phone.library).toHaveLength(added);
});
