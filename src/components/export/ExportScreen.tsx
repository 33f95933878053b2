import { Redirect } from 'expo-router';
import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { buildExport, closeExport, shareFile, shareZip } from '@/src/actions/exporting';
import type { ExportedFile } from '@/src/actions/exportState';
import { currentRender } from '@/src/actions/state';
import { EXPORT_NAMES } from '@/src/export/fileNames';
import { useApp, useJobPercent, useSelected, useWork } from '@/src/hooks/useApp';
import type { RenderInfo } from '@/src/project/model';
import { overFullScaleText, sizeText } from '@/src/project/wording';
import { TextButton } from '../Buttons';
import { Group } from '../Group';
import { Icon } from '../Icon';
import { Notice } from '../Notice';
import { BackButton, Page } from '../Page';
import { Progress } from '../Progress';
import { Tappable } from '../Tappable';
import { Words } from '../Words';
import { ProofPreview } from './ProofPreview';

function FileRow({ file }: { file: ExportedFile }): ReactNode {
  const app = useApp();
  const size = sizeText(file.bytes);
  return (
    <Tappable label={`Share ${file.name}, ${size}`} onPress={() => shareFile(app, file)} style={styles.file}>
      <Words variant="detail" numberOfLines={2} style={styles.grow}>
        {file.name}
      </Words>
      <Words variant="caption" color="secondary">
        {size}
      </Words>
      <Icon name="share" />
    </Tappable>
  );
}

function Export({ render }: { render: RenderInfo }): ReactNode {
  const app = useApp();
  const name = useWork(({ session }) => session?.project.name);
  const percent = useJobPercent('export');
  const { files, label, failure } = useSelected(app.exported, (exported) => exported);
  const [isPreviewing, setPreviewing] = useState(false);
  const proof = files.find((file) => file.name === EXPORT_NAMES.proof);
  const warning = overFullScaleText(render);

  useEffect(() => {
    void buildExport(app);
    return () => closeExport(app);
  }, [app]);

  if (isPreviewing && proof) return <ProofPreview file={proof} onClose={() => setPreviewing(false)} />;
  return (
    <Page title="Export" left={<BackButton to="/editor" />} grouped>
      <Words variant="detail" color="secondary" numberOfLines={2}>
        {name}
      </Words>
      <View style={styles.actions}>
        <View style={styles.buttons}>
          <TextButton
            label="Share ZIP"
            tone="primary"
            disabled={!proof || percent !== undefined}
            onPress={() => shareZip(app)}
            style={styles.grow}
          />
          <TextButton
            label="Preview PDF"
            disabled={!proof}
            onPress={() => setPreviewing(true)}
            style={styles.grow}
          />
        </View>
        {percent !== undefined && <Progress label={label} percent={percent} />}
        {failure && <Notice text={failure.message} />}
        {failure && <TextButton label="Retry" onPress={failure.retry} />}
        {warning !== null && <Notice text={warning} />}
      </View>
      {files.length > 0 && (
        <Group heading="Tap a file to share it alone">
          {files.map((file) => (
            <FileRow key={file.name} file={file} />
          ))}
        </Group>
      )}
    </Page>
  );
}

export function ExportScreen(): ReactNode {
  const render = useWork((work) => currentRender(work)?.info);
  return render ? <Export render={render} /> : <Redirect href="/editor" />;
}

const styles = StyleSheet.create({
  actions: { gap: 10, marginTop: 16 },
  buttons: { flexDirection: 'row', gap: 10 },
  grow: { flex: 1 },
  file: { flexDirection: 'row', gap: 12, paddingVertical: 8 },
});
