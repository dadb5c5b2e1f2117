import { isAnnotation } from '../layout/lines';
import { isForeign } from '../layout/foreignRows';
import type { GreyImage, TextLine } from '../recognition/contract';
import type { LineScanner } from './lineScanner';

/** The lines of a photo, or of the part that was searched closely, and the means to recognise them. */
export interface Page {
  lines: TextLine[];
  image: GreyImage;
  scanner: LineScanner;
}

/** True once the pieces of a row have been recognised and are not Chinese. */
export function isKnownForeign({ lines, scanner }: Page, pieces: readonly TextLine[]): boolean {
  const recognized = pieces.flatMap((piece) => scanner.known(piece) ?? []);
  const characters = recognized.flatMap((line) => line.characters);
  return (
    recognized.length === pieces.length &&
    isForeign(characters, () => pieces.every((piece) => isAnnotation(piece, lines)))
  );
}
