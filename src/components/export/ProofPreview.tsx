import { useEffect, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import type { ExportedFile } from '@/src/actions/export/exportState';
import { logFailure } from '@/src/device/logFailure';
import { useApp } from '@/src/hooks/useApp';
import { useSystemBack } from '@/src/hooks/useSystemBack';
import { METRICS } from '@/src/theme/theme';
import { RoundButton } from '../Buttons';
import { Notice } from '../Notice';
import { Words } from '../Words';
import { PdfView } from './PdfView';

export function ProofPreview({ file, onClose }: { file: ExportedFile; onClose: () => void }): ReactNode {
  const { cache } = useApp().device;
  const [uri, setUri] = useState<string | null>(null);
  const [failure, setFailure] = useState<unknown>(null);
  useEffect(() => void cache.uri(file.path).then(setUri, setFailure), [cache, file]);
  useEffect(() => void (failure && logFailure(failure)), [failure]);
  useSystemBack(onClose);

  return (
    <SafeAreaView style={styles.fill}>
      <View style={styles.bar}>
        <RoundButton icon="close" label="Close preview" onPress={onClose} />
        <Words variant="strong" role="heading" compact>
          {file.name}
        </Words>
      </View>
      {failure ? (
        <Notice bar text="The PDF could not be shown. Share it to open it in another app." />
      ) : (
        uri !== null && <PdfView uri={uri} title={file.name} onError={setFailure} />
      )}
    </SafeAreaView>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  bar: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 14,
    paddingHorizontal: METRICS.listGutter,
    paddingVertical: 8,
  },
});
