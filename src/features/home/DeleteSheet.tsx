import { router, useLocalSearchParams } from 'expo-router';
import { useEffect, type ReactElement } from 'react';
import { View } from 'react-native';
import type { Session } from '@/core/records';
import { ModalSheet } from '@/design/components/ModalSheet';
import { Notice } from '@/design/components/Notice';
import { showToast } from '@/design/components/Toast';
import { TrashIcon } from '@/design/icons';
import { radius, space } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import { logFailure } from '@/modules/logFailure';
import { deleteSession } from '@/modules/storage/sessions';
import { DeleteAnswers } from './components/DeleteAnswers';
import { SessionSummary } from './components/SessionSummary';
import { useStoredSession } from './hooks/useStoredSession';

function close(): void {
  router.dismissTo('/');
}

export function DeleteSheet(): ReactElement | null {
  const styles = useStyles();
  const { id } = useLocalSearchParams<{ id: string }>();
  const session = useStoredSession(id);
  const { title, consequences, failed } = strings.deletion;

  useEffect(() => {
    if (session === 'missing') close();
  }, [session]);

  const deletePage = (): void => {
    // Storage works in turn, so Home lists its sessions after this one has gone.
    deleteSession(id).catch((error: unknown) => {
      logFailure('Deleting a page')(error);
      showToast(failed);
    });
  };

  if (session === undefined || session === 'missing') return null;
  return (
    <ModalSheet label={title} onDismiss={close}>
      <Notice icon={TrashIcon} tone="danger" title={title} text={consequences[otherCopyOf(session)]}>
        <View style={styles.page}>
          <SessionSummary id={id} session={session} />
        </View>
        <DeleteAnswers onDelete={deletePage} />
      </Notice>
    </ModalSheet>
  );
}

/** Where the photo is kept besides in the app. */
function otherCopyOf(session: Session | 'damaged'): keyof typeof strings.deletion.consequences {
  if (session === 'damaged') return 'unknown';
  if (session.libraryAssetId) return 'library';
  return ({ chosen: 'original', taken: 'none', unknown: 'unknown' } as const)[session.origin];
}

const useStyles = themedStyles((palette) => ({
  page: { padding: space.sm, borderRadius: radius.card, borderWidth: 1, borderColor: palette.border },
}));
