import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';
import type { Token } from '@/core/records';
import { rubyLayout, type RubyItem } from '@/core/ruby/rubyLayout';
import { useOpenWord } from '@/features/word/openWord';
import { strings } from '@/i18n/en';
import type { RubyLook } from './rubyLook';
import { RubyText } from './RubyText';
import { unreadableLabel } from './screenReader';
import { WithPunctuation } from './WithPunctuation';
import { WordTile } from './WordTile';

interface RubyLineProps {
  tokens: Token[];
  look: RubyLook;
  onPressWord: (token: Token) => void;
}

export function RubyLine({ tokens, look, onPressWord }: RubyLineProps): ReactElement {
  const { sizes, styles } = look;
  const openWord = useOpenWord((state) => state.token);
  const rows = useMemo(() => rubyLayout(tokens, sizes), [tokens, sizes]);

  const draw = (item: RubyItem): ReactElement => {
    const { token, tile, opening, closing } = item;
    return tile ? (
      <WordTile
        key={token.start}
        item={item}
        tile={tile}
        selected={token === openWord}
        look={look}
        onPress={onPressWord}
      />
    ) : (
      <WithPunctuation key={token.start} opening={opening} closing={closing} look={look}>
        <WithoutPinyin item={item} look={look} />
      </WithPunctuation>
    );
  };

  return (
    <View style={styles.line}>
      {rows.map((row, index) => (
        <View key={index} testID="row" style={styles.row}>
          {row.flatMap((item, position) =>
            item.boundary === 'gap' && position < row.length - 1
              ? [draw(item), <View key={`gap ${position}`} style={styles.gap} />]
              : draw(item),
          )}
        </View>
      ))}
    </View>
  );
}

function WithoutPinyin({ item, look: { styles } }: { item: RubyItem; look: RubyLook }): ReactElement {
  const { token, tokenWidth: width } = item;
  if (token.kind === 'blank')
    return (
      <View
        testID="blank"
        accessible
        role="img"
        aria-label={strings.ruby.blank}
        style={[styles.blank, { width }]}
      />
    );
  if (token.kind === 'unreadable') {
    return (
      <View testID="unreadable" style={[styles.greyBox, { width }]}>
        <RubyText style={styles.greyLabel}>{unreadableLabel(token)}</RubyText>
      </View>
    );
  }
  return (
    <RubyText
      testID={token.kind === 'latin' ? 'latin' : 'punctuation'}
      style={[styles.plain, styles.wrapsInside]}
    >
      {token.text}
    </RubyText>
  );
}
