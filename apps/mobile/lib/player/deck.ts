import { clampTime } from "@mixver/audio/time";

import { toast } from "@/lib/device/prompts";
import { isOnline } from "@/lib/http/connection";
import { LineUp } from "./beats";
import { CarCheck } from "./carCheck";
import { Compare } from "./compare/compare";
import type { Later, Mode } from "./mode";
import type { Playlist } from "./native/playlist";
import { Parking } from "./parking";
import { landingIn } from "./queue/landing";
import * as queues from "./queue/queue";
import { currentEntry, QUEUE_LIMIT, type Queue } from "./queue/queue";
import { Recovery } from "./recovery/recovery";
import { Stalls } from "./recovery/stalls";
import { isInReach, refuseOutOfReach } from "./sources";
import {
  currentTrack,
  isOn,
  SIDES,
  type Comparison,
  type PlayerState,
} from "./state";
import type { Tracks } from "./tracks";
import { Transport } from "./transport";

const NOTHING_TO_PLAY = "There is no finished upload to play yet.";
const QUEUE_FULL = `The queue holds at most ${QUEUE_LIMIT} tracks.`;

export interface Start extends Omit<queues.QueueStart, "index"> {
  /** Left out, the first that can be played; when shuffled, any. */
  startId?: string;
  fromSec?: number;
}

/** What an event may do to the state. Only the player's `dispatch` hands it out. */
export class Deck {
  readonly transport: Transport;
  readonly carCheck: CarCheck;
  compare: Compare | null = null;
  private readonly parking: Parking;
  private readonly recovery: Recovery;
  private readonly stalls: Stalls;
  private readonly lineUp: LineUp;

  constructor(
    readonly state: PlayerState,
    readonly playlist: Playlist,
    readonly tracks: Tracks,
    private readonly later: Later,
  ) {
    const refresh = (): void => later(() => this.refresh());
    this.carCheck = new CarCheck(state, later);
    this.stalls = new Stalls(state, refresh);
    this.lineUp = new LineUp(state, refresh);
    this.parking = new Parking(state, playlist, this.carCheck);
    this.transport = new Transport(state, playlist, this.parking, later);
    this.recovery = new Recovery(state, this.transport, tracks, later);
  }

  get mode(): Mode {
    return this.compare ?? this.transport;
  }

  /** Called when no event is waiting. It may raise more. */
  settle(): void {
    const { positionSec, voices } = this.mode;
    const playhead = voices[0] ?? this.playlist.playhead;
    this.recovery.follow();
    this.carCheck.follow(positionSec);
    this.stalls.follow(positionSec, !!playhead?.isSeeking);
    this.lineUp.follow();
  }

  /** The app has come to the front, or the connection has come or gone. */
  wake(): void {
    this.recovery.checkNow();
    this.lineUp.retry();
    this.tracks.catchUp();
  }

  /** The query cache, the downloads or the settings have changed. */
  refresh(): void {
    const { state } = this;
    this.tracks.read();
    const isGone = (id: string): boolean => !(id in state.tracks);
    if (Object.values(state.comparison?.ids ?? {}).some(isGone))
      this.endCompare();
    this.edit(
      queues.removeEntries(state.queue, ({ trackId }) => isGone(trackId)),
    );
    this.compare?.refresh();
  }

  seek(sec: number): void {
    this.mode.seek(this.within(sec, currentTrack(this.state)?.id));
  }

  edit(queue: Queue): void {
    const { state, transport } = this;
    if (!this.compare) return transport.edit(queue);
    if (currentEntry(queue) !== currentEntry(state.queue)) transport.rest(0);
    state.queue = queue;
  }

  /** Brings an earlier queue back, and stays on the current entry. */
  restore({ queue, tracks }: PlayerState): void {
    const { state } = this;
    const key = currentEntry(state.queue)?.key ?? -1;
    state.tracks = { ...tracks, ...state.tracks };
    this.edit(queues.jumpTo({ ...queue, nextKey: state.queue.nextKey }, key));
    this.tracks.catchUp();
  }

  start(wanted: string[], { startId, fromSec, ...list }: Start): void {
    const { state, mode } = this;
    const ids = wanted.filter((id) => id in state.tracks);
    const isCurrent =
      wanted.length === 1 && wanted[0] === currentTrack(state)?.id;
    if (isCurrent && !this.compare && !currentEntry(state.queue)?.matched) {
      if (fromSec !== undefined) this.seek(fromSec);
      return mode.play();
    }
    const choices = (startId ? [startId] : ids).filter(isInReach);
    if (choices.length === 0 && !isOnline()) {
      return refuseOutOfReach(state.tracks[startId ?? wanted[0]!]);
    }
    if (ids.length === 0) return toast(NOTHING_TO_PLAY);
    if (ids.length > QUEUE_LIMIT) return toast(QUEUE_FULL);
    const id =
      choices[list.shuffled ? Math.floor(Math.random() * choices.length) : 0];
    const index = Math.max(0, ids.indexOf(id ?? ""));
    const startSec = fromSec ?? (isCurrent ? mode.positionSec : 0);
    const queue = queues.replaceEntries(state.queue, ids, { ...list, index });
    this.closeCompare();
    state.isLinkSlow = false;
    this.transport.load(queue, this.within(startSec, id), true);
  }

  add(wanted: string[], place: "next" | "last"): void {
    const { queue, tracks } = this.state;
    const ids = wanted.filter((id) => id in tracks);
    if (ids.length === 0) return toast(NOTHING_TO_PLAY);
    if (queue.entries.length + ids.length > QUEUE_LIMIT)
      return toast(QUEUE_FULL);
    this.edit(queues.addEntries(queue, ids, place));
    toast(place === "next" ? "Plays next" : "Added to the queue");
  }

  playEntry(key: number): void {
    const to = queues.jumpTo(this.state.queue, key);
    const id = currentEntry(to)?.trackId ?? "";
    if (!isInReach(id)) return refuseOutOfReach(this.state.tracks[id]);
    this.closeCompare();
    if (to.index === this.state.queue.index) this.transport.load(to, 0, true);
    else this.transport.skipTo(to, true);
  }

  /** The queue stays, with the other mix in the current one's place. */
  switchVersion(id: string): void {
    const { state, transport } = this;
    const [from, to] = [currentTrack(state), state.tracks[id]];
    if (this.compare || !to || from?.projectId !== to.projectId) return;
    if (from.id === id) return;
    if (!isInReach(id)) return refuseOutOfReach(to);
    const startSec = landingIn([from, to], transport.positionSec);
    transport.load(
      queues.replaceCurrent(state.queue, id),
      startSec,
      isOn(state),
    );
  }

  /** A side that is already playing goes on from where it is. */
  openCompare(ids: Comparison["ids"]): void {
    const { state, playlist, parking, transport } = this;
    if (!SIDES.every((side) => ids[side] in state.tracks)) return;
    if (this.compare) return this.compare.choose(ids);
    const side = SIDES.find((one) => ids[one] === currentTrack(state)?.id);
    const wasOn = isOn(state);
    transport.rest();
    this.compare = new Compare(state, playlist, parking, this.later);
    this.compare.open(ids, side ?? "a");
    if (side) this.compare.seek(transport.positionSec);
    if (side && wasOn) this.compare.play();
  }

  endCompare(): void {
    if (!this.compare) return;
    this.closeCompare();
    this.transport.load(this.state.queue, this.transport.positionSec, false);
  }

  close(): void {
    this.closeCompare();
    this.recovery.endWait();
    this.transport.rest();
    this.playlist.close();
  }

  private within(sec: number, id = ""): number {
    return clampTime(sec, this.state.tracks[id]?.durationSec ?? Infinity);
  }

  private closeCompare(): void {
    this.compare?.close();
    this.compare = null;
  }
}
