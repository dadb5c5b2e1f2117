import { File } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';
import { logFailure } from '../logFailure';
import { PhotoError, refuseAsUnreadable, type PhotoPicker, type PickedPhoto } from './contract';
import { cameraFile, interruptedPick, trackPick } from './interruptedPick';

/** At full quality and in its current form, the picker copies the file without decoding it. */
const OPTIONS: ImagePicker.ImagePickerOptions = {
  mediaTypes: ['images'],
  quality: 1,
  preferredAssetRepresentationMode: ImagePicker.UIImagePickerPreferredAssetRepresentationMode.Current,
};

export const photoPicker: PhotoPicker = {
  async take() {
    const { granted } = await ImagePicker.requestCameraPermissionsAsync().catch(refuseCamera);
    if (!granted) throw new PhotoError('cameraDenied');
    const result = await trackPick('camera', () => ImagePicker.launchCameraAsync(OPTIONS)).catch(
      refuseCamera,
    );
    return pickedFrom(result, 'taken');
  },

  // The system's picker needs no permission.
  async choose() {
    const result = await trackPick('library', () => ImagePicker.launchImageLibraryAsync(OPTIONS)).catch(
      refuseAsUnreadable,
    );
    return pickedFrom(result, 'chosen');
  },

  async recover() {
    const source = await interruptedPick();
    if (source === 'camera') {
      const file = cameraFile();
      return file ? { uri: file.uri, origin: 'taken', byteCount: file.size, mimeType: 'image/jpeg' } : null;
    }
    const pending = source && (await ImagePicker.getPendingResultAsync());
    return pending && 'assets' in pending ? pickedFrom(pending, 'chosen') : null;
  },

  discard({ uri }) {
    try {
      new File(uri).delete();
    } catch (error) {
      logFailure("Removing the picker's copy")(error);
    }
  },
};

function refuseCamera(error: { code?: string }): never {
  // Android 7 to 9 also ask for storage as the camera opens.
  throw new PhotoError(
    error.code === 'ERR_USER_REJECTED_PERMISSIONS' ? 'cameraDenied' : 'cameraFailed',
    error,
  );
}

function pickedFrom(
  result: ImagePicker.ImagePickerResult,
  origin: PickedPhoto['origin'],
): PickedPhoto | null {
  if (!result.assets?.[0]) return null;
  const { uri, fileSize = 0, width, height, mimeType } = result.assets[0];
  return { uri, origin, byteCount: fileSize, size: { width, height }, mimeType };
}
