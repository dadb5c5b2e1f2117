import { Asset, requestPermissionsAsync } from 'expo-media-library';
import { Platform } from 'react-native';
import { logFailure } from '../logFailure';

const ANDROID_11 = 30;

/** The new asset's id, or null if the photo could not be added. */
export async function addToLibrary(uri: string): Promise<string | null> {
  try {
    return (await mayAdd()) ? (await Asset.create(uri)).id : null;
  } catch (error) {
    logFailure('Adding a photo to the library')(error);
    return null;
  }
}

/** Only write access is asked for. From Android 11 none is needed, though the package would ask on 11 and 12. */
async function mayAdd(): Promise<boolean> {
  if (Platform.OS === 'android' && Platform.Version >= ANDROID_11) return true;
  return (await requestPermissionsAsync(true, [])).granted;
}
