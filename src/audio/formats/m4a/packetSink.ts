/**
 * Called with a track's packets in playing order: `count` of them, each `bytes` long and lasting `ticks`, that lie back
 * to back from `offset`. `entry` is the number of their sample entry, counted from 1.
 */
export type PacketSink = (offset: number, count: number, bytes: number, ticks: number, entry: number) => void;

/** The offset of packets that are listed in a part of the tables that was not read. */
export const UNREAD = -Infinity;
/** The offset of packets that the tables count, but give no position for. */
export const NOWHERE = Infinity;
export const RUNS_PER_STEP = 2048;
