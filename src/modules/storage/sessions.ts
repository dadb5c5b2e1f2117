import AsyncStorage from '@react-native-async-storage/async-storage';
import { uuidv7 } from 'uuidv7';
import type { Session } from '@/core/records';
import { logFailure } from '../logFailure';
import type { UprightPhoto } from '../photos/contract';
import { photoFiles } from '../photos/photoFiles';
import { inTurn } from './inTurn';
import {
  photoName,
  sessionIdsIn,
  sessionKey,
  sessionOfFile,
  sessionOfLookupKey,
  thumbnailName,
} from './names';
import { sessionRecord } from './recordTypes';
import { readRecord, writeRecord, type Stored } from './storedRecord';

/** Far longer than another tab needs between writing a photo and its record. */
const LEFTOVER_AGE_MS = 60_000;

/** Newest first. A version 7 UUID starts with its time, so no record is read and no index is shared. */
export function listSessionIds(): Promise<string[]> {
  return inTurn(async () =>
    sessionIdsIn(await AsyncStorage.getAllKeys())
      .sort()
      .reverse(),
  );
}

export function readSession(id: string): Promise<Stored<Session>> {
  return inTurn(() => readRecord(sessionKey(id), sessionRecord));
}

/** The record is written last: a session exists only once its files do. */
export function createSession(
  photo: UprightPhoto,
  libraryAssetId: string | null,
  origin: Session['origin'],
): Promise<Session> {
  return inTurn(async () => {
    const id = uuidv7();
    const session: Session = {
      id,
      photoUri: photoName(id),
      origin,
      libraryAssetId,
      width: photo.width,
      height: photo.height,
      createdAt: new Date().toISOString(),
      cursor: -1,
      lookupIds: [],
    };
    try {
      await photoFiles.write(session.photoUri, photo.jpeg);
      await photoFiles.write(thumbnailName(id), photo.thumbnailJpeg);
      await writeRecord(sessionKey(id), session);
      return session;
    } catch (error) {
      await removeBelongingsOf(id);
      throw error;
    }
  });
}

/** The record goes first, so a session is never half there. Nothing is written, so this works on a full disk. */
export function deleteSession(id: string): Promise<void> {
  return inTurn(async () => {
    await AsyncStorage.removeItem(sessionKey(id));
    await removeBelongingsOf(id);
  });
}

/** Finishes what a stop in the middle of creating or deleting a session left behind. */
export function removeLeftovers(): Promise<void> {
  return inTurn(async () => {
    const cutoff = Date.now() - LEFTOVER_AGE_MS;
    const living = new Set(sessionIdsIn(await AsyncStorage.getAllKeys()));
    await removeBelongings((owner) => !living.has(owner) && timeOf(owner) < cutoff);
  });
}

/** Never rejects: with no record the session is gone, and `removeLeftovers` takes whatever stays. */
function removeBelongingsOf(id: string): Promise<void> {
  return removeBelongings((owner) => owner === id).catch(logFailure("Removing a session's files"));
}

async function removeBelongings(isGone: (sessionId: string) => boolean): Promise<void> {
  for (const name of await photoFiles.list()) {
    if (isGone(sessionOfFile(name))) await photoFiles.remove(name);
  }
  const keys = (await AsyncStorage.getAllKeys()).filter((key) => {
    const owner = sessionOfLookupKey(key);
    return owner !== undefined && isGone(owner);
  });
  if (keys.length) await AsyncStorage.multiRemove(keys);
}

function timeOf(id: string): number {
  return parseInt(id.replace('-', '').slice(0, 12), 16);
}
