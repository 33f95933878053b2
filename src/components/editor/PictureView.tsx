import { SkiaPictureView, type ISkiaViewApi, type SkPicture } from '@shopify/react-native-skia';
import { useNavigation, type NativeStackNavigationProp } from 'expo-router';
import { useEffect, useRef, type ReactNode, type RefObject } from 'react';
import { AppState } from 'react-native';

import type { Size } from '@/src/plot/axes';

export interface Screen {
  /** A worklet. The picture is the caller's to free as soon as it returns. */
  show(picture: SkPicture): void;
}

export interface PictureViewProps {
  size: Size;
  onScreen(screen: Screen): void;
}

/** Skia installs it on the JavaScript thread only. */
declare const SkiaViewApi: ISkiaViewApi;

/** Longer than the animation of turning a phone. */
const RESIZE_MS = 500;

/**
 * On iOS, Skia loses a frame that it draws in the background, under another screen or during a resize, and does not
 * draw it later. The plot is drawn only when it changes, so it would stay blank or stale.
 */
function useRedraw(view: RefObject<SkiaPictureView | null>, { width, height }: Size): void {
  const navigation = useNavigation<NativeStackNavigationProp<Record<string, undefined>>>();
  useEffect(() => {
    const redraw = (): void => view.current?.redraw();
    const resized = setTimeout(redraw, RESIZE_MS);
    const appState = AppState.addEventListener('change', (state) => state === 'active' && redraw());
    // Not on focus, which comes before the screen is back in its window.
    const stopListening = navigation.addListener('transitionEnd', ({ data }) => data.closing || redraw());
    return () => {
      clearTimeout(resized);
      appState.remove();
      stopListening();
    };
  }, [view, navigation, width, height]);
}

/**
 * Skia's <Canvas> reads its picture on the JavaScript thread at each render, so the UI thread could never free one.
 * This makes the call that <Canvas> itself ends in, which takes a reference of its own.
 */
export function PictureView({ size, onScreen }: PictureViewProps): ReactNode {
  const view = useRef<SkiaPictureView>(null);
  useRedraw(view, size);
  useEffect(() => {
    if (!view.current) return;
    const [views, { nativeId }] = [SkiaViewApi, view.current];
    onScreen({
      show(picture) {
        'worklet';
        views.setJsiProperty(nativeId, 'picture', picture);
      },
    });
  }, [onScreen]);
  return <SkiaPictureView ref={view} style={size} />;
}
