import { DEVICE_NOUN } from "@/lib/device/deviceNoun";
import { toast } from "@/lib/device/prompts";
import { jumpTo, neighbours } from "../queue/queue";
import { sourceOf } from "../sources";
import { currentTrack, type PlayerState } from "../state";
import { numberedTitle, type Track } from "../track";
import type { Transport } from "../transport";

function announceSkip(track: Track, reason = "could not be played"): void {
  toast(`${numberedTitle(track)} ${reason}, so it was skipped.`, {
    tone: "error",
  });
}

/** Leaves tracks that cannot be played, and stops once none is left to try. */
export class Skipper {
  inARow = 0;

  constructor(
    private readonly state: PlayerState,
    private readonly transport: Transport,
  ) {}

  skip(): void {
    const { queue } = this.state;
    const [next] = neighbours(queue, 1, 1);
    announceSkip(currentTrack(this.state)!);
    if (next && this.hasMoreToTry())
      return this.transport.carryOn(jumpTo(queue, next.key), 0);
    this.transport.rest(queue, 0);
    this.transport.playlist.empty();
  }

  /** For a track that the system has already left by itself. */
  reportPassedOver(track: Track): void {
    announceSkip(track);
    const isWaiting = this.state.phase === "buffering";
    if (isWaiting && !this.hasMoreToTry()) this.transport.playlist.pause();
  }

  /** Offline, a track that has not begun gives way to one that is downloaded. */
  skipToDownload(): boolean {
    const { queue } = this.state;
    const entry = neighbours(queue, 1, queue.entries.length).find(
      ({ trackId }) => sourceOf(this.state, trackId)?.copy === "download",
    );
    if (!entry) return false;
    announceSkip(currentTrack(this.state)!, `is not on this ${DEVICE_NOUN}`);
    this.transport.carryOn(jumpTo(queue, entry.key), 0);
    return true;
  }

  private hasMoreToTry(): boolean {
    return ++this.inARow < this.state.queue.entries.length;
  }
}
