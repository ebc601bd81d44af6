import { Platform } from "react-native";

import type { Window } from "../native/playlist";
import type { Slot } from "../native/status";
import { sourceOf } from "../sources";
import type { PlayerState } from "../state";
import type { Track } from "../track";
import { currentEntry, neighbours, type QueueEntry } from "./queue";

/**
 * Slots on each side of the current one. iOS rebuilds every later item on each
 * Previous, so it is bounded. The web refetches its preloaded track on every
 * edit, and there JavaScript never lags behind a skip.
 */
export const REACH =
  Platform.OS === "web" ? { behind: 3, ahead: 1 } : { behind: 20, ahead: 20 };

const UNKNOWN_LENGTH_SEC = 3600;

export const lengthOf = (track: Track | undefined): number =>
  track?.durationSec ?? UNKNOWN_LENGTH_SEC;

/** The part of the queue that the playlist holds. Null if the track has no source. */
export function windowOf(state: PlayerState): Window | null {
  const { queue, tracks } = state;
  const slotOf = ({ key, trackId }: QueueEntry): Slot | [] => {
    const source = sourceOf(state, trackId);
    return source
      ? { ...source, key, durationSec: lengthOf(tracks[trackId]) }
      : [];
  };
  const [current] = [currentEntry(queue) ?? []].flat().flatMap(slotOf);
  const behind = neighbours(queue, -1, REACH.behind).flatMap(slotOf).reverse();
  const ahead = neighbours(queue, 1, REACH.behind)
    .flatMap(slotOf)
    .slice(0, REACH.ahead);
  return current
    ? { behind, current, ahead, repeatsOne: queue.repeat === "one" }
    : null;
}
