import { createAudioPlayer, type AudioPlayer } from "expo-audio";

import type { Source } from "../sources";
import { readStatus } from "./playable";
import { Playhead } from "./playhead";
import { TICK_MS, type Condition, type Status } from "./status";

const OPTIONS = {
  updateInterval: TICK_MS,
  // Else iOS ends the audio session on a pause, which stops a loading playlist.
  keepAudioSessionActive: true,
  // An AirPlay receiver would take over one file, and ignore its level.
  allowsExternalPlayback: false,
};

/** One file in a player of its own, which reports errors and holds no lock screen. */
export class Voice extends Playhead<AudioPlayer> {
  isOn = false;
  private hasFailed = false;
  private status: Status | null = null;

  constructor(
    readonly source: Source,
    atSec: number,
    onStatus: () => void,
  ) {
    super(createAudioPlayer({ uri: source.uri }, OPTIONS));
    if (atSec > 0) this.seekTo(atSec);
    let last = "";
    this.native.addListener("playbackStatusUpdate", (status) => {
      const { error, playing, isLoaded, isBuffering } = status;
      this.hasFailed ||= Boolean(error);
      // A mere tick is not worth a look: the playlist's come often enough.
      const gist = [error, playing, isLoaded, isBuffering].join();
      if (gist !== last || !playing) onStatus();
      last = gist;
    });
  }

  get condition(): Condition {
    return this.hasFailed ? "failed" : (this.status?.condition ?? "opening");
  }

  get hasEnded(): boolean {
    return !!this.status?.isAtEnd && !this.isSeeking;
  }

  /**
   * Gives true or false if something outside has played or paused it. On Android
   * every player has a media session, and a headset may reach any of them.
   */
  look(): boolean | null {
    const before = this.status?.playing;
    const { playing, isAtEnd } = (this.status = readStatus(this.native));
    this.follow(this.status);
    // Else Android would play on by itself after a seek, and the others would not.
    if (this.hasEnded) this.run(false);
    if (isAtEnd || playing !== !this.isOn || before !== this.isOn) return null;
    return (this.isOn = playing);
  }

  /** Says whether that started it. */
  run(wish: boolean): boolean {
    const isOn = wish && !this.hasEnded;
    if (isOn === this.isOn) return false;
    this.native[isOn ? "play" : "pause"]();
    return (this.isOn = isOn);
  }

  close(): void {
    this.restart();
    this.native.pause();
    this.native.remove();
    this.native.release();
  }
}
