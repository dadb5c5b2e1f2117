import type { ImageManipulatorContext, ImageRef } from 'expo-image-manipulator';
import type { Size } from '@/core/geometry';

/** A context holds native memory until it is released. So does the image, which the caller releases. */
export function render(context: ImageManipulatorContext): Promise<ImageRef> {
  return context.renderAsync().finally(() => context.release());
}

/** Android resizes by blending four pixels, so it would lose thin strokes if one step shrank them by more than half. */
export function resizeInSteps(
  context: ImageManipulatorContext,
  from: Size,
  to: Size,
): ImageManipulatorContext {
  for (let { width, height } = from; width !== to.width || height !== to.height;) {
    width = Math.max(to.width, Math.ceil(width / 2));
    height = Math.max(to.height, Math.ceil(height / 2));
    context.resize({ width, height });
  }
  return context;
}
