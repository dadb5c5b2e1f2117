// What is done to stored lookups before they are shown. None of it is saved, so whatever fails to load here
// is tried again when the page is next opened.
import { modernizeTokens } from '@/core/language/readings/modernizeTokens';
import type { Lookup, Session } from '@/core/records';
import { loadDictionary } from '@/modules/lexicon/loadDictionary';
import { logFailure } from '@/modules/logFailure';
import { photoFiles } from '@/modules/photos/photoFiles';

/** An error counts too, because a reload makes the loads under way fail just before the page ends. */
const isUnfinished = ({ status }: Lookup): boolean => status === 'pending' || status === 'error';

/** Makes each unfinished lookup pending, so that it is scanned again. Without the photo it is an error. */
export async function resumeUnfinished({ photoUri }: Session, lookups: Lookup[]): Promise<Lookup[]> {
  if (!lookups.some(isUnfinished)) return lookups;
  const photos = await photoFiles.list().catch(logFailure('Listing the photos'));
  const status = photos?.includes(photoUri) ? 'pending' : 'error';
  return lookups.map((lookup) => (isUnfinished(lookup) ? { ...lookup, status } : lookup));
}

/** Returns the function that gives an outdated lookup today's readings. The dictionary loads only if one needs it. */
export async function loadModernizer(lookups: Lookup[]): Promise<(lookup: Lookup) => Lookup> {
  const dictionary = lookups.some(({ outdated }) => outdated)
    ? await loadDictionary().catch(logFailure('Loading the dictionary'))
    : undefined;
  return (lookup) =>
    lookup.outdated && dictionary
      ? { ...lookup, tokens: modernizeTokens(lookup.tokens, dictionary), outdated: undefined }
      : lookup;
}
