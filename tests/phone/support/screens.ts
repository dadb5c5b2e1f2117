import { readFileSync } from 'node:fs';
import { act, fireEvent, screen } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { renderRouter } from 'expo-router/testing-library';
import { State } from 'react-native-gesture-handler';
import { fireGestureHandler, getByGestureTestId } from 'react-native-gesture-handler/jest-utils';
import { listSessionIds, readSession } from '@/modules/storage/sessions';
import { ASSET_PATH } from '../../../scripts/dictionary/builtDictionary';
import { DICTIONARY_URI } from './nativeModules';
import { phone } from './photoModules';

new File(DICTIONARY_URI).write(readFileSync(ASSET_PATH, 'utf8'));

const PRINT = 160;
const STAGE = { width: 375, height: 700 };
const POINTS_PER_PIXEL = STAGE.width / 3000;

/** A 12-megapixel photo of these lines. */
export function photoOf(...texts) {
  const box = (text, line) => ({ x: 300, y: 400 + line * 400, w: [...text].length * PRINT, h: PRINT });
  return { width: 3000, height: 4000, lines: texts.map((text, line) => ({ text, box: box(text, line) })) };
}

export const storedSessions = async () => Promise.all((await listSessionIds()).map(readSession));

export async function launch(routes = {}) {
  renderRouter({ appDir: 'app', overrides: routes });
  await act(async () => {});
}

export async function press(name) {
  const button = await screen.findByRole('button', { name });
  await act(async () => fireEvent.press(button));
}

export async function awaitWorkspace() {
  const [stage] = await screen.findAllByTestId('stage');
  await act(async () => fireEvent(stage, 'layout', { nativeEvent: { layout: STAGE } }));
}

export async function openPhoto(photo, button = 'Choose photo') {
  phone.nextPick = photo;
  await press(button);
  await awaitWorkspace();
}

export async function highlight({ box }) {
  const at = (share) => ({
    x: (box.x + box.w * share) * POINTS_PER_PIXEL,
    y: (box.y + box.h / 2) * POINTS_PER_PIXEL,
  });
  await act(async () =>
    fireGestureHandler(getByGestureTestId('highlighter'), [
      { state: State.BEGAN, ...at(0.02) },
      ...[0.1, 0.3, 0.5, 0.7, 0.9].map((share) => ({ state: State.ACTIVE, ...at(share) })),
      { state: State.END, ...at(0.98) },
    ]),
  );
}
