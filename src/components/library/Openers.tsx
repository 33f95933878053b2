import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { openFile, openStudy } from '@/src/actions/library/importFile';
import { useApp } from '@/src/hooks/useApp';
import { TextButton } from '../Buttons';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import { showEditorIf } from './ProjectRow';

const OPENERS = [
  { label: 'Open audio', icon: 'add', open: openFile, tone: 'primary' },
  { label: 'Import project', icon: 'importProject', open: openFile, tone: undefined },
  { label: 'Try whistle study', icon: 'study', open: openStudy, tone: undefined },
] as const;

/** The ways to open something, as the empty Library shows them. */
export function OpenerButtons({ disabled }: { disabled: boolean }): ReactNode {
  const app = useApp();
  return OPENERS.map(({ label, tone, open }) => (
    <TextButton
      key={label}
      {...{ label, tone, disabled }}
      onPress={() => showEditorIf(open(app))}
      style={styles.button}
    />
  ));
}

/** The same ways, under a list of projects. */
export function OpenerBar({ disabled }: { disabled: boolean }): ReactNode {
  const app = useApp();
  return (
    <View style={styles.bar}>
      {OPENERS.map(({ label, icon, tone, open }) => (
        <Tappable
          key={label}
          {...{ label, disabled }}
          onPress={() => showEditorIf(open(app))}
          style={styles.tool}
        >
          <Icon name={icon} color={tone ? 'accent' : 'text'} />
          <Words variant="caption" color={tone ? 'accent' : 'text'} compact style={styles.centred}>
            {label}
          </Words>
        </Tappable>
      ))}
    </View>
  );
}

const styles = StyleSheet.create({
  button: { width: '100%', maxWidth: 300, minHeight: 50 },
  bar: { flexDirection: 'row', gap: 8 },
  tool: { flexGrow: 1, flexShrink: 1, justifyContent: 'flex-start', gap: 2, paddingVertical: 8 },
  centred: { textAlign: 'center' },
});
