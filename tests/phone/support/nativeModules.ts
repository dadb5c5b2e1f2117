// The registry of stand-ins for the native side, by module name.
import { photoModules, resetPhone } from './photoModules';
import { recognizerModules, resetEngine } from './recognizerModules';
import { resetAppStore, tipModules } from './tipModules';

export const DICTIONARY_URI = 'file:///mock/bundle/dictionary.txt';

export const nativeModules = {
  ...photoModules,
  ...recognizerModules,
  ...tipModules,
  ExpoAsset: { downloadAsync: async () => DICTIONARY_URI },
};

export function resetNativeModules() {
  resetPhone();
  resetEngine();
  resetAppStore();
}
