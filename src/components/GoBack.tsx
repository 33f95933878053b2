import { router, useFocusEffect } from 'expo-router';
import { useCallback, type ReactNode } from 'react';

/** Leaves a screen that has nothing to show. A redirect would put a second copy of the target over the first. */
export function GoBack({ to }: { to: '/' | '/editor' }): ReactNode {
  useFocusEffect(useCallback(() => router.dismissTo(to), [to]));
  return null;
}
