import { createContext, use, useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { createStore } from '@/src/actions/store';
import { useSelected } from '@/src/hooks/useApp';

interface Spot {
  pageX: number;
  pageY: number;
}

/** Longer than either system waits for a double tap. */
const SHIELD_MS = 400;
/** Past a hurried finger's drift, and short of the next control's middle. */
const REACH = 30;

const AdmitContext = createContext<(spot: Spot) => boolean>(() => true);

/** Gives the check that a tap passes through: false for the second of a double tap. */
export function useAdmitTap(): (spot: Spot) => boolean {
  return use(AdmitContext);
}

/**
 * Covers the place of each tap for a moment, so that a second tap there reaches nothing that the first one
 * brought: a dialog, a screen, a row, a slider or the canvas.
 */
export function TapShield({ children }: { children: ReactNode }): ReactNode {
  const [store] = useState(() => createStore<{ spot: Spot | null }>({ spot: null }));
  // On a phone, both taps can be under way before a busy JavaScript thread has drawn the cover.
  const [admit] = useState(() => ({ pageX, pageY }: Spot): boolean => {
    const last = store.get().spot;
    if (last && Math.max(Math.abs(pageX - last.pageX), Math.abs(pageY - last.pageY)) < REACH) return false;
    store.update({ spot: { pageX, pageY } });
    return true;
  });
  const spot = useSelected(store, (state) => state.spot);
  useEffect(() => {
    if (!spot) return;
    const timer = setTimeout(() => store.update({ spot: null }), SHIELD_MS);
    return () => clearTimeout(timer);
  }, [spot, store]);

  return (
    <AdmitContext value={admit}>
      {children}
      {spot && (
        <View aria-hidden style={[styles.cover, { left: spot.pageX - REACH, top: spot.pageY - REACH }]} />
      )}
    </AdmitContext>
  );
}

const styles = StyleSheet.create({
  // Android's gesture handler looks through a view with no background, and one that is wholly clear has none.
  cover: { position: 'absolute', width: 2 * REACH, height: 2 * REACH, backgroundColor: '#80808001' },
});
