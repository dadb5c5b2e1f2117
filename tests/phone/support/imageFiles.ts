// In these tests an image is a JSON file that gives its size and its lines of print.

/** Required late, because expo-file-system is itself served by the registry of stand-ins. */
const fileAt = (uri) => new (jest.requireActual('expo-file-system').File)(uri);
export const imageAt = (uri) => JSON.parse(fileAt(uri).textSync());
let fileCount = 0;

export function saveImage(image) {
  const uri = `file:///mock/cache/${++fileCount}.jpg`;
  fileAt(uri).write(JSON.stringify(image));
  return uri;
}

/** Writes where the picker has the camera write, and keeps its own copies. A string is written as it is. */
export function savePicked(image) {
  const file = fileAt(`file:///mock/cache/ImagePicker/${++fileCount}.jpeg`);
  file.create({ intermediates: true });
  file.write(typeof image === 'string' ? image : JSON.stringify(image));
  return file.uri;
}
