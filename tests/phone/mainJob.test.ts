import { act, screen, waitFor } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import { Dimensions, StyleSheet } from 'react-native';
import { engine } from './support/recognizerModules';
import { highlight, launch, openPhoto, photoOf, press } from './support/screens';

const PHOTO = photoOf('他长高了', '头发变长');

const filesIn = (folder) =>
  folder.list().flatMap((entry) => (entry instanceof File ? entry.uri : filesIn(entry)));

async function openWorkspace(photo = PHOTO) {
  await launch();
  await openPhoto(photo);
}

test('a highlighted line is read, a word opens, and nothing stays in the cache', async () => {
  await openWorkspace();
  await highlight(PHOTO.lines[0]);
  await press('长高, zhǎng gāo');
  expect(await screen.findByText(/to grow taller/)).toBeOnTheScreen();
  await press('Close');
  await highlight(PHOTO.lines[1]);
  expect(await screen.findByRole('button', { name: '变长, biàn cháng' })).toBeOnTheScreen();
  await waitFor(() => expect(filesIn(Paths.cache)).toEqual([]));
});

test("a line that the engine is unsure of shows can't read and no pinyin", async () => {
  await openWorkspace({ ...PHOTO, lines: [{ ...PHOTO.lines[0], confidence: 0.1 }] });
  await highlight(PHOTO.lines[0]);
  expect(await screen.findByText("can't read")).toBeOnTheScreen();
  expect(screen.queryByTestId('syllable')).toBeNull();
});

test('an engine that throws gives the error text, and the next stroke tries afresh', async () => {
  const answer = engine.read.getMockImplementation();
  engine.read.mockRejectedValue(new Error('No memory'));
  await openWorkspace();
  await highlight(PHOTO.lines[0]);
  expect(await screen.findByText("Couldn't read this. Try again.")).toBeOnTheScreen();
  expect(filesIn(Paths.cache)).toEqual([]);
  engine.read.mockImplementation(answer);
  await highlight(PHOTO.lines[0]);
  expect(await screen.findByText('zhǎng')).toBeOnTheScreen();
});

test('a slow earlier result never replaces a newer one', async () => {
  const answer = engine.read.getMockImplementation();
  let release;
  const released = new Promise((resolve) => (release = resolve));
  engine.read.mockImplementation(async (uri) => {
    const reply = await answer(uri);
    const isFirstLineAlone = reply.lines.map(({ text }) => text).join() === PHOTO.lines[0].text;
    return isFirstLineAlone ? released.then(() => reply) : reply;
  });
  // A line waits for its neighbours, which its words may wrap into.
  const photo = photoOf('他长高了', '今天下雨', '头发变长');
  await openWorkspace(photo);
  await highlight(photo.lines[0]);
  expect(await screen.findByLabelText('Reading')).toBeOnTheScreen();
  await highlight(photo.lines[2]);
  await screen.findByText('biàn');
  await act(async () => release());
  expect(screen.getByText('biàn')).toBeOnTheScreen();
  await press('Undo');
  expect(await screen.findByText('zhǎng')).toBeOnTheScreen();
});

test.each([
  [1.5, 60],
  [3.1, 121.1],
])('at a system text size of %s, characters are %s points', async (fontScale, fontSize) => {
  Dimensions.set({ window: { width: 390, height: 844, scale: 3, fontScale } });
  await openWorkspace();
  await highlight(PHOTO.lines[0]);
  expect(StyleSheet.flatten((await screen.findByText('高')).props.style).fontSize).toBeCloseTo(fontSize, 0);
});
