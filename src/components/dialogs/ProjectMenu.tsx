import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { DialogOf } from '@/src/actions/state';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import { Panel } from './Panel';

const ITEMS = [
  { label: 'Open', icon: 'waveform', color: 'text' },
  { label: 'Rename', icon: 'edit', color: 'text' },
  { label: 'Duplicate', icon: 'duplicate', color: 'text' },
  { label: 'Delete', icon: 'delete', color: 'danger' },
] as const;

export function ProjectMenu({ title, close }: DialogOf<'projectMenu'>): ReactNode {
  return (
    <Panel title={title}>
      <View>
        {ITEMS.map(({ label, icon, color }) => (
          <Tappable key={label} label={label} onPress={() => close(label)} style={styles.row}>
            <Icon name={icon} color={color} />
            <Words color={color}>{label}</Words>
          </Tappable>
        ))}
      </View>
    </Panel>
  );
}

const styles = StyleSheet.create({
  row: { minHeight: 52, flexDirection: 'row', justifyContent: 'flex-start', gap: 14 },
});
