import { useState, type ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Meaning } from '@/core/language/meanings/meaningsOf';
import { Copy } from '@/design/components/Copy';
import { Tappable } from '@/design/components/Tappable';
import { CaretDownIcon, CaretRightIcon } from '@/design/icons';
import { space, TAP_TARGET } from '@/design/metrics';
import { usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { ReadingSenses } from './ReadingSenses';

/** The senses that a child should not meet unasked. The control is plain, so that it does not tempt one. */
export function MoreMeanings({
  meanings,
  onShown,
}: {
  meanings: Meaning[];
  onShown: () => void;
}): ReactElement | null {
  const palette = usePalette();
  const [open, setOpen] = useState(false);
  const withheld = meanings.filter(({ adultSenses }) => adultSenses.length > 0);
  if (withheld.length === 0) return null;
  const Caret = open ? CaretDownIcon : CaretRightIcon;
  return (
    <>
      <Tappable feel="card" aria-expanded={open} onPress={() => setOpen(!open)} style={styles.control}>
        <Copy color="secondaryText">{strings.word.moreMeanings}</Copy>
        <Caret size={16} color={palette.secondaryText} />
      </Tappable>
      {open && (
        <View onLayout={onShown}>
          {withheld.map(({ reading, senses, adultSenses }) => (
            <ReadingSenses
              key={reading}
              reading={reading}
              senses={adultSenses}
              firstNumber={senses.length + 1}
            />
          ))}
        </View>
      )}
    </>
  );
}

const styles = StyleSheet.create({
  control: {
    minHeight: TAP_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    gap: space.xs,
  },
});
