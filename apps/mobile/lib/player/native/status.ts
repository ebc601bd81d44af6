import type { AudioPlayer, AudioPlaylist } from "expo-audio";

import type { Copy } from "../state";

export const TICK_MS = 200;

export type Playable = AudioPlayer | AudioPlaylist;

/**
 * "opening": nothing of the file has arrived, and on iOS a failed load stays so.
 * "stopped": by the system or an error, and only a new load revives it.
 */
export type Condition =
  "opening" | "buffering" | "ready" | "stopped" | "failed";

/** What a playlist or a single player reports, in the same terms everywhere. */
export interface Status {
  index: number;
  positionSec: number;
  condition: Condition;
  /** Null while the platform cannot tell a pause from a wait for data. */
  playing: boolean | null;
  isAtEnd: boolean;
}

export interface Slot {
  key: number;
  uri: string;
  /** Null for silence. */
  copy: Copy | null;
  durationSec: number;
}

export interface Window {
  behind: Slot[];
  current: Slot;
  ahead: Slot[];
  /** The current slot repeats. */
  loops?: boolean;
}

export interface Place {
  key: number;
  sec: number;
}

/** What the playlist has done by itself since the last look. */
export interface Change {
  /** Slots moved, by a skip from outside or because one ran out. */
  steps: number;
  ranOut: boolean;
  /** What iOS left before it sounded: skipped, or failed in silence. */
  unheard: Place[];
  /** The position was moved from outside. */
  didJump: boolean;
  didFinish: boolean;
}
