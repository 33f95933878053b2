import type { RefObject } from 'react';
import type { View } from 'react-native';

/** Without `isDragging`, every touch that moves on the surface is a drag. */
export type UseNoFling = (surface: RefObject<View | null>, isDragging?: () => boolean) => void;

/** Only a browser loses the tap that follows a quick drag; see `useNoFling.web.ts`. */
export const useNoFling: UseNoFling = () => {};
