import { router } from 'expo-router';
import type { ReactNode, Ref } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';
import { SafeAreaView, useSafeAreaInsets } from 'react-native-safe-area-context';

import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { RoundButton } from './Buttons';
import { Words } from './Words';

/** Also works for a screen that the browser loaded directly, with nothing behind it. */
export function BackButton({ to }: { to: '/' | '/editor' }): ReactNode {
  return <RoundButton icon="back" label="Back" onPress={() => router.dismissTo(to)} />;
}

interface Props {
  title: string;
  left: ReactNode;
  right?: ReactNode;
  grouped?: boolean;
  /** Stays in view under the column. */
  footer?: ReactNode;
  scrollRef?: Ref<ScrollView>;
  children: ReactNode;
}

/** Round buttons over a scrolling column with a large title. */
export function Page({ title, left, right, grouped, footer, scrollRef, children }: Props): ReactNode {
  const styles = useStyles();
  const { bottom } = useSafeAreaInsets();
  const paddingBottom = (footer ? 0 : bottom) + 24;
  return (
    <SafeAreaView edges={['top', 'left', 'right']} style={[styles.page, grouped && styles.grouped]}>
      <View style={[styles.column, styles.bar]}>
        {left}
        <View style={styles.buttons}>{right}</View>
      </View>
      <ScrollView ref={scrollRef} contentContainerStyle={[styles.column, styles.content, { paddingBottom }]}>
        <Words variant="title" role="heading">
          {title}
        </Words>
        {children}
      </ScrollView>
      {!!footer && (
        <View style={[styles.footer, { paddingBottom: bottom }]}>
          <View style={styles.column}>{footer}</View>
        </View>
      )}
    </SafeAreaView>
  );
}

const useStyles = themedStyles((colors) => ({
  page: { flex: 1, backgroundColor: colors.page },
  grouped: { backgroundColor: colors.groupedPage },
  column: {
    width: '100%',
    maxWidth: METRICS.columnWidth,
    alignSelf: 'center',
    paddingHorizontal: METRICS.listGutter,
  },
  bar: { flexDirection: 'row', justifyContent: 'space-between', paddingVertical: 8 },
  buttons: { flexDirection: 'row', gap: 12 },
  content: { flexGrow: 1 },
  footer: { borderTopWidth: StyleSheet.hairlineWidth, borderColor: colors.hairline },
}));
