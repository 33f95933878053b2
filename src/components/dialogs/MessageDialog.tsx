import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { DialogOf } from '@/src/actions/state';
import { TextButton } from '../Buttons';
import { Words } from '../Words';
import { Panel } from './Panel';

export function MessageDialog({ title, lines, note, choices, close }: DialogOf<'message'>): ReactNode {
  const buttons = choices.map((choice) => (
    <TextButton key={choice.label} {...choice} onPress={() => close(choice.label)} />
  ));
  return (
    <Panel title={title} footer={buttons}>
      {lines.map((line) => (
        <Words key={line} testID="dialog-line" variant="detail" style={styles.centred}>
          {line}
        </Words>
      ))}
      {note !== undefined && (
        <Words variant="caption" color="secondary" style={styles.centred}>
          {note}
        </Words>
      )}
    </Panel>
  );
}

const styles = StyleSheet.create({ centred: { textAlign: 'center' } });
