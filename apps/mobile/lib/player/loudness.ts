import { MATCH_AT_MOST_DB } from "@mixver/audio/levels";

import { canSetVolume } from "./native/playable";
import { currentEntry } from "./queue/queue";
import { currentTrack, type PlayerState } from "./state";

export interface Match {
  /** How far the track is turned down: zero or less. */
  gainDb: number;
  /** How much quieter than the rest the quietest mix still is. */
  shortDb: number;
}

/** Only ever turns a mix down, so nothing can clip. */
export function matchAmong(lufs: number | null, all: (number | null)[]): Match {
  const readings = all.filter((reading) => reading !== null);
  if (lufs === null || !canSetVolume()) return { gainDb: 0, shortDb: 0 };
  const quietest = Math.min(...readings);
  const target = Math.max(quietest, Math.max(...readings) - MATCH_AT_MOST_DB);
  return { gainDb: Math.min(0, target - lufs), shortDb: target - quietest };
}

/** Of what is heard. Null unless versions are being compared at matched loudness. */
export function matchOf(state: PlayerState): Match | null {
  const { queue, comparison, tracks } = state;
  if (!(comparison?.matchLoudness ?? currentEntry(queue)?.matched)) return null;
  const ids = comparison
    ? Object.values(comparison.ids)
    : queue.entries.flatMap(({ matched, trackId }) => (matched ? trackId : []));
  const lufsOf = (one: string): number | null => tracks[one]?.lufs ?? null;
  return matchAmong(currentTrack(state)?.lufs ?? null, ids.map(lufsOf));
}

export function volumeOf(state: PlayerState): number {
  return 10 ** ((matchOf(state)?.gainDb ?? 0) / 20);
}

/** Why the mixes are not equally loud all the same, or else nothing. */
export function matchNote({ shortDb }: Match): string {
  if (!canSetVolume()) return "This browser cannot match loudness.";
  if (shortDb < 0.5) return "";
  return `The quietest mix is still ${Math.round(shortDb)} dB quieter: matching stops at ${MATCH_AT_MOST_DB} dB.`;
}
