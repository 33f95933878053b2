import type { RefObject } from 'react';
import type { View } from 'react-native';

export type UseNoFling = (surface: RefObject<View | null>, isDragging: () => boolean) => void;

/** Only a browser loses the tap that follows a quick drag; see its twin. */
export const useNoFling: UseNoFling = () => {};
