import { clamp } from 'es-toolkit/math';
import type { ReactElement } from 'react';
import { Text, useWindowDimensions, View } from 'react-native';
import { codePointLength } from '@/core/text/codePoints';
import { Button } from '@/design/components/Button';
import { inChinese } from '@/design/fonts';
import { pageColumn, space } from '@/design/metrics';
import { lineBox } from '@/design/textBox';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';

const TYPE_SIZE = { least: 28, most: 56 };
/** The sheet's margins and the Close button. */
const WIDTH_TAKEN = 128;

/** It stays in view, so a long word is set smaller to leave room for its meanings. */
export function WordHeader({ word, onClose }: { word: string; onClose: () => void }): ReactElement {
  const styles = useStyles();
  const room = Math.min(useWindowDimensions().width, pageColumn.maxWidth) - WIDTH_TAKEN;
  const fontSize = clamp(Math.floor(room / codePointLength(word)), TYPE_SIZE.least, TYPE_SIZE.most);
  return (
    <View style={styles.header}>
      <Text
        role="heading"
        {...inChinese}
        maxFontSizeMultiplier={1.3}
        style={[styles.word, lineBox('hanzi', fontSize)]}
      >
        {word}
      </Text>
      <Button tone="plain" label={strings.word.close} onPress={onClose} />
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  header: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  word: { flex: 1, color: palette.text },
}));
