import { SymbolView, type AndroidSymbol, type SFSymbol } from 'expo-symbols';
import type { ReactNode } from 'react';
import { Image, Platform, useWindowDimensions, View } from 'react-native';

import play from '@/assets/play.png';
import stop from '@/assets/stop.png';
import { METRICS, type Palette } from '@/src/theme/theme';
import { usePalette } from '@/src/theme/useTheme';

/** The SF Symbol for iOS, and the Material Symbol for Android and the browser. */
const SYMBOLS = {
  about: ['info.circle', 'info'],
  add: ['plus', 'add'],
  back: ['chevron.left', 'arrow_back_ios_new'],
  close: ['xmark', 'close'],
  delete: ['trash', 'delete'],
  duplicate: ['plus.square.on.square', 'content_copy'],
  edit: ['pencil', 'edit'],
  forward: ['chevron.right', 'chevron_right'],
  importProject: ['square.and.arrow.down', 'download'],
  loop: ['repeat', 'repeat'],
  lower: ['chevron.down', 'keyboard_arrow_down'],
  more: ['ellipsis', 'more_horiz'],
  raise: ['chevron.up', 'keyboard_arrow_up'],
  redo: ['arrow.uturn.forward', 'redo'],
  render: ['wand.and.stars', 'auto_fix_high'],
  save: ['checkmark', 'check'],
  share: ['square.and.arrow.up', 'ios_share'],
  study: ['graduationcap', 'school'],
  undo: ['arrow.uturn.backward', 'undo'],
  waveform: ['waveform', 'graphic_eq'],
} satisfies Record<string, [SFSymbol, AndroidSymbol]>;

/** The Material font has only outlines of these. */
const SOLIDS = { play, stop };

export type IconName = keyof typeof SYMBOLS | keyof typeof SOLIDS;

interface Props {
  name: IconName;
  color?: keyof Palette;
  size?: number;
}

export function Icon({ name, color = 'accent', size = METRICS.icon }: Props): ReactNode {
  const { fontScale } = useWindowDimensions();
  const tintColor = usePalette()[color];
  const box = { width: size, height: size };
  if (name === 'play' || name === 'stop')
    return <Image aria-hidden source={SOLIDS[name]} tintColor={tintColor} fadeDuration={0} style={box} />;

  const [ios, material] = SYMBOLS[name];
  // On Android a symbol is text, which the system's text size would enlarge until its box cuts it off.
  const glyphSize = Platform.OS === 'android' ? size / fontScale : size;
  return (
    <View aria-hidden>
      <SymbolView
        name={{ ios, android: material, web: material }}
        size={glyphSize}
        style={{ ...box, alignItems: 'center', justifyContent: 'center' }}
        tintColor={tintColor}
      />
    </View>
  );
}
