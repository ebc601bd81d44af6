import { toast } from "@/lib/device/prompts";
import type { Later } from "../mode";
import type { Place } from "../native/status";
import { currentEntry, jumpTo } from "../queue/queue";
import { sourceOf } from "../sources";
import type { PlayerState } from "../state";
import type { Tracks } from "../tracks";
import type { Transport } from "../transport";
import { diagnose, examine, type Diagnosis } from "./diagnosis";
import { Skipper } from "./skipper";

const CHECK_EVERY_MS = 3000;
/** After this long, music that started by itself would startle. */
export const WAIT_AT_MOST_MS = 3 * 60_000;
const GAVE_UP = "The connection was gone for a while, so playback is paused.";
const SAME_PLACE_SEC = 2;

/** How many checks a track gets, with the server up, before a new load. */
const PATIENCE = { failed: 0, stopped: 0, opening: 5, buffering: 10, ready: 0 };

/** One stretch of waiting for one entry. */
interface Wait {
  key: number;
  sinceMs: number;
  /** Infinity while a check is under way. */
  dueAtMs: number;
  checks: number;
  /** Whether the server was out of reach since the last load. */
  sawOutage?: boolean;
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
  /** The first of the entries that iOS has left unheard. */
  private abandoned: Place | null = null;

  constructor(
    private readonly state: PlayerState,
    private readonly transport: Transport,
    private readonly tracks: Tracks,
    private readonly later: Later,
  ) {
    this.skipper = new Skipper(state, transport);
  }

  private get awaitedKey(): number | undefined {
    const { state, transport } = this;
    const isWaiting = transport.playlist.isOn && !transport.isReady;
    if (isWaiting && !state.comparison) return currentEntry(state.queue)?.key;
  }

  /** A phone has to be parked before its own player gives up. */
  private get mustPark(): boolean {
    const { mayHidePause, isParked } = this.transport.playlist;
    return mayHidePause && !isParked;
  }

  /** Called whenever the player has settled. */
  follow(): void {
    const { condition, playlist } = this.transport;
    const hasJustFailed = condition === "failed" && !this.hadFailed;
    this.hadFailed = condition === "failed";
    const key = this.awaitedKey;
    if (key !== this.wait?.key) this.endWait();
    if (key !== undefined) {
      const { dueAtMs } = (this.wait ??= this.beginWait(key));
      if (condition === "failed" && this.mustPark) this.replaceDead(key);
      // Android runs no timers in the background, so reports serve as its clock.
      else if (hasJustFailed || Date.now() >= dueAtMs) this.checkNow();
    }
    // Android can look stopped for a moment before it reports its error.
    if (key !== undefined || (condition === "stopped" && playlist.slot)) return;
    if (!playlist.isOn) this.retried = null;
    this.skipper.inARow = 0;
    // iOS passes over what it cannot load while paused, too.
    if (condition !== "opening") this.abandoned = null;
  }

  checkNow(): void {
    const { wait } = this;
    if (!wait || wait.dueAtMs === Infinity) return;
    wait.dueAtMs = Infinity;
    this.ask(diagnose, wait.key, (answer) => {
      wait.dueAtMs = Date.now() + CHECK_EVERY_MS;
      // The playlist may have recovered, moved or been paused meanwhile.
      const isSame = this.wait === wait && this.awaitedKey === wait.key;
      if (isSame) this.respond(wait, answer);
    });
  }

  endWait(): void {
    clearInterval(this.timer);
    this.wait = null;
  }

  /** On iOS the listener's own skips look like a silent failure, so the file is tried. */
  lookInto(place: Place): void {
    const { state, transport } = this;
    const first = (this.abandoned ??= place);
    const track = state.tracks[this.trackIdOf(place.key)];
    this.ask(examine, place.key, (answer) => {
      const back = jumpTo(state.queue, first.key);
      if (currentEntry(back)?.key !== first.key) return;
      if (answer === "unreachable" && this.abandoned === first) {
        this.abandoned = null;
        transport.park(back, first.sec);
      } else if (answer === "renewed" && place.key === first.key) {
        transport.carryOn(back, first.sec);
      } else if (answer === "refused" && track) {
        this.skipper.reportPassedOver(track);
      }
    });
  }

  private beginWait(key: number): Wait {
    this.timer = setInterval(this.later, CHECK_EVERY_MS / 3);
    const isUrgent = this.mustPark || this.hadFailed;
    const dueAtMs = isUrgent ? 0 : Date.now() + CHECK_EVERY_MS;
    return { key, sinceMs: Date.now(), dueAtMs, checks: 0 };
  }

  private trackIdOf(key: number): string {
    return currentEntry(jumpTo(this.state.queue, key))?.trackId ?? "";
  }

  private ask(
    method: typeof diagnose,
    key: number,
    respond: (answer: Diagnosis) => void,
  ): void {
    const { state, tracks } = this;
    const id = this.trackIdOf(key);
    void method(() => sourceOf(state, id), tracks).then((answer) =>
      this.later(() => state.comparison ?? respond(answer)),
    );
  }

  private respond(wait: Wait, answer: Diagnosis): void {
    const { state, transport, retried } = this;
    const { positionSec: sec, condition } = transport;
    if (Date.now() - wait.sinceMs > WAIT_AT_MOST_MS) {
      transport.playlist.pause();
      return toast(GAVE_UP);
    }
    const patience = Math.min(
      PATIENCE[condition],
      wait.sawOutage ? 1 : Infinity,
    );
    if (answer === "served" && wait.checks++ < patience) return;
    wait.checks = 0;
    wait.sawOutage = answer === "unreachable";
    if (wait.sawOutage) {
      this.retried = null;
      if (sec === 0 && this.skipper.skipToDownload()) return;
      return void (this.mustPark && transport.park(state.queue, sec));
    }
    const failedHereBefore =
      retried?.key === wait.key && Math.abs(retried.sec - sec) < SAME_PLACE_SEC;
    const isMerelySlow = answer === "served" && condition === "buffering";
    if (failedHereBefore && !isMerelySlow && answer !== "renewed")
      return this.skipper.skip();
    this.retried = { key: wait.key, sec };
    transport.carryOn(state.queue, sec);
  }

  /** Android's playlist is dead after an error, and deaf to a pause. */
  private replaceDead(key: number): void {
    const { state, transport } = this;
    transport.park(state.queue, transport.positionSec);
    if (transport.playlist.isOn) return;
    this.ask(examine, key, (answer) => {
      if (transport.playlist.isOn || currentEntry(state.queue)?.key !== key)
        return;
      if (answer === "refused") this.skipper.skip();
      else toast("Playback was cut off. Press Play to go on.");
    });
  }
}
