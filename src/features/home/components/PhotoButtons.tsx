import type { ReactElement } from 'react';
import { ActivityIndicator, StyleSheet, View } from 'react-native';
import { Button } from '@/design/components/Button';
import { Copy } from '@/design/components/Copy';
import { CameraIcon, ImageIcon } from '@/design/icons';
import { space } from '@/design/metrics';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { usePhotoIntake } from '../hooks/usePhotoIntake';
import { ProblemCard } from './ProblemCard';

export function PhotoButtons(): ReactElement {
  const palette = usePalette();
  const { importing, problem, dismissProblem, take, choose } = usePhotoIntake();
  return (
    <View style={styles.section}>
      <View style={styles.row}>
        <Button icon={CameraIcon} label={strings.home.takePhoto} disabled={importing} onPress={take} />
        <Button
          tone="card"
          icon={ImageIcon}
          label={strings.home.choosePhoto}
          disabled={importing}
          onPress={choose}
        />
      </View>
      {importing && (
        <View style={[styles.row, styles.progress]}>
          <ActivityIndicator aria-label={strings.home.opening} color={palette.primary} />
          <Copy color="secondaryText">{strings.home.opening}</Copy>
        </View>
      )}
      {problem && <ProblemCard problem={problem} onDismiss={dismissProblem} />}
    </View>
  );
}

const styles = StyleSheet.create({
  section: { gap: space.lg, paddingTop: space.lg, paddingBottom: space.xxl },
  row: { flexDirection: 'row', gap: space.md },
  progress: { justifyContent: 'center' },
});
