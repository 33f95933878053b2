import { Platform, type ViewProps } from 'react-native';

interface Scale {
  label: string;
  /** Phones take only whole numbers for these three. */
  least: number;
  most: number;
  value: number;
  valueText: string;
  onStep: (direction: number) => void;
}

const ACTIONS = [{ name: 'increment' }, { name: 'decrement' }];
const ARROWS: Record<string, number> = { ArrowRight: 1, ArrowUp: 1, ArrowLeft: -1, ArrowDown: -1 };

/** Makes a view a slider to a screen reader, which steps it with a swipe, or in the browser with the arrow keys. */
export function adjustable({ label, least, most, value, valueText, onStep }: Scale): ViewProps {
  const onKeyDown = (event: KeyboardEvent): void => {
    if (!(event.key in ARROWS)) return;
    event.preventDefault();
    onStep(ARROWS[event.key]);
  };
  return {
    accessible: true,
    // iOS makes nothing of `role="slider"`, and VoiceOver could not change the value.
    accessibilityRole: 'adjustable',
    'aria-label': label,
    'aria-valuemin': least,
    'aria-valuemax': most,
    'aria-valuenow': value,
    'aria-valuetext': valueText,
    accessibilityActions: ACTIONS,
    onAccessibilityAction: ({ nativeEvent }) => onStep(nativeEvent.actionName === 'increment' ? 1 : -1),
    ...Platform.select<object>({ web: { tabIndex: 0, onKeyDown } }),
  };
}
