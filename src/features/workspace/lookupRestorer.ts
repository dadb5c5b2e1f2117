import { refreshTokens } from '@/core/readings/refreshTokens';
import type { Lookup, Session } from '@/core/records';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { logFailure } from '@/modules/logFailure';
import { photoFiles } from '@/modules/photos/photoFiles';

/**
 * Loads what these stored lookups need, and returns the function that makes one fit to show. Its changes are
 * not saved, so whatever fails to load here is tried again when the page is next opened.
 */
export async function lookupRestorer(
  session: Session,
  lookups: Lookup[],
): Promise<(lookup: Lookup) => Lookup> {
  const dictionary = lookups.some(({ outdated }) => outdated)
    ? await loadDictionary().catch(logFailure('Loading the dictionary'))
    : undefined;
  const photoGone = lookups.some(({ status }) => status === 'pending') && !(await hasPhoto(session));

  return (lookup) => {
    if (lookup.outdated && dictionary)
      return { ...lookup, tokens: refreshTokens(lookup.tokens, dictionary), outdated: undefined };
    // A pending lookup is scanned again from its stroke, which needs the photo.
    if (lookup.status === 'pending' && photoGone) return { ...lookup, status: 'error' };
    return lookup;
  };
}

async function hasPhoto({ photoUri }: Session): Promise<boolean> {
  const names = await photoFiles.list().catch(logFailure('Listing the photos'));
  return names?.includes(photoUri) ?? false;
}
