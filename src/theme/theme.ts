const light = {
  page: '#FFFFFF',
  groupedPage: '#F2F2F7',
  card: '#FFFFFF',
  /** A panel or round button that stands on the plain page. */
  raised: '#F2F2F7',
  field: '#E5E5EA',
  /** A segmented control, and its chosen segment. */
  track: '#EEEEF0',
  chosen: '#FFFFFF',
  /** A switch that is on, and the filled part of a slider. */
  engaged: '#3A3A3C',
  hairline: '#C6C6C8',
  text: '#000000',
  secondary: '#6C6C70',
  accent: '#0066D6',
  danger: '#D70015',
  accentFill: '#0066D6',
  dangerFill: '#D70015',
  onFill: '#FFFFFF',
  notice: '#FFF3C4',
  selection: '#FFCC00',
  onSelection: '#000000',
  scrim: 'rgba(0, 0, 0, 0.4)',
};

export type Palette = typeof light;

const dark: Palette = {
  ...light,
  page: '#000000',
  groupedPage: '#000000',
  card: '#1C1C1E',
  raised: '#1C1C1E',
  field: '#2C2C2E',
  track: '#1C1C1E',
  chosen: '#48484A',
  engaged: '#8E8E93',
  hairline: '#38383A',
  text: '#FFFFFF',
  secondary: '#98989F',
  accent: '#0A84FF',
  danger: '#FF453A',
  notice: '#3D3100',
  scrim: 'rgba(0, 0, 0, 0.65)',
};

export const PALETTES = { light, dark };

export const TYPE = {
  title: { fontSize: 34, fontWeight: '700' },
  clock: { fontSize: 24, lineHeight: 26, fontWeight: '300' },
  heading: { fontSize: 20, fontWeight: '600' },
  strong: { fontSize: 17, fontWeight: '600' },
  body: { fontSize: 17 },
  label: { fontSize: 15, fontWeight: '500' },
  detail: { fontSize: 15 },
  control: { fontSize: 13, fontWeight: '500' },
  caption: { fontSize: 13 },
  smallControl: { fontSize: 12, fontWeight: '500' },
  tool: { fontSize: 11 },
} as const;

export const METRICS = {
  target: 44,
  /** What shows of a round button. */
  disc: 38,
  icon: 22,
  playGlyph: 34,
  radius: 10,
  dialogRadius: 20,
  dialogWidth: 340,
  listGutter: 16,
  /** For the Editor on the narrowest phones. */
  tightGutter: 8,
  cardPadding: 12,
  rowGap: 6,
  banner: 22,
  /** A screen less tall than this is a phone on its side. */
  onItsSide: 500,
  /** The tool strip and the transport stop growing here. */
  controlsWidth: 480,
  /** Lists stop growing here, so that a tablet's rows stay readable. */
  columnWidth: 720,
} as const;
