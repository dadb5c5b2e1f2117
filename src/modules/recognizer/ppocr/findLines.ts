import { groupBy } from 'es-toolkit/array';
import { median } from 'es-toolkit/math';
import {
  boxAround,
  centreOf,
  centroid,
  clamp,
  courseOf,
  pathLength,
  pointAlong,
  readingAxis,
  turn,
  type Box,
  type Point,
  type Size,
} from '@/core/geometry';
import type { CloseUp, TextLine } from '@/core/page/recognition/contract';
import { blobsOf } from './blobs';
import type { Model } from './model';
import { resample, type Pixels } from './pixels';

/** A part of the photo, turned by `tilt` about its centre, and how much to enlarge it for the detector. */
interface View {
  box: Box;
  tilt: number;
  zoom: Size;
}

/** The detector takes only multiples of this. */
const TILE = 32;
/** The detector finds a line's core: its outline moved in by about this much of its area over its perimeter. */
const SHRINKAGE = 1.5;
/** How much of the outline's height the characters fill. */
const INK_SHARE = 0.85;
/** In thicknesses of the core. */
const SPINE_STEP = 6;
/** PaddleOCR scales a page to 960 × 720. A long screenshot gets as many pixels, or its print would vanish. */
const PAGE_SIDE = 960;
const PAGE_PIXELS = 960 * 720;
const MOST_PAGE_ZOOM = 2;
/** The size to which the print of a crop is scaled, in pixels. */
const DETECTED_TEXT_SIZE = 28;
/** Bounds the wait when a scribble covers the page. */
const MOST_CROP_PIXELS = 400_000;

export function findPageLines(detector: Model, photo: Pixels): Promise<TextLine[]> {
  const box = { x: 0, y: 0, w: photo.width, h: photo.height };
  const enlargement = clamp(PAGE_SIDE / Math.max(box.w, box.h), 1, MOST_PAGE_ZOOM);
  const zoom = Math.min(enlargement, Math.sqrt(PAGE_PIXELS / (box.w * box.h)));
  return findLines(detector, photo, { box, tilt: 0, zoom: { width: zoom, height: zoom } });
}

export function findCropLines(
  detector: Model,
  photo: Pixels,
  box: Box,
  { tilt, textSize, squeeze: { width, height } = { width: 1, height: 1 } }: CloseUp,
): Promise<TextLine[]> {
  if (height < width) {
    // The detector follows level lines far better than columns, so these are laid on their side.
    const turned = { tilt: tilt + Math.PI / 2, textSize, squeeze: { width: height, height: width } };
    return findCropLines(detector, photo, boxAround(centreOf(box), box.h, box.w), turned);
  }
  const pixels = width * box.w * height * box.h;
  const zoom = Math.min(DETECTED_TEXT_SIZE / textSize, Math.sqrt(MOST_CROP_PIXELS / pixels));
  return findLines(detector, photo, { box, tilt, zoom: { width: width * zoom, height: height * zoom } });
}

async function findLines(detector: Model, photo: Pixels, { box, tilt, zoom }: View): Promise<TextLine[]> {
  const width = TILE * Math.ceil((box.w * zoom.width) / TILE);
  const height = TILE * Math.ceil((box.h * zoom.height) / TILE);
  const centre = centreOf(box);
  const inPhoto = ({ x, y }: Point): Point =>
    turn(
      { x: centre.x + (x - width / 2) / zoom.width, y: centre.y + (y - height / 2) / zoom.height },
      tilt,
      centre,
    );
  const sections = Array.from({ length: width }, (_, column) => ({
    top: inPhoto({ x: column + 0.5, y: 0 }),
    bottom: inPhoto({ x: column + 0.5, y: height }),
  }));
  return blobsOf(await detector(resample(photo, sections, height)))
    .map(lineOf)
    .map(({ spine, size }) => {
      const course = courseOf(spine);
      const zoomAcross = Math.hypot(zoom.height * Math.cos(course), zoom.width * Math.sin(course));
      return { spine: spine.map(inPhoto), size: size / zoomAcross };
    });
}

/** Follows a blob's middle rather than boxing it, so that a curved line can be straightened. */
function lineOf(blob: Point[]): TextLine {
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
  const slices = groupBy(blob, (point) => Math.floor(turn(point, -axis).x));
  return Object.entries(slices)
    .sort(([one], [other]) => Number(one) - Number(other))
    .map(([, slice]) => slice);
}
