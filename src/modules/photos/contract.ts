import type { Size } from '@/core/geometry';

/** A file as the camera or the picker hands it over. */
export interface PickedPhoto {
  uri: string;
  origin: 'taken' | 'chosen';
  byteCount: number;
  /** Known only where the system's picker reports it. */
  size?: Size;
  mimeType?: string;
}

export interface PhotoPicker {
  /** Null when the user cancels. */
  take(): Promise<PickedPhoto | null>;
  /** Null when the user cancels. */
  choose(): Promise<PickedPhoto | null>;
  /** The photo that was on its way when the system ended the app, if there is one. */
  recover(): Promise<PickedPhoto | null>;
  /** Frees the picker's copy. It never throws, and never touches the user's own file. */
  discard(photo: PickedPhoto): void;
}

/** The one form in which a photo is kept: upright, opaque, and at most `LONGEST_SIDE` pixels long. */
export interface UprightPhoto extends Size {
  jpeg: Uint8Array<ArrayBuffer>;
  thumbnailJpeg: Uint8Array<ArrayBuffer>;
}

interface OpenFile {
  uri: string;
  close(): void;
}

/** The app's own photo folder. */
export interface PhotoFiles {
  write(name: string, bytes: Uint8Array<ArrayBuffer>): Promise<void>;
  /** Null when there is no such file. */
  open(name: string): Promise<OpenFile | null>;
  remove(name: string): Promise<void>;
  list(): Promise<string[]>;
}

/** A failure whose reason the user can be told. */
export class PhotoError extends Error {
  constructor(
    readonly reason: 'cameraDenied' | 'cameraFailed' | 'unreadable' | 'tooLarge' | 'notOpened',
    cause?: unknown,
  ) {
    // A phone's console prints only the message, so the cause is part of it.
    super(cause ? `${reason}: ${String(cause)}` : reason, { cause });
  }
}

export function refuseAsUnreadable(cause?: unknown): never {
  throw new PhotoError('unreadable', cause);
}
