export const QUEUE_LIMIT = 2000;

export interface QueueEntry {
  /** Tells apart two entries of the same track. */
  key: number;
  trackId: string;
  /** Part of "Play all versions": skips keep the position and the loudness. */
  matched: boolean;
}

export interface Queue {
  /** In playing order, which is the order shown. */
  entries: QueueEntry[];
  index: number;
  /** The order to go back to; null while shuffle is off. */
  unshuffled: QueueEntry[] | null;
  repeat: "off" | "all" | "one";
  nextKey: number;
  /** The collection that it was started from. */
  collectionId?: string;
}

export const EMPTY_QUEUE: Queue = {
  entries: [],
  index: 0,
  unshuffled: null,
  repeat: "off",
  nextKey: 0,
};

export function currentEntry(queue: Queue): QueueEntry | undefined {
  return queue.entries[queue.index];
}

function indexOfKey(entries: QueueEntry[], key: number | undefined): number {
  return entries.findIndex((entry) => entry.key === key);
}

function inserted(
  entries: QueueEntry[],
  at: number,
  added: QueueEntry[],
): QueueEntry[] {
  return [...entries.slice(0, at), ...added, ...entries.slice(at)];
}

function inBothOrders(
  queue: Queue,
  edit: (entries: QueueEntry[]) => QueueEntry[],
): Queue {
  const unshuffled = queue.unshuffled && edit(queue.unshuffled);
  return { ...queue, entries: edit(queue.entries), unshuffled };
}

/** Gives the queue other entries, and stays on the current one. */
function reordered(queue: Queue, entries: QueueEntry[]): Queue {
  const index = indexOfKey(entries, currentEntry(queue)?.key);
  return { ...queue, entries, index: Math.max(0, index) };
}

/** The current entry goes first, so that every other one is still to come. */
export function shuffle(queue: Queue, random = Math.random): Queue {
  const entries = queue.entries
    .map((entry, index) => ({
      entry,
      rank: index === queue.index ? -1 : random(),
    }))
    .sort((a, b) => a.rank - b.rank)
    .map(({ entry }) => entry);
  const unshuffled = queue.unshuffled ?? queue.entries;
  return { ...queue, entries, index: 0, unshuffled };
}

export function unshuffle(queue: Queue): Queue {
  const entries = queue.unshuffled ?? queue.entries;
  return { ...reordered(queue, entries), unshuffled: null };
}

export interface QueueStart {
  index?: number;
  matched?: boolean;
  /** Left out, shuffle stays as it was. */
  shuffled?: boolean;
  collectionId?: string;
}

/** Repeat stays as it was. */
export function replaceEntries(
  queue: Queue,
  trackIds: string[],
  start: QueueStart = {},
): Queue {
  const { index = 0, matched, collectionId } = start;
  const emptied = {
    ...queue,
    entries: [],
    unshuffled: null,
    index,
    collectionId,
  };
  const replaced = addEntries(emptied, trackIds, "last", matched);
  return (start.shuffled ?? queue.unshuffled) ? shuffle(replaced) : replaced;
}

/** Goes to that mix among the matched ones, or else puts it in the current one's place. */
export function replaceCurrent(queue: Queue, trackId: string): Queue {
  const { key, matched } = currentEntry(queue)!;
  const among = queue.entries.find(
    (one) => matched && one.matched && one.trackId === trackId,
  );
  if (among) return jumpTo(queue, among.key);
  const withBoth = addEntries(queue, [trackId], "next", matched);
  return removeEntries(withBoth, (entry) => entry.key === key);
}

export function nextRepeat(queue: Queue): Queue {
  const after = { off: "all", all: "one", one: "off" } as const;
  return { ...queue, repeat: after[queue.repeat] };
}

export function addEntries(
  queue: Queue,
  trackIds: string[],
  place: "next" | "last",
  matched = false,
): Queue {
  let { nextKey } = queue;
  const added = trackIds.map((trackId) => ({
    key: nextKey++,
    trackId,
    matched,
  }));
  return inBothOrders({ ...queue, nextKey }, (entries) => {
    const next = indexOfKey(entries, currentEntry(queue)?.key) + 1;
    return inserted(entries, place === "next" ? next : entries.length, added);
  });
}

export function moveEntry(queue: Queue, key: number, toIndex: number): Queue {
  const moved = queue.entries.filter((entry) => entry.key === key);
  const others = queue.entries.filter((entry) => entry.key !== key);
  return reordered(queue, inserted(others, Math.max(0, toIndex), moved));
}

/** If the current entry goes, the next one takes over, or else the first. */
export function removeEntries(
  queue: Queue,
  isGone: (entry: QueueEntry) => boolean,
): Queue {
  const stays = (entry: QueueEntry): boolean => !isGone(entry);
  if (queue.entries.every(stays)) return queue;
  const left = inBothOrders(queue, (entries) => entries.filter(stays));
  const before = queue.entries.slice(0, queue.index).filter(stays).length;
  return { ...left, index: before < left.entries.length ? before : 0 };
}

export function jumpTo(queue: Queue, key?: number): Queue {
  const index = indexOfKey(queue.entries, key);
  return index < 0 ? queue : { ...queue, index };
}

/**
 * The entries that repeated Next (1) or Previous (-1) would reach, nearest
 * first. Under "repeat all" the queue is a ring, so an entry can come twice.
 */
export function neighbours(
  { entries, index, repeat }: Queue,
  direction: 1 | -1,
  count: number,
): QueueEntry[] {
  return Array.from({ length: count }).flatMap((_, step) => {
    const at = index + direction * (step + 1);
    return (
      (repeat === "all" ? entries.at(at % entries.length) : entries[at]) ?? []
    );
  });
}

/** Goes that many entries on or back, or as far as the queue reaches. */
export function stepBy(queue: Queue, steps: number): Queue {
  const reached = neighbours(queue, steps < 0 ? -1 : 1, Math.abs(steps)).at(-1);
  return jumpTo(queue, reached?.key);
}
