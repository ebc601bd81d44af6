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

/** What is heard, or would be after Play. */
export function currentTrack(
  { queue, comparison, tracks }: PlayerState = usePlayerStore.getState(),
): Track | undefined {
  const id = comparison?.ids[comparison.side] ?? currentEntry(queue)?.trackId;
  return id === undefined ? undefined : tracks[id];
}

/** Whether it plays, or waits to. */
export const isOn = ({ phase }: PlayerState): boolean => phase !== "paused";

/** Whether a skip does more than start another track from its beginning. */
export function isSteered({ queue, comparison }: PlayerState): boolean {
  const { carCheck } = usePlaybackSettings.getState();
  return carCheck || !!comparison || queue.entries.some((one) => one.matched);
}
