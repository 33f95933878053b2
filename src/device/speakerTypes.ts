/** One loaded file. It is silent until `start`, and of no more use after `stop`. */
export interface Sound {
  seek(seconds: number): Promise<void>;
  /** Throws on iOS during a call. */
  start(): void;
  /** Seconds into the file. */
  positionSec(): number;
  stop(): void;
}

/** Holds the device's output from Play to Stop, so that other apps' music stays paused between two sounds. */
export interface Speaker {
  load(uri: string, isLoop: boolean): Promise<Sound>;
  close(): void;
}

/** `onEnd` is called when a sound stops by itself: at its end, for a call, or as headphones are unplugged. */
export type Play = (onEnd: () => void) => Speaker;

/** What the system must be told around the sounds. `onLost` is called when they should not go on. */
export type HoldOutput = (onLost: () => void) => { ready: Promise<void>; release(): void };
