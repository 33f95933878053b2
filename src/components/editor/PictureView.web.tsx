import { useEffect, useRef, type ReactNode } from 'react';
import { useWindowDimensions } from 'react-native';

import type { PictureViewProps } from './PictureView';

// In a browser Skia's <Canvas> makes a WebGL context at each mount and resize, and frees neither it nor any
// picture. So there is one element and one context for the life of the page.

type Surface = NonNullable<ReturnType<typeof CanvasKit.MakeOnScreenGLSurface>>;
type Drawable = Parameters<ReturnType<Surface['getCanvas']>['drawPicture']>[0];

const element = document.createElement('canvas');
element.style.cssText = 'display: block; width: 100%; height: 100%';
const context = CanvasKit.MakeWebGLContext(CanvasKit.GetWebGLContext(element));

export function PictureView({ size, onScreen }: PictureViewProps): ReactNode {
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
    onScreen({
      show(picture) {
        // One more frame can come after a resize, before the new screen has reached the worklet.
        if (surface.isDeleted()) return;
        canvas.drawPicture((picture as typeof picture & { ref: Drawable }).ref);
        surface.flush();
      },
    });
    return () => {
      surface.delete();
      element.remove();
    };
  }, [onScreen, width, height, scale]);

  return <div ref={host} style={size} />;
}
