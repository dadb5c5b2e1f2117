import type { ReactElement } from 'react';
import { Linking, StyleSheet, View } from 'react-native';
import { Button } from '@/design/components/Button';
import { Card } from '@/design/components/Card';
import { IconButton } from '@/design/components/IconButton';
import { Notice } from '@/design/components/Notice';
import { CameraIcon, WarningIcon, XIcon } from '@/design/icons';
import { space } from '@/design/metrics';
import { strings } from '@/i18n/en';
import { logFailure } from '@/modules/logFailure';
import { photoFormats } from '@/modules/photos/photoFormats';
import type { IntakeProblem } from '../hooks/usePhotoIntake';

interface ProblemCardProps {
  problem: IntakeProblem;
  onDismiss: () => void;
}

function openSettings(): void {
  Linking.openSettings().catch(logFailure('Opening Settings'));
}

export function ProblemCard({ problem, onDismiss }: ProblemCardProps): ReactElement {
  const { title, text } = strings.home.problems[problem];
  const words = {
    title,
    text: problem === 'unreadable' ? `${text} ${strings.home.chooseFormat(photoFormats())}` : text,
  };
  return (
    <Card>
      {problem === 'cameraDenied' ? (
        <Notice icon={CameraIcon} {...words}>
          <Button tone="tinted" label={strings.home.openSettings} onPress={openSettings} />
        </Notice>
      ) : (
        <Notice icon={WarningIcon} tone="warning" {...words} />
      )}
      <View style={styles.corner}>
        <IconButton tone="bare" icon={XIcon} label={strings.home.dismiss} onPress={onDismiss} />
      </View>
    </Card>
  );
}

const styles = StyleSheet.create({
  corner: { position: 'absolute', top: space.xs, right: space.xs },
});
