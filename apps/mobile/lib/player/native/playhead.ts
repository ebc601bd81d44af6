import { Platform } from "react-native";

import { seekIn, setVolume } from "./playable";
import type { Playable, Status } from "./status";

const JUMP_SEC = 1.5;

/**
 * The position in what a native player has loaded. It also owns the volume,
 * since nothing may sound from the old place while a seek is under way.
 */
export class Playhead<Native extends Playable = Playable> {
  private seek: { toSec: number; sent: boolean } | null = null;
  private last = { sec: 0, atMs: 0, running: false };
  private volume = 1;

  constructor(readonly native: Native) {}

  /** Worked out from the last status. */
  get sec(): number {
    const { sec, atMs, running } = this.last;
    return sec + (running ? (Date.now() - atMs) / 1000 : 0);
  }

  get isSeeking(): boolean {
    return this.seek !== null;
  }

  /** For when another file has been loaded. */
  restart(): void {
    this.see(0, false);
    this.seek = null;
  }

  seekTo(toSec: number): void {
    this.seek = { toSec, sent: false };
    this.see(toSec, false);
    setVolume(this.native, 0);
    // AVPlayer can seek only in a loaded item.
    if (Platform.OS !== "ios" || this.native.isLoaded) this.sendSeek();
  }

  setVolume(volume: number): void {
    this.volume = volume;
    if (!this.seek) setVolume(this.native, volume);
  }

  /** Says whether the position jumped, which is a seek from outside. */
  follow({ positionSec, condition, playing }: Status): boolean {
    if (this.seek) {
      if (condition !== "opening") this.sendSeek();
      return false;
    }
    // A player that has no file answers 0, and the place must outlast that.
    if (condition === "opening") positionSec = this.last.sec;
    const didJump =
      positionSec < this.last.sec - JUMP_SEC ||
      positionSec > this.sec + JUMP_SEC;
    this.see(positionSec, condition === "ready" && playing === true);
    return didJump;
  }

  private see(sec: number, running: boolean): void {
    this.last = { sec, running, atMs: Date.now() };
  }

  private sendSeek(): void {
    const { seek } = this;
    if (!seek || seek.sent) return;
    seek.sent = true;
    void seekIn(this.native, seek.toSec).finally(() => {
      if (this.seek !== seek) return;
      this.seek = null;
      this.setVolume(this.volume);
    });
  }
}
