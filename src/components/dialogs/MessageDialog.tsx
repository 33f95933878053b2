import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet } from 'react-native';

import type { DialogOf } from '@/src/actions/state';
import { TextButton } from '../Buttons';
import { Words } from '../Words';
import { Panel } from './Panel';

/** A choice that cannot be undone waits this long, so that no tap meant for something else reaches it. */
const DANGER_WAIT_MS = 700;

export function MessageDialog({ title, lines, note, choices, close }: DialogOf<'message'>): ReactNode {
  const [isNew, setNew] = useState(true);
  useEffect(() => {
    const timer = setTimeout(() => setNew(false), DANGER_WAIT_MS);
    return () => clearTimeout(timer);
  }, []);

  const buttons = choices.map((choice) => (
    <TextButton
      key={choice.label}
      {...choice}
      disabled={isNew && choice.tone === 'danger'}
      onPress={() => close(choice.label)}
    />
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
