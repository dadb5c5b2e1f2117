// Android's camera and picker are other apps, and the system may end ours behind them to free memory.
import AsyncStorage from '@react-native-async-storage/async-storage';
import { maxBy } from 'es-toolkit/array';
import { reloadAppAsync } from 'expo';
import { Directory, File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';
import { logFailure } from '../logFailure';

type Source = 'camera' | 'library';

const SOURCE_KEY = 'picker-source';
const KEPT_NAME = 'interrupted.jpeg';

/** Where expo-image-picker has the camera write its photo. */
const pickerFolder = new Directory(Paths.cache, 'ImagePicker');

let awaitingAnswer = false;

/** Runs a pick, and leaves a note of it in storage for as long as it is unanswered. */
export async function trackPick<Result>(source: Source, pick: () => Promise<Result>): Promise<Result> {
  if (Platform.OS !== 'android') return pick();
  // A full disk must not block the camera.
  await notePick(source).catch(logFailure('Noting the open picker'));
  awaitingAnswer = true;
  try {
    return await pick();
  } finally {
    awaitingAnswer = false;
    await forgetPick();
  }
}

/** The source of a pick that was never answered. Call it whenever the app's screens are created. */
export async function interruptedPick(): Promise<Source | null> {
  if (Platform.OS !== 'android') return null;
  if (awaitingAnswer) {
    // Only the activity was destroyed. The answer is lost, and the module refuses every pick until a reload.
    // The reload cancels the pick, which deletes the camera's file unless it has another name by then.
    cameraFile()?.rename(KEPT_NAME);
    await reloadAppAsync('The photo picker lost its activity');
    return null;
  }
  const source = (await AsyncStorage.getItem(SOURCE_KEY)) as Source | null;
  // The note goes first, so that a photo which crashes the app does not do so at every launch.
  if (source) await forgetPick();
  return source;
}

/** The camera's file is empty until a photo is taken. The picker's copy of it may be cut short. */
export function cameraFile(): File | undefined {
  const entries = pickerFolder.exists ? pickerFolder.list() : [];
  const files = entries.filter((entry) => entry instanceof File).filter((file) => file.size > 0);
  return maxBy(files, (file) => file.size);
}

/** The folder is emptied, so that any file found there afterwards belongs to this pick. */
async function notePick(source: Source): Promise<void> {
  if (pickerFolder.exists) pickerFolder.delete();
  await AsyncStorage.setItem(SOURCE_KEY, source);
}

function forgetPick(): Promise<void> {
  return AsyncStorage.removeItem(SOURCE_KEY).catch(logFailure('Clearing the note of the picker'));
}
