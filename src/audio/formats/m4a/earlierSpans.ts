import type { FrameSpan } from '../../pcm';
import { frameAt, framesByClock, packetsIn, type Mp4Sound } from './countFrames';
import { M4A_FRAME_SLACK } from './decoder';
import { readEdits, spansPlayed, whileInside, type TickSpan } from './editList';
import { sumOver } from './packets';

const APPLE_PRIMING = 2112;

/** 1.1 decoded an edit's packets with a second of run-up, and then cut the output as if the clock ran true. */
function cutByClock(sound: Mp4Sound, edit: TickSpan): FrameSpan {
  const runUp = Math.max(0, edit.from - sound.track.ticksPerSecond);
  const { runs, start } = packetsIn(sound, { from: frameAt(sound, runUp), to: frameAt(sound, edit.to) });
  const startTicks = sumOver(packetsIn(sound, { from: 0, to: start }).runs, 'ticks');
  const [ticks, held] = [sumOver(runs, 'ticks'), sumOver(runs, 'frames')];
  // A fast clock counts more frames than come out. 1.1 took the difference for priming that the decoder had dropped.
  const excess = framesByClock(sound, ticks) - held;
  const dropped = excess >= 1024 && excess <= M4A_FRAME_SLACK ? excess : 0;
  const from = start + Math.max(0, framesByClock(sound, edit.from - startTicks) - dropped);
  const length = framesByClock(sound, Math.min(edit.to, startTicks + ticks) - edit.from);
  return { from, to: Math.min(from + length, start + held) };
}

/** 1.0 in a browser cut several edits at the next whole packet, all but the first one's start. */
function cutByPackets({ codec, heldEnd }: Mp4Sound, played: FrameSpan[], lostAtEnd: number): FrameSpan[] {
  const nextPacket = (frame: number): number =>
    Math.min(heldEnd, Math.ceil(frame / codec.frames) * codec.frames);
  return played.map(({ from, to }, i) => ({
    from: i === 0 ? from : nextPacket(from),
    to: nextPacket(to) - (i === played.length - 1 ? lostAtEnd : 0),
  }));
}

/** The parts of this track that earlier versions opened, one list of spans for each way in which they read it. */
export async function earlierSpans(sound: Mp4Sound): Promise<FrameSpan[][]> {
  const { track, runs, codec, ownFormat, heldEnd } = sound;
  const edits = await readEdits(track, sumOver(runs, 'ticks'), true);
  const played = await spansPlayed(sound, edits);
  const [{ from }] = played;
  const clockEnd = framesByClock(sound, sumOver(runs, 'ticks'));

  // 1.2 stopped at a sample entry with no settings. In `track.entries` such an entry is a repeat of the one before.
  const bare = runs.findIndex(({ entry }) => track.entries[entry] === track.entries[entry - 1]);
  const bareAt = sumOver(runs.slice(0, Math.max(0, bare)), 'frames');
  const to = bareAt > from ? Math.min(ownFormat.to, bareAt) : ownFormat.to;

  // These readings are each one span, and arose only for files that meet the condition.
  const wholeTrack: [applies: boolean, from: number, to: number][] = [
    // 1.0 on Android kept the padding, and played on past the end of a trim.
    [true, from, heldEnd],
    // 1.1 reopened those projects as far as the clock goes, and stored that length.
    [true, from, clockEnd],
    // 1.0 on iOS dropped AAC's usual priming from a file that declares none.
    [codec.isAac === true && from === 0, APPLE_PRIMING, clockEnd],
    // 1.0 in a browser lost at most the last packet to a slow clock.
    [clockEnd < heldEnd - codec.frames, from, heldEnd - codec.frames],
    // 1.0 in a browser dropped the priming of MP3 and Opus twice.
    [!codec.isAac && from <= M4A_FRAME_SLACK, 2 * from, heldEnd],
    // 1.0 and 1.1 passed on a first packet of settings, which a decoder may play as silence.
    [runs[0].frames === 0, from - codec.frames, heldEnd],
    // 1.1 ignored the edit list if the clock was far too slow.
    [heldEnd > 1.5 * clockEnd + M4A_FRAME_SLACK, 0, heldEnd],
  ];
  return [
    whileInside(played, { ...ownFormat, to }),
    edits.map((edit) => cutByClock(sound, edit)),
    // That browser lost the last packet of some files, and not of others.
    ...(played.length > 1 ? [0, codec.frames] : []).map((lost) => cutByPackets(sound, played, lost)),
    ...wholeTrack.filter(([applies]) => applies).map(([, from, to]) => [{ from, to }]),
  ];
}
