import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { buildExport, closeExport, openExported, shareZip } from '@/src/actions/export/exporting';
import { exportKey, type ExportedFile } from '@/src/actions/export/exportState';
import { currentRender } from '@/src/actions/state';
import { listedFiles } from '@/src/export/fileList';
import { EXPORT_NAMES } from '@/src/export/fileNames';
import { useApp, useIsRunning, useJobPercent, useSelected, useWork } from '@/src/hooks/useApp';
import type { Project, RenderInfo } from '@/src/project/model';
import { overFullScaleText } from '@/src/project/wording';
import { TextButton } from '../Buttons';
import { GoBack } from '../GoBack';
import { Group } from '../Group';
import { Notice } from '../Notice';
import { BackButton, Page } from '../Page';
import { Progress } from '../Progress';
import { Words } from '../Words';
import { FailureBar } from './FailureBar';
import { FileRow } from './FileRow';
import { ProofPreview } from './ProofPreview';

/** In the header, where it is always in view, and moves nothing when it goes. */
function ExportProgress(): ReactNode {
  const label = useSelected(useApp().exported, (exported) => exported.label);
  const percent = useJobPercent('export');
  return percent !== undefined && <Progress label={label} percent={percent} style={styles.progress} />;
}

function Export({ project, render }: { project: Project; render: RenderInfo }): ReactNode {
  const app = useApp();
  const listed = listedFiles(project);
  const isBusy = useIsRunning('export');
  const isComplete = useSelected(app.exported, ({ files }) => files.length === listed.length);
  const hasProof = useSelected(app.exported, ({ files }) =>
    files.some(({ name }) => name === EXPORT_NAMES.proof),
  );
  const failure = useSelected(app.exported, ({ shareFailure, buildFailure }) => shareFailure ?? buildFailure);
  const [proof, setProof] = useState<ExportedFile | null>(null);
  const warning = overFullScaleText(render);

  useEffect(() => {
    void buildExport(app);
    return () => closeExport(app);
  }, [app]);

  if (proof) return <ProofPreview file={proof} onClose={() => setProof(null)} />;
  return (
    <View style={styles.grow}>
      <Page title="Export" left={<BackButton to="/editor" />} right={<ExportProgress />} grouped>
        <Words variant="detail" color="secondary" numberOfLines={2}>
          {project.name}
        </Words>
        <View style={styles.actions}>
          <View style={styles.buttons}>
            <TextButton
              label="Share ZIP"
              tone="primary"
              disabled={!isComplete || isBusy}
              onPress={() => shareZip(app)}
              style={styles.grow}
            />
            <TextButton
              label="Preview PDF"
              disabled={!hasProof}
              onPress={() => openExported(app, EXPORT_NAMES.proof).then(setProof)}
              style={styles.grow}
            />
          </View>
          {warning !== null && <Notice text={warning} />}
        </View>
        <Group heading="Tap a file to share it alone">
          {listed.map((file) => (
            <FileRow key={file.kind} file={file} />
          ))}
        </Group>
      </Page>
      {failure && <FailureBar failure={failure} />}
    </View>
  );
}

/** Starts again whenever the work changes under it. */
export function ExportScreen(): ReactNode {
  const key = useWork(exportKey);
  const project = useWork(({ session }) => session?.project);
  const render = useWork((work) => currentRender(work)?.info);
  return project && render ? <Export key={key} project={project} render={render} /> : <GoBack to="/editor" />;
}

const styles = StyleSheet.create({
  actions: { gap: 10, marginTop: 16 },
  buttons: { flexDirection: 'row', gap: 10 },
  grow: { flex: 1 },
  progress: { padding: 0 },
});
