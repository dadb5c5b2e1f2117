import { expose, transfer } from 'comlink';
import type { Size } from '@/core/geometry';
import type { UprightPhoto } from '../contract';
import { GROUND_SAMPLE_SIDE, groundBehind } from '../groundBehind';
import { JPEG_QUALITY, LONGEST_SIDE, shrunkTo, THUMBNAIL_SIDE } from '../photoSizes';
import { takeWebpTurn, UNTURNED, type Turn } from './webpTurn';

type Drawing = OffscreenCanvasRenderingContext2D;

async function convert(uri: string): Promise<UprightPhoto> {
  const bytes = await (await fetch(uri)).arrayBuffer();
  const turn = takeWebpTurn(bytes);
  const bitmap = await createImageBitmap(new Blob([bytes]));
  const photo = drawn(bitmap, LONGEST_SIDE, turn);
  bitmap.close();
  const sample = drawn(photo.canvas, GROUND_SAMPLE_SIDE);
  const thumbnail = drawn(sample.canvas, THUMBNAIL_SIDE);
  const ground = groundBehind(sample.getImageData(0, 0, sample.canvas.width, sample.canvas.height).data);
  const [jpeg, thumbnailJpeg] = await Promise.all([jpegOf(photo, ground), jpegOf(thumbnail, ground)]);
  const { width, height } = photo.canvas;
  return transfer({ width, height, jpeg, thumbnailJpeg }, [jpeg.buffer, thumbnailJpeg.buffer]);
}

function drawn(source: CanvasImageSource & Size, longestSide: number, turn: Turn = UNTURNED): Drawing {
  const { width, height } = shrunkTo(longestSide, source);
  const canvas = turn.quarters % 2 ? new OffscreenCanvas(height, width) : new OffscreenCanvas(width, height);
  // This keeps the pixels in main memory, where the encoder needs them.
  const drawing = canvas.getContext('2d', { willReadFrequently: true })!;
  drawing.imageSmoothingQuality = 'medium';
  drawing.translate(canvas.width / 2, canvas.height / 2);
  drawing.rotate((turn.quarters * Math.PI) / 2);
  drawing.scale(turn.mirrored ? -1 : 1, 1);
  drawing.drawImage(source, -width / 2, -height / 2, width, height);
  drawing.resetTransform();
  return drawing;
}

async function jpegOf(drawing: Drawing, ground: string): Promise<Uint8Array<ArrayBuffer>> {
  drawing.globalCompositeOperation = 'destination-over';
  drawing.fillStyle = ground;
  drawing.fillRect(0, 0, drawing.canvas.width, drawing.canvas.height);
  const blob = await drawing.canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY });
  return new Uint8Array(await blob.arrayBuffer());
}

export type UprightJob = typeof convert;

expose(convert);
