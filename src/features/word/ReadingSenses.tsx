import type { ReactElement } from 'react';
import { Text, View } from 'react-native';
import type { Meaning } from '@/core/meanings/meaningsOf';
import { fontFamily } from '@/design/fonts';
import { space } from '@/design/metrics';
import { themedStyles } from '@/design/theme';

export function ReadingSenses({ reading, senses }: Meaning): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.section}>
      <Text testID="reading" style={styles.reading}>
        {reading}
      </Text>
      {senses.map((sense, index) => (
        <View key={sense} testID="sense" accessible style={styles.sense}>
          <Text style={[styles.text, styles.number]}>{`${index + 1}.`}</Text>
          <Text style={[styles.text, styles.wording]}>{sense}</Text>
        </View>
      ))}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  section: { gap: space.xs, paddingTop: space.sm, borderTopWidth: 1, borderColor: palette.border },
  reading: { fontFamily: fontFamily.pinyin, fontSize: 28, lineHeight: 42, color: palette.primaryInk },
  sense: { flexDirection: 'row', gap: space.xs },
  // Senses quote Chinese words, so they too use the bundled face.
  text: { fontFamily: fontFamily.hanzi, fontSize: 17, lineHeight: 25, includeFontPadding: false },
  number: { minWidth: 26, color: palette.secondaryText },
  wording: { flex: 1, color: palette.text },
}));
