import { replaceEqualDeep } from "@tanstack/react-query";

import { alignmentOf, sameBeat } from "../beats";
import type { Later, Mode } from "../mode";
import type { Playlist } from "../native/playlist";
import type { Change } from "../native/status";
import type { Voice } from "../native/voice";
import type { Parking } from "../parking";
import {
  isOn,
  otherSide,
  type Comparison,
  type PlayerState,
  type Section,
  type Side,
} from "../state";
import { END_MARGIN_SEC, Pair } from "./pair";

const LONGEST_TICK_SEC = 0.4;
/** A wait this short, as at each turn of a loop, is not worth showing. */
const SEEK_MS = 600;

/** Two versions on one timeline. The playlist is parked meanwhile. */
export class Compare implements Mode {
  private readonly pair: Pair;
  private loop: (Section & { side: Side }) | null = null;
  /** The heard file ended first; a switch to the longer one goes on. */
  private isClamped = false;
  private readyAtMs = 0;
  private loopTimer: ReturnType<typeof setTimeout> | undefined;

  constructor(
    private readonly state: PlayerState,
    private readonly playlist: Playlist,
    private readonly parking: Parking,
    private readonly later: Later,
  ) {
    this.pair = new Pair(state, later);
  }

  get positionSec(): number {
    return Math.min(this.pair.heard.sec, this.durationSec);
  }

  get voices(): Voice[] {
    return [this.pair.heard, this.pair.muted];
  }

  private get comparison(): Comparison {
    return this.state.comparison!;
  }

  private get durationSec(): number {
    return this.pair.trackOf(this.comparison.side).durationSec ?? 0;
  }

  open(ids: Comparison["ids"], side: Side): void {
    const loops = { a: null, b: null };
    this.state.comparison = {
      ids,
      side,
      loops,
      matchLoudness: true,
      failed: false,
    };
    this.pair.load();
    this.pause();
    if (!this.parking.enter(0, false)) this.change({ failed: true });
  }

  follow(change: Change): void {
    const { state, pair, parking } = this;
    if (parking.follow(change, this) % 2 !== 0) this.skip();
    if (this.voices.some(({ condition }) => condition === "failed")) {
      if (isOn(state)) this.pause();
      this.change({ failed: true });
    }
    this.keepInBounds();
    const isReady = pair.heard.condition === "ready";
    if (isReady) this.readyAtMs = Date.now();
    if (isOn(state) && isReady) state.phase = "playing";
    else if (isOn(state)) {
      pair.load({ isWaiting: true });
      if (Date.now() - this.readyAtMs > SEEK_MS) state.phase = "buffering";
    }
    state.copy = pair.heard.source.copy;
    parking.lead(this.positionSec, (wish) => pair.run(wish));
  }

  refresh(changes: Partial<Comparison> = {}): void {
    this.change(changes);
    this.pair.load();
    this.change({ loops: { a: this.loopOn("a"), b: this.loopOn("b") } });
    this.later();
  }

  play(): void {
    const { loops, side } = this.comparison;
    this.pair.load({ retry: true });
    this.change({ failed: false });
    const startSec = loops[side]?.startSec ?? 0;
    if (this.isOver(this.positionSec))
      this.seek(this.isOver(startSec) ? 0 : startSec);
    this.isClamped = false;
    this.parking.play(this.positionSec);
  }

  pause(): void {
    this.isClamped = false;
    this.state.phase = "paused";
    this.playlist.pause();
  }

  seek(sec: number): void {
    this.isClamped = false;
    this.pair.seekTo(Math.min(sec, this.durationSec));
    this.later();
  }

  skip(): void {
    this.switchTo(otherSide(this.comparison.side));
  }

  switchTo(side: Side): void {
    if (side === this.comparison.side) return;
    this.pair.prepareSwitch();
    this.refresh({ side });
    if (this.isClamped && !this.isOver(this.positionSec)) this.play();
  }

  /** Puts other versions on the sides, and keeps the beat and the loop. */
  choose(ids: Comparison["ids"]): void {
    const { side, loops, ids: before } = this.comparison;
    const [from, fromSec] = [this.pair.trackOf(side), this.positionSec];
    const stays = ids.a === before.a ? "a" : "b";
    const loop = ids[stays] === before[stays] && loops[stays];
    this.loop = loop ? { ...loop, side: stays } : null;
    this.refresh({ ids, failed: false });
    const to = this.pair.trackOf(side);
    if (to.id !== from.id) this.seek(sameBeat(from, to, fromSec).timeSec);
  }

  setLoop(section: Section | null, side = this.comparison.side): void {
    this.loop = section && { ...section, side };
    this.refresh();
    const loop = this.comparison.loops[this.comparison.side];
    const sec = this.positionSec;
    if (loop && (sec < loop.startSec || sec >= loop.endSec))
      this.seek(loop.startSec);
  }

  close(): void {
    clearTimeout(this.loopTimer);
    for (const voice of this.voices) voice.close();
    this.state.comparison = null;
  }

  private change(changes: Partial<Comparison>): void {
    const changed = { ...this.comparison, ...changes };
    this.state.comparison = replaceEqualDeep(this.comparison, changed);
  }

  private isOver(sec: number): boolean {
    return sec >= this.durationSec - END_MARGIN_SEC;
  }

  /** A passage that the other side lacks is looped there from where it would be. */
  private loopOn(side: Side): Section | null {
    if (!this.loop) return null;
    const { startSec, endSec, side: own } = this.loop;
    if (side === own) return { startSec, endSec };
    const [from, to] = [this.pair.trackOf(own), this.pair.trackOf(side)];
    if (alignmentOf(from, to)?.relation === "unrelated") return null;
    const start = sameBeat(from, to, startSec).timeSec;
    const sameLength = start + endSec - startSec;
    const end = sameBeat(from, to, endSec, sameLength).timeSec;
    return { startSec: start, endSec: end - start < 1 ? sameLength : end };
  }

  /** Loops, or stops at the heard file's end. */
  private keepInBounds(): void {
    clearTimeout(this.loopTimer);
    if (!isOn(this.state)) return;
    const loop = this.comparison.loops[this.comparison.side];
    const endSec = Math.min(loop?.endSec ?? Infinity, this.durationSec);
    const leftSec = endSec - END_MARGIN_SEC - this.positionSec;
    if (leftSec > LONGEST_TICK_SEC) return;
    if (leftSec > 0 && !this.pair.heard.hasEnded) {
      // Ticks come too seldom to turn on the beat.
      this.loopTimer = setTimeout(this.later, leftSec * 1000);
    } else if (loop && !this.isOver(loop.startSec)) {
      this.seek(loop.startSec);
    } else {
      this.pause();
      this.isClamped = true;
    }
  }
}
