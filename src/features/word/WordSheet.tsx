import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { useEffect, useState, type ReactElement } from 'react';
import { Text, View } from 'react-native';
import type { Dictionary } from '@/core/dictionary/contract';
import { meaningsOf } from '@/core/meanings/meaningsOf';
import type { Token } from '@/core/records';
import { Button } from '@/design/components/Button';
import { Copy } from '@/design/components/Copy';
import { ModalSheet } from '@/design/components/ModalSheet';
import { fontFamily, inChinese } from '@/design/fonts';
import { space } from '@/design/metrics';
import { themedStyles } from '@/design/theme';
import { strings } from '@/i18n/en';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { useOpenWord } from './openWord';
import { ReadingSenses } from './ReadingSenses';

export function WordSheet(): ReactElement | null {
  const styles = useStyles();
  const { id } = useLocalSearchParams<{ id: string }>();
  const [token] = useState(useOpenWord.getState().token);
  const [dictionary, setDictionary] = useState<Dictionary | 'failed'>();

  useEffect(() => {
    loadDictionary().then(setDictionary, () => setDictionary('failed'));
    return () => useOpenWord.setState({ token: null });
  }, []);

  const workspace = `/session/${id}`;
  const close = (): void => router.dismissTo(workspace);

  if (!token) return <Redirect href={workspace} />;
  if (!dictionary) return null;
  return (
    <ModalSheet label={token.text} onDismiss={close}>
      <View style={styles.header}>
        <Text role="heading" {...inChinese} style={styles.word}>
          {token.text}
        </Text>
        <Button tone="plain" label={strings.word.close} onPress={close} />
      </View>
      {dictionary === 'failed' ? (
        <Copy color="dangerInk">{strings.word.dictionaryFailed}</Copy>
      ) : (
        <Meanings token={token} dictionary={dictionary} />
      )}
    </ModalSheet>
  );
}

function Meanings({
  token,
  dictionary,
}: {
  token: Token;
  dictionary: Dictionary;
}): ReactElement | ReactElement[] {
  const meanings = meaningsOf(token, dictionary);
  if (!meanings.length) return <Copy color="secondaryText">{strings.word.unknown}</Copy>;
  return meanings.map((meaning) => <ReadingSenses key={meaning.reading} {...meaning} />);
}

const useStyles = themedStyles((palette) => ({
  header: { flexDirection: 'row', alignItems: 'flex-start', gap: space.md },
  word: { flex: 1, fontFamily: fontFamily.hanzi, fontSize: 56, lineHeight: 70, color: palette.text },
}));
