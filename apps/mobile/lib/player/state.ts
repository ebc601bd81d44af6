import { create } from "zustand";

import { createAccountStore } from "@/lib/session/accountStore";
import { currentEntry, EMPTY_QUEUE, type Queue } from "./queue/queue";
import type { Track } from "./track";

export type Phase = "paused" | "buffering" | "playing";

/** Which copy of a track is heard. */
export type Copy = "stream" | "dataSaver" | "download";

export const SIDES = ["a", "b"] as const;
export type Side = (typeof SIDES)[number];

export interface Section {
  startSec: number;
  endSec: number;
}

export interface Comparison {
  ids: Record<Side, string>;
  side: Side;
  matchLoudness: boolean;
  /** The looped passage, on each side's own clock. */
  loops: Record<Side, Section | null>;
  /** A file would not load. Play tries again. */
  failed: boolean;
}

export const RESTING: Omit<Comparison, "ids"> = {
  side: "a",
  matchLoudness: true,
  loops: { a: null, b: null },
  failed: false,
};

export interface PlayerState {
  queue: Queue;
  /** While there is one, it is what plays, and the queue rests. */
  comparison: Comparison | null;
  /** What the query cache says of the ids in those two. */
  tracks: Record<string, Track>;
  /** The account's artist name, for tracks that carry none. */
  ownArtistName: string;
  phase: Phase;
  /** Null until the current track has been loaded. */
  copy: Copy | null;
  /** Streams stalled too often, until something else is played. */
  isLinkSlow: boolean;
  /** The mark that was made in the last few seconds. */
  marked: { id: string; timeSec: number } | null;
}

export const usePlayerStore = create<PlayerState>(() => ({
  queue: EMPTY_QUEUE,
  comparison: null,
  tracks: {},
  ownArtistName: "",
  phase: "paused",
  copy: null,
  isLinkSlow: false,
  marked: null,
}));

/** Apart from the state, so that a tick redraws only a scrubber. */
export const usePositionStore = create(() => ({
  positionSec: 0,
  /** In Compare, where the side that is not heard stands. */
  mutedSec: 0,
}));

export const usePlaybackSettings = createAccountStore(
  { name: "playbackSettings", version: 1 },
  () => ({ dataSaver: false, aacWhenSlow: true, carCheck: false }),
);

export const otherSide = (side: Side): Side => (side === "a" ? "b" : "a");

export const phaseOf = (isOn: boolean, isReady: boolean): Phase =>
  !isOn ? "paused" : isReady ? "playing" : "buffering";

/** What is heard, or would be after Play. */
export function currentId({ queue, comparison }: PlayerState): string {
  return comparison?.ids[comparison.side] ?? currentEntry(queue)?.trackId ?? "";
}

export function currentTrack(
  state = usePlayerStore.getState(),
): Track | undefined {
  return state.tracks[currentId(state)];
}

/** An hour, if it is not known. */
export function lengthOf(state: PlayerState, id = currentId(state)): number {
  return state.tracks[id]?.durationSec ?? 3600;
}

/** Whether a skip does more than start another track from its beginning. */
export function isSteered({ queue, comparison }: PlayerState): boolean {
  const { carCheck } = usePlaybackSettings.getState();
  return carCheck || !!comparison || queue.entries.some((one) => one.matched);
}
