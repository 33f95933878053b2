import { createContext, use, useCallback, useRef, useState, type ReactNode } from 'react';
import { ScrollView, StyleSheet, useWindowDimensions, View } from 'react-native';

import { METRICS } from '@/src/theme/theme';
import { themedStyles } from '@/src/theme/useTheme';
import { scrollToShow } from '../scrollToShow';
import { Words } from '../Words';

interface Props {
  title: string;
  children: ReactNode;
  /** Stays in view while the rest scrolls. */
  footer?: ReactNode;
}

const KeepInViewContext = createContext<(part: View | null) => void>(() => {});

/** Gives the call that scrolls to a part of the card, now and whenever a keyboard takes some of its room. */
export function useKeepInView(): (part: View | null) => void {
  return use(KeepInViewContext);
}

/** The card of every dialog. */
export function Panel({ title, children, footer }: Props): ReactNode {
  const styles = useStyles();
  // On its side, a phone's keyboard leaves room for one field and the buttons only without the margins.
  const isShort = useWindowDimensions().height < METRICS.onItsSide;
  const list = useRef<ScrollView>(null);
  const content = useRef<View>(null);
  const view = useRef({ top: 0, height: Infinity, kept: null as View | null });
  const [height, setHeight] = useState(Infinity);
  const [contentHeight, setContentHeight] = useState(0);

  const keepInView = useCallback((part: View | null): void => {
    view.current.kept = part;
    if (!part || !content.current) return;
    part.measureLayout(content.current, (_left, top, _width, partHeight) => {
      const y = scrollToShow({ top, height: partHeight + METRICS.rowGap }, view.current);
      list.current?.scrollTo({ y });
    });
  }, []);

  return (
    <View role="dialog" aria-modal aria-label={title} style={[styles.card, isShort && styles.shortCard]}>
      <ScrollView
        ref={list}
        keyboardShouldPersistTaps="handled"
        alwaysBounceVertical={false}
        persistentScrollbar
        scrollEventThrottle={16}
        onScroll={({ nativeEvent }) => (view.current.top = nativeEvent.contentOffset.y)}
        onContentSizeChange={(_, all) => setContentHeight(all)}
        onLayout={({ nativeEvent: { layout } }) => {
          view.current.height = layout.height;
          setHeight(layout.height);
          keepInView(view.current.kept);
        }}
      >
        <View
          ref={content}
          collapsable={false}
          style={[styles.content, isShort && styles.shortContent, !!footer && styles.overFooter]}
        >
          <Words variant="strong" role="heading" numberOfLines={4} style={styles.title}>
            {title}
          </Words>
          <KeepInViewContext value={keepInView}>{children}</KeepInViewContext>
        </View>
      </ScrollView>
      {!!footer && (
        <View
          style={[styles.footer, isShort && styles.shortFooter, contentHeight > height + 1 && styles.ruled]}
        >
          {footer}
        </View>
      )}
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  card: {
    width: '100%',
    maxWidth: METRICS.dialogWidth,
    flexShrink: 1,
    marginVertical: 12,
    overflow: 'hidden',
    borderRadius: METRICS.dialogRadius,
    backgroundColor: colors.card,
  },
  content: { padding: 20, gap: 10 },
  overFooter: { paddingBottom: METRICS.rowGap },
  footer: {
    gap: 8,
    padding: 20,
    paddingTop: 10,
    borderTopWidth: StyleSheet.hairlineWidth,
    borderColor: colors.card,
  },
  // Shows that the card goes on under the buttons.
  ruled: { borderColor: colors.hairline },
  shortCard: { marginVertical: 4 },
  shortContent: { paddingVertical: 12, gap: 6 },
  shortFooter: { paddingTop: 6, paddingBottom: 12 },
  title: { textAlign: 'center' },
}));
