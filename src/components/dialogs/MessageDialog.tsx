import { useEffect, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import type { Choice, DialogOf } from '@/src/actions/state';
import { TextButton } from '../Buttons';
import { Words } from '../Words';
import { Panel } from './Panel';

/** A choice that cannot be undone waits this long, so that no tap meant for something else reaches it. */
const DANGER_WAIT_MS = 700;

function DangerButton(button: Choice & { onPress: () => void }): ReactNode {
  const [isNew, setNew] = useState(true);
  const wasTouchedEarly = useRef(false);
  useEffect(() => {
    const timer = setTimeout(() => setNew(false), DANGER_WAIT_MS);
    return () => clearTimeout(timer);
  }, []);
  // A browser would click a button that was enabled under the finger.
  return (
    <View
      onTouchStart={() => (wasTouchedEarly.current = isNew)}
      onTouchEnd={(event) => wasTouchedEarly.current && event.cancelable && event.preventDefault()}
    >
      <TextButton {...button} disabled={isNew} />
    </View>
  );
}

export function MessageDialog({ title, lines, note, choices, close }: DialogOf<'message'>): ReactNode {
  const buttons = choices.map((choice) => {
    const Button = choice.tone === 'danger' ? DangerButton : TextButton;
    return <Button key={choice.label} {...choice} onPress={() => close(choice.label)} />;
  });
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
