import { replaceEqualDeep } from "@tanstack/react-query";

import { clampTime } from "@mixver/audio/time";

import { alignmentOf, sameBeat } from "../beats";
import type { Later, Mode } from "../mode";
import type { Playlist } from "../native/playlist";
import type { Change } from "../native/status";
import type { Voice } from "../native/voice";
import type { Parking } from "../parking";
import {
  currentId,
  lengthOf,
  otherSide,
  RESTING,
  SIDES,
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
  private wasOn = false;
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
    return Math.min(this.pair.heard.sec, lengthOf(this.state));
  }

  get isReady(): boolean {
    return (
      Date.now() - this.readyAtMs < SEEK_MS ||
      this.pair.heard.condition === "ready"
    );
  }

  get voices(): Voice[] {
    return [this.pair.heard, this.pair.muted];
  }

  private get comparison(): Comparison {
    return this.state.comparison!;
  }

  /** A side that is already playing goes on from where it is. */
  open(ids: Comparison["ids"], fromSec: number): void {
    const { state, playlist } = this;
    const side = SIDES.find((one) => ids[one] === currentId(state));
    state.comparison = { ...RESTING, ids, side: side ?? "a" };
    this.pair.load();
    if (side) this.seek(fromSec);
    this.park(!!side && playlist.isOn);
  }

  follow(change: Change): void {
    const { pair, parking, playlist } = this;
    if (parking.follow(change, this) % 2 !== 0) this.skip();
    if (playlist.isOn && !this.wasOn) this.restart();
    const failed = this.voices.some(({ condition }) => condition === "failed");
    if (failed && playlist.isOn) playlist.pause();
    this.change({ failed });
    this.keepInBounds();
    this.wasOn = playlist.isOn;
    if (pair.heard.condition === "ready") this.readyAtMs = Date.now();
    else if (playlist.isOn) pair.load({ isWaiting: true });
    parking.lead(this, (isOn) => pair.run(isOn));
  }

  refresh(changes: Partial<Comparison> = {}): void {
    this.change(changes);
    this.pair.load();
    this.change({ loops: { a: this.loopOn("a"), b: this.loopOn("b") } });
    this.later();
  }

  play(): void {
    if (this.playlist.isAlive) this.playlist.play();
    else this.park(true);
  }

  seek(sec: number): void {
    this.isClamped = false;
    this.pair.seekTo(clampTime(sec, lengthOf(this.state)));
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
    this.refresh({ ids });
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

  private park(play: boolean): void {
    if (this.parking.enter(this.positionSec, play)) return;
    this.playlist.empty();
    this.change({ failed: true });
  }

  /** After any Play, the system's too. */
  private restart(): void {
    const { loops, side } = this.comparison;
    const startSec = loops[side]?.startSec ?? 0;
    this.pair.load({ retry: true });
    this.isClamped = false;
    if (this.isOver(this.positionSec))
      this.seek(this.isOver(startSec) ? 0 : startSec);
  }

  private change(changes: Partial<Comparison>): void {
    const changed = { ...this.comparison, ...changes };
    this.state.comparison = replaceEqualDeep(this.comparison, changed);
  }

  private isOver(sec: number): boolean {
    return sec >= lengthOf(this.state) - END_MARGIN_SEC;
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
    if (!this.playlist.isOn) return;
    const loop = this.comparison.loops[this.comparison.side];
    const endSec = Math.min(loop?.endSec ?? Infinity, lengthOf(this.state));
    const leftSec = endSec - END_MARGIN_SEC - this.positionSec;
    if (leftSec > LONGEST_TICK_SEC) return;
    if (leftSec > 0 && !this.pair.heard.hasEnded) {
      // Ticks come too seldom to turn on the beat.
      this.loopTimer = setTimeout(this.later, leftSec * 1000);
    } else if (loop && !this.isOver(loop.startSec)) {
      this.seek(loop.startSec);
    } else {
      this.playlist.pause();
      this.isClamped = true;
    }
  }
}
