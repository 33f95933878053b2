import { wav } from '@/src/audio/testing/files';
import { expect, test } from './app';

test.use({ viewport: { width: 568, height: 320 } });

test('a refusal of five lines keeps its button in view on a small phone in landscape', async ({ app }) => {
  const buffer = wav({ rate: 192_000, channels: 6 }, Buffer.alloc(192_000 * 6 * 2 * 13));
  await app.pick('Open audio', {
    name: 'Interview in the kitchen, second take, all six microphones.wav',
    buffer,
  });
  await expect(app.page.getByTestId('dialog-line')).toHaveText([
    'Recording has 6 channels; limit is 2',
    'Sample rate is 192,000 Hz; it must be a whole number from 8,000 to 96,000 Hz',
    'Recording is 13.0 s; limit is 12 s',
    'Recording has 2,496,000 frames; limit is 1,000,000 frames',
    'File is 28.6 MiB; limit is 24 MiB',
  ]);
  await expect(app.button('OK')).toBeInViewport({ ratio: 1 });

  const advice = app.dialog.getByText(/^Mix it down/);
  await advice.scrollIntoViewIfNeeded();
  await expect(advice).toBeInViewport({ ratio: 0.95 });
  await expect(app.button('OK')).toBeInViewport({ ratio: 1 });
  await app.tap('OK');
  await expect(app.dialog).toBeHidden();
});
