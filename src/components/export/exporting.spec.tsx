import { beforeEach, describe, expect, test } from '@jest/globals';
import { fireEvent, screen } from '@testing-library/react-native';
import { unzipSync } from 'fflate';
import { Buffer } from 'node:buffer';

import { changeDb, CLIP, renderCut, STEM } from '@/src/device/testing/phone/clip';
import {
  heading,
  launchApp,
  nativeView,
  pick,
  pressAndroidBack,
  relaunchApp,
  tap,
} from '@/src/device/testing/phone/driveApp';
import { filesIn, FOLDERS, isIos, phone, takeLogged } from '@/src/device/testing/phone/state';

/** The mean brightness, 0 to 255, of each row in a PNG's middle fifth. */
function rowBrightness(png) {
  const { CanvasKit } = globalThis;
  const image = CanvasKit.MakeImageFromEncoded(png);
  const [width, height] = [Math.floor(image.width() / 5), image.height()];
  const format = { colorType: CanvasKit.ColorType.RGBA_8888, alphaType: CanvasKit.AlphaType.Unpremul };
  const pixels = image.readPixels(2 * width, 0, {
    width,
    height,
    ...format,
    colorSpace: CanvasKit.ColorSpace.SRGB,
  });
  const rowAt = (y) => pixels.subarray(4 * width * y, 4 * width * (y + 1));
  return Array.from(
    { length: height },
    (_, y) => rowAt(y).reduce((sum, value, i) => sum + (i % 4 < 3 ? value : 0), 0) / (3 * width),
  );
}

beforeEach(launchApp);

describe('exporting', () => {
  beforeEach(async () => {
    await renderCut();
    await tap('Export');
  });

  test('the ZIP holds nine files, with the tone cut in the audio and in the picture', async () => {
    await tap('Share ZIP');
    expect(phone.shared).toMatchObject([{ name: `${STEM}.zip`, mimeType: 'application/zip' }]);
    const entries = unzipSync(phone.shared[0].bytes);
    expect(Object.keys(entries)).toHaveLength(9);
    expect(CLIP.bytes.equals(entries[CLIP.name])).toBe(true);
    expect(changeDb(entries['Processed.wav'], 2000)).toBeCloseTo(-30, 0);
    expect(changeDb(entries['Processed.wav'], 440)).toBeCloseTo(0, 1);
    const [before, after] = ['Before', 'After'].map((name) =>
      rowBrightness(entries[`Spectrogram_${name}.png`]),
    );
    expect(Math.max(...before.map((level, y) => level - after[y]))).toBeGreaterThan(50);
  });

  test('one file is shared after a retry, and imports again with a byte-order mark', async () => {
    phone.refusesSharing = true;
    await tap(/^Share Project.json/);
    expect(screen.getByText('Project.json could not be shared.')).toBeOnTheScreen();
    expect(takeLogged()).toEqual(['Failed to share the file']);
    phone.refusesSharing = false;
    await tap('Retry');

    const bytes = Buffer.concat([Buffer.from('\uFEFF'), phone.shared[0].bytes]);
    phone.keys.clear();
    await relaunchApp();
    await pick('Import project', { name: 'Project.json', bytes });
    expect(heading(STEM)).toBeOnTheScreen();
    expect(screen.getByLabelText(/^Depth of/)).toHaveAccessibilityValue({ now: -30 });
  });

  test('a file that the system took from the cache is made again and shared', async () => {
    filesIn(FOLDERS.cache).forEach((path) => phone.files.delete(path));
    await tap(/^Share Processed.wav/);
    expect(changeDb(phone.shared[0].bytes, 2000)).toBeCloseTo(-30, 0);
  });

  test('a full disk is named, and Retry shares the ZIP', async () => {
    phone.freeBytes = 1000;
    await tap('Share ZIP');
    expect(screen.getByRole('alert', { name: /^The device is out of free space/ })).toBeOnTheScreen();
    expect(takeLogged()).toHaveLength(1);
    phone.freeBytes = Infinity;
    await tap('Retry');
    expect(phone.shared).toMatchObject([{ name: `${STEM}.zip` }]);
  });

  test('the viewer is given the path of the PDF, and its failure is shown', async () => {
    await tap('Preview PDF');
    const viewer = nativeView('RNPDFPdfView');
    expect(phone.files.get(viewer.props.path).toString('latin1', 0, 5)).toBe('%PDF-');
    fireEvent(viewer, 'change', { nativeEvent: { message: 'error|Load pdf failed' } });
    expect(screen.getByText(/^The PDF could not be shown/)).toBeOnTheScreen();
    expect(takeLogged()).toEqual(['Load pdf failed']);
  });

  if (!isIos) {
    test('the back button closes the viewer, and stays on Export', async () => {
      await tap('Preview PDF');
      expect(heading('Proof.pdf')).toBeOnTheScreen();
      await pressAndroidBack();
      expect(heading('Export')).toBeOnTheScreen();
    });
  }
});
