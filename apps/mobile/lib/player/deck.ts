import { toast } from "@/lib/device/prompts";
import { isOnline } from "@/lib/http/connection";
import { LineUp } from "./beats";
import { CarCheck } from "./carCheck";
import { Compare } from "./compare/compare";
import type { Later, Mode } from "./mode";
import type { Playlist } from "./native/playlist";
import { Parking } from "./parking";
import { landingIn, landingSec } from "./queue/landing";
import * as queues from "./queue/queue";
import { currentEntry, QUEUE_LIMIT, type Queue } from "./queue/queue";
import { Recovery } from "./recovery/recovery";
import { Stalls } from "./recovery/stalls";
import { isInReach, refuseOutOfReach } from "./sources";
import { currentId, phaseOf, type Comparison, type PlayerState } from "./state";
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

  /** Takes in what the native side has done by itself. */
  look(): void {
    const change = this.playlist.look();
    for (const place of change?.unheard ?? []) this.recovery.lookInto(place);
    if (change) this.mode.follow(change);
  }

  /** Called when no event is waiting. It may raise more. */
  settle(): void {
    const { state, playlist } = this;
    const { positionSec, isReady, voices } = this.mode;
    state.phase = phaseOf(playlist.isOn, isReady);
    state.copy = (voices[0]?.source ?? playlist.slot)?.copy ?? null;
    this.recovery.follow();
    this.carCheck.follow(positionSec);
    this.stalls.follow(
      positionSec,
      !!(voices[0] ?? playlist.playhead)?.isSeeking,
    );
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
    const { queue, comparison } = state;
    if (Object.values(comparison?.ids ?? {}).some(isGone)) this.endCompare();
    this.edit(queues.removeEntries(queue, ({ trackId }) => isGone(trackId)));
    this.compare?.refresh();
  }

  edit(queue: Queue): void {
    const { state, transport } = this;
    if (!this.compare) transport.edit(queue);
    else if (currentEntry(queue) === currentEntry(state.queue))
      state.queue = queue;
    else transport.rest(queue, 0);
  }

  /** Brings an earlier queue back, and stays on the current entry. */
  restore({ queue, tracks }: PlayerState): void {
    const { state } = this;
    const key = currentEntry(state.queue)?.key;
    state.tracks = { ...tracks, ...state.tracks };
    this.edit(queues.jumpTo({ ...queue, nextKey: state.queue.nextKey }, key));
    this.tracks.catchUp();
  }

  start(wanted: string[], { startId, fromSec, ...list }: Start): void {
    const { state, mode } = this;
    const ids = wanted.filter((id) => id in state.tracks);
    const isCurrent = wanted.length === 1 && wanted[0] === currentId(state);
    if (isCurrent && !this.compare && !currentEntry(state.queue)?.matched) {
      if (fromSec !== undefined) mode.seek(fromSec);
      return mode.play();
    }
    const choices = (startId ? [startId] : ids).filter(isInReach);
    if (choices.length === 0 && !isOnline()) {
      return refuseOutOfReach(state.tracks[startId ?? wanted[0]!]);
    }
    if (ids.length === 0) return toast(NOTHING_TO_PLAY);
    if (ids.length > QUEUE_LIMIT) return toast(QUEUE_FULL);
    const id = choices.at(list.shuffled ? Math.random() * choices.length : 0);
    const index = Math.max(0, ids.indexOf(id ?? ""));
    const queue = queues.replaceEntries(state.queue, ids, { ...list, index });
    state.isLinkSlow = false;
    this.playQueue(queue, fromSec ?? (isCurrent ? mode.positionSec : 0), true);
  }

  add(wanted: string[], place: "next" | "last"): void {
    const ids = wanted.filter((id) => id in this.state.tracks);
    const queue = queues.addEntries(this.state.queue, ids, place);
    if (ids.length === 0) return toast(NOTHING_TO_PLAY);
    if (queue.entries.length > QUEUE_LIMIT) return toast(QUEUE_FULL);
    this.edit(queue);
    toast(place === "next" ? "Plays next" : "Added to the queue");
  }

  playEntry(key: number): void {
    const { state, transport } = this;
    const to = queues.jumpTo(state.queue, key);
    const id = currentEntry(to)?.trackId ?? "";
    if (!isInReach(id)) return refuseOutOfReach(state.tracks[id]);
    const isAgain = to.index === state.queue.index;
    const atSec = isAgain ? 0 : landingSec(state, to, transport.positionSec);
    this.playQueue(to, atSec, true);
  }

  /** The queue stays, with the other mix in the current one's place. */
  switchVersion(id: string): void {
    const { state, transport } = this;
    const [from, to] = [state.tracks[currentId(state)], state.tracks[id]];
    if (this.compare || !to || from?.projectId !== to.projectId) return;
    if (from.id === id) return;
    if (!isInReach(id)) return refuseOutOfReach(to);
    const startSec = landingIn([from, to], transport.positionSec);
    transport.load(queues.replaceCurrent(state.queue, id), startSec);
  }

  openCompare(ids: Comparison["ids"]): void {
    const { state, playlist, transport } = this;
    if (!Object.values(ids).every((id) => id in state.tracks)) return;
    if (this.compare) return this.compare.choose(ids);
    transport.rest(state.queue, transport.positionSec);
    this.compare = new Compare(state, playlist, this.parking, this.later);
    this.compare.open(ids, transport.positionSec);
  }

  endCompare(): void {
    const { state, transport } = this;
    if (this.compare) this.playQueue(state.queue, transport.positionSec, false);
  }

  close(): void {
    this.recovery.endWait();
    this.playQueue(queues.EMPTY_QUEUE, 0, false);
  }

  private playQueue(queue: Queue, atSec: number, play: boolean): void {
    this.compare?.close();
    this.compare = null;
    this.transport.load(queue, atSec, play);
  }
}
