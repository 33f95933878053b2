import type { ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';

import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Words } from './Words';

interface Props {
  text: string;
  /** A thin bar from edge to edge, for the editor. */
  bar?: boolean;
  /** A prompt, where nothing is wrong. */
  calm?: boolean;
  style?: StyleProp<ViewStyle>;
}

export function Notice({ text, bar, calm, style }: Props): ReactNode {
  const styles = useStyles();
  return (
    <View
      role={calm ? 'status' : 'alert'}
      aria-live="polite"
      style={[bar ? styles.bar : styles.card, !calm && styles.warning, style]}
    >
      <Words
        variant={bar ? 'caption' : 'detail'}
        color={calm ? 'secondary' : 'text'}
        compact={bar}
        style={bar && styles.centred}
      >
        {text}
      </Words>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { minHeight: METRICS.banner, justifyContent: 'center', paddingHorizontal: METRICS.tightGutter },
  card: { padding: METRICS.cardPadding, borderRadius: METRICS.radius },
  warning: { backgroundColor: colors.notice },
  centred: { textAlign: 'center' },
}));
