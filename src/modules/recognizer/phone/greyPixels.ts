import { AlphaType, ColorType, Skia } from '@shopify/react-native-skia';
import { File } from 'expo-file-system';
import type { GreyImage } from '@/core/page/recognition/contract';

export async function greyPixels(imageUri: string): Promise<GreyImage> {
  const encoded = Skia.Data.fromBytes(await new File(imageUri).bytes());
  const image = Skia.Image.MakeImageFromEncoded(encoded);
  try {
    const size = image && { width: image.width(), height: image.height() };
    const data =
      size && image.readPixels(0, 0, { ...size, colorType: ColorType.Gray_8, alphaType: AlphaType.Opaque });
    if (!data) throw new Error('The photo cannot be decoded');
    return { ...size, data: data as Uint8Array };
  } finally {
    image?.dispose();
    encoded.dispose();
  }
}
