import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { holdsChinese } from '@/core/text/chinese';
import type { Token } from '@/core/records';
import type { RubyItem } from '@/core/ruby/rubyLayout';
import type { RubyCell, RubyTile } from '@/core/ruby/rubyTile';
import { punctuationWidth } from '@/core/ruby/textWidths';
import { Tappable } from '@/design/components/Tappable';
import { inChinese } from '@/design/fonts';
import { space } from '@/design/metrics';
import { DottedLine } from './DottedLine';
import { DoubtBadge } from './DoubtBadge';
import type { RubyLook } from './rubyLook';
import { RubyText } from './RubyText';
import { wordLabel } from './screenReader';
import { WithPunctuation } from './WithPunctuation';

interface WordTileProps {
  item: RubyItem;
  tile: RubyTile;
  selected: boolean;
  look: RubyLook;
  onPress: (token: Token) => void;
}

/** Each cell paints its own part of the tile, so a word wider than the row can break between characters. */
export const WordTile = memo(function WordTile(props: WordTileProps): ReactElement {
  const { item, tile, selected, look, onPress } = props;
  const { token, opening, closing } = item;
  const { sizes, styles } = look;
  const overTile = {
    marginLeft: punctuationWidth(opening) * sizes.character,
    marginRight: punctuationWidth(closing) * sizes.character,
  };
  return (
    <Tappable
      testID="word"
      aria-label={wordLabel(token)}
      aria-expanded={selected}
      {...inChinese}
      onPress={() => onPress(token)}
      style={styles.word}
    >
      {tile.otherLines.map((line) => (
        <RubyText key={line} testID="other-readings" style={[styles.otherReadings, overTile]}>
          {line}
        </RubyText>
      ))}
      <View style={styles.tile}>
        {tile.cells.map((cell, index) => {
          const first = index === 0;
          const last = index === tile.cells.length - 1;
          return (
            <WithPunctuation
              key={index}
              opening={first ? opening : []}
              closing={last ? closing : []}
              look={look}
            >
              <View
                testID="cell"
                style={[
                  styles.cell,
                  { width: cell.width },
                  first && styles.firstCell,
                  last && styles.lastCell,
                  token.kind === 'unknownWord' && styles.unknownCell,
                  token.doubtful && styles.doubtfulCell,
                  selected && styles.selectedCell,
                ]}
              >
                <CellText cell={cell} look={look} />
                {token.readings.length > 1 && (
                  <DottedLine width={cell.width - space.sm} bold={token.doubtful} style={styles.underline} />
                )}
                {token.doubtful && last && <DoubtBadge look={look} style={styles.cornerBadge} />}
              </View>
            </WithPunctuation>
          );
        })}
      </View>
    </Tappable>
  );
});

function CellText({ cell, look: { styles } }: { cell: RubyCell; look: RubyLook }): ReactElement {
  const [spoken, ...others] = cell.syllables;
  const pinyin = [styles.syllable, cell.wrapped && styles.wrapped];
  return (
    <>
      {others.reverse().map((syllable, index) => (
        <RubyText key={index} testID="other-syllable" style={[pinyin, styles.stackedSyllable]}>
          {syllable}
        </RubyText>
      ))}
      <RubyText testID={spoken ? 'syllable' : undefined} style={pinyin}>
        {spoken}
      </RubyText>
      <View style={styles.characters}>
        {cell.characters.map((character, index) => (
          <RubyText
            key={index}
            testID={holdsChinese(character) ? 'character' : 'latin'}
            style={[styles.character, cell.wrapped && styles.wrapped]}
          >
            {character}
          </RubyText>
        ))}
      </View>
    </>
  );
}
