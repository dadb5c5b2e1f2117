import type { BottomSheetScrollViewMethods } from '@gorhom/bottom-sheet';
import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useEffect, useRef, useState, type ReactElement } from 'react';
import type { Dictionary } from '@/core/language/dictionary/contract';
import { Copy } from '@/design/components/Copy';
import { ModalSheet } from '@/design/components/ModalSheet';
import { strings } from '@/i18n/en';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { logFailure } from '@/modules/logFailure';
import { useOpenWord } from './openWord';
import { WordHeader } from './WordHeader';
import { WordMeanings } from './WordMeanings';

export function WordSheet(): ReactElement | null {
  const { id } = useLocalSearchParams<{ id: string }>();
  const [{ token, line }] = useState(useOpenWord.getState);
  const [dictionary, setDictionary] = useState<Dictionary | 'failed'>();
  const scroll = useRef<BottomSheetScrollViewMethods>(null);

  useEffect(() => {
    loadDictionary().then(setDictionary, (error: unknown) => {
      logFailure('Opening the dictionary')(error);
      setDictionary('failed');
    });
    return () => useOpenWord.setState({ token: null, line: [] });
  }, []);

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
