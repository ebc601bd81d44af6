import { toast } from "@/lib/device/prompts";
import type { Later } from "../mode";
import { currentEntry, jumpTo } from "../queue/queue";
import { sourceOf } from "../sources";
import { currentTrack, isOn, type PlayerState } from "../state";
import type { Tracks } from "../tracks";
import type { Place, Transport } from "../transport";
import { diagnose, examine, type Diagnosis } from "./diagnosis";
import { Skipper } from "./skipper";

const CHECK_EVERY_MS = 3000;
/** After this long, music that started by itself would startle. */
export const WAIT_AT_MOST_MS = 3 * 60_000;
const SAME_PLACE_SEC = 2;

/** How many checks a track gets, with the server up, before a new load. */
const PATIENCE = {
  failed: 0,
  stopped: 0,
  opening: 5,
  buffering: 10,
  ready: 10,
};

/** One stretch of waiting for one entry. */
interface Wait {
  key: number;
  sinceMs: number;
  checks: number;
  /** Whether the server was out of reach since the last load. */
  sawOutage?: boolean;
  isChecking?: boolean;
  dueAtMs: number;
}

/**
 * Tells a lost network, which is waited out, from a track that cannot load,
 * which is skipped. iOS reports neither, so the server itself is asked.
 */
export class Recovery {
  private readonly skipper: Skipper;
  private hadFailed = false;
  private wait: Wait | null = null;
  private timer: ReturnType<typeof setInterval> | undefined;
  private retried: Place | null = null;
  private abandoned: Place | null = null;

  constructor(
    private readonly state: PlayerState,
    private readonly transport: Transport,
    private readonly tracks: Tracks,
    private readonly later: Later,
  ) {
    this.skipper = new Skipper(state, transport);
  }

  /** Called whenever the player has settled. */
  follow(): void {
    const { state, transport } = this;
    for (const place of transport.abandoned.splice(0)) this.lookInto(place);
    const { condition, playlist } = transport;
    const hasJustFailed = condition === "failed" && !this.hadFailed;
    this.hadFailed = condition === "failed";
    const key = this.awaitedKey;
    if (key === undefined) {
      this.endWait();
      // Android can look stopped for a moment before it reports its error.
      if (condition === "stopped" && playlist.slot) return;
      if (!isOn(state)) this.retried = null;
      this.skipper.inARow = 0;
      // iOS passes over what it cannot load while paused, too.
      if (condition !== "opening") this.abandoned = null;
      return;
    }
    const wait = this.wait?.key === key ? this.wait : this.beginWait(key);
    if (condition === "failed" && this.mustPark) return this.replaceDead(key);
    // Android runs no timers in the background, so reports serve as its clock.
    if (hasJustFailed || Date.now() >= wait.dueAtMs) this.checkNow();
  }

  checkNow(): void {
    const { wait } = this;
    if (!wait || wait.isChecking) return;
    wait.isChecking = true;
    this.ask(diagnose, wait.key, (answer) => {
      wait.isChecking = false;
      wait.dueAtMs = Date.now() + CHECK_EVERY_MS;
      // The playlist may have recovered, moved or been paused meanwhile.
      if (this.wait === wait && this.awaitedKey === wait.key)
        this.respond(wait, answer);
    });
  }

  endWait(): void {
    clearInterval(this.timer);
    this.wait = null;
  }

  private get awaitedKey(): number | undefined {
    const { comparison, phase, queue } = this.state;
    return phase === "buffering" && !comparison
      ? currentEntry(queue)?.key
      : undefined;
  }

  /** A phone has to be parked before its own player gives up. */
  private get mustPark(): boolean {
    const { mayHidePause, isParked } = this.transport.playlist;
    return mayHidePause && !isParked;
  }

  private beginWait(key: number): Wait {
    this.endWait();
    this.timer = setInterval(this.later, CHECK_EVERY_MS / 3);
    const sinceMs = Date.now();
    const dueAtMs = this.mustPark ? 0 : sinceMs + CHECK_EVERY_MS;
    return (this.wait = { key, sinceMs, dueAtMs, checks: 0 });
  }

  private ask(
    method: typeof diagnose,
    key: number,
    respond: (answer: Diagnosis) => void,
  ): void {
    const { state, tracks } = this;
    const id = currentEntry(jumpTo(state.queue, key))?.trackId;
    const source = () => sourceOf(state, id);
    void method({ source, renew: () => tracks.refetch() }).then((answer) =>
      this.later(() => state.comparison ?? respond(answer)),
    );
  }

  private respond(wait: Wait, answer: Diagnosis): void {
    const { state, transport } = this;
    const { positionSec, condition } = transport;
    if (Date.now() - wait.sinceMs > WAIT_AT_MOST_MS) {
      transport.pause();
      return toast(
        "The connection was gone for a while, so playback is paused.",
      );
    }
    const patience = Math.min(
      PATIENCE[condition],
      wait.sawOutage ? 1 : Infinity,
    );
    if (answer === "served" && wait.checks++ < patience) return;
    wait.checks = 0;
    wait.sawOutage = answer === "unreachable";
    if (wait.sawOutage || answer === "renewed") this.retried = null;
    if (wait.sawOutage) {
      if (positionSec === 0 && this.skipper.skipToDownload()) return;
      return void (this.mustPark && transport.park(state.queue, positionSec));
    }
    const failedHereBefore =
      this.retried?.key === wait.key &&
      Math.abs(this.retried.positionSec - positionSec) < SAME_PLACE_SEC;
    const isMerelySlow = answer === "served" && condition === "buffering";
    if (failedHereBefore && !isMerelySlow) return this.skipper.skip();
    this.retried = { key: wait.key, positionSec };
    transport.carryOn(state.queue, positionSec);
  }

  /** The listener's own skips look like a silent failure, so the file is tried. */
  private lookInto(place: Place): void {
    const { state, transport } = this;
    const first = (this.abandoned ??= place);
    const track = currentTrack({
      ...state,
      queue: jumpTo(state.queue, place.key),
    });
    this.ask(examine, place.key, (answer) => {
      const back = jumpTo(state.queue, first.key);
      if (currentEntry(back)?.key !== first.key) return;
      if (answer === "unreachable" && this.abandoned === first) {
        this.abandoned = null;
        transport.park(back, first.positionSec);
      } else if (answer === "renewed" && place.key === first.key) {
        transport.carryOn(back, first.positionSec);
      } else if (answer === "refused" && track) {
        this.skipper.reportPassedOver(track);
      }
    });
  }

  /** Android's playlist is dead after an error, and deaf to a pause. */
  private replaceDead(key: number): void {
    const { state, transport } = this;
    transport.park(state.queue, transport.positionSec);
    if (isOn(state)) return;
    this.ask(examine, key, (answer) => {
      if (isOn(state) || currentEntry(state.queue)?.key !== key) return;
      if (answer === "refused") this.skipper.skip();
      else toast("Playback was cut off. Press Play to go on.");
    });
  }
}
