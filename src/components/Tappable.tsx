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
import { useAdmitTap } from './TapShield';

interface Props extends Omit<PressableProps, 'style' | 'onPress'> {
  label: string;
  onPress: () => unknown;
  /** For a control such as Undo, where two quick taps mean twice. */
  repeatable?: boolean;
  style?: StyleProp<ViewStyle>;
}

/** The base of every control: a label, a role, a whole touch target, and a pressed and a disabled look. */
export function Tappable({ label, onPress, repeatable, disabled, style, ...rest }: Props): ReactNode {
  const admit = useAdmitTap();
  const press = (event?: GestureResponderEvent): void => {
    // A screen reader's or a keyboard's press has no place.
    if (repeatable || !event?.nativeEvent.pageX || admit(event.nativeEvent)) void onPress();
  };
  return (
    <Pressable
      role="button"
      aria-label={label}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [styles.target, style, pressed && styles.pressed, disabled && styles.disabled]}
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
});
