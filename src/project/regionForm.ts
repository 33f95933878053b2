import type { Box } from '@/src/audio/box';
import { rounded } from '@/src/audio/numberText';
import { nameFault, REGION_NAME_LENGTH } from './names';
import { boxFaults, MIN_REGION_HZ, MIN_REGION_SEC, type Bounds, type BoxFault } from './regions';
import { readTypedNumber, type Unit } from './typedNumber';

export type FormField = keyof Box | 'name';
export type FormText = Record<FormField, string>;
export type NamedBox = Box & { name: string };
/** What the form opens with. A new region has no frequencies yet. */
export type FormSeed = Partial<Box> & { name: string };

export interface FormReading {
  faults: Partial<Record<FormField, string>>;
  /** Null while there is any fault. */
  value: NamedBox | null;
}

const UNITS: Record<keyof Box, Unit> = { startSec: 's', endSec: 's', lowHz: 'Hz', highHz: 'Hz' };
const BOX_FIELDS = Object.keys(UNITS) as (keyof Box)[];

export function formText(seed: FormSeed): FormText {
  const text = { name: seed.name } as FormText;
  for (const field of BOX_FIELDS) {
    const value = seed[field];
    text[field] = value === undefined ? '' : rounded(value, UNITS[field] === 's' ? 3 : 2);
  }
  return text;
}

function ruleText({ field, rule }: BoxFault, { durationSec, nyquistHz }: Bounds): string {
  const end = `The recording ends at ${rounded(durationSec, 3)} s`;
  if (field === 'startSec') return end;
  if (field === 'lowHz') return `Low must be under ${nyquistHz} Hz, half the sample rate`;
  const rules = {
    endSec: {
      order: 'End must be after start',
      minimum: `A region must last at least ${MIN_REGION_SEC * 1000} ms`,
      bound: end,
    },
    highHz: {
      order: 'High must be above low',
      minimum: `A region must span at least ${MIN_REGION_HZ} Hz`,
      bound: `High cannot pass ${nyquistHz} Hz, half the sample rate`,
    },
  };
  return rules[field][rule];
}

export function readForm(text: FormText, seed: FormSeed, bounds: Bounds): FormReading {
  const faults: FormReading['faults'] = {};
  const shown = formText(seed);
  const box: Box = { startSec: NaN, endSec: NaN, lowHz: NaN, highHz: NaN };
  for (const field of BOX_FIELDS) {
    // The form shows rounded numbers, so an untouched field keeps its exact one.
    const kept = text[field] === shown[field] ? seed[field] : undefined;
    const typed = kept === undefined ? readTypedNumber(text[field], UNITS[field]) : { value: kept };
    if ('fault' in typed) faults[field] = typed.fault;
    else box[field] = typed.value;
  }
  // Typing the duration as it is shown means the very end: the form rounds it to 3 decimals, and the clock to 2.
  const isShownAs = (decimals: number): boolean =>
    box.endSec === Number(rounded(bounds.durationSec, decimals));
  if (isShownAs(3) || (isShownAs(2) && box.endSec > bounds.durationSec)) box.endSec = bounds.durationSec;
  for (const fault of boxFaults(box, bounds)) faults[fault.field] = ruleText(fault, bounds);

  const name = text.name.trim();
  const badName = nameFault(name, REGION_NAME_LENGTH);
  if (badName) faults.name = badName;
  return { faults, value: Object.keys(faults).length === 0 ? { ...box, name } : null };
}
