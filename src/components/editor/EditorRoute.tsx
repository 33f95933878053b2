import { useFocusEffect } from 'expo-router';
import { useCallback, useEffect, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { enterEditor, leaveEditor } from '@/src/actions/editor/loadedWork';
import { discardWork } from '@/src/actions/library/replaceWork';
import { stopPlayback } from '@/src/actions/playback/playback';
import { useApp, useWork } from '@/src/hooks/useApp';
import type { Session } from '@/src/project/model';
import { TextButton } from '../Buttons';
import { GoBack } from '../GoBack';
import { Notice } from '../Notice';
import { BackButton, Page } from '../Page';
import { Words } from '../Words';
import { EditorScreen } from './EditorScreen';

function LoadFault({ session, fault }: { session: Session; fault: string }): ReactNode {
  const app = useApp();
  return (
    <Page title="Cannot open" left={<BackButton to="/" />}>
      <View style={styles.fault}>
        <Words variant="strong">{session.project.name}</Words>
        <Notice text={fault} />
        <Words variant="detail" color="secondary">
          If this goes on, go back and open the recording or its Project.json again.
        </Words>
        <TextButton label="Try again" tone="primary" onPress={() => enterEditor(app)} />
        {session.dirty && <TextButton label="Discard this work" onPress={() => discardWork(app)} />}
      </View>
    </Page>
  );
}

/** Tells the actions when the Editor is on screen, and shows it unless its audio cannot be had. */
export function EditorRoute(): ReactNode {
  const app = useApp();
  const session = useWork((work) => work.session);
  const fault = useWork(({ editor }) => editor?.loadFault);
  useEffect(() => {
    void enterEditor(app);
    return () => leaveEditor(app);
  }, [app]);
  useFocusEffect(useCallback(() => () => stopPlayback(app), [app]));

  if (!session) return <GoBack to="/" />;
  if (fault) return <LoadFault session={session} fault={fault} />;
  return <EditorScreen key={session.project.id} project={session.project} />;
}

const styles = StyleSheet.create({ fault: { gap: 12, marginTop: 12 } });
