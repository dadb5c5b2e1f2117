import { ImageManipulator, type ImageRef } from 'expo-image-manipulator';
import { render, resizeInSteps } from '../../photos/manipulator';
import type { CropPlan } from './planCrop';

/** The caller releases the crop. A step that would change nothing is left out, since iOS would redraw for it. */
export function cutCrop(photo: ImageRef, { box, size, tilt }: CropPlan): Promise<ImageRef> {
  const context = ImageManipulator.manipulate(photo);
  context.crop({ originX: box.x, originY: box.y, width: box.w, height: box.h });
  resizeInSteps(context, { width: box.w, height: box.h }, size);
  if (tilt !== 0) context.rotate((-tilt * 180) / Math.PI);
  return render(context);
}
