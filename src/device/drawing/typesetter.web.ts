import { FilterMode, MipmapMode, Skia } from '@shopify/react-native-skia';

import { lineBox, type Typeset } from '@/src/plot/drawing/typeset';

/** Pixels to the point: enough for a phone's screen and for print. */
const SCALE = 4;

/** Skia in a browser cannot reach the system's fonts, so the browser draws the line and Skia gets its pixels. */
export function createTypesetter(): Typeset {
  const element = document.createElement('canvas');
  const context = element.getContext('2d');
  if (!context) throw new Error('No canvas for text');
  return (text, size, read, fillStyle = 'black') => {
    const font = `${size * SCALE}px Roboto, Helvetica, Arial, sans-serif`;
    const widthOfFirst = (units: number): number =>
      Object.assign(context, { font }).measureText(text.slice(0, units)).width / SCALE;
    const width = widthOfFirst(text.length);
    const box = lineBox(width, size);
    return read({
      width,
      widthOfFirst,
      draw(canvas) {
        Object.assign(element, { width: box.width * SCALE, height: box.height * SCALE });
        Object.assign(context, { font, fillStyle }).fillText(`\u2068${text}\u2069`, 0, -box.y * SCALE);
        const image = Skia.Image.MakeImageFromNativeBuffer(element);
        const whole = Skia.XYWHRect(0, 0, element.width, element.height);
        canvas.drawImageRectOptions(image, whole, box, FilterMode.Linear, MipmapMode.Linear);
        image.dispose();
      },
    });
  };
}
