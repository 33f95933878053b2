// The second tap of a double tap must not act on what the first one put under the finger. Nothing else is held back.
import { usePathname } from 'expo-router';
import {
  createContext,
  use,
  useCallback,
  useEffect,
  useId,
  useLayoutEffect,
  useRef,
  useState,
  type ReactNode,
} from 'react';
import { StyleSheet, View, type ViewStyle } from 'react-native';

import { createStore } from '@/src/actions/store';
import { useSelected } from '@/src/hooks/useApp';

interface Spot {
  pageX: number;
  pageY: number;
}

interface Tap extends Spot {
  controlId: string;
}

/** The longest pause, and the furthest drift, of a clumsy double tap. */
const LONGEST_PAUSE_MS = 500;
const REACH = 60;

/** The last tap, for as long as another touch could be its double. */
const taps = createStore<{ last: Tap | null }>({ last: null });
let timer: ReturnType<typeof setTimeout> | undefined;

function startWaiting(): void {
  clearTimeout(timer);
  timer = setTimeout(() => taps.update({ last: null }), LONGEST_PAUSE_MS);
}

const CoverContext = createContext(() => {});

/** Gives the call that tells the nearest shielded area that what it shows has changed or moved. */
export function useCover(): () => void {
  return use(CoverContext);
}

export function useCoverOnChange(shown: unknown): void {
  const cover = useCover();
  useLayoutEffect(() => cover, [cover, shown]);
}

/**
 * For a control that takes a double tap as one. `admit` is false for the second tap, and `isResting` is true while one
 * would be. If the control goes away, its place is covered.
 */
export function useSingleTap(): { isResting: boolean; admit: (spot: Spot) => boolean } {
  const controlId = useId();
  const cover = useCover();
  const wasTapped = useCallback(() => taps.get().last?.controlId === controlId, [controlId]);
  useLayoutEffect(() => () => void (wasTapped() && cover()), [wasTapped, cover]);
  return {
    isResting: useSelected(taps, wasTapped),
    // On a phone, both taps can be under way before a busy JavaScript thread has heard of the first.
    admit({ pageX, pageY }) {
      if (wasTapped()) return false;
      taps.update({ last: { pageX, pageY, controlId } });
      startWaiting();
      return true;
    },
  };
}

function Cover({ tap }: { tap: Tap }): ReactNode {
  const area = useRef<View>(null);
  // Until the tap's place in the area is known, all of it is covered.
  const [placed, setPlaced] = useState<{ tap: Tap; box: ViewStyle } | null>(null);
  // A browser sends its click to whatever is there when the finger lifts, so the cover waits for that, and cancels it.
  const [isTouched, setTouched] = useState(false);
  const isRecent = useSelected(taps, ({ last }) => last === tap);
  // Drawing a new screen may have used up the wait.
  useEffect(startWaiting, [tap]);
  useLayoutEffect(() => {
    area.current?.measure((_x, _y, _width, _height, areaX, areaY) => {
      const [left, top] = [tap.pageX - areaX - REACH, tap.pageY - areaY - REACH];
      setPlaced({ tap, box: { left, top, width: 2 * REACH, height: 2 * REACH } });
    });
  }, [tap]);

  if (!isRecent && !isTouched) return null;
  return (
    <View ref={area} testID="tap-cover" aria-hidden style={styles.area}>
      <View
        onTouchStart={() => setTouched(true)}
        onTouchCancel={() => setTouched(false)}
        onTouchEnd={(event) => {
          if (event.cancelable) event.preventDefault();
          setTouched(false);
        }}
        style={[styles.cover, placed?.tap === tap ? placed.box : StyleSheet.absoluteFill]}
      />
    </View>
  );
}

/** When its content changes just after a tap, it covers the place of that tap, as far as its parent view reaches. */
export function ShieldedArea({ children }: { children: ReactNode }): ReactNode {
  const [tap, setTap] = useState<Tap | null>(null);
  const cover = useCallback(() => setTap(taps.get().last), []);
  return (
    <CoverContext value={cover}>
      {children}
      {tap && <Cover tap={tap} />}
    </CoverContext>
  );
}

function CoverNewScreens(): ReactNode {
  useCoverOnChange(usePathname());
  return null;
}

/** The shielded area of the whole app. */
export function TapShield({ children }: { children: ReactNode }): ReactNode {
  return (
    <ShieldedArea>
      <CoverNewScreens />
      {children}
    </ShieldedArea>
  );
}

const styles = StyleSheet.create({
  area: { ...StyleSheet.absoluteFill, overflow: 'hidden', pointerEvents: 'box-none' },
  // Android's gesture handler looks through a view with no background, and one that is wholly clear has none.
  cover: { position: 'absolute', backgroundColor: '#80808001' },
});
