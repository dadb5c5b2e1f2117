import {
  boundsOf,
  boxAround,
  centreOf,
  fitInside,
  grow,
  isSteep,
  turn,
  type Box,
  type Size,
} from '../geometry';
import type { Aim, CloseUp } from './contract';
import { axisOf } from './passes';

/** Room around the stroke, in characters: along it for the words that it cuts, and beside it for a near miss. */
const ROOM = { along: 4, beside: 2 };

function withRoom(box: Box, textSize: number, steep: boolean): Box {
  const [along, beside] = [ROOM.along * textSize, ROOM.beside * textSize];
  return steep ? grow(box, beside, along) : grow(box, along, beside);
}

/** Until something has been read, the print is taken to be as large as the brush. */
export function firstCrop(bbox: Box, { passes, brushWidth }: Aim, photo: Size): Box {
  return fitInside(withRoom(bbox, brushWidth, isSteep(axisOf(passes))), photo);
}

/** A crop for print of a given size, turned as little as will make the stroke level or plumb. */
export function closeUpCrop({ passes }: Aim, textSize: number): { box: Box; closeUp: CloseUp } {
  const axis = axisOf(passes);
  const tilt = axis - (Math.round(axis / (Math.PI / 2)) * Math.PI) / 2;
  const level = withRoom(boundsOf(passes.flat().map((point) => turn(point, -tilt))), textSize, isSteep(axis));
  return { box: boxAround(turn(centreOf(level), tilt), level.w, level.h), closeUp: { tilt, textSize } };
}
