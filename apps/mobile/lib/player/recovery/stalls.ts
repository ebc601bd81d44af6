import { toast } from "@/lib/device/prompts";
import { isOnline } from "@/lib/http/connection";
import { currentTrack, usePlaybackSettings, type PlayerState } from "../state";

const STALLS_AT_MOST = 1;
/** A wait that follows a start or a seek this closely is no stall. */
const SHORTEST_RUN_SEC = 0.2;
/** A position that moves further than this, back or on, was sought from outside. */
const STEP_SEC = { back: 0.5, on: 1.5 };

/** Notices a link that is too slow for a lossless stream. */
export class Stalls {
  private trackId: string | undefined;
  private count = 0;
  /** The stretch that has sounded without a break. */
  private run: { fromSec: number; toSec: number } | null = null;
  private isSaid = false;

  constructor(
    private readonly state: PlayerState,
    private readonly onSlow: () => void,
  ) {}

  /** Called whenever the player has settled. */
  follow(positionSec: number, isSeeking: boolean): void {
    const { state } = this;
    const trackId = currentTrack(state)?.id;
    if (trackId !== this.trackId) {
      this.trackId = trackId;
      this.count = 0;
      this.run = null;
    }
    const stepSec = positionSec - (this.run?.toSec ?? 0);
    const goesOn = stepSec > -STEP_SEC.back && stepSec < STEP_SEC.on;
    const run = goesOn && !isSeeking ? this.run : null;
    this.run =
      state.phase === "playing"
        ? { fromSec: run?.fromSec ?? positionSec, toSec: positionSec }
        : null;
    this.say();
    const hasStalled =
      state.phase === "buffering" &&
      run &&
      run.toSec - run.fromSec > SHORTEST_RUN_SEC;
    if (!hasStalled || state.copy !== "stream" || !isOnline()) return;
    if (++this.count <= STALLS_AT_MOST || state.isLinkSlow) return;
    state.isLinkSlow = true;
    this.onSlow();
  }

  private say(): void {
    const { isLinkSlow, copy } = this.state;
    this.isSaid &&= isLinkSlow;
    if (this.isSaid || !isLinkSlow || copy !== "dataSaver") return;
    this.isSaid = true;
    if (usePlaybackSettings.getState().dataSaver) return;
    toast(
      "The connection is too slow for full quality, so the AAC copy plays.",
    );
  }
}
