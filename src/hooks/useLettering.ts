import { useEffect, useState } from 'react';

import { loadTextTools } from '@/src/device/drawing/textTools';
import { logFailure } from '@/src/device/logFailure';
import type { Lettering } from '@/src/plot/labels';

/** The canvas's font, loaded on first use. */
export function useLettering(): Lettering | null {
  const [lettering, setLettering] = useState<Lettering | null>(null);
  useEffect(() => void loadTextTools().then((fonts) => setLettering(fonts.lettering), logFailure), []);
  return lettering;
}
