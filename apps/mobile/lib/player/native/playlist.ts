import { Platform } from "react-native";
import { createAudioPlaylist, type AudioPlaylist } from "expo-audio";

import { bridgeTracks } from "./bridgeTracks";
import type { LockScreen } from "./lockScreen";
import { readStatus } from "./playable";
import { Playhead } from "./playhead";
import {
  TICK_MS,
  type Change,
  type Condition,
  type Slot,
  type Status,
  type Window,
} from "./status";

const END_MARGIN_SEC = 0.5;
const isIos = Platform.OS === "ios";
const isAndroid = Platform.OS === "android";

/**
 * Some slots, held in the native playlist, which advances and obeys the
 * system's controls without JavaScript. iOS restarts the track on any edit at
 * or before it, so only a load touches that part.
 */
export class Playlist {
  playhead: Playhead<AudioPlaylist> | null = null;
  condition: Condition = "stopped";
  index = 0;
  /** A phone that waits for data obeys a pause, but does not report it. */
  mayHidePause = false;
  /** Dead playlists keep Android's service alive until the new one has it. */
  private retired: AudioPlaylist[] = [];
  private slots: Slot[] = [];
  private wantsToPlay = false;
  /** iOS answers with its last index for as long as it has no current item. */
  private staleIndex: number | null = null;
  private wasSounding = false;
  private didFinish = false;

  constructor(
    private readonly lockScreen: LockScreen,
    /** Something may have changed: `look` says what. */
    private readonly onStatus: () => void,
  ) {}

  get native(): AudioPlaylist | undefined {
    return this.playhead?.native;
  }

  get isOn(): boolean {
    return this.wantsToPlay && this.condition !== "stopped";
  }

  get isAlive(): boolean {
    return !["stopped", "failed"].includes(this.condition);
  }

  get slot(): Slot | undefined {
    return this.slots[this.index];
  }

  get isParked(): boolean {
    return this.slot?.copy === null;
  }

  load(window: Window, atSec: number, play: boolean): void {
    const { behind, current, ahead } = window;
    // With no slot behind, the system's Previous would go unnoticed.
    const before = behind.length > 0 ? behind : [current];
    this.slots = [...before, current, ...ahead];
    this.index = before.length;
    const sources = this.slots.map(({ uri }) => ({ uri }));
    // Android prepares a playlist only when it is made.
    if (isAndroid && this.isStopped()) this.retire();
    this.native?.clear();
    for (const source of sources) this.native?.add(source);
    (this.playhead ??= this.open(sources)).native.skipTo(this.index);
    this.wantsToPlay = this.wasSounding = this.didFinish = false;
    this.staleIndex = isIos ? 0 : null;
    this.begin(window, atSec);
    // Android grants audio focus in the background only to the lock screen's owner.
    this.lockScreen.show(this.native);
    if (play) this.play();
  }

  /**
   * Moves on without a pause or a play, so that the playlist keeps its own wish.
   * On iOS only `next` does that. A dead playlist has no wish left: the new one
   * plays only if a track sounded right up to the error.
   */
  moveOn(window: Window, atSec: number): void {
    const { native, slot } = this;
    if (!native || !slot || this.condition === "failed") {
      return this.load(window, atSec, this.wasSounding && !!slot);
    }
    this.playhead?.setVolume(0);
    if (isIos) this.staleIndex ??= this.index;
    this.append([...window.behind, window.current]);
    for (; this.index < this.slots.length - 1; this.index++) native.next();
    this.begin(window, atSec);
  }

  /** Replaces what differs after the current slot, which plays on. */
  surround({ ahead, loops }: Window): void {
    const { native, slots } = this;
    if (!native) return;
    const wanted = [...slots.slice(0, this.index + 1), ...ahead];
    let same = 0;
    while (slots[same] && slots[same]!.uri === wanted[same]?.uri) same++;
    // "Repeat all" needs no native loop: the slots already go round.
    native.loop = loops ? "single" : "none";
    for (let at = slots.length - 1; at >= same; at--) native.remove(at);
    this.slots = wanted.slice(0, same);
    this.append(wanted.slice(same));
  }

  /** Asks the playlist itself: an event may date from before the last edit. */
  look(): Change | null {
    const { playhead } = this;
    if (!playhead || !this.slot) return null;
    const status = readStatus(playhead.native);
    const isStale =
      status.index === this.staleIndex && status.condition === "opening";
    if (isStale) status.index = this.index;
    else this.staleIndex = null;
    const change = this.followPlace(status, playhead);
    const wasStuck = this.wantsToPlay && this.condition !== "ready";
    const hadFailed = this.condition === "failed";
    if (!hadFailed || status.condition !== "stopped")
      this.condition = status.condition;
    this.mayHidePause = status.playing === null && Platform.OS !== "web";
    this.wish(status.playing ?? this.wantsToPlay);
    // These moves stop a playlist that was waiting for data.
    const hasStopped = isIos ? change.steps < 0 : change.steps && hadFailed;
    if (wasStuck && hasStopped) this.play();
    if (status.condition === "ready") this.closeRetired();
    this.didFinish = false;
    return change;
  }

  /** Brings the system's controls up to date, once the voices have followed. */
  announce(): void {
    this.lockScreen.show(this.native);
    bridgeTracks(this.native, this.wantsToPlay);
  }

  play(): void {
    this.wish(true);
    this.native?.play();
    this.onStatus();
  }

  pause(): void {
    this.wish(false);
    this.native?.pause();
    this.onStatus();
  }

  /** Android gives a headset's buttons to whichever player was started last. */
  takeButtons(): void {
    if (!isAndroid || !this.isOn) return;
    this.pause();
    this.play();
  }

  /** Moves on, if that entry's own audio is what the playlist has preloaded. */
  advanceTo(key: number): boolean {
    const next = this.slots[this.index + 1];
    if (this.condition !== "ready" || next?.key !== key) return false;
    this.native?.next();
    this.onStatus();
    return true;
  }

  /** Empties the playlist but keeps the lock screen. */
  empty(): void {
    this.slots = [];
    this.condition = "stopped";
    this.wantsToPlay = false;
    this.native?.clear();
    bridgeTracks(this.native, false);
  }

  close(): void {
    this.retire();
    this.closeRetired();
    this.empty();
  }

  private followPlace(status: Status, playhead: Playhead): Change {
    const { index, didFinish } = this;
    const fromSec = playhead.sec;
    const ranOut = fromSec >= this.slot!.durationSec - END_MARGIN_SEC;
    const steps = status.index - index;
    // AVQueuePlayer passes silently over every item that fails to load.
    const wasHeard =
      ranOut || !["opening", "buffering"].includes(this.condition);
    const unheard = this.slots
      .slice(index, isIos ? status.index : 0)
      .flatMap(({ key, copy }, at) =>
        copy && (at > 0 || !wasHeard) ? { key, sec: at ? 0 : fromSec } : [],
      );
    this.index = status.index;
    if (steps !== 0) playhead.restart();
    const didJump = playhead.follow(status) && steps === 0;
    const change = { steps, ranOut, unheard, didJump, didFinish };
    const isRestart = didJump && status.positionSec < 1.5;
    const isPrevious = isRestart && this.lockScreen.takesSeekForPrevious;
    return isPrevious ? { ...change, steps: -1, didJump: false } : change;
  }

  private append(slots: Slot[]): void {
    for (const { uri } of slots) this.native?.add({ uri });
    this.slots.push(...slots);
  }

  private begin(window: Window, atSec: number): void {
    this.condition = "opening";
    this.mayHidePause = Platform.OS !== "web";
    this.playhead?.restart();
    if (atSec > 0) this.playhead?.seekTo(atSec);
    this.playhead?.setVolume(this.isParked ? 0 : 1);
    this.surround(window);
    this.onStatus();
  }

  private wish(wantsToPlay: boolean): void {
    this.wantsToPlay = wantsToPlay;
    if (wantsToPlay) this.lockScreen.prepare();
  }

  private open(sources: { uri: string }[]): Playhead<AudioPlaylist> {
    const native = createAudioPlaylist({ sources, updateInterval: TICK_MS });
    native.addListener("playlistStatusUpdate", (status) => {
      if (native !== this.native) return;
      if (status.isBuffering) this.wasSounding = false;
      else if (status.isLoaded) this.wasSounding = status.playing;
      // Only Android reports an error, in a field that the types leave out.
      if ("error" in status && this.isStopped()) this.condition = "failed";
      // Android also calls a playlist finished when a load empties it.
      this.didFinish ||= status.didJustFinish && status.trackCount > 0;
      this.onStatus();
    });
    return new Playhead(native);
  }

  private isStopped(): boolean {
    return !!this.native && readStatus(this.native).condition === "stopped";
  }

  private retire(): void {
    this.playhead?.restart();
    if (this.native) this.retired.push(this.native);
    this.playhead = null;
  }

  private closeRetired(): void {
    for (const native of this.retired.splice(0)) {
      native.pause();
      native.destroy();
      native.release();
    }
  }
}
