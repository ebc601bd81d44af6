import { clampTime } from "@mixver/audio/time";

import type { CarCheck } from "./carCheck";
import type { Mode } from "./mode";
import type { Playlist } from "./native/playlist";
import { silenceFile } from "./native/silenceFile";
import type { Change } from "./native/status";
import { lengthOf } from "./queue/window";
import { currentTrack, isOn, type PlayerState } from "./state";

/** Silent slots on each side, for presses that come faster than the app looks. */
const GUARDS = 3;
/** How far the lock screen's position may stray. */
const SLACK_SEC = { paused: 0.25, playing: 0.75, buffering: 2 };
/** Silence that stood at its very end would run out again and again. */
const END_MARGIN_SEC = 1;

/**
 * Parks the playlist on silence of the track's length, while voices sound in its
 * place. It still takes the system's commands, but none of them can make a sound
 * by itself. And since silence never waits for the network, it reports every
 * pause, gives Android a clock, and keeps iOS from suspending the app.
 */
export class Parking {
  /** The playlist has left its middle slot, or stopped. */
  private isStale = false;

  constructor(
    private readonly state: PlayerState,
    private readonly playlist: Playlist,
    private readonly carCheck: CarCheck,
  ) {}

  private get durationSec(): number {
    return lengthOf(currentTrack(this.state));
  }

  /** Without `play`, the playlist keeps its own wish. False on a full disk. */
  enter(atSec: number, play?: boolean): boolean {
    const { playlist } = this;
    if (play === undefined && playlist.isParked) return true;
    const { durationSec } = this;
    const uri = silenceFile(durationSec);
    if (!uri) return false;
    const current = { key: -1, uri, copy: null, durationSec };
    const guards = Array.from({ length: GUARDS }, () => current);
    const window = { behind: guards, current, ahead: guards };
    if (play === undefined) playlist.moveOn(window, this.shownSec(atSec));
    else playlist.load(window, this.shownSec(atSec), play);
    this.isStale = false;
    return true;
  }

  play(atSec: number): void {
    this.state.phase = "buffering";
    if (this.playlist.isParked && !this.isStale) this.playlist.play();
    else if (!this.enter(atSec, true)) this.state.phase = "paused";
  }

  /** Hands the system's commands to the mode, but for skips: it gives their sum. */
  follow({ steps, ranOut, didJump }: Change, mode: Mode): number {
    const { state, playlist } = this;
    const wishes = mode.voices.map((voice) => voice.look());
    this.isStale ||= steps !== 0 || playlist.condition === "stopped";
    if (didJump) mode.seek(playlist.playhead!.sec);
    if (!isOn(state)) {
      if (playlist.isOn || wishes.includes(true)) mode.play();
    } else if (!playlist.isOn) state.phase = "paused";
    else if (wishes.includes(false)) mode.pause();
    if (ranOut && steps > 0) return 0;
    const replaySec = this.carCheck.takePrevious(mode.positionSec, -steps);
    if (replaySec === null) return steps;
    mode.seek(replaySec);
    return 0;
  }

  /**
   * Runs the voices as the playlist wishes, and keeps the silence at their place.
   * `run` says whether it started one, which waits until a pause could be seen.
   */
  lead(atSec: number, run: (wish: boolean) => boolean): void {
    const { state, playlist } = this;
    if (playlist.mayHidePause) {
      if (state.phase !== "playing") run(false);
      return;
    }
    if (run(isOn(state))) playlist.takeButtons();
    const offSec = Math.abs(playlist.playhead!.sec - this.shownSec(atSec));
    if (this.isStale || playlist.slot?.durationSec !== this.durationSec) {
      this.enter(atSec, isOn(state));
    } else if (offSec > SLACK_SEC[state.phase]) {
      playlist.playhead!.seekTo(this.shownSec(atSec));
    }
  }

  private shownSec(sec: number): number {
    return clampTime(sec, this.durationSec - END_MARGIN_SEC);
  }
}
