export interface Playing {
  positionSec(): number;
  stop(): void;
}

/** `onEnd` is called when the sound stops by itself, at its end or on an interruption. */
export type Play = (uri: string, fromSec: number, onEnd: () => void) => Promise<Playing>;
