import { Drift } from "@mixver/audio/drift";

import { alignmentOf, sameBeat } from "../beats";
import { volumeOf } from "../loudness";
import { Voice } from "../native/voice";
import { mustChangeCopy, sourceOf } from "../sources";
import { otherSide, SIDES, type PlayerState, type Side } from "../state";
import type { Track } from "../track";

export const END_MARGIN_SEC = 0.05;
const SAME_SEC = 0.005;

const isRunning = ({ isOn, condition, isSeeking }: Voice): boolean =>
  isOn && condition === "ready" && !isSeeking;

/**
 * Two files that run beat for beat with one of them muted, so that a switch
 * waits for neither a seek nor the network.
 */
export class Pair {
  private readonly voices = {} as Record<Side, Voice>;
  private readonly drift = new Drift();
  /** Where the muted side was last sent, which a compressed file may just miss. */
  private placedSec = 0;
  /** The last switch left a part that this side lacks; straight back returns there. */
  private left: { sec: number; landedSec: number } | null = null;

  constructor(
    private readonly state: PlayerState,
    private readonly onStatus: () => void,
  ) {}

  get heard(): Voice {
    return this.voices[this.side];
  }

  get muted(): Voice {
    return this.voices[otherSide(this.side)];
  }

  private get side(): Side {
    return this.state.comparison!.side;
  }

  trackOf(side: Side): Track {
    return this.state.tracks[this.state.comparison!.ids[side]]!;
  }

  /** Opens what has changed or failed, at the place of what it replaces. */
  load({ retry = false, isWaiting = false } = {}): void {
    for (const side of SIDES) {
      const { id } = this.trackOf(side);
      const source = sourceOf(this.state, id);
      const old: Voice | undefined = this.voices[side];
      const stays =
        old?.source.trackId === id &&
        !(retry && old.condition === "failed") &&
        !mustChangeCopy(old.source, source, isWaiting);
      if (stays || !source) continue;
      this.voices[side] = new Voice(source, old?.sec ?? 0, this.onStatus);
      old?.close();
    }
    this.muted.setVolume(0);
    this.heard.setVolume(volumeOf(this.state));
  }

  seekTo(sec: number): void {
    this.left = null;
    this.place(this.heard, sec);
    this.place(this.muted, this.counterpart().sec);
  }

  /** Readies the muted side to be heard. */
  prepareSwitch(): void {
    const { heard, muted } = this;
    const { sec, runs } = this.counterpart();
    const aheadSec = muted.sec - sec;
    const isOut = isRunning(muted)
      ? this.drift.isOut(aheadSec)
      : Math.abs(aheadSec) > SAME_SEC;
    if (isOut) muted.seekTo(sec);
    // A seek takes time, so the other takes one too, and they go on in step.
    if (isOut && runs) heard.seekTo(heard.sec);
    this.drift.restart();
    this.placedSec = Infinity;
    this.left = runs ? null : { sec: heard.sec, landedSec: sec };
  }

  /** Runs or stops both, and keeps the muted one in step. Says if one was started. */
  run(isOn: boolean): boolean {
    const { heard, muted } = this;
    const { sec, runs } = this.counterpart();
    const aheadSec = muted.sec - sec;
    if (![heard, muted].every(isRunning)) this.drift.restart();
    if (muted.isOn) this.placedSec = Infinity;
    const leadSec = runs ? this.drift.follow(aheadSec) : null;
    if (leadSec !== null) muted.seekTo(sec + leadSec);
    // One that stands still is put right at once, if its target has moved.
    const isOff = (atSec: number): boolean => Math.abs(atSec - sec) > SAME_SEC;
    if (!muted.isOn && [muted.sec, this.placedSec].every(isOff))
      this.place(muted, sec);
    return [heard.run(isOn), muted.run(isOn && runs)].includes(true);
  }

  /** Where the muted side belongs, and whether it moves along with the heard one. */
  private counterpart(): { sec: number; runs: boolean } {
    const from = this.trackOf(this.side);
    const to = this.trackOf(otherSide(this.side));
    const { heard, muted, left } = this;
    if (alignmentOf(from, to)?.relation === "unrelated") {
      return { sec: muted.sec, runs: false };
    }
    if (left && Math.abs(heard.sec - left.landedSec) < END_MARGIN_SEC) {
      return { sec: left.sec, runs: false };
    }
    const { timeSec, isCut } = sameBeat(from, to, heard.sec, muted.sec);
    const endSec = to.durationSec ?? 0;
    const runs = !isCut && timeSec < endSec - END_MARGIN_SEC;
    return { sec: Math.min(timeSec, endSec), runs };
  }

  private place(voice: Voice, sec: number): void {
    voice.seekTo(sec);
    if (voice === this.muted) this.placedSec = sec;
    this.drift.restart();
  }
}
