import { LinearGradient } from 'expo-linear-gradient';
import { router } from 'expo-router';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { Copy } from '@/design/components/Copy';
import { IconButton } from '@/design/components/IconButton';
import { HighlighterIcon, InfoIcon } from '@/design/icons';
import { pageColumn, radius, space } from '@/design/metrics';
import { themedStyles, usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';

export function Masthead(): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const { top } = useSafeAreaInsets();
  return (
    <LinearGradient
      colors={[palette.primaryTint, palette.page]}
      start={{ x: 0, y: 0 }}
      end={{ x: 1, y: 1 }}
      style={[styles.header, { paddingTop: top }]}
    >
      <View style={styles.row}>
        <View style={styles.logo}>
          <HighlighterIcon size={24} weight="duotone" color={palette.onPrimary} />
        </View>
        <View style={styles.names}>
          <Copy kind="display" role="heading">
            {strings.home.name}
          </Copy>
          <Copy kind="caption" color="secondaryText">
            {strings.home.tagline}
          </Copy>
        </View>
        <IconButton icon={InfoIcon} label={strings.home.about} onPress={() => router.navigate('/about')} />
      </View>
    </LinearGradient>
  );
}

const useStyles = themedStyles((palette) => ({
  header: { borderBottomWidth: StyleSheet.hairlineWidth, borderBottomColor: palette.border },
  row: { ...pageColumn, flexDirection: 'row', alignItems: 'center', gap: space.md, padding: space.lg },
  logo: {
    width: 44,
    height: 44,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radius.card,
    backgroundColor: palette.primary,
  },
  names: { flex: 1 },
}));
