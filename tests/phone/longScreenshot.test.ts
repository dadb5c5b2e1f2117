import { act, screen } from '@testing-library/react-native';
import { router } from 'expo-router';
import { createSession } from '@/modules/storage/sessions';
import { launch } from './support/screens';
import { reopen, stroke } from './support/workspaces';

const TOO_SMALL = {
  status: 'done',
  tokens: [
    {
      kind: 'unreadable',
      text: '天',
      start: 0,
      end: 1,
      confidence: 0.3,
      reason: 'tooSmall',
      readings: [],
      entryKeys: [],
    },
  ],
};
const EMPTY = { status: 'empty', tokens: [] };

test.each([
  ['tiny print on a long screenshot', 400, TOO_SMALL, /Crop it/],
  ['nothing found on a long screenshot', 160, EMPTY, /Crop it/],
  ['tiny print on a photo', 2250, TOO_SMALL, /Take a closer one/],
])('the advice names the cause of %s', async (_, width, result, advice) => {
  const photo = { width, height: 3000, jpeg: Uint8Array.of(1), thumbnailJpeg: Uint8Array.of(2) };
  const { id } = await createSession(photo, null, 'chosen');
  await stroke(await reopen(id), result);
  await launch();
  await act(async () => router.push(`/session/${id}`));
  expect(await screen.findByText(advice)).toBeOnTheScreen();
});
