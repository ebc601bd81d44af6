import fc from "fast-check";

import {
  addEntries,
  currentEntry,
  EMPTY_QUEUE,
  jumpTo,
  moveEntry,
  neighbours,
  removeEntries,
  replaceEntries,
  shuffle,
  unshuffle,
} from "../queue/queue";
import { REACH, windowOf } from "../queue/window";

jest.mock("../sources", () => ({
  sourceOf: () => ({ uri: "audio", copy: "stream" }),
}));

fc.configureGlobal({ seed: 4, numRuns: 200 });

const keysOf = (entries) => entries.map(({ key }) => key);
const sorted = (entries) => keysOf(entries).sort((a, b) => a - b);
const keyAt = ({ entries }, pick) => entries[pick % entries.length]?.key;

const ids = fc.array(fc.constantFrom("a", "b", "c"), { minLength: 1 });
const dice = fc.infiniteStream(fc.double({ min: 0, max: 1, noNaN: true }));
const rolling = (stream) => () => stream.next().value;

const keepingEdit = fc.oneof(
  fc.tuple(ids, fc.constantFrom("next", "last")).map(
    ([added, place]) =>
      (queue) =>
        addEntries(queue, added, place),
  ),
  fc.tuple(fc.nat(), fc.integer({ min: -2, max: 60 })).map(
    ([pick, to]) =>
      (queue) =>
        moveEntry(queue, keyAt(queue, pick), to),
  ),
  dice.map((stream) => (queue) => shuffle(queue, rolling(stream))),
  fc.constant(unshuffle),
  fc
    .constantFrom("off", "all", "one")
    .map((repeat) => (queue) => ({ ...queue, repeat })),
);
const anyEdit = fc.oneof(
  { arbitrary: keepingEdit, weight: 3 },
  fc.nat().map((pick) => (queue) => jumpTo(queue, keyAt(queue, pick))),
  fc
    .nat()
    .map(
      (pick) => (queue) =>
        removeEntries(queue, ({ key }) => key === keyAt(queue, pick)),
    ),
);
const queues = fc
  .tuple(ids, fc.array(anyEdit))
  .map(([first, edits]) =>
    edits.reduce(
      (queue, edit) => edit(queue),
      replaceEntries(EMPTY_QUEUE, first),
    ),
  )
  .filter(({ entries }) => entries.length > 0);

test("keys stay unique, the index valid, and both orders hold the same entries", () => {
  fc.assert(
    fc.property(queues, (queue) => {
      expect(new Set(keysOf(queue.entries)).size).toBe(queue.entries.length);
      expect(currentEntry(queue)).toBeDefined();
      expect(sorted(queue.unshuffled ?? queue.entries)).toEqual(
        sorted(queue.entries),
      );
    }),
  );
});

test("adding, moving and shuffling keep the current entry and lose none", () => {
  fc.assert(
    fc.property(queues, keepingEdit, (queue, edit) => {
      const edited = edit(queue);
      expect(currentEntry(edited)).toBe(currentEntry(queue));
      expect(edited.entries).toEqual(expect.arrayContaining(queue.entries));
    }),
  );
});

test("shuffle leaves every other entry to come, and turning it off restores the order", () => {
  fc.assert(
    fc.property(queues.map(unshuffle), dice, (queue, stream) => {
      const shuffled = shuffle(queue, rolling(stream));
      expect(shuffled.index).toBe(0);
      expect(unshuffle(shuffled)).toEqual(queue);
    }),
  );
});

test("Play next comes next, with shuffle on or off", () => {
  fc.assert(
    fc.property(queues, (queue) => {
      const added = addEntries(queue, ["x", "y"], "next");
      for (const either of [added, unshuffle(added)]) {
        expect(neighbours(either, 1, 2)).toMatchObject([
          { trackId: "x" },
          { trackId: "y" },
        ]);
      }
    }),
  );
});

test("a moved entry lands where it was dropped, and the others keep their order", () => {
  fc.assert(
    fc.property(queues, fc.nat(), fc.nat(), (queue, pick, place) => {
      const key = keyAt(queue, pick);
      const to = place % queue.entries.length;
      const others = ({ entries }) => entries.filter((one) => one.key !== key);
      const moved = moveEntry(queue, key, to);
      expect(moved.entries[to].key).toBe(key);
      expect(others(moved)).toEqual(others(queue));
    }),
  );
});

test("removing a track moves on only if it was the current one", () => {
  fc.assert(
    fc.property(queues, (queue) => {
      const stays = ({ trackId }) => trackId !== "a";
      const left = removeEntries(queue, (entry) => !stays(entry));
      expect(currentEntry(left)).toBe(
        queue.entries.slice(queue.index).find(stays) ??
          queue.entries.find(stays),
      );
    }),
  );
});

test("Previous undoes Next, and only repeat all goes past the end", () => {
  fc.assert(
    fc.property(queues, (queue) => {
      const [next] = neighbours(queue, 1, 1);
      const isLast = queue.index === queue.entries.length - 1;
      expect(next === undefined).toBe(isLast && queue.repeat !== "all");
      if (!next) return;
      expect(neighbours(jumpTo(queue, next.key), -1, 1)).toEqual([
        currentEntry(queue),
      ]);
    }),
  );
});

test("the slots around the current one are bounded and in order", () => {
  fc.assert(
    fc.property(queues, (queue) => {
      const { behind, ahead } = windowOf({ queue, tracks: {} });
      expect(keysOf(ahead)).toEqual(keysOf(neighbours(queue, 1, REACH.ahead)));
      expect(keysOf(behind).reverse()).toEqual(
        keysOf(neighbours(queue, -1, REACH.behind)),
      );
    }),
  );
});
