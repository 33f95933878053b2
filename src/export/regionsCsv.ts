import type { Region } from '@/src/project/model';

const HEADER = 'id,name,start_s,end_s,low_hz,high_hz,attenuation_db,enabled';
/** Without it, Excel on Windows reads the file in the system's code page. */
const BYTE_ORDER_MARK = '\ufeff';

/** Quoted by RFC 4180. The apostrophe stops a spreadsheet from running the text as a formula. */
function textCell(text: string): string {
  const inert = /^[=+\-@\t\r]/.test(text) ? `'${text}` : text;
  return /[",;\r\n]/.test(inert) ? `"${inert.replace(/"/g, '""')}"` : inert;
}

export function regionsCsv(regions: readonly Region[]): string {
  const rows = regions.map(({ id, name, startSec, endSec, lowHz, highHz, attenuationDb, enabled }) =>
    [textCell(id), textCell(name), startSec, endSec, lowHz, highHz, attenuationDb, enabled].join(','),
  );
  return BYTE_ORDER_MARK + [HEADER, ...rows, ''].join('\r\n');
}
