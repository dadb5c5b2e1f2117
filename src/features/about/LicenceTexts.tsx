import { useState, type ReactElement } from 'react';
import { View } from 'react-native';
import { Copy } from '@/design/components/Copy';
import { Tappable } from '@/design/components/Tappable';
import { CaretDownIcon, CaretRightIcon } from '@/design/icons';
import { space, TAP_TARGET } from '@/design/metrics';
import { themedStyles, usePalette } from '@/design/theme';
import type { Licence } from './licence';

export function LicenceTexts({ licences }: { licences: Licence[] }): ReactElement {
  return (
    <View>
      {licences.map((licence) => (
        <LicenceRow key={licence.name} {...licence} />
      ))}
    </View>
  );
}

function LicenceRow({ name, notices, paragraphs }: Licence): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const [open, setOpen] = useState(false);
  const Caret = open ? CaretDownIcon : CaretRightIcon;
  return (
    <>
      <Tappable feel="card" aria-expanded={open} onPress={() => setOpen(!open)} style={styles.row}>
        <Copy kind="caption" color="primaryInk" style={styles.name}>
          {name}
        </Copy>
        <Caret size={16} color={palette.primaryInk} />
      </Tappable>
      {/* One view per paragraph: iOS draws nothing for a text as tall as a whole licence. */}
      {open &&
        [...notices, ...paragraphs].map((paragraph, index) => (
          <Copy key={index} kind="caption" color="secondaryText" style={styles.paragraph}>
            {paragraph}
          </Copy>
        ))}
    </>
  );
}

const useStyles = themedStyles((palette) => ({
  row: {
    minHeight: TAP_TARGET,
    flexDirection: 'row',
    alignItems: 'center',
    gap: space.sm,
    paddingVertical: space.sm,
    borderTopWidth: 1,
    borderColor: palette.border,
  },
  name: { flex: 1 },
  paragraph: { marginBottom: space.sm },
}));
