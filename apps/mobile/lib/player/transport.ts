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
import { isOn, isSteered, type PlayerState } from "./state";

/** After this long, Previous restarts the track. ExoPlayer's rule is the same. */
const RESTART_AFTER_SEC = 3;

export interface Place {
  key: number;
  positionSec: number;
}

/** Plays the queue: in the playlist itself, or in a voice while that is parked. */
export class Transport implements Mode {
  condition: Condition = "stopped";
  voices: Voice[] = [];
  /** Entries that iOS left before they sounded, for recovery to look into. */
  readonly abandoned: Place[] = [];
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

  follow(change: Change): void {
    if (this.playlist.isParked) this.followVoice(change);
    else this.followPlaylist(change);
    if (this.condition === "buffering" && isOn(this.state)) this.changeCopy();
  }

  play(): void {
    if (this.playlist.isParked) return this.parking.play(this.positionSec);
    if (!["stopped", "failed"].includes(this.condition)) this.playlist.play();
    else this.load(this.state.queue, this.positionSec, true);
  }

  pause(): void {
    this.playlist.pause();
    this.state.phase = "paused";
  }

  seek(sec: number): void {
    this.placeSec = sec;
    (this.voices[0] ?? this.playlist.playhead)?.seekTo(sec);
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
    this.skipTo(jumpTo(queue, reached.key));
  }

  skipTo(to: Queue, play = isOn(this.state)): void {
    this.load(to, landingSec(this.state, to, this.positionSec), play);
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

  /** Closes the voice, and remembers a place. */
  rest(atSec = this.positionSec): void {
    this.voices.pop()?.close();
    this.placeSec = atSec;
  }

  /** Goes to a place in the queue with nothing loaded, until Play. */
  hold(queue: Queue, atSec: number): void {
    if (queue.entries.length === 0) this.playlist.close();
    else this.playlist.empty();
    this.rest(atSec);
    Object.assign(this.state, { queue, copy: null });
    this.show("stopped", false);
  }

  /** Loads the queue's current entry afresh, as the listener asked. */
  load(queue: Queue, atSec: number, play: boolean): void {
    const { state, playlist } = this;
    state.queue = queue;
    if (!currentEntry(queue) || !(play || playlist.native))
      return this.hold(queue, atSec);
    const window = !isSteered(state) && windowOf(state);
    if (!window) return this.park(queue, atSec, play);
    this.rest(atSec);
    playlist.load(window, atSec, play);
    this.show("opening", play);
  }

  /** Goes to a place in the queue unasked, and so never undoes a pause. */
  carryOn(queue: Queue, atSec: number): void {
    const { isParked, mayHidePause } = this.playlist;
    const play = isOn(this.state);
    if (isParked || (play && mayHidePause)) this.park(queue, atSec);
    else this.load(queue, atSec, play);
  }

  park(queue: Queue, atSec: number, play?: boolean): void {
    const { state } = this;
    state.queue = queue;
    if (!this.parking.enter(atSec, play)) {
      toast("Playback is paused, as the storage is full.", { tone: "error" });
      return this.hold(queue, atSec);
    }
    this.rest(atSec);
    const source = sourceOf(state);
    state.copy = source?.copy ?? null;
    const voice = source && new Voice(source, this.later);
    if (atSec > 0) voice?.seekTo(atSec);
    voice?.setVolume(volumeOf(state));
    this.voices = voice ? [voice] : [];
    this.show(source ? "opening" : "failed", this.playlist.isOn);
    this.later();
  }

  private show(condition: Condition, wantsToPlay: boolean): void {
    this.condition = condition;
    const active = condition === "ready" ? "playing" : "buffering";
    this.state.phase = wantsToPlay ? active : "paused";
  }

  /** The queue changes round the current track. */
  private playOn(queue: Queue): void {
    const { state, playlist } = this;
    state.queue = queue;
    if (!playlist.slot) return;
    const window = !playlist.isParked && windowOf(state);
    if (window && isSteered(state))
      return this.carryOn(queue, this.positionSec);
    if (window) playlist.surround(window);
    this.voices[0]?.setVolume(volumeOf(state));
    this.changeCopy();
  }

  private changeCopy(): void {
    const { state } = this;
    const isWaiting = state.phase === "buffering";
    if (mustChangeCopy(state.copy, sourceOf(state), isWaiting)) {
      this.carryOn(state.queue, this.positionSec);
    }
  }

  private followVoice(change: Change): void {
    const { state, parking } = this;
    const steps = parking.follow(change, this);
    const { queue } = state;
    const [voice] = this.voices;
    this.show(voice?.condition ?? "failed", isOn(state));
    if (steps < 0 || (steps > 0 && neighbours(queue, 1, 1).length > 0)) {
      const to = stepBy(queue, steps);
      this.park(to, landingSec(state, to, this.positionSec));
    } else if (voice?.hasEnded && isOn(state)) {
      this.finish(queue);
    } else {
      parking.lead(this.positionSec, (wish) => !!voice?.run(wish));
    }
  }

  private followPlaylist({ steps, fromSec, unheard, didFinish }: Change): void {
    const { state, playlist } = this;
    const { key, copy, durationSec } = playlist.slot!;
    if (didFinish) return this.finish(jumpTo(state.queue, key));
    this.rest(Math.min(playlist.playhead!.sec, durationSec));
    state.copy = copy;
    this.show(playlist.condition, playlist.isOn);
    if (steps === 0) return;
    for (const { key } of unheard) {
      const isCurrent = key === currentEntry(state.queue)?.key;
      this.abandoned.push({ key, positionSec: isCurrent ? fromSec : 0 });
    }
    // The slots behind may date from before a reordering, so the queue decides.
    const to =
      steps < 0 ? stepBy(state.queue, steps) : jumpTo(state.queue, key);
    // At the playlist's head, another Previous would go unnoticed.
    if (key === currentEntry(to)?.key && playlist.index > 0) this.playOn(to);
    else this.load(to, 0, isOn(state));
  }

  /** Nothing follows by itself: go on if the queue does, else rest at its start. */
  private finish(queue: Queue): void {
    const [next] =
      queue.repeat === "one" ? [currentEntry(queue)] : neighbours(queue, 1, 1);
    if (!next) return this.load({ ...queue, index: 0 }, 0, false);
    const to = jumpTo(queue, next.key);
    if (this.playlist.isParked && this.playlist.mayHidePause) this.park(to, 0);
    else this.load(to, 0, true);
  }
}
