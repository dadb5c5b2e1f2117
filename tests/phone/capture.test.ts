import { act, screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { AppState, Linking, Platform } from 'react-native';
import { phone } from './support/photoModules';
import { awaitWorkspace, launch, openPhoto, photoOf, press, storedSessions } from './support/screens';

const PHOTO = photoOf('你好');

const runOnVersion = (version) => jest.spyOn(Platform, 'Version', 'get').mockReturnValue(version);

let logged;
beforeEach(() => void (logged = jest.spyOn(console, 'warn').mockImplementation()));
afterEach(() => jest.restoreAllMocks());

test('a taken photo goes to the library whole, and is kept at 3000 px under a relative name', async () => {
  await launch();
  await openPhoto(PHOTO, 'Take photo');
  expect(phone.library).toEqual([PHOTO]);
  expect(await storedSessions()).toMatchObject([
    {
      origin: 'taken',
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

test.each(['image/png', 'image/gif', 'image/avif'])(
  'an opaque %s is kept at 3000 px, and only a thumbnail of it is decoded on the JavaScript thread',
  async (mimeType) => {
    await launch();
    await openPhoto({ ...PHOTO, mimeType });
    expect(await storedSessions()).toMatchObject([{ width: 2250, height: 3000 }]);
    expect(phone.pixelsDecodedBySkia).toBe(180 * 240);
  },
);

test('when the library is denied, the photo is still used, with a toast', async () => {
  runOnVersion(29);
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

test.each(['Take photo', 'Choose photo'])('cancelling %s does nothing', async (button) => {
  await launch();
  await press(button);
  expect(screen.getByText(/^No pages yet/)).toBeOnTheScreen();
  expect(screen.queryByText(/unreadable|Couldn't/)).toBeNull();
  expect(await storedSessions()).toEqual([]);
});

test.each([
  [29, 1],
  [30, 0],
  [32, 0],
])('Android asks for storage only before version 11: API %i asks %i times', async (version, prompts) => {
  runOnVersion(version);
  await launch();
  await openPhoto(PHOTO, 'Take photo');
  expect(phone.libraryPrompts).toBe(Platform.OS === 'android' ? prompts : 1);
  expect(phone.library).toEqual([PHOTO]);
});

test("a photo still opens when the picker's copy cannot be removed", async () => {
  const remove = File.prototype.delete;
  jest.spyOn(File.prototype, 'delete').mockImplementation(function () {
    if (this.uri.includes('ImagePicker')) throw new Error('Disk error');
    remove.call(this);
  });
  await launch();
  await openPhoto(PHOTO);
  expect(await storedSessions()).toHaveLength(1);
  expect(logged).toHaveBeenCalledWith("Removing the picker's copy failed:", expect.any(Error));
});

test('a second tap while the picker is opening opens nothing more', async () => {
  let answer;
  phone.nextPick = new Promise((resolve) => (answer = resolve));
  await launch();
  for (const button of ['Choose photo', 'Choose photo', 'Take photo']) await press(button);
  expect(phone.pickerCount).toBe(1);
  await act(async () => answer(PHOTO));
  await awaitWorkspace();
  expect(await storedSessions()).toMatchObject([{ origin: 'chosen' }]);
});

test.each([
  ['bytes', { fileSize: 1_000_000_000 }],
  ['pixels', { width: 16_000, height: 12_000 }],
])('a photo of too many %s is refused without being decoded, and the cause is logged', async (_, excess) => {
  phone.nextPick = { ...PHOTO, ...excess };
  await launch();
  await press('Choose photo');
  expect(await screen.findByText('This photo is too large')).toBeOnTheScreen();
  expect(phone.decodeCount).toBe(0);
  expect(logged).toHaveBeenCalledWith(
    'Opening a photo failed:',
    expect.objectContaining({ reason: 'tooLarge' }),
  );
});

test('an unreadable file names the formats that open, and logs what the decoder said', async () => {
  runOnVersion(34);
  phone.nextPick = 'not a picture';
  await launch();
  await press('Choose photo');
  expect(await screen.findByText(/Choose a JPEG, HEIC, PNG, WebP, AVIF or GIF photo/)).toBeOnTheScreen();
  expect(String(logged.mock.lastCall[1])).toMatch(/unreadable: SyntaxError/);
});

describe("a problem's card", () => {
  const card = () => screen.queryByText('Camera access is off');
  let appStateListeners;

  beforeEach(async () => {
    appStateListeners = new Set();
    jest.spyOn(AppState, 'addEventListener').mockImplementation((_, listener) => {
      appStateListeners.add(listener);
      return { remove: () => appStateListeners.delete(listener) };
    });
    phone.cameraAllowed = false;
    await launch();
    await press('Take photo');
    expect(card()).toBeOnTheScreen();
  });

  test('can be dismissed', async () => {
    await press('Dismiss');
    expect(card()).toBeNull();
  });

  test('is gone after a visit to another screen', async () => {
    await press('About');
    await press('Back');
    expect(screen.getByRole('button', { name: 'Take photo' })).toBeOnTheScreen();
    expect(card()).toBeNull();
  });

  test("stays as the system's prompt closes, and is gone after a visit to Settings", async () => {
    const becomes = (state) => act(async () => appStateListeners.forEach((listener) => listener(state)));
    await becomes('active');
    expect(card()).toBeOnTheScreen();
    await becomes('background');
    expect(card()).toBeNull();
  });
});
