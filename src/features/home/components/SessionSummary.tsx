import { Image } from 'expo-image';
import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';
import type { Session } from '@/core/records';
import { Copy } from '@/design/components/Copy';
import { ImageBrokenIcon } from '@/design/icons';
import { radius, space } from '@/design/metrics';
import { themedStyles, usePalette } from '@/design/theme';
import { strings } from '@/i18n/en';
import { usePhotoUri } from '@/modules/photos/usePhotoUri';
import { thumbnailName } from '@/modules/storage/names';

// Options and not formatters, since a formatter keeps the time zone in which it was made.
const DATE = { year: 'numeric', month: 'short', day: 'numeric' } as const;
const TIME = { hour: 'numeric', minute: '2-digit' } as const;

export function SessionSummary({ id, session }: { id: string; session: Session | 'damaged' }): ReactElement {
  const styles = useStyles();
  const palette = usePalette();
  const uri = usePhotoUri(thumbnailName(id));
  const [title, detail] = describe(session);
  return (
    <View style={styles.summary}>
      <View style={styles.thumbnail}>
        {uri && <Image source={{ uri }} alt="" cachePolicy="memory" style={StyleSheet.absoluteFill} />}
        {uri === null && <ImageBrokenIcon size={24} color={palette.secondaryText} />}
      </View>
      <View style={styles.lines}>
        <Copy kind="strong">{title}</Copy>
        <Copy kind="caption" color={session === 'damaged' ? 'dangerInk' : 'secondaryText'}>
          {detail}
        </Copy>
      </View>
    </View>
  );
}

function describe(session: Session | 'damaged'): [title: string, detail: string] {
  if (session === 'damaged') return [strings.home.damaged, strings.home.damagedDetail];
  const created = new Date(session.createdAt);
  return [
    created.toLocaleDateString(undefined, DATE),
    `${created.toLocaleTimeString(undefined, TIME)} · ${strings.home.lookupCount(session.lookupIds.length)}`,
  ];
}

const useStyles = themedStyles((palette) => ({
  summary: { flexDirection: 'row', alignItems: 'center', gap: space.md },
  thumbnail: {
    width: 56,
    height: 56,
    alignItems: 'center',
    justifyContent: 'center',
    overflow: 'hidden',
    borderRadius: radius.tile,
    borderWidth: 1,
    borderColor: palette.border,
    backgroundColor: palette.inset,
  },
  lines: { flex: 1, gap: 2 },
}));
