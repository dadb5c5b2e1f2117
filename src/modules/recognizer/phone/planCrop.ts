import { minBy, without } from 'es-toolkit/array';
import { range } from 'es-toolkit/math';
import {
  boundsOf,
  boxAround,
  centreOf,
  cornersOf,
  courseOf,
  fitInside,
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

/** ML Kit rejects an image with a shorter side. */
const SHORTEST_SIDE = 32;
/** Small print is enlarged only until its crop is about this long. */
const LONGEST_SIDE = 3000;
/** In radians. The engines read a line that is this nearly level, and iOS makes every turn on the UI thread. */
const LEAST_TURN = Math.PI / 180;

/** ML Kit wants characters of 24 pixels or more. */
const SEARCHED_PRINT_SIZE = 32;
/** The print's size in pixels, and the paper on each side of it in characters. */
const SECOND_SCAN = { printSize: 44, margin: 0.5 };
const THIRD_SCAN = { printSize: 30, margin: 0.9 };
/** The zooms at which a line is scanned lie this far apart. They leave out 1, at which the whole page was. */
const ZOOM_STEP = 1.25;
const LINE_ZOOMS = [...range(-24, 0), ...range(1, 10)].map((step) => ZOOM_STEP ** step);
const UNSQUEEZED: Size = { width: 1, height: 1 };

export function planWholePhoto({ width, height }: Size): CropPlan {
  return planCrop({ x: 0, y: 0, w: width, h: height }, 1, 0);
}

/** `cropBox` is turned by the tilt about its centre. */
export function planSearch(
  cropBox: Box,
  photo: Size,
  { tilt, textSize, squeeze = UNSQUEEZED }: CloseUp,
): CropPlan {
  const box = uprightAround(cropBox, tilt, photo);
  // The crop is squeezed before it is turned, which steepens the tilt of its lines.
  const squeezedTilt = Math.atan(Math.tan(tilt) / Math.min(squeeze.width, squeeze.height));
  return planCrop(box, Math.min(SEARCHED_PRINT_SIZE / textSize, mostZoomOf(box)), squeezedTilt, squeeze);
}

/**
 * The two close-ups of a line, turned as little as makes a row level or a column plumb. A misreading seldom survives
 * a change of scale and margin, so no two scans of a line share either.
 */
export function planLineCrops({ spine, size }: TextLine, photo: Size): Record<'second' | 'third', CropPlan> {
  const course = courseOf(spine);
  const tilt = course - (Math.round(course / (Math.PI / 2)) * Math.PI) / 2;
  const level = boundsOf(spine.map((point) => turn(point, -tilt)));
  const boxWith = (margin: number): Box => {
    const room = (2 * margin + 1) * size;
    return uprightAround(boxAround(turn(centreOf(level), tilt), level.w + room, level.h + room), tilt, photo);
  };
  const [tight, loose] = [boxWith(SECOND_SCAN.margin), boxWith(THIRD_SCAN.margin)];
  const zooms = LINE_ZOOMS.filter((zoom) => zoom <= ZOOM_STEP * mostZoomOf(loose));
  const nearest = (among: number[], printSize: number): number =>
    minBy(among, (zoom) => Math.abs(Math.log((zoom * size) / printSize)))!;
  const second = nearest(zooms, SECOND_SCAN.printSize);
  const third = nearest(without(zooms, second), THIRD_SCAN.printSize);
  return { second: planCrop(tight, second, tilt), third: planCrop(loose, third, tilt) };
}

function mostZoomOf({ w, h }: Box): number {
  return LONGEST_SIDE / Math.max(w, h);
}

function uprightAround(tilted: Box, tilt: number, photo: Size): Box {
  return fitInside(boundsOf(cornersOf(tilted).map((corner) => turn(corner, tilt, centreOf(tilted)))), photo);
}

function planCrop(box: Box, zoom: number, tilt: number, squeeze = UNSQUEEZED): CropPlan {
  const scaled = (side: number): number => Math.max(SHORTEST_SIDE, Math.round(side * zoom));
  return {
    box,
    size: { width: scaled(squeeze.width * box.w), height: scaled(squeeze.height * box.h) },
    tilt: Math.abs(tilt) < LEAST_TURN ? 0 : tilt,
  };
}

/** Turning grows an image about its centre, so the size is the one that the manipulator reports. */
export function frameOf({ box, size, tilt }: CropPlan, { width, height }: Size): CropFrame {
  const centre = centreOf(box);
  const inPhoto = ({ x, y }: Point): Point => {
    const offset = turn({ x: x - width / 2, y: y - height / 2 }, tilt);
    return { x: centre.x + (offset.x * box.w) / size.width, y: centre.y + (offset.y * box.h) / size.height };
  };
  return { width, height, inPhoto };
}
