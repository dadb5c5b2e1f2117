import { useCallback, useRef, type ReactElement } from 'react';
import { FlatList, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { pageColumn, space } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import { EmptyList } from './components/EmptyList';
import { ListHeading } from './components/ListHeading';
import { Masthead } from './components/Masthead';
import { PhotoButtons } from './components/PhotoButtons';
import { SessionRow, type SwipeableRow } from './components/SessionRow';
import { useSessionIds } from './hooks/useSessionIds';

export function HomeScreen(): ReactElement {
  const styles = useStyles();
  const insets = useSafeAreaInsets();
  const ids = useSessionIds();
  const listed = Array.isArray(ids) ? ids : [];

  const lastSwiped = useRef<SwipeableRow>(undefined);
  const closeOtherRow = useCallback((row: SwipeableRow) => {
    if (lastSwiped.current !== row) lastSwiped.current?.current?.close();
    lastSwiped.current = row;
  }, []);

  return (
    <View style={styles.page}>
      <Masthead />
      <FlatList
        data={listed}
        keyExtractor={(id) => id}
        initialNumToRender={5}
        maxToRenderPerBatch={3}
        windowSize={3}
        contentContainerStyle={[styles.content, { paddingBottom: insets.bottom + space.xxl }]}
        ListHeaderComponent={
          <>
            <PhotoButtons />
            {listed.length > 0 && <ListHeading count={listed.length} />}
          </>
        }
        ListEmptyComponent={
          ids && <EmptyList text={ids === 'failed' ? strings.home.listFailed : strings.home.empty} />
        }
        renderItem={({ item, index }) => (
          <SessionRow id={item} index={index} visit={listed} onSwipe={closeOtherRow} />
        )}
      />
    </View>
  );
}

const useStyles = themedStyles((palette) => ({
  page: { flex: 1, backgroundColor: palette.page },
  content: { ...pageColumn, paddingHorizontal: space.lg },
}));
