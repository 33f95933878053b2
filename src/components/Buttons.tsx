import type { ReactNode } from 'react';
import { View, type StyleProp, type ViewStyle } from 'react-native';

import type { Choice } from '@/src/actions/state';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Icon, type IconName } from './Icon';
import { Tappable } from './Tappable';
import { Words } from './Words';

interface Props extends Choice {
  onPress: () => unknown;
  disabled?: boolean;
  style?: StyleProp<ViewStyle>;
}

export function TextButton({ tone, style, ...control }: Props): ReactNode {
  const styles = useStyles();
  return (
    <Tappable {...control} style={[styles.wide, tone && styles[tone], style]}>
      <Words variant={tone ? 'strong' : 'body'} color={tone ? 'onFill' : 'text'} style={styles.centred}>
        {control.label}
      </Words>
    </Tappable>
  );
}

export function RoundButton({ icon, tone, ...control }: Props & { icon: IconName }): ReactNode {
  const styles = useStyles();
  return (
    <Tappable {...control}>
      <View style={[styles.round, tone && styles[tone]]}>
        <Icon name={icon} color={tone ? 'onFill' : 'text'} size={20} />
      </View>
    </Tappable>
  );
}

const useStyles = themedStyles((colors) => ({
  wide: {
    paddingHorizontal: 14,
    paddingVertical: 8,
    borderRadius: METRICS.radius,
    backgroundColor: colors.field,
  },
  round: {
    width: METRICS.disc,
    height: METRICS.disc,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: METRICS.disc / 2,
    backgroundColor: colors.card,
    boxShadow: '0 1px 6px rgba(0, 0, 0, 0.14)',
  },
  primary: { backgroundColor: colors.accentFill },
  danger: { backgroundColor: colors.dangerFill },
  centred: { textAlign: 'center' },
}));
