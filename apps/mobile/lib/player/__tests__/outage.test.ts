import { File } from "expo-file-system";
import fc from "fast-check";

import { usePositionStore } from "@/lib/player/state";
import {
  clearQueue,
  endCompare,
  playAllVersions,
  playVersionIds,
  seekTo,
  skipForward,
  togglePlayback,
} from "../commands";
import { WAIT_AT_MOST_MS } from "../recovery/recovery";
import { usePlaybackSettings } from "../state";
import {
  ALBUM,
  compare,
  expectPaused,
  expectPlaying,
  isIos,
  lastToast,
  outside,
  pass,
  playAlbum,
  player,
  restart,
  server,
  setAppState,
  setOnline,
  settle,
  untilPlaying,
  version,
} from "./support/listener";
import { phone, TRACK_SEC } from "./support/phone";

async function loseNetworkAt(positionSec, startIndex = 0) {
  await playAlbum(ALBUM, { startIndex });
  seekTo(positionSec);
  await pass(0.25);
  phone.isOnline = false;
}

async function expectResumed(id, atSec) {
  await untilPlaying();
  await pass(0.25);
  expectPlaying(id);
  expect(Math.abs(phone.sounding[0].time - atSec - 0.5)).toBeLessThan(1);
  expect(phone.playlists.filter((one) => !one.isReleased)).toHaveLength(1);
}

describe.each([
  ["active", 0],
  ["background", 0],
  ...(isIos ? [] : [["background", 3]]),
])("a dropped network (app: %s, native tries: %d s)", (status, triesForSec) => {
  beforeEach(() => {
    Object.assign(phone, { triesForSec });
    setAppState(status);
  });

  test("shows as buffering at its place, then resumes there by itself", async () => {
    await loseNetworkAt(30);
    await pass(1);
    phone.focusNeedsService = true;
    await pass(TRACK_SEC);
    expect(player().phase).toBe("buffering");
    expect(lastToast()).toBeUndefined();
    expect(usePositionStore.getState().positionSec).toBeCloseTo(30, 0);
    // What the lock screen shows.
    expect(phone.lockScreen.metadata.title).toBe("v1 · amber");
    expect(phone.playlist.currentStatus.duration).toBe(TRACK_SEC);
    expect(Math.abs(phone.playlist.time - 31)).toBeLessThan(1.5);
    phone.isOnline = true;
    await expectResumed("amber", 30);
  });

  test("at the end of a track costs none of the next", async () => {
    await playAlbum(ALBUM);
    await outside("seekTo", TRACK_SEC - 0.75);
    phone.isOnline = false;
    phone.playlist.next();
    // Enough for iOS to pass over every track before JavaScript hears of it.
    if (isIos) for (let tick = 0; tick < 4; tick++) phone.run(0.25);
    await pass(20);
    phone.isOnline = true;
    await expectResumed("basalt", 0);
  });

  test.each([
    ["seekTo", 12, "basalt", 12],
    ["next", undefined, "cinder", 0],
    ["previous", undefined, "amber", 0],
  ])("obeys the system's %s meanwhile", async (command, given, id, atSec) => {
    await loseNetworkAt(30, 1);
    await pass(5);
    await outside(command, given);
    await pass(10);
    expect(phone.lockScreen.metadata.title).toBe(`v1 · ${id}`);
    phone.isOnline = true;
    await expectResumed(id, atSec);
  });

  test("shows a pause from outside at once, and keeps the place for Play", async () => {
    await loseNetworkAt(30);
    await pass(5);
    await outside("pause");
    expectPaused();
    await setOnline(true);
    await pass(20);
    expectPaused();
    expect(phone.playlist.time).toBeCloseTo(30, 0);
    await outside("play");
    await expectResumed("amber", 30);
  });

  test.each([true, false])(
    "leaves the end of a call to the system (resume: %s)",
    async (mayResume) => {
      await loseNetworkAt(30);
      await pass(5);
      await outside("interrupt");
      await setOnline(true);
      await pass(20);
      expectPaused();
      await outside("endInterruption", { mayResume });
      if (mayResume) await expectResumed("amber", 30);
      else expectPaused();
    },
  );

  test("does not startle after a long absence, and keeps the place", async () => {
    await loseNetworkAt(30);
    await pass(5);
    jest.setSystemTime(Date.now() + WAIT_AT_MOST_MS);
    await pass(5);
    await setOnline(true);
    await pass(10);
    expectPaused();
    togglePlayback();
    await expectResumed("amber", 30);
  });
});

describe("a dropped network in a car check, on a locked phone", () => {
  beforeEach(async () => {
    usePlaybackSettings.setState({ carCheck: true });
    phone.triesForSec = 3;
    setAppState("background");
    await loseNetworkAt(30, 1);
    await pass(10);
  });

  test.each([
    [null, "basalt", 30, 0],
    ["headsetPrevious", "basalt", 20, 1],
    ["previous", "basalt", 20, 1],
    ["next", "cinder", 0, 0],
  ])(
    "is waited out, and obeys %s meanwhile",
    async (command, id, atSec, marks) => {
      if (command) await outside(command);
      await pass(20);
      expect(player().phase).toBe("buffering");
      await setOnline(true);
      await expectResumed(id, atSec);
      expect(server.writes).toHaveLength(marks);
    },
  );
});

test("after an outage, the next track is in the playlist again", async () => {
  await loseNetworkAt(TRACK_SEC - 10);
  await pass(5);
  phone.isOnline = true;
  await pass(20);
  expectPlaying("basalt");
  expect(phone.sounding).toEqual([phone.playlist]);
});

test("one lost check on a slow link does not cost the buffer", async () => {
  await playAlbum(ALBUM);
  const { starts } = phone.playlist;
  server.lostChecks = 1;
  phone.isCongested = true;
  await pass(20);
  expect([player().phase, server.lostChecks < 0]).toEqual(["buffering", true]);
  phone.isCongested = false;
  await pass(1);
  expectPlaying("amber");
  expect(phone.playlist.starts).toBe(starts);
});

test("a pause in the app during an outage stays", async () => {
  await loseNetworkAt(30);
  await pass(5);
  togglePlayback();
  await setOnline(true);
  await pass(20);
  expectPaused();
});

test("a skip while paused and offline goes one track on, and no further", async () => {
  await playAlbum(ALBUM);
  togglePlayback();
  await setOnline(false);
  skipForward();
  await pass(10);
  expectPaused();
  phone.isOnline = true;
  togglePlayback();
  await expectResumed("basalt", 0);
});

test.each([true, false])(
  "Play after a restart with no network waits, and heeds a pause (%s)",
  async (isPaused) => {
    await loseNetworkAt(30);
    togglePlayback();
    await restart();
    togglePlayback();
    await pass(5);
    if (isPaused) await outside("pause");
    phone.isOnline = true;
    if (!isPaused) return expectResumed("amber", 30);
    await pass(20);
    expectPaused();
  },
);

test("with no room for the silence, an outage ends in a pause at its place", async () => {
  const full = jest.spyOn(File.prototype, "open").mockImplementation(() => {
    throw new Error("No space left");
  });
  await loseNetworkAt(30);
  await pass(5);
  full.mockRestore();
  expectPaused();
  phone.isOnline = true;
  togglePlayback();
  await expectResumed("amber", 30);
});

const FAULTS = {
  outage: () => (phone.isOnline = false),
  refused: () => (phone.refused = ["/media/basalt"]),
  undecodable: () => (phone.undecodable = ["/media/basalt"]),
  expired() {
    server.signature = "second";
    phone.refused = ["first"];
  },
  deleted() {
    server.versions.delete("basalt");
    phone.refused = ["/media/basalt"];
  },
};

const seconds = (most) => fc.nat(most * 4).map((ticks) => ticks / 4);

test("whatever goes wrong, and whenever a pause from outside comes, nothing sounds after it", async () => {
  const mishaps = fc.record({
    fault: fc.constantFrom(...Object.keys(FAULTS)),
    skip: fc.constantFrom(null, "next", "next", "previous", "headsetPrevious"),
    itemComesLate: fc.boolean(),
    mode: fc.constantFrom("queue", "queue", "carCheck", "matched", "compare"),
    status: fc.constantFrom("active", "background"),
    passesOverFailures: fc.boolean(),
    triesForSec: fc.constantFrom(0, 0.25, 3, 30),
    serverAnswersAfterSec: seconds(2),
    pauseAfterSec: fc.oneof(seconds(2), seconds(20)),
    mendedAfterSec: seconds(10),
  });
  const leavesItPaused = async (mishap) => {
    const { passesOverFailures, triesForSec, itemComesLate } = mishap;
    endCompare();
    clearQueue();
    phone.reset();
    Object.assign(phone, { passesOverFailures, triesForSec, itemComesLate });
    Object.assign(server, { signature: "first" });
    setAppState(mishap.status);
    usePlaybackSettings.setState({ carCheck: mishap.mode === "carCheck" });
    const mixes = ALBUM.map((id, at) =>
      version(id, { projectId: "song", number: at + 1 }),
    );
    if (mishap.mode === "matched") playAllVersions("song", "amber");
    else playVersionIds(ALBUM);
    await pass(1);
    if (mishap.mode === "compare") compare(mixes[0], mixes[1]);
    await pass(0.5);
    await outside("seekTo", TRACK_SEC - (mishap.mode === "compare" ? 30 : 1));
    let answer;
    server.reply = new Promise((resolve) => (answer = resolve));
    FAULTS[mishap.fault]();
    if (mishap.skip) phone.system(mishap.skip);
    // The item is late by one turn, in which nobody can press a second button.
    await settle();
    if (itemComesLate) phone.run(0);
    const slowSec = Math.min(
      mishap.serverAnswersAfterSec,
      mishap.pauseAfterSec,
    );
    await pass(slowSec);
    if (slowSec < mishap.pauseAfterSec) answer();
    await pass(mishap.pauseAfterSec - slowSec);

    phone.playlist.pause();
    // A voice that sounds stops when the playlist tells of it: once its silence is ready.
    if (phone.sounding.length > 0) await pass(0.25);
    phone.heard.clear();
    await pass(mishap.serverAnswersAfterSec - slowSec);
    answer();
    await pass(mishap.mendedAfterSec);
    await setOnline(true);
    await pass(35);
    expect([...phone.heard]).toEqual([]);
    expectPaused();
  };
  await fc.assert(fc.asyncProperty(mishaps, leavesItPaused), {
    seed: 4,
    numRuns: 80,
  });
}, 30_000);
