import { useEffect, useState } from 'react';

import { loadTextTools } from '@/src/device/drawing/textTools';
import { logFailure } from '@/src/device/logFailure';
import type { Lettering } from '@/src/plot/drawing/lettering';

interface LetteringLoad {
  lettering: Lettering | null;
  hasFailed: boolean;
  retry(): void;
}

/** The canvas's font, loaded on first use. */
export function useLettering(): LetteringLoad {
  const [lettering, setLettering] = useState<Lettering | null>(null);
  const [hasFailed, setHasFailed] = useState(false);
  useEffect(() => {
    if (hasFailed) return;
    loadTextTools().then(
      (tools) => setLettering(tools.lettering),
      (error) => {
        logFailure(error);
        setHasFailed(true);
      },
    );
  }, [hasFailed]);
  return { lettering, hasFailed, retry: () => setHasFailed(false) };
}
