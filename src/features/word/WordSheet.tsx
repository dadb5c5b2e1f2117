import type { BottomSheetScrollViewMethods } from '@gorhom/bottom-sheet';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import { Copy } from '@/design/components/Copy';
import { ModalSheet } from '@/design/components/ModalSheet';
import { strings } from '@/i18n/en';
import { useDictionary } from '@/modules/lexicon/useDictionary';
import { useOpenWord } from './openWord';
import { WordHeader } from './WordHeader';
import { WordMeanings } from './WordMeanings';

export function WordSheet(): ReactElement | null {
  const { id } = useLocalSearchParams<{ id: string }>();
  const [{ token, line }] = useState(useOpenWord.getState);
  const dictionary = useDictionary();
  const scroll = useRef<BottomSheetScrollViewMethods>(null);

  useEffect(() => () => useOpenWord.setState({ token: null, line: [] }), []);

  const workspace = `/session/${id}`;
  const close = (): void => router.dismissTo(workspace);

  if (!token) return <Redirect href={workspace} />;
  if (!dictionary) return null;
  return (
    <ModalSheet
      label={token.text}
      header={<WordHeader word={token.text} onClose={close} />}
      scrollRef={scroll}
      onDismiss={close}
    >
      {dictionary === 'failed' ? (
        <Copy color="dangerInk">{strings.word.dictionaryFailed}</Copy>
      ) : (
        <WordMeanings
          token={token}
          line={line}
          dictionary={dictionary}
          onMoreShown={() => scroll.current?.scrollToEnd()}
        />
      )}
    </ModalSheet>
  );
}
