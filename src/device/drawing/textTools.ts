import { Skia } from '@shopify/react-native-skia';

import { createLettering, type Lettering } from '@/src/plot/drawing/lettering';
import type { Typeset } from '@/src/plot/drawing/typeset';
import { readFontFile } from './fontFile';
import { createTypesetter } from './typesetter';

interface TextTools {
  /** The bundled TrueType file. */
  bytes: Uint8Array;
  typeset: Typeset;
  lettering: Lettering;
}

/** Kept, also because Android unpacks the font into the cache only once, and may empty that later. */
let loaded: TextTools | undefined;

function createTextTools(bytes: Uint8Array): TextTools {
  const typeface = Skia.Typeface.MakeFreeTypeFaceFromData(Skia.Data.fromBytes(bytes));
  if (!typeface) throw new Error('The bundled font is unreadable');
  const typeset = createTypesetter(typeface);
  return { bytes, typeset, lettering: createLettering(typeface, typeset) };
}

/** One set for the canvas and the export. */
export async function loadTextTools(): Promise<TextTools> {
  const bytes = loaded?.bytes ?? (await readFontFile());
  return (loaded ??= createTextTools(bytes));
}
