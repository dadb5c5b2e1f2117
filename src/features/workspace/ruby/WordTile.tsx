import { memo, type ReactElement } from 'react';
import { View } from 'react-native';
import { holdsChinese } from '@/core/text/chinese';
import type { Token } from '@/core/records';
import type { RubyItem } from '@/core/ruby/rubyLayout';
import { OR_WIDTH, type RubyCell, type RubyTile } from '@/core/ruby/rubyTile';
import { pinyinWidth, printWidth, punctuationWidth } from '@/core/ruby/textWidths';
import { Tappable } from '@/design/components/Tappable';
import { inChinese } from '@/design/fonts';
import { space } from '@/design/metrics';
import { strings } from '@/i18n/en';
import { DottedLine } from './DottedLine';
import { DoubtBadge } from './DoubtBadge';
import type { RubyLook } from './rubyLook';
import { MeasuredText } from './RubyText';
import { wordLabel } from './screenReader';
import { WithPunctuation } from './WithPunctuation';

interface WordTileProps {
  item: RubyItem;
  tile: RubyTile;
  selected: boolean;
  look: RubyLook;
  onPress: (token: Token) => void;
}

export const WordTile = memo(function WordTile(props: WordTileProps): ReactElement {
  const { item, tile, selected, look, onPress } = props;
  const { token, opening, closing } = item;
  const { sizes, styles } = look;
  const topWidth = tile.strips[0]!.width;
  return (
    <Tappable
      testID="word"
      aria-label={wordLabel(token)}
      aria-expanded={selected}
      {...inChinese}
      onPress={() => onPress(token)}
    >
      {tile.otherLines.length > 0 && (
        <View
          style={[styles.cell, { width: topWidth, marginLeft: punctuationWidth(opening) * sizes.character }]}
        >
          {tile.otherLines.map((line) => (
            <MeasuredText
              key={line}
              testID="other-readings"
              type={styles.otherReadings}
              ems={pinyinWidth(line)}
              room={sizes.rowWidth}
            >
              {line}
            </MeasuredText>
          ))}
        </View>
      )}
      <View style={styles.strips}>
        {tile.strips.map(({ cells, width }, index) => {
          const first = index === 0;
          const last = index === tile.strips.length - 1;
          return (
            <WithPunctuation
              key={index}
              opening={first ? opening : []}
              closing={last ? closing : []}
              look={look}
            >
              <View
                testID="tile"
                style={[
                  styles.strip,
                  { width },
                  first && styles.firstStrip,
                  last && styles.lastStrip,
                  token.kind === 'unknownWord' && styles.unknown,
                  token.doubtful && styles.doubtful,
                  selected && styles.selected,
                ]}
              >
                {first &&
                  tile.rivals.map((rival) => <Rival key={rival} reading={rival} room={width} look={look} />)}
                <View style={styles.row}>
                  {cells.map((cell, position) => (
                    <Cell key={position} cell={cell} look={look} />
                  ))}
                </View>
                {token.readings.length > 1 && (
                  <DottedLine width={width - space.lg} style={styles.underline} />
                )}
                {token.doubtful && first && <DoubtBadge look={look} style={styles.cornerBadge} />}
              </View>
            </WithPunctuation>
          );
        })}
      </View>
    </Tappable>
  );
});

function Rival({ reading, room, look }: { reading: string; room: number; look: RubyLook }): ReactElement {
  const { sizes, styles } = look;
  const orWidth = OR_WIDTH * sizes.label;
  return (
    <View style={styles.rival}>
      <View style={{ width: orWidth }}>
        <MeasuredText type={styles.or} ems={pinyinWidth(strings.ruby.or)}>
          {strings.ruby.or}
        </MeasuredText>
      </View>
      <MeasuredText
        testID="rival"
        type={styles.rivalReading}
        ems={pinyinWidth(reading)}
        room={room - orWidth}
      >
        {reading}
      </MeasuredText>
    </View>
  );
}

function Cell({ cell, look: { styles } }: { cell: RubyCell; look: RubyLook }): ReactElement {
  const { characters, syllable, width, spaceBefore } = cell;
  const grey = cell.wrapped && styles.wrapped;
  return (
    <View testID="cell" style={[styles.cell, { width, marginLeft: spaceBefore }]}>
      <MeasuredText
        testID={syllable ? 'syllable' : undefined}
        type={styles.syllable}
        ems={pinyinWidth(syllable)}
        style={grey}
      >
        {syllable}
      </MeasuredText>
      <View style={styles.row}>
        {characters.map((character, index) => (
          <MeasuredText
            key={index}
            testID={holdsChinese(character) ? 'character' : 'latin'}
            type={styles.character}
            ems={printWidth(character)}
            style={grey}
          >
            {character}
          </MeasuredText>
        ))}
      </View>
    </View>
  );
}
