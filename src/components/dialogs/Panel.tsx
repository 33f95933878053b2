import type { ReactNode } from 'react';
import { ScrollView, View } from 'react-native';

import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { Words } from '../Words';

interface Props {
  title: string;
  children: ReactNode;
  /** Stays in view while the rest scrolls. A form has none, since the keyboard may leave room for one field only. */
  footer?: ReactNode;
}

/** The card of every dialog. */
export function Panel({ title, children, footer }: Props): ReactNode {
  const styles = useStyles();
  return (
    <View role="dialog" aria-modal aria-label={title} style={styles.card}>
      <ScrollView
        keyboardShouldPersistTaps="handled"
        alwaysBounceVertical={false}
        persistentScrollbar
        contentContainerStyle={[styles.content, !!footer && styles.overFooter]}
      >
        <Words variant="strong" role="heading" numberOfLines={4} style={styles.title}>
          {title}
        </Words>
        {children}
      </ScrollView>
      {!!footer && <View style={styles.footer}>{footer}</View>}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  card: {
    width: '100%',
    maxWidth: METRICS.dialogWidth,
    flexShrink: 1,
    overflow: 'hidden',
    borderRadius: METRICS.dialogRadius,
    backgroundColor: colors.card,
  },
  content: { padding: 20, gap: 12 },
  overFooter: { paddingBottom: 8, gap: 8 },
  footer: { gap: 8, padding: 20, paddingTop: 8 },
  title: { textAlign: 'center' },
}));
