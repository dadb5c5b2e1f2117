import type { ReactElement } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { canRedo, canUndo } from '@/core/workspace/history';
import { Copy } from '@/design/components/Copy';
import { IconButton } from '@/design/components/IconButton';
import { TopBar } from '@/design/components/TopBar';
import { ArrowUUpLeftIcon, ArrowUUpRightIcon } from '@/design/icons';
import { radius } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import type { WorkspaceStore } from '../workspaceStore';

export function WorkspaceBar({ store, onBack }: { store: WorkspaceStore; onBack: () => void }): ReactElement {
  const styles = useStyles();
  const state = useStore(store);
  const shown = state.cursor + 1;
  const total = state.lookupIds.length;
  return (
    <TopBar onStage backLabel={strings.common.back} onBack={onBack}>
      <View style={styles.history}>
        <IconButton
          tone="onStage"
          icon={ArrowUUpLeftIcon}
          label={strings.workspace.undo}
          disabled={state.trial ? total === 0 : !canUndo(state)}
          onPress={() => void state.step(-1)}
        />
        {total > 0 && (
          <Copy
            kind="strong"
            color="onStage"
            aria-label={strings.workspace.position(shown, total)}
            style={styles.count}
          >
            {`${shown} / ${total}`}
          </Copy>
        )}
        <IconButton
          tone="onStage"
          icon={ArrowUUpRightIcon}
          label={strings.workspace.redo}
          disabled={!canRedo(state)}
          onPress={() => void state.step(1)}
        />
      </View>
    </TopBar>
  );
}

const useStyles = themedStyles((palette) => ({
  history: {
    flexDirection: 'row',
    alignItems: 'center',
    flexShrink: 1,
    borderRadius: radius.pill,
    backgroundColor: palette.stageControl,
  },
  count: { flexShrink: 1, fontVariant: ['tabular-nums'] },
}));
