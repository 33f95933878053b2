import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { showChannel, shownSignal, showScale, showSignal } from '@/src/actions/editor/pictures';
import { heardSignal } from '@/src/actions/playback/playback';
import { currentRender } from '@/src/actions/state';
import { useApp, useDerived, useSelected, useWork } from '@/src/hooks/useApp';
import { SIGNAL_LABELS } from '@/src/project/wording';
import { Segments } from '../Segments';
import type { EditorShape } from './editorShape';

const { original, processed, removed } = SIGNAL_LABELS;
const SCALE_LABELS = { log: 'Log', linear: 'Linear' };
const CHANNEL_LABELS = { 1: 'Channel 1', 2: 'Channel 2' };
/** Narrower than this, three controls must share out the width and shorten "Channel". */
const ROOM_FOR_THREE = 600;
const ROOM_FOR_TYPE = 380;

interface Props {
  isStereo: boolean;
  shape: EditorShape;
}

export function ViewControls({ isStereo, shape }: Props): ReactNode {
  const app = useApp();
  const signal = useDerived(shownSignal);
  const channel = useSelected(app.pictures, (pictures) => pictures.channel);
  const scale = useSelected(app.pictures, (pictures) => pictures.scale);
  const isRendered = useWork((work) => !!currentRender(work));
  const isNarrow = shape.paneWidth < ROOM_FOR_THREE;
  const isCrowded = isStereo && isNarrow;
  // Removed is a view only while it is heard. In a crowded bar it takes the place of Processed while it shows.
  const hasThreeViews = useDerived(heardSignal) === 'removed' && !isCrowded;
  const twoViews = signal === 'removed' ? { original, removed } : { original, processed };
  const isTight = isCrowded || (isNarrow && hasThreeViews);
  const fit = { fill: isCrowded, small: isTight && shape.paneWidth < ROOM_FOR_TYPE };

  return (
    <View style={[styles.bar, { paddingHorizontal: shape.gutter }]}>
      <Segments
        verb="Show"
        labels={hasThreeViews ? SIGNAL_LABELS : twoViews}
        value={signal}
        isDisabled={(view) => view === 'processed' && !isRendered}
        onChange={(view) => showSignal(app, view)}
        {...fit}
        fill={isTight}
      />
      {isStereo && (
        <Segments<string>
          verb="Show"
          labels={CHANNEL_LABELS}
          faceOf={isCrowded ? (number) => `Ch ${number}` : undefined}
          value={`${channel + 1}`}
          onChange={(number) => showChannel(app, Number(number) - 1)}
          {...fit}
        />
      )}
      <Segments
        verb="Frequency scale"
        labels={SCALE_LABELS}
        value={scale}
        onChange={(next) => showScale(app, next)}
        {...fit}
      />
    </View>
  );
}

const styles = StyleSheet.create({ bar: { flexDirection: 'row', justifyContent: 'space-between', gap: 8 } });
