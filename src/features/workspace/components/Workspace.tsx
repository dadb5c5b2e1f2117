import { impactAsync, ImpactFeedbackStyle } from 'expo-haptics';
import { router } from 'expo-router';
import { StatusBar } from 'expo-status-bar';
import { useCallback, useMemo, useState, type ReactElement } from 'react';
import { Platform, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';
import type { Token } from '@/core/records';
import { focusOf } from '@/core/workspace/reveal';
import { Copy } from '@/design/components/Copy';
import { space } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { useOpenWord } from '@/features/word/openWord';
import { strings } from '@/i18n/en';
import { needsCropping } from '@/modules/photos/photoSizes';
import { usePhotoUri } from '@/modules/photos/usePhotoUri';
import { useFingers } from '../hooks/useFingers';
import { useLookUp } from '../hooks/useLookUp';
import { RESTING_PANEL_HEIGHT } from '../hooks/usePanelHeight';
import { shownLookup, type WorkspaceStore } from '../workspaceStore';
import { PhotoStage } from './PhotoStage';
import { ResultPanel, type PanelPlace } from './ResultPanel';
import { WorkspaceBar } from './WorkspaceBar';

/** Android's back gesture owns the screen's edges, and would take a stroke that began there. */
const EDGE_INSET = Platform.OS === 'android' ? 24 : 0;

export function Workspace({ store, onBack }: { store: WorkspaceStore; onBack: () => void }): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const { session } = store.getState();
  const shown = useStore(store, shownLookup);
  const lookup = typeof shown === 'string' ? undefined : shown;
  const fingers = useFingers();
  const uri = usePhotoUri(session.photoUri);
  const [panel, setPanel] = useState<PanelPlace>({ height: 0, lowered: false });
  const restingHeight = RESTING_PANEL_HEIGHT + insets.bottom;

  const lookUp = useLookUp(store, uri);
  const focus = useMemo(
    () => panel.lookup && focusOf(panel.lookup, session, lookUp.knownLines()),
    [panel.lookup, session, lookUp],
  );

  const onPressWord = useCallback(
    (token: Token, line: Token[]) => {
      void impactAsync(ImpactFeedbackStyle.Light);
      useOpenWord.setState({ token, line });
      router.navigate(`/session/${session.id}/word`);
    },
    [session],
  );

  return (
    <GestureDetector gesture={fingers.counter} touchAction="auto">
      <View collapsable={false} style={styles.screen}>
        <StatusBar style="light" />
        <View
          style={[
            styles.screen,
            { paddingTop: insets.top, paddingLeft: insets.left, paddingRight: insets.right },
          ]}
        >
          <WorkspaceBar store={store} onBack={onBack} />
          <View style={[styles.stage, { marginBottom: restingHeight }]}>
            {uri && (
              <PhotoStage
                uri={uri}
                photo={session}
                highlight={lookup}
                focus={focus}
                isPanelLowered={panel.lowered}
                fingers={fingers}
                onDraft={lookUp.anticipate}
                covered={Math.max(0, panel.height - restingHeight)}
                onHighlight={lookUp.start}
              />
            )}
            {uri === null && (
              <Copy color="onStage" centered style={styles.photoGone}>
                {strings.workspace.photoGone}
              </Copy>
            )}
          </View>
        </View>
        <ResultPanel
          shown={uri === null && lookup?.status !== 'done' ? 'photoGone' : shown}
          needsCropping={needsCropping(session)}
          fingerCounter={fingers.counter}
          onPressWord={onPressWord}
          onPlaced={setPanel}
        />
      </View>
    </GestureDetector>
  );
}

const useStyles = themedStyles((palette) => ({
  screen: { flex: 1, backgroundColor: palette.stage },
  stage: { flex: 1, marginHorizontal: EDGE_INSET },
  photoGone: { padding: space.huge },
}));
