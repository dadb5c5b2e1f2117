import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { router } from 'expo-router';
import { memo, useRef, useState, type ReactElement, type RefObject } from 'react';
import { Platform, Pressable, View } from 'react-native';
import Swipeable, { type SwipeableMethods } from 'react-native-gesture-handler/ReanimatedSwipeable';
import { Copy } from '@/design/components/Copy';
import { IconButton } from '@/design/components/IconButton';
import { RisingView } from '@/design/components/RisingView';
import { Tappable } from '@/design/components/Tappable';
import { TrashIcon } from '@/design/icons';
import { radius, space } from '@/design/metrics';
import { themedStyles, usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { useStoredSession } from '../hooks/useStoredSession';
import { SessionSummary } from './SessionSummary';

export type SwipeableRow = RefObject<SwipeableMethods | null>;

interface SessionRowProps {
  id: string;
  index: number;
  /** Changes whenever the record may have. */
  visit: unknown;
  onSwipe: (row: SwipeableRow) => void;
}

/** Each row reads its own record, so launch costs the same however many sessions there are. */
export const SessionRow = memo(function SessionRow({
  id,
  index,
  visit,
  onSwipe,
}: SessionRowProps): ReactElement | null {
  const styles = useStyles();
  const palette = usePalette();
  const swipeable = useRef<SwipeableMethods>(null);
  const [swiped, setSwiped] = useState(false);
  const session = useStoredSession(id, visit);

  const startSwipe = (): void => {
    setSwiped(true);
    onSwipe(swipeable);
  };
  const askToDelete = (): void => {
    swipeable.current?.close();
    router.navigate(`/session/${id}/delete`);
  };
  const open = (): void => {
    // A mouse ends its swipe with a click.
    if (swiped) return;
    void impactAsync(ImpactFeedbackStyle.Light);
    router.navigate(`/session/${id}`);
  };
  const deleteAction = (): ReactElement => (
    <Pressable role="button" aria-hidden={!swiped} tabIndex={-1} onPress={askToDelete} style={styles.action}>
      <TrashIcon size={22} weight="fill" color={palette.dangerInk} />
      <Copy kind="caption" color="dangerInk">
        {strings.deletion.delete}
      </Copy>
    </Pressable>
  );

  if (session === 'missing') return null;
  return (
    <RisingView order={index} style={styles.shadow}>
      <Swipeable
        ref={swipeable}
        rightThreshold={60}
        overshootRight={false}
        renderRightActions={deleteAction}
        onSwipeableOpenStartDrag={startSwipe}
        onSwipeableClose={() => setSwiped(false)}
        containerStyle={styles.clip}
        childrenContainerStyle={styles.card}
      >
        <View style={[styles.accent, session === 'damaged' && styles.damagedAccent]} />
        <Tappable
          testID="session"
          feel="card"
          onPress={open}
          accessibilityActions={[{ name: 'delete', label: strings.deletion.delete }]}
          onAccessibilityAction={({ nativeEvent }) => nativeEvent.actionName === 'delete' && askToDelete()}
          style={styles.summary}
        >
          {session && <SessionSummary id={id} session={session} />}
        </Tappable>
        {Platform.OS === 'web' && (
          // Browsers have no accessibility actions, and a mouse or keyboard has no swipe.
          <IconButton
            tone="bare"
            icon={TrashIcon}
            label={strings.deletion.deletePage}
            onPress={askToDelete}
          />
        )}
      </Swipeable>
    </RisingView>
  );
});

const useStyles = themedStyles((palette) => ({
  shadow: { marginVertical: 6, borderRadius: radius.row, boxShadow: palette.cardShadow },
  clip: { borderRadius: radius.row },
  card: { flexDirection: 'row', alignItems: 'center', paddingRight: space.sm, backgroundColor: palette.card },
  accent: { width: 3, alignSelf: 'stretch', backgroundColor: palette.primary },
  damagedAccent: { backgroundColor: palette.dangerInk },
  summary: { flex: 1, minHeight: 80, justifyContent: 'center', padding: space.md },
  action: { width: 86, alignItems: 'center', justifyContent: 'center', backgroundColor: palette.dangerTint },
}));
