import type { ReactElement } from 'react';
import { Text, View } from 'react-native';
import { fontFamily } from '@/design/fonts';
import { space } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import { SenseText } from './SenseText';

interface ReadingSensesProps {
  reading: string;
  /** How the reading is said in this line, where that differs. */
  spoken?: string;
  senses: string[];
  firstNumber?: number;
}

export function ReadingSenses({
  reading,
  spoken,
  senses,
  firstNumber = 1,
}: ReadingSensesProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={styles.section}>
      <Text testID="reading" style={[styles.pinyin, styles.reading]}>
        {reading}
      </Text>
      {spoken && (
        <SenseText testID="spoken" secondary>
          {strings.word.saidHere}{' '}
          <Text style={[styles.pinyin, styles.spoken]}>{spoken.replaceAll(' ', '\u00A0')}</Text>
        </SenseText>
      )}
      {senses.map((sense, index) => (
        <View key={sense} testID="sense" accessible style={styles.sense}>
          <SenseText secondary style={styles.number}>{`${firstNumber + index}.`}</SenseText>
          <SenseText style={styles.wording}>{sense}</SenseText>
        </View>
      ))}
      {senses.length === 0 && <SenseText secondary>{strings.word.noMeaning}</SenseText>}
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  section: { gap: space.xs },
  pinyin: { fontFamily: fontFamily.pinyin, color: palette.primaryInk },
  reading: { fontSize: 28, lineHeight: 42 },
  spoken: { fontSize: 20 },
  sense: { flexDirection: 'row', gap: space.xs },
  number: { minWidth: 26 },
  wording: { flex: 1 },
}));
