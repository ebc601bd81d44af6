import { clampTime } from "@mixver/audio/time";

import { toast } from "@/lib/device/prompts";
import { volumeOf } from "./loudness";
import type { Later, Mode } from "./mode";
import type { Playlist } from "./native/playlist";
import type { Change, Condition } from "./native/status";
import { Voice } from "./native/voice";
import type { Parking } from "./parking";
import { landingSec } from "./queue/landing";
import {
  currentEntry,
  jumpTo,
  neighbours,
  stepBy,
  type Queue,
} from "./queue/queue";
import { windowOf } from "./queue/window";
import { mustChangeCopy, sourceOf } from "./sources";
import { isSteered, lengthOf, type PlayerState } from "./state";

/** After this long, Previous restarts the track. ExoPlayer's rule is the same. */
const RESTART_AFTER_SEC = 3;

/** Plays the queue: in the playlist itself, or in a voice while that is parked. */
export class Transport implements Mode {
  voices: Voice[] = [];
  private placeSec = 0;

  constructor(
    private readonly state: PlayerState,
    readonly playlist: Playlist,
    private readonly parking: Parking,
    private readonly later: Later,
  ) {}

  get positionSec(): number {
    return this.voices[0]?.sec ?? this.placeSec;
  }

  get condition(): Condition {
    const { isParked, condition } = this.playlist;
    return isParked ? (this.voices[0]?.condition ?? "failed") : condition;
  }

  get isReady(): boolean {
    return this.condition === "ready";
  }

  follow(change: Change): void {
    const { state, playlist } = this;
    if (playlist.isParked) this.followVoice(change);
    else this.followPlaylist(change);
    const loaded = this.voices[0]?.source ?? playlist.slot;
    const isWaiting = playlist.isOn && !this.isReady;
    const mustPark = isSteered(state) && !playlist.isParked;
    if (
      loaded &&
      (mustPark || mustChangeCopy(loaded, sourceOf(state), isWaiting))
    ) {
      this.carryOn(state.queue, this.positionSec);
    }
  }

  play(): void {
    if (this.playlist.isAlive) this.playlist.play();
    else this.load(this.state.queue, this.positionSec, true);
  }

  seek(sec: number): void {
    this.placeSec = clampTime(sec, lengthOf(this.state));
    (this.voices[0] ?? this.playlist.playhead)?.seekTo(this.placeSec);
    this.later();
  }

  /** Previous restarts a track that is under way, except when versions are compared. */
  skip(direction: 1 | -1): void {
    const { queue } = this.state;
    const [reached] = neighbours(queue, direction, 1);
    const isUnderWay =
      !currentEntry(queue)?.matched && this.positionSec > RESTART_AFTER_SEC;
    if (direction < 0 && (isUnderWay || !reached)) return this.seek(0);
    if (!reached || (direction > 0 && this.playlist.advanceTo(reached.key)))
      return;
    const to = jumpTo(queue, reached.key);
    this.load(to, landingSec(this.state, to, this.positionSec));
  }

  /** Takes an edited queue. The current track plays on unless the edit took it away. */
  edit(queue: Queue): void {
    const before = this.state.queue;
    const key = currentEntry(queue)?.key;
    if (key === currentEntry(before)?.key) return this.playOn(queue);
    const later = neighbours(before, 1, before.entries.length);
    if (later.some((entry) => entry.key === key)) this.carryOn(queue, 0);
    else this.load(queue, 0, false);
  }

  /** Goes to a place in the queue, with no voice. */
  rest(queue: Queue, atSec: number): void {
    this.voices.pop()?.close();
    this.state.queue = queue;
    this.placeSec = clampTime(atSec, lengthOf(this.state));
  }

  /** Loads the queue's current entry afresh, as the listener asked. */
  load(queue: Queue, atSec: number, play = this.playlist.isOn): void {
    const { state, playlist } = this;
    this.rest(queue, atSec);
    if (!currentEntry(queue)) return playlist.close();
    if (!play && !playlist.native) return;
    const window = !isSteered(state) && windowOf(state);
    if (window) playlist.load(window, this.placeSec, play);
    else this.park(queue, atSec, play);
  }

  /** Goes to a place in the queue unasked, and so never undoes a pause. */
  carryOn(queue: Queue, atSec: number): void {
    const { isParked, isOn, mayHidePause } = this.playlist;
    if (isParked || (isOn && mayHidePause)) this.park(queue, atSec);
    else this.load(queue, atSec);
  }

  park(queue: Queue, atSec: number, play?: boolean): void {
    this.rest(queue, atSec);
    if (!this.parking.enter(this.placeSec, play)) {
      toast("Playback is paused, as the storage is full.", { tone: "error" });
      return this.playlist.empty();
    }
    const source = sourceOf(this.state);
    if (source) this.voices = [new Voice(source, this.placeSec, this.later)];
    this.playOn(queue);
  }

  /** The queue changes round the current track. */
  private playOn(queue: Queue): void {
    const { state, playlist } = this;
    state.queue = queue;
    const window = playlist.slot?.copy && windowOf(state);
    if (window) playlist.surround(window);
    this.voices[0]?.setVolume(volumeOf(state));
    this.later();
  }

  private followVoice(change: Change): void {
    const { state, parking } = this;
    const steps = parking.follow(change, this);
    const [voice] = this.voices;
    if (steps < 0 || (steps > 0 && neighbours(state.queue, 1, 1)[0])) {
      const to = stepBy(state.queue, steps);
      this.park(to, landingSec(state, to, this.positionSec));
    } else if (voice?.hasEnded && this.playlist.isOn) this.finish(state.queue);
    else parking.lead(this, (isOn) => !!voice?.run(isOn));
  }

  private followPlaylist({ steps, didFinish }: Change): void {
    const { queue } = this.state;
    const { slot, index, playhead } = this.playlist;
    // The slots behind may date from before a reordering, so the queue decides.
    const to =
      steps < 0
        ? stepBy(queue, steps)
        : steps
          ? jumpTo(queue, slot!.key)
          : queue;
    if (didFinish) return this.finish(to);
    this.rest(to, playhead!.sec);
    if (steps === 0) return;
    // At the playlist's head, another Previous would go unnoticed.
    if (slot!.key === currentEntry(to)?.key && index > 0) this.playOn(to);
    else this.load(to, 0);
  }

  /** Nothing follows by itself: go on if the queue does, else rest at its start. */
  private finish(queue: Queue): void {
    const { isParked, mayHidePause } = this.playlist;
    const to = stepBy(queue, queue.repeat === "one" ? 0 : 1);
    if (to.index === queue.index && queue.repeat === "off")
      this.load({ ...queue, index: 0 }, 0, false);
    else if (isParked && mayHidePause) this.park(to, 0);
    else this.load(to, 0, true);
  }
}
