import { rounded } from '@/src/audio/numberText';
import { boxOfViewport, xOfSeconds, yOfHz, type Projection } from '../axes';

// d3's scales cannot be called from a worklet, and the rulers follow a pinch on the UI thread.

export interface Tick {
  /** In points, along the ruler. */
  at: number;
  label: string;
}

const TIME_GAP = 50;
const FREQUENCY_GAP = 20;
/** A tick is dropped if it would crowd an earlier one, so the roundest numbers come first. */
const LOG_MANTISSAS = [1, 2, 5, 3, 7, 1.5];

/** The multiples of a round step that lie in the range, at most about `most` of them and at least two. */
function roundSteps(from: number, to: number, most: number): number[] {
  'worklet';
  const least = (to - from) / Math.max(5, most);
  const decade = 10 ** Math.floor(Math.log10(least));
  const step = decade * ([1, 2, 5].find((multiple) => multiple * decade >= least) ?? 10);
  const values: number[] = [];
  for (let i = Math.ceil(from / step - 1e-6); i <= to / step + 1e-6; i++) values.push(i * step);
  return values;
}

function decadeSteps(from: number, to: number): number[] {
  'worklet';
  const values = LOG_MANTISSAS.flatMap((mantissa) =>
    [10, 100, 1000, 10_000].map((decade) => mantissa * decade),
  );
  return values.filter((value) => value >= from && value <= to);
}

export function timeTicks(projection: Projection): Tick[] {
  'worklet';
  const { startSec, endSec } = boxOfViewport(projection.viewport, projection.axes);
  return roundSteps(startSec, endSec, projection.plot.width / TIME_GAP).map((seconds) => ({
    at: xOfSeconds(seconds, projection),
    label: `${rounded(seconds, 7)} s`,
  }));
}

export function frequencyTicks(projection: Projection): Tick[] {
  'worklet';
  const { lowHz, highHz } = boxOfViewport(projection.viewport, projection.axes);
  const values =
    projection.axes.scale === 'log' && highHz > 4 * lowHz
      ? decadeSteps(lowHz, highHz)
      : roundSteps(lowHz, highHz, projection.plot.height / FREQUENCY_GAP / 1.3);
  const ticks: Tick[] = [];
  values.forEach((hz) => {
    const at = yOfHz(hz, projection);
    const label = hz >= 1000 ? `${rounded(hz / 1000, 3)}k` : rounded(hz, 1);
    if (ticks.every((tick) => Math.abs(tick.at - at) >= FREQUENCY_GAP)) ticks.push({ at, label });
  });
  return ticks;
}
