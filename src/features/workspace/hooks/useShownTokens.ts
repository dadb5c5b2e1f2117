import { useMemo } from 'react';
import type { Lookup } from '@/core/records';
import type { RubyToken } from '@/core/ruby/rubyToken';
import { useReadingFonts } from '@/design/fonts';
import { useDictionary } from '@/modules/lexicon/useDictionary';
import { rubyTokens } from '../ruby/rubyTokens';

/** Undefined until the lookup has ended and can be drawn. If the dictionary fails, it is drawn as it was stored. */
export function useShownTokens(lookup: Lookup | undefined): RubyToken[] | undefined {
  const fontsReady = useReadingFonts();
  const dictionary = useDictionary();
  return useMemo(() => {
    if (!lookup || lookup.status === 'pending' || !fontsReady || !dictionary) return undefined;
    return dictionary === 'failed' ? lookup.tokens : rubyTokens(lookup, dictionary);
  }, [lookup, fontsReady, dictionary]);
}
