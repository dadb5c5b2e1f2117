import { useMemo, type ReactElement } from 'react';
import { View } from 'react-native';
import type { Span } from '@/core/geometry';
import type { Token } from '@/core/records';
import { rubyLayout, type RubyItem } from '@/core/ruby/rubyLayout';
import type { RubyToken } from '@/core/ruby/rubyToken';
import { printWidth } from '@/core/ruby/textWidths';
import { useOpenWord } from '@/features/word/openWord';
import { strings } from '@/i18n/en';
import type { RubyLook } from './rubyLook';
import { MeasuredText, RubyText } from './RubyText';
import { unreadableLabel } from './screenReader';
import { WithPunctuation } from './WithPunctuation';
import { WordTile } from './WordTile';

export interface RubyLineProps {
  tokens: RubyToken[];
  look: RubyLook;
  onPressWord: (token: Token) => void;
  /** Told where each row lies, from the top of the line. */
  onRowPlaced?: (index: number, place: Span) => void;
}

export function RubyLine({ tokens, look, onPressWord, onRowPlaced }: RubyLineProps): ReactElement {
  const { sizes, styles } = look;
  const openWord = useOpenWord((state) => state.token);
  const rows = useMemo(() => rubyLayout(tokens, sizes), [tokens, sizes]);

  const draw = (item: RubyItem): ReactElement => {
    const { token, tile, opening, closing } = item;
    return tile ? (
      <WordTile item={item} tile={tile} selected={token === openWord} look={look} onPress={onPressWord} />
    ) : (
      <WithPunctuation opening={opening} closing={closing} look={look}>
        <WithoutPinyin item={item} look={look} />
      </WithPunctuation>
    );
  };

  return (
    <View style={styles.line}>
      {rows.map((row, index) => (
        <View
          key={index}
          testID="row"
          style={styles.row}
          onLayout={({ nativeEvent: { layout } }) =>
            onRowPlaced?.(index, { from: layout.y, to: layout.y + layout.height })
          }
        >
          {row.map((item) => (
            <View key={item.token.start} style={{ marginRight: item.spaceAfter }}>
              {draw(item)}
            </View>
          ))}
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
    <MeasuredText
      testID={token.kind === 'latin' ? 'latin' : 'punctuation'}
      type={styles.plain}
      ems={printWidth(token.text)}
      room={width}
    >
      {token.text}
    </MeasuredText>
  );
}
