import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { currentRender } from '@/src/actions/state';
import { useWork } from '@/src/hooks/useApp';
import type { Project } from '@/src/project/model';
import { peakFacts, sourceFacts } from '@/src/project/wording';
import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Words } from '../Words';

export function SourceFacts({ project, gutter }: { project: Project; gutter: number }): ReactNode {
  const styles = useStyles();
  const source = useWork((work) => work.source);
  const peaks =
    useWork((work) => currentRender(work)?.info.peakDbfs) ?? (source ? { original: source.peakDb } : {});
  return (
    <ScrollView testID="source-facts">
      <View style={[styles.card, { marginHorizontal: gutter }]}>
        {[...sourceFacts(project), ...peakFacts(peaks)].map(([label, value], index) => (
          <View key={label} accessible style={[styles.fact, index > 0 && styles.ruled]}>
            <Words variant="caption" color="secondary" style={styles.label}>
              {label}
            </Words>
            <Words variant="caption" style={styles.value}>
              {value}
            </Words>
          </View>
        ))}
      </View>
    </ScrollView>
  );
}

const useStyles = themedStyles((colors) => ({
  card: {
    marginBottom: METRICS.rowGap,
    paddingVertical: 2,
    paddingHorizontal: METRICS.cardPadding,
    borderRadius: METRICS.radius,
    backgroundColor: colors.raised,
  },
  fact: { flexDirection: 'row', gap: 12, paddingVertical: 5 },
  ruled: { borderTopWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline },
  label: { maxWidth: '60%' },
  value: { flex: 1, textAlign: 'right' },
}));
