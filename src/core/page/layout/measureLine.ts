import type { GreyImage, TextLine } from '../recognition/contract';
import { extendAlongInk } from './extendAlongInk';
import { fitToInk } from './fitToInk';

/** A found line with the middle, the height and the ends that its ink has on the photo. */
export function measureLine(image: GreyImage, line: TextLine): TextLine {
  return extendAlongInk(image, fitToInk(image, line));
}
