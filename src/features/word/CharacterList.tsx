import type { ReactElement } from 'react';
import { Text, View } from 'react-native';
import type { CharacterMeaning } from '@/core/language/meanings/characterMeanings';
import { Copy } from '@/design/components/Copy';
import { inChinese } from '@/design/fonts';
import { radius, space } from '@/design/metrics';
import { lineBox } from '@/design/textBox';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import { Pinyin } from './Pinyin';
import { SenseText } from './SenseText';

export function CharacterList({ characters }: { characters: CharacterMeaning[] }): ReactElement | null {
  const styles = useStyles();
  if (characters.length === 0) return null;
  return (
    <View style={styles.section}>
      <Copy role="heading" kind="caption" color="secondaryText">
        {strings.word.characters}
      </Copy>
      {characters.map(({ character, syllable, sense }) => (
        <View key={character} testID="word-character" accessible style={styles.row}>
          <View style={styles.tile}>
            <Text {...inChinese} style={styles.character}>
              {character}
            </Text>
          </View>
          <View style={styles.wording}>
            <Pinyin reading={syllable} fontSize={18} />
            {sense && <SenseText style={styles.sense}>{sense}</SenseText>}
          </View>
        </View>
      ))}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  section: { gap: space.sm, paddingTop: space.md, borderTopWidth: 1, borderColor: palette.border },
  row: { flexDirection: 'row', alignItems: 'flex-start', gap: space.md },
  tile: {
    paddingHorizontal: space.sm,
    paddingVertical: space.xs,
    borderRadius: radius.tile,
    backgroundColor: palette.tile,
  },
  character: { ...lineBox('hanzi', 32), color: palette.text },
  wording: { flex: 1 },
  sense: { fontSize: 15, lineHeight: 22 },
}));
