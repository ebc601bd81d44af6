import { MATCH_AT_MOST_DB, matchAmong, type Match } from "@mixver/audio/levels";

import { canSetVolume } from "./native/playable";
import { currentEntry } from "./queue/queue";
import { currentTrack, type PlayerState } from "./state";

/** Turns nothing down where the volume cannot be set. */
export const matchHere: typeof matchAmong = (lufs, all) =>
  matchAmong(canSetVolume() ? lufs : null, all);

/** Of what is heard. Null unless versions are being compared at matched loudness. */
export function matchOf(state: PlayerState): Match | null {
  const { queue, comparison, tracks } = state;
  if (!(comparison?.matchLoudness ?? currentEntry(queue)?.matched)) return null;
  const ids = comparison
    ? Object.values(comparison.ids)
    : queue.entries.flatMap(({ matched, trackId }) => (matched ? trackId : []));
  const lufsOf = (one: string): number | null => tracks[one]?.lufs ?? null;
  return matchHere(currentTrack(state)?.lufs ?? null, ids.map(lufsOf));
}

export function volumeOf(state: PlayerState): number {
  return matchOf(state)?.volume ?? 1;
}

/** Why the mixes are not equally loud all the same, or else nothing. */
export function matchNote({ shortDb }: Match): string {
  if (!canSetVolume()) return "This browser cannot match loudness.";
  if (shortDb < 0.5) return "";
  return `The quietest mix is still ${Math.round(shortDb)} dB quieter: matching stops at ${MATCH_AT_MOST_DB} dB.`;
}
