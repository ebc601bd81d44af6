import { Platform } from "react-native";

import type { Slot, Window } from "../native/status";
import { sourceOf } from "../sources";
import { lengthOf, type PlayerState } from "../state";
import { neighbours, type QueueEntry } from "./queue";

/**
 * Slots on each side of the current one. iOS rebuilds every later item on each
 * Previous, so it is bounded. The web refetches its preloaded track on every
 * edit, and there JavaScript never lags behind a skip.
 */
export const REACH =
  Platform.OS === "web" ? { behind: 3, ahead: 1 } : { behind: 20, ahead: 20 };

/** The part of the queue that the playlist holds; none if the track has no source. */
export function windowOf(state: PlayerState): Window | undefined {
  const { queue } = state;
  const slotsOf = (entries: QueueEntry[]): Slot[] =>
    entries.flatMap(({ key, trackId }) => {
      const source = sourceOf(state, trackId);
      return source
        ? { ...source, key, durationSec: lengthOf(state, trackId) }
        : [];
    });
  const [current] = slotsOf(queue.entries.slice(queue.index, queue.index + 1));
  const behind = slotsOf(neighbours(queue, -1, REACH.behind)).reverse();
  const ahead = slotsOf(neighbours(queue, 1, REACH.ahead));
  return current && { behind, current, ahead, loops: queue.repeat === "one" };
}
