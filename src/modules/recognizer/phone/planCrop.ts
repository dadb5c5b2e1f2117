import {
  boundsOf,
  boxAround,
  centreOf,
  cornersOf,
  courseOf,
  fitInside,
  grow,
  turn,
  type Box,
  type Point,
  type Size,
} from '@/core/geometry';
import type { CloseUp, TextLine } from '@/core/page/recognition/contract';
import type { CropFrame } from './replyLines';

/** Cut `box` from the photo, resize it to `size`, then turn it back by `tilt`. */
export interface CropPlan {
  box: Box;
  size: Size;
  tilt: number;
}

/** One way to show a line to the engine. */
export interface Framing {
  /** The size to which the print is scaled, in pixels. */
  printSize: number;
  /** The paper on each side of the print, in characters. */
  margin: number;
}

/** ML Kit rejects an image with a shorter side. */
const SHORTEST_SIDE = 32;
/** ML Kit wants characters of 24 pixels or more. */
const USUAL_PRINT_SIZE = 32;
const LONGEST_SIDE = 3000;
/** Android resizes by blending four pixels, so shrinking further would lose thin strokes. */
const LEAST_ZOOM = 0.5;

/** `cropBox` is turned by the tilt about its centre. */
export function planCrop(
  cropBox: Box,
  photo: Size,
  { tilt, textSize, squeeze = { width: 1, height: 1 } }: CloseUp,
  printSize = USUAL_PRINT_SIZE,
): CropPlan {
  const box = fitInside(
    boundsOf(cornersOf(cropBox).map((corner) => turn(corner, tilt, centreOf(cropBox)))),
    photo,
  );
  const zoom = Math.max(LEAST_ZOOM, Math.min(printSize / textSize, LONGEST_SIDE / Math.max(box.w, box.h)));
  const scaled = (side: number): number => Math.max(SHORTEST_SIDE, Math.round(side * zoom));
  const size = { width: scaled(squeeze.width * box.w), height: scaled(squeeze.height * box.h) };
  return { box, size, tilt };
}

export function planWholePhoto(photo: Size): CropPlan {
  const box = { x: 0, y: 0, w: photo.width, h: photo.height };
  return planCrop(box, photo, { tilt: 0, textSize: USUAL_PRINT_SIZE });
}

/** The crop is turned as little as makes a row level or a column plumb. */
export function planLineCrop(
  { spine, size }: TextLine,
  photo: Size,
  { printSize, margin }: Framing,
): CropPlan {
  const course = courseOf(spine);
  const tilt = course - (Math.round(course / (Math.PI / 2)) * Math.PI) / 2;
  const room = (margin + 0.5) * size;
  const level = grow(boundsOf(spine.map((point) => turn(point, -tilt))), room, room);
  const cropBox = boxAround(turn(centreOf(level), tilt), level.w, level.h);
  return planCrop(cropBox, photo, { tilt, textSize: size }, printSize);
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
