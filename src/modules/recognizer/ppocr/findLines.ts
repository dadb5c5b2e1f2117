import {
  centreOf,
  centroid,
  pathLength,
  pointAlong,
  readingAxis,
  turn,
  type Box,
  type Point,
} from '@/core/geometry';
import type { Track } from '@/core/highlight/row';
import { median } from '@/core/highlight/statistics';
import { blobsOf } from './blobs';
import type { Model } from './model';
import { resample, type Pixels } from './pixels';

/** A part of the photo, turned by `tilt` about its centre, and how much to enlarge it for the detector. */
export interface View {
  box: Box;
  tilt: number;
  zoom: number;
}

/** The detector takes only multiples of this. */
const TILE = 32;
/** The detector marks a line's core: its outline moved in by about this much of its area over its perimeter. */
const SHRINKAGE = 1.5;
/** How much of the outline's height the characters fill. */
const INK_SHARE = 0.85;
/** In thicknesses of the core. */
const SPINE_STEP = 6;

export async function findLines(detector: Model, photo: Pixels, { box, tilt, zoom }: View): Promise<Track[]> {
  const width = TILE * Math.ceil((box.w * zoom) / TILE);
  const height = TILE * Math.ceil((box.h * zoom) / TILE);
  const centre = centreOf(box);
  const inPhoto = ({ x, y }: Point): Point =>
    turn({ x: centre.x + (x - width / 2) / zoom, y: centre.y + (y - height / 2) / zoom }, tilt, centre);
  const cuts = Array.from({ length: width }, (_, column) => ({
    top: inPhoto({ x: column + 0.5, y: 0 }),
    bottom: inPhoto({ x: column + 0.5, y: height }),
  }));
  return blobsOf(await detector(resample(photo, cuts, height)))
    .map(trackOf)
    .map(({ spine, size }) => ({ spine: spine.map(inPhoto), size: size / zoom }));
}

/** Follows a blob's middle rather than boxing it, so that a curved line can be straightened. */
function trackOf(blob: Point[]): Track {
  const slices = slicesOf(blob, readingAxis(blob));
  const length = slices.length;
  const thickness = median(slices.map((slice) => slice.length));
  const margin = (SHRINKAGE * thickness * length) / (2 * (thickness + length));
  const knots = Math.max(2, Math.round(length / (SPINE_STEP * thickness)));
  const middle = Array.from({ length: knots }, (_, knot) =>
    centroid(
      slices.slice(Math.floor((knot * length) / knots), Math.ceil(((knot + 1) * length) / knots)).flat(),
    ),
  );
  const overhang = length / (2 * knots) + margin;
  const spine = [pointAlong(middle, -overhang), ...middle, pointAlong(middle, pathLength(middle) + overhang)];
  return { spine, size: INK_SHARE * (thickness + 2 * margin) };
}

/** The blob's pixels in slices one pixel thick, in order along `axis`. */
function slicesOf(blob: Point[], axis: number): Point[][] {
  const slices = new Map<number, Point[]>();
  for (const point of blob) {
    const along = Math.floor(turn(point, -axis).x);
    const slice = slices.get(along) ?? [];
    slice.push(point);
    slices.set(along, slice);
  }
  return [...slices].sort(([a], [b]) => a - b).map(([, slice]) => slice);
}
