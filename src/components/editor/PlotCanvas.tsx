import { Skia } from '@shopify/react-native-skia';
import { useMemo, useRef, useState, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useDerivedValue } from 'react-native-reanimated';

import { shownSignal } from '@/src/actions/editor/pictures';
import type { Spectrogram } from '@/src/audio/spectrogram/spectrogram';
import { useDerived, useWork } from '@/src/hooks/useApp';
import { useLayers } from '@/src/hooks/useLayers';
import { useNoFling } from '@/src/hooks/useNoFling';
import { usePlayhead } from '@/src/hooks/usePlayhead';
import { usePlotGestures } from '@/src/hooks/usePlotGestures';
import { usePlotTaps } from '@/src/hooks/usePlotTaps';
import { useStrip } from '@/src/hooks/useStrip';
import { useViewport } from '@/src/hooks/useViewport';
import { useWheel } from '@/src/hooks/useWheel';
import { plotRect, type Axes, type Size } from '@/src/plot/axes';
import { drawPlot } from '@/src/plot/drawing/drawPlot';
import type { Lettering } from '@/src/plot/drawing/lettering';
import { sceneRegions } from '@/src/plot/drawing/scene';
import type { Region } from '@/src/project/model';
import { SIGNAL_LABELS } from '@/src/project/wording';
import { usePalette } from '@/src/theme/useTheme';
import { PictureView, type Screen } from './PictureView';
import { Playhead } from './Playhead';

interface Props {
  size: Size;
  axes: Axes;
  spectrogram: Spectrogram | null;
  regions: Region[];
  lettering: Lettering | null;
}

export function PlotCanvas({ size, axes, spectrogram, regions, lettering }: Props): ReactNode {
  const { page, secondary, field, text } = usePalette();
  const surface = useRef<View>(null);
  const view = useViewport(axes);
  const { live, resting } = view;
  const plot = useMemo(() => plotRect(size), [size]);
  const projection = useMemo(() => ({ axes, plot, viewport: resting }), [axes, plot, resting]);
  const layers = useLayers(spectrogram, axes, size, resting);
  const named = useMemo(() => (lettering ? sceneRegions(regions, lettering) : []), [regions, lettering]);
  const selectedId = useWork((work) => work.selectedId);
  const hasHandles = useWork((work) => work.hasHandles);
  const adjustable = named.find(({ id }) => hasHandles && id === selectedId) ?? null;

  const playhead = usePlayhead(axes.durationSec);
  const strip = useStrip(projection, spectrogram);
  const onTap = usePlotTaps(view, named, strip);
  const { gesture, draft } = usePlotGestures({ axes, plot, view, adjustable, playhead, strip, onTap });
  useWheel(surface, plot, view);
  useNoFling(surface);

  // Original and Processed are named by the control under the plot.
  const caption = useDerived(shownSignal) === 'removed' ? SIGNAL_LABELS.removed : '';
  // The worklet copies all that it names to the UI thread, so it must not name the spectrogram.
  const [range, isWaiting] = [(spectrogram ?? layers[0])?.range ?? null, !spectrogram];
  const { words, spot } = strip;
  const font = lettering?.font;
  const [screen, setScreen] = useState<Screen | null>(null);
  useDerivedValue(() => {
    if (!screen || !font) return;
    const recorder = Skia.PictureRecorder();
    const canvas = recorder.beginRecording(Skia.XYWHRect(0, 0, size.width, size.height));
    const editing = { selectedId, hasHandles, draft: draft.get(), words, spot, isWaiting, fill: field, text };
    const shown = { size, axes, viewport: live.get(), layers, range, regions: named, caption, editing };
    drawPlot(canvas, { ...shown, font, colors: { page, ruler: secondary } });
    const picture = recorder.finishRecordingAsPicture();
    screen.show(picture);
    // The view has its own reference now. Ours would keep the picture's images in memory.
    picture.dispose();
    recorder.dispose();
  });

  const label = ['Spectrogram', caption, words, 'Drag to draw a region, or use Add region.'];
  return (
    <GestureDetector gesture={gesture}>
      <View
        ref={surface}
        collapsable={false}
        accessible
        role="img"
        aria-label={label.filter(Boolean).join('. ')}
        aria-busy={!layers[layers.length - 1]?.isFinal || !font}
        style={StyleSheet.absoluteFill}
      >
        <PictureView size={size} onScreen={setScreen} />
        <Playhead axes={axes} plot={plot} viewport={live} playhead={playhead} />
      </View>
    </GestureDetector>
  );
}
