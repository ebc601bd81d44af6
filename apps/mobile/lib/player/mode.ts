import type { Change } from "./native/status";
import type { Voice } from "./native/voice";

/** Runs a step as an event of its own. Any event looks at the native side first. */
export type Later = (step?: () => void) => void;

/** What the player is playing: the queue, or two versions side by side. */
export interface Mode {
  readonly positionSec: number;
  /** It sounds, or would at once. Whether it should is the playlist's to say. */
  readonly isReady: boolean;
  /** Those that sound while the playlist is parked, the heard one first. */
  readonly voices: Voice[];
  follow(change: Change): void;
  play(): void;
  seek(sec: number): void;
  skip(direction: 1 | -1): void;
}
