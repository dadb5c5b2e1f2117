import { useBottomSheet } from '@gorhom/bottom-sheet';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { Button } from '@/design/components/Button';
import { space } from '@/design/metrics';
import { strings } from '@/i18n/en';

/**
 * A row's own Delete is at its right end, so the one here stays in the left half, where a second tap cannot land.
 * Either answer slides the sheet away, and its scrim keeps a second tap from Home meanwhile.
 */
export function DeleteAnswers({ onDelete }: { onDelete: () => void }): ReactElement {
  const { forceClose } = useBottomSheet();
  const confirm = (): void => {
    onDelete();
    forceClose();
  };
  return (
    <View style={styles.answers}>
      <View style={styles.half}>
        <Button tone="danger" label={strings.deletion.delete} onPress={confirm} />
      </View>
      <View style={styles.half}>
        <Button tone="plain" label={strings.deletion.cancel} onPress={() => forceClose()} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  answers: { flexDirection: 'row', gap: space.md },
  half: { flex: 1 },
});
