import { createStore, del, get, keys, set } from 'idb-keyval';
import { logFailure } from '../logFailure';
import type { PhotoFiles } from './contract';

const folder = createStore('pinyin-camera', 'photos');

export const photoFiles: PhotoFiles = {
  write(name, bytes) {
    // A taken photo has no other copy, so the browser is asked not to evict it. Plain http has no `storage`.
    navigator.storage?.persist().catch(logFailure('Asking for persistent storage'));
    return set(name, bytes, folder);
  },
  async open(name) {
    const bytes = await get<Uint8Array<ArrayBuffer>>(name, folder);
    if (!bytes) return null;
    const uri = URL.createObjectURL(new Blob([bytes], { type: 'image/jpeg' }));
    return { uri, close: () => URL.revokeObjectURL(uri) };
  },
  remove: (name) => del(name, folder),
  list: () => keys<string>(folder),
};
