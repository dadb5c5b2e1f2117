import { useFonts } from 'expo-font';
import { Platform } from 'react-native';
import andika from '@assets/generated/Andika.ttf';
import notoSansSC from '@assets/generated/NotoSansSC.ttf';

/** Bundled, because a phone's own fallback may draw Japanese shapes and a double-storey a. */
export const fontFamily = { hanzi: 'NotoSansSC', pinyin: 'Andika' } as const;

/** Android has no way to tag a view's language. */
export const inChinese: object | undefined = Platform.select<object>({
  web: { lang: 'zh-Hans' },
  ios: { accessibilityLanguage: 'zh-Hans' },
});

/** True once Chinese can be drawn. If the fonts fail to load, the system's are better than no answer. */
export function useReadingFonts(): boolean {
  const [loaded, error] = useFonts({ [fontFamily.hanzi]: notoSansSC, [fontFamily.pinyin]: andika });
  return loaded || error !== null;
}
