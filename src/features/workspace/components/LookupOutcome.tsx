import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import type { Token } from '@/core/records';
import { Copy } from '@/design/components/Copy';
import { HighlighterIcon, WarningIcon, type Icon } from '@/design/icons';
import { space } from '@/design/metrics';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { recognizer } from '@/modules/recognizer/recognizer';
import { RubyLine } from '../ruby/RubyLine';
import type { RubyLook } from '../ruby/rubyLook';
import { lineAnnouncement } from '../ruby/screenReader';
import type { ShownLookup } from '../workspaceStore';

interface LookupOutcomeProps {
  shown: ShownLookup;
  look: RubyLook;
  onPressWord: (token: Token) => void;
}

/** What the panel shows when it is not waiting. */
export function LookupOutcome({ shown, ...lineProps }: LookupOutcomeProps): ReactElement {
  const tokens = typeof shown !== 'string' && shown.status === 'done' ? shown.tokens : undefined;
  const text = tokens ? lineAnnouncement(tokens) : messageFor(shown);
  // iOS has no live regions, so both phones announce the outcome. The browser's panel is a live region.
  useEffect(() => AccessibilityInfo.announceForAccessibility(text), [text]);

  return (
    <View testID="outcome">
      {tokens ? (
        <RubyLine tokens={tokens} {...lineProps} />
      ) : (
        <Message icon={text === strings.workspace.hint ? HighlighterIcon : WarningIcon} text={text} />
      )}
    </View>
  );
}

function messageFor(shown: ShownLookup): string {
  const { hint, noRecognizer, damagedLookup, nothingFound, failed } = strings.workspace;
  if (shown === 'damaged') return damagedLookup;
  if (shown !== 'none' && shown.status === 'empty') return nothingFound;
  if (!recognizer.isAvailable) return noRecognizer;
  return shown === 'none' ? hint : failed;
}

function Message({ icon: Glyph, text }: { icon: Icon; text: string }): ReactElement {
  const palette = usePalette();
  return (
    <View style={styles.message}>
      <View>
        <Glyph size={24} weight="duotone" color={palette.primaryInk} />
      </View>
      <Copy style={styles.text}>{text}</Copy>
    </View>
  );
}

const styles = StyleSheet.create({
  message: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: space.md },
  text: { flexShrink: 1 },
});
