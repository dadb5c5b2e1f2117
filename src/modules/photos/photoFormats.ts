import { Platform } from 'react-native';

const ANDROID_10 = 29;

/** The common formats that this device opens, for telling the user. Only the decoder accepts or refuses a file. */
export function photoFormats(): string[] {
  const opensHeic = Platform.OS === 'ios' || (Platform.OS === 'android' && Platform.Version >= ANDROID_10);
  return ['JPEG', ...(opensHeic ? ['HEIC'] : []), 'PNG', 'WebP', 'AVIF', 'GIF'];
}
