import type { ReactElement } from 'react';
import { StyleSheet, Text, useWindowDimensions, View } from 'react-native';
import { breakIntoRows, type Piece } from '@/core/ruby/breakIntoRows';
import { pinyinWidth } from '@/core/ruby/textWidths';
import { pageColumn, space } from '@/design/metrics';
import { lineBox, widthBox } from '@/design/textBox';
import { usePalette } from '@/design/theme';

const LINE = { above: 1.12, below: 0.34 };
/** The widest syllable still fits a small phone at this multiple of the system's text size. */
const MOST_SCALE = 2.5;

interface PinyinProps {
  reading: string;
  fontSize: number;
  testID?: string;
}

/** A reading that starts at the margin. Its rows are broken here, since only centred text has room for its ink. */
export function Pinyin({ reading, fontSize, testID }: PinyinProps): ReactElement {
  const color = usePalette().pinyin;
  const window = useWindowDimensions();
  const size = fontSize * Math.min(window.fontScale, MOST_SCALE);
  const syllables = reading.split(' ').map((text): Piece & { text: string } => ({
    text,
    width: pinyinWidth(text) * size,
    spaceAfter: pinyinWidth(' ') * size,
    characters: 1,
    boundary: 'word',
  }));
  const rows = breakIntoRows(syllables, Math.min(window.width, pageColumn.maxWidth) - 2 * space.xl);
  return (
    <View testID={testID} accessible style={styles.rows}>
      {rows.map((row, index) => {
        const text = row.map((syllable) => syllable.text).join(' ');
        return (
          <Text
            key={index}
            allowFontScaling={false}
            numberOfLines={1}
            ellipsizeMode="clip"
            style={[lineBox('pinyin', size, LINE), widthBox(pinyinWidth(text) * size, size), { color }]}
          >
            {text}
          </Text>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({ rows: { alignItems: 'flex-start' } });
