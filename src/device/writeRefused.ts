/** The device would not take a file. In the app's own folders, that means that it is out of space. */
export class WriteRefused extends Error {}

export function refuseWrite(cause: unknown): never {
  throw new WriteRefused(`The device refused a write: ${cause}`, { cause });
}
