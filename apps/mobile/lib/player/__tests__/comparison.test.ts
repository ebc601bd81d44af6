import {
  endCompare,
  playVersion,
  readPlayhead,
  seekTo,
  setLoop,
  setMatchLoudness,
  switchSide as switchTo,
  togglePlayback,
} from "../commands";
import {
  compare,
  expectPaused,
  expectPlaying,
  isIos,
  order,
  outside,
  pass,
  playAlbum,
  player,
  server,
  setAppState,
  settle,
  version,
} from "./support/listener";
import { phone } from "./support/phone";

const loop = (startSec, endSec, side) => setLoop({ startSec, endSec }, side);
const mix = (id, integratedLufs, durationSec = 60) =>
  version(id, { reference: { integratedLufs }, durationSec });

function expectHeard(id, atSec, volume = expect.any(Number)) {
  expect(phone.sounding).toMatchObject([
    {
      uri: expect.stringContaining(id),
      time: expect.closeTo(atSec, 0),
      volume,
    },
  ]);
}

async function playPair(alignment, b = mix("short", -14, 30)) {
  await playAlbum(["amber"]);
  phone.durations = { short: 30 };
  server.changes[`long>${b.id}`] = alignment;
  compare(mix("long", -8), b);
  await pass(0.5);
  togglePlayback();
  await pass(2);
}

describe("two mixes on one clock", () => {
  beforeEach(() => playPair());

  test("a switch needs no seek, and only the louder mix is turned down", () => {
    const seeks = phone.players.map((one) => one.seeks);
    expectHeard("long", 2, expect.closeTo(0.5, 2));
    switchTo("b");
    expectHeard("short", 2, 1);
    expectPlaying("short");
    setMatchLoudness(false);
    switchTo("a");
    expectHeard("long", 2, 1);
    expect(phone.players.map((one) => one.seeks)).toEqual(seeks);
  });

  test("lasting drift is corrected, and a clock's jitter is not", async () => {
    const [heard, muted] = phone.players;
    const { seeks } = muted;
    for (const jitterSec of [0.04, -0.04, -0.04, 0.04, 0.04, -0.04, 0, 0]) {
      muted.time = heard.time + jitterSec;
      await pass(0.25);
    }
    expect(muted.seeks).toBe(seeks);
    muted.time -= 0.2;
    await pass(2);
    expect(muted.time).toBeCloseTo(heard.time, 2);
  });

  test("a shorter file clamps the position, and switching back goes on from the place", async () => {
    seekTo(45);
    await pass(1);
    switchTo("b");
    await pass(5);
    expect(readPlayhead("short")).toBe(30);
    expectPaused();
    switchTo("a");
    await pass(1);
    expectHeard("long", 47);
  });

  test("a section loops, also one that ends with the file", async () => {
    for (const startSec of [10, 56]) {
      loop(startSec, startSec + 4);
      await pass(9);
      expectHeard("long", startSec + 1);
    }
  });

  test("the system's pause, seek and play reach both files", async () => {
    switchTo("b");
    await pass(1);
    await outside("pause");
    expectPaused();
    await outside("seekTo", 20);
    await outside("play");
    await pass(1.5);
    expectHeard("short", 22);
    expect(phone.lockScreen.owner.currentStatus.duration).toBe(30);
  });

  test("a pause or a play that reaches any one player counts for all", async () => {
    for (const one of phone.players) {
      one.pause();
      await pass(1);
      expectPaused();
      one.play();
      await pass(1);
      expectPlaying("long");
    }
    await outside("headsetNext");
    expectPlaying("short");
  });

  test.each([true, false])(
    "a call ends as the system decides (resume: %s)",
    async (mayResume) => {
      await outside("interrupt");
      expectPaused();
      await outside("endInterruption", { mayResume });
      if (mayResume) expectPlaying("long");
      else expectPaused();
    },
  );

  test("a file that fails says so, and Play tries again at the same place", async () => {
    phone.isOnline = false;
    await pass(1);
    expect(player()).toMatchObject({
      comparison: { failed: true },
      phase: "paused",
    });
    phone.isOnline = true;
    togglePlayback();
    await pass(1.25);
    expect(player().comparison.failed).toBe(false);
    expectHeard("long", 3);
  });

  test("the queue rests meanwhile, and comes back paused where it was", async () => {
    expectPlaying("long");
    endCompare();
    await pass(1);
    expectPaused();
    expect([order(), readPlayhead("amber")]).toEqual([
      ["amber"],
      expect.closeTo(1, 0),
    ]);
    expect(phone.lockScreen.metadata.title).toBe("v1 · amber");
  });

  test("playing anything else ends it", async () => {
    playVersion(version("basalt"));
    await pass(1);
    expectPlaying("basalt");
    expect(phone.players).toMatchObject([
      { isReleased: true },
      { isReleased: true },
    ]);
  });

  test("another version takes a side without a break in the one that is heard", async () => {
    const [heard] = phone.players;
    compare(mix("long", -8), mix("third", -8));
    await pass(2);
    expect(phone.sounding).toEqual([heard]);
    await outside("next");
    expectHeard("third", 4.5, 1);
  });

  test("it makes under 20 blocking calls a second", async () => {
    phone.blockingCalls = 0;
    // Five statuses a second, as on a phone.
    for (let tick = 0; tick < 25; tick++) {
      await jest.advanceTimersByTimeAsync(200);
      phone.run(0.2);
      await settle();
    }
    expect(phone.blockingCalls / 5).toBeLessThan(20);
  });
});

describe("a mix with a count-in and a cut", () => {
  const segments = [
    { fromSec: 0, toSec: 2.4, lengthSec: 30 },
    { fromSec: 40, toSec: 32.4, lengthSec: 20 },
  ];
  beforeEach(() =>
    playPair({ relation: "revision", segments }, mix("later", -14)),
  );

  test("20 swaps on a locked phone each land on the same beat, at the matched level", async () => {
    setAppState("background");
    const commands = ["next", "previous", "headsetPrevious", "headsetNext"];
    for (let swap = 0; swap < 20; swap++) {
      const [id, offsetSec, volume] =
        swap % 2 ? ["long", -2.4, 0.5] : ["later", 2.4, 1];
      const beatSec = phone.sounding[0].time + offsetSec;
      phone.system(commands[swap % 4]);
      await settle();
      expectPlaying(id);
      expect(phone.sounding).toMatchObject([
        { time: expect.closeTo(beatSec, 2), volume: expect.closeTo(volume, 2) },
      ]);
      await pass(swap % 3 ? 1 : 0.5);
    }
  });

  test("the muted mix waits out the cut, and a switch in it lands at the nearest shared moment", async () => {
    seekTo(37);
    await pass(1);
    switchTo("b");
    await pass(0.25);
    expectHeard("later", 32.6);
    switchTo("a");
    await pass(0.25);
    expectHeard("long", 40.5);
    seekTo(28);
    await pass(16);
    switchTo("b");
    expect(phone.sounding[0].time).toBeCloseTo(phone.players[0].time - 7.6, 2);
  });

  test("a loop holds the same bars on both sides", () => {
    loop(12.4, 16.4, "b");
    expect(player().comparison.loops.a).toEqual({
      startSec: expect.closeTo(10),
      endSec: expect.closeTo(14),
    });
  });
});

test("unrelated audio keeps a position for each side", async () => {
  await playPair(
    { relation: "unrelated", segments: [] },
    mix("reference", -14),
  );
  seekTo(40);
  await pass(1);
  await outside("next");
  expectHeard("reference", 0.5, 1);
  await pass(5);
  await outside(isIos ? "previous" : "headsetPrevious");
  expectHeard("long", 41.5, expect.closeTo(0.5, 2));
});

test("a version that is playing goes on as its side", async () => {
  playVersion(mix("later", -14), { fromSec: 20 });
  await pass(1);
  compare(mix("long", -8), mix("later", -14));
  await pass(1);
  expectPlaying("later");
  expectHeard("later", 21.5);
});
