import type { ReactElement } from 'react';
import { View } from 'react-native';
import type { Settings } from '@/core/records';
import { Copy } from '@/design/components/Copy';
import { Tappable } from '@/design/components/Tappable';
import { showToast } from '@/design/components/Toast';
import { radius, space, TAP_TARGET } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import { logFailure } from '@/modules/logFailure';
import { changeSettings, useSettings } from '@/modules/storage/settings';

const SIZES = ['L', 'XL'] as const;

function choose(pinyinSize: Settings['pinyinSize']): void {
  changeSettings({ pinyinSize }).catch((error: unknown) => {
    logFailure('Saving the settings')(error);
    showToast(strings.common.notSaved);
  });
}

export function PinyinSizePicker(): ReactElement {
  const styles = useStyles();
  const { pinyinSize, damaged } = useSettings();
  return (
    <>
      <View role="radiogroup" aria-label={strings.about.size} style={styles.track}>
        {SIZES.map((size) => (
          <Tappable
            key={size}
            role="radio"
            aria-checked={size === pinyinSize}
            onPress={() => choose(size)}
            style={[styles.option, size === pinyinSize && styles.chosen]}
          >
            <Copy kind="strong" color={size === pinyinSize ? 'onPrimary' : 'text'} centered>
              {strings.about.sizes[size]}
            </Copy>
          </Tappable>
        ))}
      </View>
      {damaged && <Copy color="dangerInk">{strings.about.sizeDamaged}</Copy>}
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  track: {
    flexDirection: 'row',
    padding: space.xs,
    borderRadius: radius.card,
    backgroundColor: palette.inset,
  },
  option: { flex: 1, minHeight: TAP_TARGET, justifyContent: 'center', borderRadius: radius.tile },
  chosen: { backgroundColor: palette.primary },
}));
