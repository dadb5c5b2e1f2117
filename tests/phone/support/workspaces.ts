import { paintedHighlight } from '@/core/page/highlight/paintedHighlight';
import { tokenizeText } from '@/core/language/tokenize';
import { openWorkspace, shownLookup } from '@/features/workspace/workspaceStore';
import { createSession } from '@/modules/storage/sessions';
import { realDictionary } from '../../support/realDictionary';

const PHOTO = { width: 1200, height: 1600, jpeg: Uint8Array.of(1), thumbnailJpeg: Uint8Array.of(2) };
const HIGHLIGHT = paintedHighlight(
  [
    { x: 100, y: 100 },
    { x: 700, y: 110 },
  ],
  70,
  PHOTO,
);

export const newSession = async () => (await createSession(PHOTO, null, 'chosen')).id;

export const reopen = (id, report = () => {}) => openWorkspace(id, report);

export const lookUp = (store, text) =>
  stroke(store, { status: 'done', tokens: tokenizeText(text, realDictionary()) });

export async function stroke(store, result, highlight = HIGHLIGHT, pageLines = []) {
  await store.getState().startLookup(highlight);
  await store.getState().finishLookup(shownLookup(store.getState()).id, result, pageLines);
}

/** The history as text. A lookup that did not end well shows as its status. */
export function historyOf(store) {
  const { cursor, lookupIds, lookups } = store.getState();
  const lines = lookupIds.map((id) => {
    const { status, tokens } = lookups.get(id) ?? { status: 'damaged' };
    return status === 'done' ? tokens.map(({ text }) => text).join('') : status;
  });
  return { cursor, lines };
}
