// A tap often puts something new under the finger, such as a dialog's button or the next row. This file keeps the second
// tap of an accidental double tap from acting on it. Taps anywhere else go through at once.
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

interface PagePoint {
  pageX: number;
  pageY: number;
}

interface ControlPress extends PagePoint {
  controlId: string;
}

/** The longest pause, and the furthest drift, of a clumsy double tap. */
const LONGEST_PAUSE_MS = 500;
const REACH = 60;

/** The last tap on a control, kept for as long as another touch could be the second half of a double tap. */
const taps = createStore<{ last: ControlPress | null }>({ last: null });
let timer: ReturnType<typeof setTimeout> | undefined;

function startWaiting(): void {
  clearTimeout(timer);
  timer = setTimeout(() => taps.update({ last: null }), LONGEST_PAUSE_MS);
}

const CoverContext = createContext(() => {});

/** Returns a function to call when content changes or moves. The nearest `ShieldedArea` then covers the last tap's place. */
export function useCover(): () => void {
  return use(CoverContext);
}

export function useCoverOnChange(shown: unknown): void {
  const cover = useCover();
  useLayoutEffect(() => cover, [cover, shown]);
}

/**
 * For a control that takes a double tap as one tap. `admit` returns false for the second tap, and `isResting` is true
 * for as long as it would. If the control disappears just after its tap, its place is covered.
 */
export function useSingleTap(): { isResting: boolean; admit: (point: PagePoint) => boolean } {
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

function Cover({ tap }: { tap: ControlPress }): ReactNode {
  const area = useRef<View>(null);
  // Until the tap's place in the area is known, all of it is covered.
  const [placed, setPlaced] = useState<{ tap: ControlPress; box: ViewStyle } | null>(null);
  // A browser sends its click to whatever is there when the finger lifts, so the cover waits for that, and cancels it.
  const [isTouched, setTouched] = useState(false);
  const isRecent = useSelected(taps, ({ last }) => last === tap);
  // Drawing a new screen can take longer than the wait, so the wait starts again once the cover is up.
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
  const [tap, setTap] = useState<ControlPress | null>(null);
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
  // On Android, Gesture Handler lets touches through a view with no background, and a fully transparent one counts as none.
  cover: { position: 'absolute', backgroundColor: '#80808001' },
});
