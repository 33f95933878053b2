import { SkiaPictureView, type ISkiaViewApi, type SkPicture } from '@shopify/react-native-skia';
import { useEffect, useRef, type ReactNode } from 'react';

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

/**
 * Skia's <Canvas> reads its picture on the JavaScript thread at each render, so the UI thread could never free one.
 * This makes the call that <Canvas> itself ends in, which takes a reference of its own.
 */
export function PictureView({ size, onScreen }: PictureViewProps): ReactNode {
  const view = useRef<SkiaPictureView>(null);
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
