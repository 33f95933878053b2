import type { ReactNode } from 'react';
import { View } from 'react-native';

import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Tappable } from './Tappable';
import { Words } from './Words';

interface Props<Value extends string> {
  /** Read before each segment's own label, as in "Show Original". */
  verb: string;
  labels: Partial<Record<Value, string>>;
  /** What is shown, where that is not the label. */
  faceOf?: (value: Value) => string;
  value: Value;
  onChange: (value: Value) => unknown;
  isDisabled?: (value: Value) => boolean;
  /** Takes whatever width there is, be it more or less than the labels would like. */
  fill?: boolean;
  small?: boolean;
}

/** A quiet segmented control. Its targets reach past the track on every side. */
export function Segments<Value extends string>({
  verb,
  labels,
  faceOf,
  value,
  onChange,
  isDisabled,
  fill,
  small,
}: Props<Value>): ReactNode {
  const styles = useStyles();
  const values = Object.keys(labels) as Value[];
  return (
    <View role="radiogroup" aria-label={verb} style={[styles.group, fill && styles.grow]}>
      <View style={styles.track} />
      {values.map((each, index) => (
        <Tappable
          key={each}
          role="radio"
          label={`${verb} ${labels[each]}`}
          aria-checked={each === value}
          disabled={isDisabled?.(each)}
          onPress={() => onChange(each)}
          style={[
            styles.target,
            fill && styles.grow,
            index === 0 && styles.first,
            index === values.length - 1 && styles.last,
          ]}
        >
          <View style={[styles.face, !fill && styles.padded, each === value && styles.chosen]}>
            <Words
              variant={small ? 'smallControl' : 'control'}
              compact
              numberOfLines={1}
              adjustsFontSizeToFit
            >
              {faceOf?.(each) ?? labels[each]}
            </Words>
          </View>
        </Tappable>
      ))}
    </View>
  );
}

const TRACK_HEIGHT = 32;
const RIM = 2;
const OVERHANG = 4;

const useStyles = themedStyles((colors) => ({
  group: { flexDirection: 'row', flexShrink: 1, height: METRICS.target, marginHorizontal: -OVERHANG },
  grow: { flexGrow: 1 },
  track: {
    position: 'absolute',
    top: (METRICS.target - TRACK_HEIGHT) / 2,
    left: OVERHANG,
    right: OVERHANG,
    height: TRACK_HEIGHT,
    borderRadius: METRICS.radius,
    backgroundColor: colors.track,
  },
  target: { alignItems: 'stretch', flexShrink: 1 },
  first: { paddingLeft: OVERHANG + RIM },
  last: { paddingRight: OVERHANG + RIM },
  face: {
    height: TRACK_HEIGHT - 2 * RIM,
    paddingHorizontal: 2,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: METRICS.radius - RIM,
  },
  padded: { paddingHorizontal: 12 },
  chosen: { backgroundColor: colors.chosen, boxShadow: '0 1px 3px rgba(0, 0, 0, 0.16)' },
}));
