import { Canvas, Picture, type SkPicture } from '@shopify/react-native-skia';
import type { ReactNode } from 'react';
import type { DerivedValue } from 'react-native-reanimated';

import type { Size } from '@/src/plot/axes';

export interface PictureViewProps {
  picture: DerivedValue<SkPicture>;
  size: Size;
}

export function PictureView({ picture, size }: PictureViewProps): ReactNode {
  return (
    <Canvas style={size}>
      <Picture picture={picture} />
    </Canvas>
  );
}
