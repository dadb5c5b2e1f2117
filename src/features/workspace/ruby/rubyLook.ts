import { useMemo } from 'react';
import { useWindowDimensions } from 'react-native';
import { rubySizes, type RubySizes } from '@/core/ruby/rubySizes';
import { usePalette } from '@/design/theme';
import { useSettings } from '@/modules/storage/settings';
import { rubyStyles, type RubyStyles } from './rubyStyles';

export interface RubyLook {
  sizes: RubySizes;
  styles: RubyStyles;
}

/** The sizes and styles for the chosen pinyin size, the system's text size and the theme. */
export function useRubyLook(rowWidth: number): RubyLook {
  const palette = usePalette();
  const { fontScale } = useWindowDimensions();
  const pinyinSize = useSettings((settings) => settings.pinyinSize);
  return useMemo(() => {
    const sizes = rubySizes(pinyinSize, fontScale, rowWidth);
    return { sizes, styles: rubyStyles(sizes, palette) };
  }, [pinyinSize, fontScale, rowWidth, palette]);
}
