import {
  boundsOf,
  centreOf,
  cornersOf,
  fitInside,
  turn,
  type Box,
  type Point,
  type Size,
} from '@/core/geometry';
import type { CloseUp } from '@/core/highlight/contract';
import type { CropFrame } from './replyCharacters';

/** Cut `box` from the photo, resize it to `size`, then turn it back by `tilt`. */
export interface CropPlan {
  box: Box;
  size: Size;
  tilt: number;
}

/** ML Kit rejects an image with a shorter side. */
const SHORTEST_SIDE = 32;
/** ML Kit wants characters of 24 pixels or more. */
const CLOSE_UP_TEXT_SIZE = 32;
const LONGEST_ENLARGED_SIDE = 3000;

export function planCrop(cropBox: Box, photo: Size, closeUp?: CloseUp): CropPlan {
  const tilt = closeUp?.tilt ?? 0;
  const box = fitInside(
    boundsOf(cornersOf(cropBox).map((corner) => turn(corner, tilt, centreOf(cropBox)))),
    photo,
  );
  const wanted = closeUp ? CLOSE_UP_TEXT_SIZE / closeUp.textSize : 1;
  const zoom = Math.max(1, Math.min(wanted, LONGEST_ENLARGED_SIDE / Math.max(box.w, box.h)));
  const enlarge = (side: number): number => Math.max(SHORTEST_SIDE, Math.round(side * zoom));
  return { box, size: { width: enlarge(box.w), height: enlarge(box.h) }, tilt };
}

/** Turning grows an image about its centre, so `saved` is the size that the manipulator reports. */
export function frameOf({ box, size, tilt }: CropPlan, saved: Size): CropFrame {
  const centre = centreOf(box);
  const inPhoto = ({ x, y }: Point): Point => {
    const offset = turn({ x: x - saved.width / 2, y: y - saved.height / 2 }, tilt);
    return { x: centre.x + (offset.x * box.w) / size.width, y: centre.y + (offset.y * box.h) / size.height };
  };
  return { width: saved.width, height: saved.height, inPhoto };
}
