import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { space } from '@/design/metrics';
import { strings } from '@/i18n/en';
import { Pinyin } from './Pinyin';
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
  return (
    <View style={styles.section}>
      <Pinyin testID="reading" reading={reading} fontSize={28} />
      {spoken && (
        <View testID="spoken" accessible style={styles.spoken}>
          <SenseText secondary>{`${strings.word.saidHere} `}</SenseText>
          <Pinyin reading={spoken} fontSize={20} />
        </View>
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

const styles = StyleSheet.create({
  section: { gap: space.xs },
  spoken: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'baseline', columnGap: space.xs },
  sense: { flexDirection: 'row', gap: space.xs },
  number: { minWidth: 26 },
  wording: { flex: 1 },
});
