import { ImageFormat, Skia, type SkCanvas, type SkImage } from '@shopify/react-native-skia';

import type { Size } from '@/src/plot/axes';

const JPEG_QUALITY = 88;

export const toPng = (image: SkImage): Uint8Array => image.encodeToBytes(ImageFormat.PNG);
export const toJpeg = (image: SkImage): Uint8Array => image.encodeToBytes(ImageFormat.JPEG, JPEG_QUALITY);

/** Draws on white, with `scale` pixels to each of `size`'s whole points, and frees the pixels once encoded. */
export function drawOffscreen<Encoded>(
  size: Size,
  scale: number,
  draw: (canvas: SkCanvas) => void,
  encode: (image: SkImage) => Encoded,
): Encoded {
  const surface = Skia.Surface.Make(size.width * scale, size.height * scale);
  if (!surface) throw new Error('No memory for an image');
  const canvas = surface.getCanvas();
  canvas.clear(Skia.Color('white'));
  canvas.scale(scale, scale);
  draw(canvas);
  surface.flush();
  const image = surface.makeImageSnapshot();
  const encoded = encode(image);
  image.dispose();
  surface.dispose();
  return encoded;
}
