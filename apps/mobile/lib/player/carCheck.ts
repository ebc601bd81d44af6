import { saveMark } from "./marks";
import type { Later } from "./mode";
import { currentTrack, usePlaybackSettings, type PlayerState } from "./state";

export const REPLAY_SEC = 10;
const SHOWN_MS = 4000;
const SAME_MOMENT_SEC = 0.5;

/** Marks moments, and gives the system's Previous its meaning in a car check. */
export class CarCheck {
  private replay: { id: string; fromSec: number; untilSec: number } | null =
    null;
  private shownUntilMs = 0;
  private timer: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly state: PlayerState,
    private readonly later: Later,
  ) {}

  /** Someone else's post has no version to mark. */
  mark(timeSec: number): void {
    const { marked } = this.state;
    const track = currentTrack(this.state);
    if (!track) return;
    const isRepeat =
      marked?.id === track.id &&
      Math.abs(timeSec - marked.timeSec) < SAME_MOMENT_SEC;
    if (isRepeat || !saveMark(track, timeSec)) return;
    this.state.marked = { id: track.id, timeSec };
    this.shownUntilMs = Date.now() + SHOWN_MS;
    clearTimeout(this.timer);
    this.timer = setTimeout(this.later, SHOWN_MS);
  }

  /** Gives where to replay from, or null while Previous has its usual meaning. */
  takePrevious(atSec: number, presses: number): number | null {
    if (presses < 1 || !usePlaybackSettings.getState().carCheck) return null;
    if (!this.replay) {
      this.mark(atSec);
      const id = currentTrack(this.state)?.id ?? "";
      this.replay = { id, fromSec: atSec, untilSec: atSec };
    }
    const fromSec = this.replay.fromSec - presses * REPLAY_SEC;
    return (this.replay.fromSec = Math.max(0, fromSec));
  }

  /** Called whenever the player has settled, since Android runs no timers. */
  follow(positionSec: number): void {
    const { replay, state } = this;
    const id = currentTrack(state)?.id;
    const isReplaying =
      replay &&
      replay.id === id &&
      positionSec > replay.fromSec - SAME_MOMENT_SEC &&
      positionSec < replay.untilSec + SAME_MOMENT_SEC;
    if (!isReplaying) this.replay = null;
    const isShown = state.marked?.id === id && Date.now() < this.shownUntilMs;
    if (!isShown) state.marked = null;
  }
}
