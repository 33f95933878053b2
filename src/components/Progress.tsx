import type { ReactNode } from 'react';
import { ActivityIndicator, StyleSheet, View, type StyleProp, type ViewStyle } from 'react-native';

import { usePalette } from '@/src/theme/useTheme';
import { Words } from './Words';

interface Props {
  label: string;
  percent: number;
  style?: StyleProp<ViewStyle>;
}

export function Progress({ label, percent, style }: Props): ReactNode {
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={[styles.row, style]}
    >
      <ActivityIndicator aria-hidden color={usePalette().accent} />
      <Words variant="detail" color="secondary">
        {label}… {percent}%
      </Words>
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', justifyContent: 'center', gap: 10, padding: 12 },
});
