import AsyncStorage from '@react-native-async-storage/async-storage';
import { act, screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { savePicked } from './support/imageFiles';
import { phone } from './support/photoModules';
import { awaitWorkspace, launch, openPhoto, photoOf, press, storedSessions } from './support/screens';

jest.mock('@/modules/lexicon/loadDictionary', () => ({
  loadDictionary: jest.fn(jest.requireActual('@/modules/lexicon/loadDictionary').loadDictionary),
}));

const PHOTO = photoOf('你好');
const reload = jest.fn();

beforeEach(() => {
  globalThis.expo.reloadAppAsync = reload.mockReset();
  loadDictionary.mockClear();
});

/**
 * Opens the camera or the picker, and leaves it unanswered. The function returned ends the app's JavaScript:
 * storage stays as it was, and the pick is no longer awaited.
 */
async function leaveOpen(button) {
  let cancel;
  phone.nextPick = new Promise((resolve) => (cancel = resolve));
  await launch();
  await press(button);
  return async function endJavaScript() {
    screen.unmount();
    const stored = await AsyncStorage.multiGet(await AsyncStorage.getAllKeys());
    await act(async () => cancel(null));
    await AsyncStorage.multiSet(stored);
  };
}

test('the dictionary is not loaded while the camera is open', async () => {
  const endJavaScript = await leaveOpen('Take photo');
  expect(loadDictionary).not.toHaveBeenCalled();
  await endJavaScript();
});

test('a launch after a finished pick recovers nothing', async () => {
  await launch();
  await openPhoto(PHOTO, 'Take photo');
  savePicked(PHOTO);
  screen.unmount();
  await launch();
  expect(await storedSessions()).toHaveLength(1);
  expect(reload).not.toHaveBeenCalled();
});

// On an iPhone the camera and the picker are part of the app.
if (Platform.OS === 'android') {
  test('process killed behind the camera: the photo opens and goes to the library, once', async () => {
    const endJavaScript = await leaveOpen('Take photo');
    savePicked(PHOTO);
    savePicked(JSON.stringify(PHOTO).slice(0, 20));
    await endJavaScript();
    await launch();
    await awaitWorkspace();
    screen.unmount();
    await launch();
    expect(await storedSessions()).toMatchObject([{ origin: 'taken', libraryAssetId: 'asset-1' }]);
    expect(phone.library).toEqual([PHOTO]);
  });

  test('process killed, and the camera cancelled: no older file is taken for the photo', async () => {
    savePicked(PHOTO);
    const endJavaScript = await leaveOpen('Take photo');
    savePicked('');
    await endJavaScript();
    await launch();
    expect(await storedSessions()).toEqual([]);
    expect(screen.queryByText(/unreadable|Couldn't/)).toBeNull();
  });

  test('process killed behind the picker: a result that the system kept opens, and is not added to the library', async () => {
    const endJavaScript = await leaveOpen('Choose photo');
    await endJavaScript();
    phone.pendingPick = PHOTO;
    await launch();
    await awaitWorkspace();
    expect(await storedSessions()).toMatchObject([{ origin: 'chosen' }]);
    expect(phone.library).toEqual([]);
  });

  test('activity destroyed behind the camera: the app reloads, and then opens the photo', async () => {
    const endJavaScript = await leaveOpen('Take photo');
    const cameraFile = new File(savePicked(PHOTO));
    // The native module deletes its file as the reload cancels the pick.
    reload.mockImplementation(async () => cameraFile.exists && cameraFile.delete());
    screen.unmount();
    await launch();
    expect(reload).toHaveBeenCalledTimes(1);
    await endJavaScript();
    await launch();
    await awaitWorkspace();
    expect(phone.library).toEqual([PHOTO]);
    expect(reload).toHaveBeenCalledTimes(1);
  });
}
