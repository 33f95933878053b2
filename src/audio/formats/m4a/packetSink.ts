/**
 * Takes the next packets: `count` of one size and duration, back to back from `offset`. `entry` numbers their
 * sample entry from 1.
 */
export type PacketSink = (offset: number, count: number, bytes: number, ticks: number, entry: number) => void;

/** As an offset: the packets are in the file, past the part of the tables that was read. */
export const UNREAD = -Infinity;
/** As an offset: the tables count the packets, but do not place them. */
export const NOWHERE = Infinity;
export const RUNS_PER_STEP = 2048;
