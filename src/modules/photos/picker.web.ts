import type { PhotoPicker, PickedPhoto } from './contract';

/** expo-image-picker would refuse a file by its extension, and load a whole file before telling its size. */
export const photoPicker: PhotoPicker = {
  take: () => pick('taken'),
  choose: () => pick('chosen'),
  recover: async () => null,
  discard: ({ uri }) => URL.revokeObjectURL(uri),
};

async function pick(origin: PickedPhoto['origin']): Promise<PickedPhoto | null> {
  const input = Object.assign(document.createElement('input'), {
    type: 'file',
    accept: 'image/*',
    hidden: true,
  });
  if (origin === 'taken') input.setAttribute('capture', 'environment');
  // Safari sends no events to an input that is outside the document.
  document.body.append(input);
  await new Promise((resolve) => {
    input.onchange = input.oncancel = resolve;
    input.click();
  });
  input.remove();
  const file = input.files?.[0];
  return file ? { uri: URL.createObjectURL(file), origin, byteCount: file.size } : null;
}
