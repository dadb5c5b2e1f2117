import { useEffect, type ReactElement } from 'react';
import { AccessibilityInfo, StyleSheet, View } from 'react-native';
import { mayBeSwipe } from '@/core/workspace/swipe';
import { Copy } from '@/design/components/Copy';
import { HighlighterIcon, WarningIcon, type Icon } from '@/design/icons';
import { space } from '@/design/metrics';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { recognizer } from '@/modules/recognizer/recognizer';
import { RubyLine, type RubyLineProps } from '../ruby/RubyLine';
import { lineAnnouncement } from '../ruby/screenReader';
import type { ShownLookup } from '../workspaceStore';

interface LookupOutcomeProps extends RubyLineProps {
  shown: ShownLookup;
  needsCropping: boolean;
}

/** What the panel shows when it is not waiting: the line, or why there is none. */
export function LookupOutcome({ shown, needsCropping, ...line }: LookupOutcomeProps): ReactElement {
  const hasLine = line.tokens.length > 0;
  const text = hasLine ? lineAnnouncement(line.tokens) : messageFor(shown, needsCropping);
  // iOS has no live regions, so both phones announce the outcome. The browser's panel is a live region.
  useEffect(() => AccessibilityInfo.announceForAccessibility(text), [text]);

  const isHint = text === strings.workspace.hint || text === strings.workspace.swiped;
  return (
    <View testID="outcome">
      {hasLine ? (
        <RubyLine {...line} />
      ) : (
        <Message icon={isHint ? HighlighterIcon : WarningIcon} text={text} />
      )}
    </View>
  );
}

function messageFor(shown: ShownLookup, needsCropping: boolean): string {
  const { hint, noRecognizer, damagedLookup, noPhoto, swiped, nothingFound, cropAdvice, tooMuch, failed } =
    strings.workspace;
  if (shown === 'damaged') return damagedLookup;
  if (shown === 'photoGone') return noPhoto;
  if (shown !== 'none' && shown.status === 'empty') {
    if (mayBeSwipe(shown)) return swiped;
    return needsCropping ? cropAdvice : nothingFound;
  }
  if (!recognizer.isAvailable) return noRecognizer;
  if (shown === 'none') return hint;
  return shown.tooMuch ? tooMuch : failed;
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
