import type { ReactNode } from 'react';
import { KeyboardAvoidingView, StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import type { Dialog } from '@/src/actions/state';
import { useApp, useSelected } from '@/src/hooks/useApp';
import { useSystemBack } from '@/src/hooks/useSystemBack';
import { themedStyles } from '@/src/theme/useTheme';
import { Tappable } from '../Tappable';
import { useCoverOnChange } from '../TapShield';
import { MessageDialog } from './MessageDialog';
import { ProjectMenu } from './ProjectMenu';
import { RegionForm } from './RegionForm';
import { RenameForm } from './RenameForm';

function DialogBody({ dialog }: { dialog: Dialog }): ReactNode {
  switch (dialog.kind) {
    case 'message':
      return <MessageDialog {...dialog} />;
    case 'projectMenu':
      return <ProjectMenu {...dialog} />;
    case 'rename':
      return <RenameForm {...dialog} />;
    case 'region':
      return <RegionForm {...dialog} />;
  }
}

function Overlay({ dialog }: { dialog: Dialog }): ReactNode {
  const styles = useStyles();
  const cancel = (): void => dialog.close(null);
  useSystemBack(cancel);

  return (
    <KeyboardAvoidingView
      behavior="padding"
      style={styles.scrim}
      accessibilityViewIsModal
      onAccessibilityEscape={cancel}
    >
      {/* Only a menu closes on a tap beside it. A stray tap must not lose typed text or a message. */}
      {dialog.kind === 'projectMenu' && (
        <Tappable label="Close menu" onPress={cancel} style={StyleSheet.absoluteFill} />
      )}
      <SafeAreaView style={styles.stage}>
        <DialogBody dialog={dialog} />
      </SafeAreaView>
    </KeyboardAvoidingView>
  );
}

/** Draws dialogs over the screens. They are not native modals, which iOS drops while the file picker closes. */
export function DialogHost({ children }: { children: ReactNode }): ReactNode {
  const styles = useStyles();
  const dialog = useSelected(useApp().dialogs, ({ queue }) => queue.at(0));
  useCoverOnChange(dialog?.id);
  return (
    <>
      <View aria-hidden={!!dialog} collapsable={false} style={styles.screens}>
        {children}
      </View>
      {dialog && <Overlay key={dialog.id} dialog={dialog} />}
    </>
  );
}

const useStyles = themedStyles((colors) => ({
  screens: { flex: 1 },
  scrim: { ...StyleSheet.absoluteFill, backgroundColor: colors.scrim },
  stage: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    paddingHorizontal: 12,
    pointerEvents: 'box-none',
  },
}));
