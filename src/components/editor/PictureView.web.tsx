import type { SkPicture } from '@shopify/react-native-skia';
import { useEffect, useRef, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import type { PictureViewProps } from './PictureView';

// In a browser Skia's <Canvas> makes a WebGL context at each mount and resize, and frees neither it nor any
// picture. So there is one element and one context for the life of the page.

type Surface = NonNullable<ReturnType<typeof CanvasKit.MakeOnScreenGLSurface>>;
type Drawable = Parameters<ReturnType<Surface['getCanvas']>['drawPicture']>[0];

const LISTENER_ID = 0;
const element = document.createElement('canvas');
element.style.cssText = 'display: block; width: 100%; height: 100%';
const context = CanvasKit.MakeWebGLContext(CanvasKit.GetWebGLContext(element));

export function PictureView({ picture, size }: PictureViewProps): ReactNode {
  const host = useRef<HTMLDivElement>(null);
  const { scale } = useWindowDimensions();
  const [width, height] = [Math.round(size.width * scale), Math.round(size.height * scale)];

  useEffect(() => {
    host.current?.append(Object.assign(element, { width, height }));
    const surface =
      context && CanvasKit.MakeOnScreenGLSurface(context, width, height, CanvasKit.ColorSpace.SRGB);
    if (!surface) throw new Error('The browser has no WebGL');
    const canvas = surface.getCanvas();
    canvas.scale(scale, scale);
    let shown = picture.get();
    const show = (next: SkPicture): void => {
      if (next !== shown) shown.dispose();
      shown = next;
      canvas.drawPicture((next as SkPicture & { ref: Drawable }).ref);
      surface.flush();
    };
    show(shown);
    picture.addListener(LISTENER_ID, show);
    return () => {
      picture.removeListener(LISTENER_ID);
      surface.delete();
      element.remove();
    };
  }, [picture, width, height, scale]);

  return <div ref={host} style={size} />;
}
