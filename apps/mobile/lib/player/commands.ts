import type { FeedPost } from "@mixver/contract/feed";
import type { Version } from "@mixver/contract/versions";

import { toastError, toastUndo } from "@/lib/device/prompts";
import { accountKey } from "@/lib/session/session";
import { fetchAlignment } from "./beats";
import type { Start } from "./deck";
import { findMixes, findVersions } from "./finding";
import { dispatch, type PlayerEvent } from "./player";
import * as queues from "./queue/queue";
import {
  currentTrack,
  usePlayerStore,
  usePositionStore,
  type Section,
  type Side,
} from "./state";
import { versionTrack } from "./track";
import type { Found } from "./tracks";

const LINE_UP_WAIT_MS = 5000;

/** Counts requests to play, so that a slow one never overrides a later one. */
let requests = 0;

function send(found: Found, event: PlayerEvent): void {
  dispatch((deck) => {
    deck.tracks.add(found);
    event(deck);
  });
}

function playNow(found: Found, options: Start = {}): void {
  requests++;
  send(found, (deck) => deck.start(found.ids, options));
}

function onceFound<Result>(
  finding: Promise<Result>,
  use: (found: Result) => void,
): void {
  const account = accountKey();
  finding
    .then((found) => account === accountKey() && use(found))
    .catch(toastError);
}

function playList(finding: Promise<Found & Start>, options: Start): void {
  const request = ++requests;
  onceFound(finding, (found) => {
    if (request === requests)
      playNow(found, { startId: found.startId, ...options });
  });
}

const atHand = (...versions: Version[]): Found => ({
  ids: versions.map(({ id }) => id),
  versions,
});

/** Plays it now. If it is already the current track, it goes on from there. */
export function playVersion(
  version: Version,
  options?: Pick<Start, "fromSec">,
): void {
  playNow(atHand(version), options);
}

export function playPost(post: FeedPost): void {
  playNow({ ids: [post.id], posts: [post] });
}

export function playVersionIds(
  ids: string[],
  { startIndex = -1, ...options }: Start & { startIndex?: number } = {},
): void {
  playList(findVersions(ids), { startId: ids[startIndex], ...options });
}

/** Oldest first; skips keep the beat, and loudness is matched. */
export function playAllVersions(projectId: string, currentId?: string): void {
  playList(findMixes(projectId, currentId), { matched: true, shuffled: false });
}

export function playEntry(key: number): void {
  requests++;
  dispatch((deck) => deck.playEntry(key));
}

/** Puts another mix of the song in the place of this one, on the same beat. */
export async function switchVersion(version: Version): Promise<void> {
  const request = ++requests;
  const [from, to] = [currentTrack(), versionTrack(version)];
  if (!from || !to) return;
  await Promise.race([
    fetchAlignment(from, to),
    new Promise((resolve) => setTimeout(resolve, LINE_UP_WAIT_MS)),
  ]);
  if (request !== requests) return;
  send(atHand(version), (deck) => deck.switchVersion(version.id));
}

export function compareVersions(a: Version, b: Version): void {
  requests++;
  send(atHand(a, b), (deck) => deck.openCompare({ a: a.id, b: b.id }));
}

export const endCompare = (): void => dispatch((deck) => deck.endCompare());
export const switchSide = (side: Side): void =>
  dispatch(({ compare }) => compare?.switchTo(side));
export const setMatchLoudness = (matchLoudness: boolean): void =>
  dispatch(({ compare }) => compare?.refresh({ matchLoudness }));
export const setLoop = (section: Section | null, side?: Side): void =>
  dispatch(({ compare }) => compare?.setLoop(section, side));

export const resumePlayback = (): void => dispatch(({ mode }) => mode.play());
export const pausePlayback = (): void =>
  dispatch((deck) => deck.playlist.pause());
export const togglePlayback = (): void =>
  dispatch(({ mode, playlist }) =>
    playlist.isOn ? playlist.pause() : mode.play(),
  );
export const skipForward = (): void => dispatch(({ mode }) => mode.skip(1));
export const skipBack = (): void => dispatch(({ mode }) => mode.skip(-1));
export const seekTo = (sec: number): void =>
  dispatch(({ mode }) => mode.seek(sec));
export const seekBy = (sec: number): void =>
  dispatch(({ mode }) => mode.seek(mode.positionSec + sec));
export const markMoment = (): void =>
  dispatch(({ carCheck, mode }) => carCheck.mark(mode.positionSec));

/** The position right now, or null if another track is the current one. */
export function readPlayhead(id: string): number | null {
  dispatch();
  const { positionSec } = usePositionStore.getState();
  return currentTrack()?.id === id ? positionSec : null;
}

const enqueue = (place: "next" | "last") => (ids: string[]) =>
  onceFound(findVersions(ids), (found) =>
    send(found, (deck) => deck.add(ids, place)),
  );

export const playNext = enqueue("next");
export const addToQueue = enqueue("last");

function editQueue(edit: (queue: queues.Queue) => queues.Queue): void {
  dispatch((deck) => deck.edit(edit(deck.state.queue)));
}

export const toggleShuffle = (): void =>
  editQueue((now) =>
    now.unshuffled ? queues.unshuffle(now) : queues.shuffle(now),
  );
export const cycleRepeat = (): void => editQueue(queues.nextRepeat);
export const moveInQueue = (key: number, toIndex: number): void =>
  editQueue((now) => queues.moveEntry(now, key, toIndex));

function remove(message: string, isGone: (key: number) => boolean): void {
  const before = usePlayerStore.getState();
  editQueue((now) => queues.removeEntries(now, ({ key }) => isGone(key)));
  toastUndo(message, () => dispatch((deck) => deck.restore(before)));
}

export const removeFromQueue = (key: number): void =>
  remove("Removed from the queue", (one) => one === key);
export const clearQueue = (): void => remove("Queue cleared", () => true);
