import { clampTime } from "@mixver/audio/time";

import type { CarCheck } from "./carCheck";
import type { Mode } from "./mode";
import type { Playlist } from "./native/playlist";
import { silenceFile } from "./native/silenceFile";
import type { Change } from "./native/status";
import { lengthOf, phaseOf, type PlayerState } from "./state";

/** Silent slots on each side, for presses that come faster than the app looks. */
const GUARDS = 3;
/** How far the lock screen's position may stray. */
const SLACK_SEC = { paused: 0.25, playing: 0.75, buffering: 2 };

/**
 * Parks the playlist on silence of the track's length, while voices sound in its
 * place. It still takes the system's commands, but none of them can make a sound
 * by itself. And since silence never waits for the network, it reports every
 * pause, gives Android a clock, and keeps iOS from suspending the app.
 */
export class Parking {
  /** The playlist has left its middle slot. */
  private hasMoved = false;
  /** A voice was started after the playlist, as the system does after a call. */
  private isOvertaken = false;

  constructor(
    private readonly state: PlayerState,
    private readonly playlist: Playlist,
    private readonly carCheck: CarCheck,
  ) {}

  /** Without `play`, the playlist keeps its own wish. False on a full disk. */
  enter(atSec: number, play?: boolean): boolean {
    if (play === undefined && this.playlist.isParked) return true;
    const durationSec = lengthOf(this.state);
    const uri = silenceFile(durationSec);
    if (!uri) return false;
    const current = { key: -1, uri, copy: null, durationSec };
    const guards = Array.from({ length: GUARDS }, () => current);
    const window = { behind: guards, current, ahead: guards };
    if (play === undefined) this.playlist.moveOn(window, this.shownSec(atSec));
    else this.playlist.load(window, this.shownSec(atSec), play);
    this.hasMoved = false;
    return true;
  }

  /** Hands the system's commands to the mode, but for skips: it gives their sum. */
  follow({ steps, ranOut, didJump }: Change, mode: Mode): number {
    const { playlist } = this;
    const wishes = mode.voices.map((voice) => voice.look());
    if (playlist.isOn && wishes.includes(false)) playlist.pause();
    else if (!playlist.isOn && wishes.includes(true)) mode.play();
    this.isOvertaken ||= wishes.includes(true);
    if (didJump) mode.seek(playlist.playhead!.sec);
    this.hasMoved ||= steps !== 0;
    const replaySec = this.carCheck.takePrevious(mode.positionSec, -steps);
    if (replaySec !== null) mode.seek(replaySec);
    return replaySec !== null || (ranOut && steps > 0) ? 0 : steps;
  }

  /**
   * Runs the voices as the playlist wishes, and keeps the silence at their place.
   * `run` says whether it started one. While a pause could go unseen, only what
   * already sounds goes on.
   */
  lead(mode: Mode, run: (isOn: boolean) => boolean): void {
    const { state, playlist } = this;
    const phase = phaseOf(playlist.isOn, mode.isReady);
    if (playlist.mayHidePause) return void (phase === "playing" || run(false));
    if (run(playlist.isOn) || this.isOvertaken) playlist.takeButtons();
    this.isOvertaken = false;
    const atSec = this.shownSec(mode.positionSec);
    if (this.hasMoved || playlist.slot?.durationSec !== lengthOf(state)) {
      this.enter(atSec, playlist.isOn);
    } else if (Math.abs(playlist.playhead!.sec - atSec) > SLACK_SEC[phase]) {
      playlist.playhead!.seekTo(atSec);
    }
  }

  /** Silence that stood at its very end would run out again and again. */
  private shownSec(sec: number): number {
    return clampTime(sec, lengthOf(this.state) - 1);
  }
}
