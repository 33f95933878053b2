import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { shareFile } from '@/src/actions/export/exporting';
import type { ListedFile } from '@/src/export/fileList';
import { useApp, useSelected } from '@/src/hooks/useApp';
import { sizeText } from '@/src/project/wording';
import { Icon } from '../Icon';
import { Tappable } from '../Tappable';
import { Words } from '../Words';

/** In place from the start, and of one height before and after its file is written. */
export function FileRow({ file: { kind, name, about } }: { file: ListedFile }): ReactNode {
  const app = useApp();
  const bytes = useSelected(app.exported, ({ files }) => files.find((file) => file.name === name)?.bytes);
  const size = bytes === undefined ? null : sizeText(bytes);
  return (
    <Tappable
      label={size ? `Share ${name}, ${size}` : `${name}, not ready`}
      accessibilityHint={about}
      disabled={!size}
      onPress={() => shareFile(app, name)}
      style={styles.row}
    >
      <View style={styles.grow}>
        <View style={styles.firstLine}>
          <Words
            variant={kind === 'processed' ? 'strong' : 'detail'}
            numberOfLines={1}
            ellipsizeMode="middle"
            style={styles.grow}
          >
            {name}
          </Words>
          <Words variant="caption" color="secondary" numberOfLines={1}>
            {size}
          </Words>
        </View>
        <Words variant="caption" color="secondary">
          {about}
        </Words>
      </View>
      <Icon name="share" />
    </Tappable>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', gap: 12, paddingVertical: 8 },
  firstLine: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  grow: { flex: 1 },
});
