import { readFileSync } from 'node:fs';

const JPEG_HEADER = Uint8Array.of(0xff, 0xd8, 0xff, 0xc0, 0, 17, 8, 0, 9, 0, 16, 3);

export const readFont = () =>
  readFileSync(require.resolve('@expo-google-fonts/roboto/400Regular/Roboto_400Regular.ttf'));

export const standInImages = () => ({
  loadFont: async () => readFont(),
  drawPlotImage: () => ({ png: JPEG_HEADER, jpeg: JPEG_HEADER }),
});
