import { useEffect, useState } from 'react';

import { loadFonts } from '@/src/device/fonts';
import { logFailure } from '@/src/device/logFailure';
import type { Lettering } from '@/src/plot/labels';

/** The canvas's font, loaded on first use. */
export function useLettering(): Lettering | null {
  const [lettering, setLettering] = useState<Lettering | null>(null);
  useEffect(() => void loadFonts().then((fonts) => setLettering(fonts.lettering), logFailure), []);
  return lettering;
}
