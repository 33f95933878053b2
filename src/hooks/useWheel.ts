import type { RefObject } from 'react';
import type { View } from 'react-native';

import type { Rect } from '@/src/plot/axes';
import type { PlotView } from './useViewport';

export type UseWheel = (surface: RefObject<View | null>, plot: Rect, view: PlotView) => void;

/** Phones have no wheel; see `useWheel.web.ts`. */
export const useWheel: UseWheel = () => {};
