import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Dictionary } from '@/core/language/dictionary/contract';
import { characterMeanings } from '@/core/language/meanings/characterMeanings';
import { meaningsOf } from '@/core/language/meanings/meaningsOf';
import type { Formation, Token } from '@/core/records';
import { Copy } from '@/design/components/Copy';
import { radius, space } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import { CharacterList } from './CharacterList';
import { MoreMeanings } from './MoreMeanings';
import { ReadingSenses } from './ReadingSenses';
import { SenseText } from './SenseText';

/** A number or a name has no base, and its one sense says what it is. */
const FORMED_FROM: Partial<Record<Formation['kind'], (base: string) => string>> = strings.word.formedFrom;

interface WordMeaningsProps {
  token: Token;
  line: readonly Token[];
  dictionary: Dictionary;
  /** More meanings have been laid out at the end, which may be below the screen. */
  onMoreShown: () => void;
}

export function WordMeanings({ token, line, dictionary, onMoreShown }: WordMeaningsProps): ReactElement {
  const styles = useStyles();
  const meanings = meaningsOf(token, dictionary, line);
  const shown = meanings.filter(({ senses, adultSenses }) => senses.length > 0 || adultSenses.length === 0);
  const { formation } = token;
  const origin = formation?.base && FORMED_FROM[formation.kind]?.(formation.base);
  return (
    <>
      {token.doubtful && (
        <View style={styles.doubt}>
          <Copy color="warningInk">{strings.word.doubtful}</Copy>
        </View>
      )}
      {origin && <SenseText secondary>{origin}</SenseText>}
      {meanings.length === 0 && <Copy color="secondaryText">{strings.word.unknown}</Copy>}
      {shown.map(({ reading, senses }) => (
        <ReadingSenses
          key={reading}
          reading={reading}
          spoken={reading === token.readings[0] ? token.spoken : undefined}
          senses={senses}
        />
      ))}
      <CharacterList characters={characterMeanings(token, dictionary, line)} />
      <MoreMeanings meanings={meanings} onShown={onMoreShown} />
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  doubt: { padding: space.md, borderRadius: radius.tile, backgroundColor: palette.warningTint },
}));
