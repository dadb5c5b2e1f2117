import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useEffect, useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { Button } from '@/design/components/Button';
import { NoticePage } from '@/design/components/NoticePage';
import { showToast } from '@/design/components/Toast';
import { WarningIcon } from '@/design/icons';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import type { Stored } from '@/modules/storage/storedRecord';
import { Workspace } from './components/Workspace';
import { openWorkspace, type WorkspaceStore } from './workspaceStore';

const goHome = (): void => router.dismissTo('/');

export function WorkspaceScreen(): ReactElement {
  const { id } = useLocalSearchParams<{ id: string }>();
  return <OpenedSession key={id} id={id} />;
}

function OpenedSession({ id }: { id: string }): ReactElement {
  const palette = usePalette();
  const [store, setStore] = useState<Stored<WorkspaceStore>>();

  useEffect(() => {
    void openWorkspace(id, (problem) => showToast(strings.common[problem])).then(setStore);
  }, [id]);

  if (store === undefined) return <View style={{ flex: 1, backgroundColor: palette.stage }} />;
  if (store === 'missing') return <Redirect href="/" />;
  if (store === 'damaged') {
    return (
      <NoticePage icon={WarningIcon} tone="warning" {...strings.workspace.damaged}>
        <Button label={strings.common.goHome} onPress={goHome} />
      </NoticePage>
    );
  }
  return <Workspace store={store} onBack={goHome} />;
}
