import { Skia, type SkTypeface } from '@shopify/react-native-skia';

import type { Typeset } from '@/src/plot/drawing/typeset';

const FAMILY = 'Bundled';
const NO_WRAPPING = 100_000;
/** Between these, a line runs in the direction of its first letter. */
const [ISOLATE, END_ISOLATE] = ['\u2068', '\u2069'];

/** A phone's paragraph takes from the system's fonts whatever `typeface` lacks. */
export function createTypesetter(typeface: SkTypeface): Typeset {
  const provider = Skia.TypefaceFontProvider.Make();
  provider.registerFont(typeface, FAMILY);
  return (text, fontSize, read, color = 'black') => {
    const paragraph = Skia.ParagraphBuilder.Make({}, provider)
      .pushStyle({ color: Skia.Color(color), fontFamilies: [FAMILY], fontSize })
      .addText(ISOLATE + text + END_ISOLATE)
      .build();
    try {
      paragraph.layout(NO_WRAPPING);
      return read({
        width: paragraph.getLongestLine(),
        widthOfFirst: (units) =>
          paragraph.getRectsForRange(0, ISOLATE.length + units).reduce((sum, { width }) => sum + width, 0),
        // The baseline lies under the line's tallest font, on a whole point.
        draw: (canvas) => paragraph.paint(canvas, 0, -Math.round(paragraph.getLineMetrics()[0].ascent)),
      });
    } finally {
      paragraph.dispose();
    }
  };
}
