import type { ReactNode } from 'react';
import {
  Pressable,
  StyleSheet,
  type GestureResponderEvent,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from 'react-native';

import { METRICS } from '@/src/theme/theme';
import { useListTouch } from './listTouch';
import { useSingleTap } from './TapShield';

interface Props extends Omit<PressableProps, 'style' | 'onPress'> {
  label: string;
  onPress: () => unknown;
  /** For a control such as Undo, where two quick taps mean twice. Any other takes them as one. */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** The base of every control: a label, a role, a whole touch target, and a pressed and a disabled look. */
export function Tappable({ label, onPress, repeatable, disabled, style, ...rest }: Props): ReactNode {
  const { isResting, admit } = useSingleTap();
  const listTouch = useListTouch();
  const press = (event?: GestureResponderEvent): void => {
    // A press from a screen reader or a keyboard has no position, and is always taken.
    const point = event?.nativeEvent.pageX ? event.nativeEvent : null;
    if (!point || (!listTouch() && (repeatable || admit(point)))) void onPress();
  };
  return (
    <Pressable
      role="button"
      aria-label={label}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.pressed,
        disabled && styles.disabled,
        isResting && styles.resting,
      ]}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: {
    minWidth: METRICS.target,
    minHeight: METRICS.target,
    alignItems: 'center',
    justifyContent: 'center',
  },
  pressed: { opacity: 0.6 },
  disabled: { opacity: 0.4 },
  resting: { pointerEvents: 'none' },
});
