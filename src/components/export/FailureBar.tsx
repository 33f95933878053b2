import type { ReactNode } from 'react';
import { View } from 'react-native';
import { SafeAreaView } from 'react-native-safe-area-context';

import type { ExportFailure } from '@/src/actions/export/exportState';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { TextButton } from '../Buttons';
import { Words } from '../Words';

/** Under the scrolling page, so that it is in view wherever the list stands, and moves no row. */
export function FailureBar({ failure: { message, retry } }: { failure: ExportFailure }): ReactNode {
  const styles = useStyles();
  return (
    <SafeAreaView edges={['bottom', 'left', 'right']} style={styles.bar}>
      <View style={styles.column}>
        <Words variant="detail" role="alert" aria-live="polite" compact style={styles.message}>
          {message}
        </Words>
        <TextButton label="Retry" tone="primary" onPress={retry} />
      </View>
    </SafeAreaView>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { backgroundColor: colors.notice },
  column: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'center',
    gap: 12,
    width: '100%',
    maxWidth: METRICS.columnWidth,
    paddingHorizontal: METRICS.listGutter,
    paddingVertical: 10,
  },
  message: { flex: 1 },
}));
