import { router } from 'expo-router';
import { Component, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { logFailure } from '@/src/device/logFailure';
import { useApp } from '@/src/hooks/useApp';
import { TextButton } from './Buttons';
import { Page } from './Page';
import { Words } from './Words';

function Crashed({ onLeave }: { onLeave: () => void }): ReactNode {
  const { dialogs } = useApp();
  const leave = (): void => {
    dialogs.get().queue.forEach((dialog) => dialog.close(null));
    router.dismissTo('/');
    onLeave();
  };
  return (
    <Page title="Something went wrong" left={null}>
      <View style={styles.body}>
        <Words color="secondary">
          This screen could not be drawn. Your projects and your open work are intact.
        </Words>
        <TextButton label="Back to Library" tone="primary" onPress={leave} />
      </View>
    </Page>
  );
}

/** Catches an error in drawing. The app's state lives above it, so the work outlasts the screen. */
export class CrashBoundary extends Component<{ children: ReactNode }, { hasCrashed: boolean }> {
  state = { hasCrashed: false };

  static getDerivedStateFromError(): { hasCrashed: boolean } {
    return { hasCrashed: true };
  }

  componentDidCatch(error: unknown): void {
    logFailure(error);
  }

  render(): ReactNode {
    if (!this.state.hasCrashed) return this.props.children;
    return <Crashed onLeave={() => this.setState({ hasCrashed: false })} />;
  }
}

const styles = StyleSheet.create({ body: { gap: 20, marginTop: 12 } });
