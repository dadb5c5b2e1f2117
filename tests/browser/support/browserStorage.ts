import type { Page } from '@playwright/test';
import { once } from 'es-toolkit/function';
import sharp from 'sharp';
import type { Lookup, Token } from '@/core/records';
import { photoName } from '@/modules/storage/names';
import { STORED_PHOTO, storedSession } from '../../support/storedSessions';
import type { AppDriver } from './AppDriver';

export function storeRecords(page: Page, records: Record<string, string>): Promise<void> {
  return page.evaluate(
    (entries) => entries.forEach(([key, value]) => localStorage.setItem(key, value)),
    Object.entries(records),
  );
}

export function storedRecords(page: Page): Promise<Record<string, string>> {
  return page.evaluate(() => ({ ...localStorage }));
}

export function storedFiles(page: Page): Promise<string[]> {
  return page.evaluate(async () => {
    if (!(await indexedDB.databases()).length) return [];
    const opening = indexedDB.open('pinyin-camera');
    await new Promise((resolve) => opening.addEventListener('success', resolve));
    const listing = opening.result.transaction('photos').objectStore('photos').getAllKeys();
    await new Promise((resolve) => listing.addEventListener('success', resolve));
    return listing.result as string[];
  });
}

function storeFile(page: Page, name: string, bytes: Buffer): Promise<void> {
  return page.evaluate(
    async ([key, base64]) => {
      const opening = indexedDB.open('pinyin-camera');
      opening.addEventListener('upgradeneeded', () => opening.result.createObjectStore('photos'));
      await new Promise((resolve) => opening.addEventListener('success', resolve));
      const writing = opening.result.transaction('photos', 'readwrite');
      writing.objectStore('photos').put(
        Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0)),
        key,
      );
      await new Promise((resolve) => writing.addEventListener('complete', resolve));
    },
    [name, bytes.toString('base64')] as const,
  );
}

const blankPhoto = once(() =>
  sharp({ create: { ...STORED_PHOTO, channels: 3, background: '#f4f0e6' } })
    .jpeg()
    .toBuffer(),
);

export async function storePhoto(page: Page, sessionId: string, jpeg?: Buffer): Promise<void> {
  await storeFile(page, photoName(sessionId), jpeg ?? (await blankPhoto()));
}

interface HistoryOptions {
  /** Without this the recogniser is held back. */
  recognizes?: boolean;
  /** A JPEG of the size of `STORED_PHOTO`, in place of a blank page. */
  photo?: Buffer;
  /** For each lookup, the fields that differ from those of a level stroke that has been read. */
  lookups?: Partial<Lookup>[];
}

/** Goes to a page whose history already holds these lines, at the last of them, and waits for nothing on it. */
export async function goToHistory(
  app: AppDriver,
  lines: Token[][],
  options: HistoryOptions = {},
): Promise<void> {
  const { id, records } = storedSession(lines);
  for (const [index, key] of Object.keys(records).slice(0, lines.length).entries())
    records[key] = JSON.stringify({ ...JSON.parse(records[key]!), ...options.lookups?.[index] });
  if (!options.recognizes) await app.holdBackRecognizer();
  await storePhoto(app.page, id, options.photo);
  await storeRecords(app.page, records);
  await app.page.goto(new URL(`/session/${id}`, app.page.url()).href);
}

export async function openWithHistory(...page: Parameters<typeof goToHistory>): Promise<void> {
  await goToHistory(...page);
  await page[0].shown('outcome').waitFor();
}
