import { mapMoment, reverseSegments } from "@mixver/audio/changes/moments";
import type { Alignment } from "@mixver/contract/changes";

import { cachedChanges, fetchChanges } from "@/lib/api/changes";
import { currentEntry, neighbours } from "./queue/queue";
import type { PlayerState } from "./state";
import type { Track } from "./track";

const known = (from: Track, to: Track): Alignment | undefined =>
  (to.previous?.id === from.id && to.previous.alignment) ||
  cachedChanges(to.id, from.id);

/** Leads from one track's clock to the other's; undefined until it is known. */
export function alignmentOf(from: Track, to: Track): Alignment | undefined {
  const back = known(to, from);
  return (
    known(from, to) ??
    (back && { ...back, segments: reverseSegments(back.segments) })
  );
}

/** Resolves once it is known, or cannot be had: the same clock time then serves. */
export async function fetchAlignment(from: Track, to: Track): Promise<void> {
  if (from.id === to.id || alignmentOf(from, to)) return;
  // Each direction is a comparison of its own, and screens ask for this one.
  const isBack = from.projectId === to.projectId && from.number! > to.number!;
  await (
    isBack ? fetchChanges(from.id, to.id) : fetchChanges(to.id, from.id)
  ).catch((error: unknown) =>
    console.warn("The two versions are not lined up.", error),
  );
}

/** The versions that one switch could lead between, the earlier one first. */
function pairsToLineUp({
  queue,
  comparison,
  tracks,
}: PlayerState): [Track, Track][] {
  if (comparison)
    return [[tracks[comparison.ids.a]!, tracks[comparison.ids.b]!]];
  const [before, current, after] = [
    neighbours(queue, -1, 1)[0],
    currentEntry(queue),
    neighbours(queue, 1, 1)[0],
  ].map((entry) => entry?.matched && tracks[entry.trackId]);
  const pairs: [Track, Track][] = [];
  if (before && current) pairs.push([before, current]);
  if (current && after) pairs.push([current, after]);
  return pairs;
}

/** Fetches the alignments that the next switch may need. */
export class LineUp {
  private asked = "";

  constructor(
    private readonly state: PlayerState,
    private readonly onKnown: () => void,
  ) {}

  /** Called whenever the player has settled. */
  follow(): void {
    const pairs = pairsToLineUp(this.state);
    const ids = pairs.map(([from, to]) => from.id + to.id).join();
    if (ids === this.asked) return;
    this.asked = ids;
    for (const pair of pairs) void fetchAlignment(...pair).then(this.onKnown);
  }

  retry(): void {
    this.asked = "";
  }
}

/** Of a part that `to` repeats, the one nearest to `nearSec` is taken. */
export function sameBeat(
  from: Track,
  to: Track,
  sec: number,
  nearSec = sec,
): ReturnType<typeof mapMoment> {
  return mapMoment(alignmentOf(from, to)?.segments ?? [], sec, nearSec);
}
