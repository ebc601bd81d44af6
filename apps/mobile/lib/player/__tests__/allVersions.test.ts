import * as commands from "../commands";
import { matchNote, matchOf } from "../loudness";
import {
  expectPlaying,
  isIos,
  order,
  outside,
  pass,
  player,
  playOut,
  pressUnheard,
  server,
  setAppState,
  settle,
  untilPlaying,
  version,
} from "./support/listener";
import { phone, TRACK_SEC } from "./support/phone";

const mix = (number, integratedLufs, changes) =>
  version(`mix${number}`, {
    projectId: "song",
    number,
    reference: { integratedLufs },
    ...changes,
  });

async function expectMix(number, atSec, volume) {
  await pass(0.25);
  await untilPlaying();
  expectPlaying(`mix${number}`);
  expect(Math.abs(phone.sounding[0].time - atSec)).toBeLessThan(1.5);
  expect(phone.sounding[0].volume).toBeCloseTo(volume, 2);
}

async function playAll(startId = "mix1") {
  commands.playAllVersions("song", startId);
  await pass(1);
  commands.seekTo(40);
  await pass(0.5);
}

beforeEach(() => {
  mix(1, -14);
  mix(2, -8);
  mix(3, -11, { durationSec: 20 });
  phone.durations = { mix3: 20 };
});

test("skips keep the position and match loudness, from outside and in the app", async () => {
  await playAll();
  await outside("next");
  await expectMix(2, 40.5, 0.5);
  await outside("headsetPrevious");
  await expectMix(1, 41, 1);
  commands.skipForward();
  await expectMix(2, 41.5, 0.5);
  commands.skipBack();
  await expectMix(1, 41.5, 1);
});

test("starts at the current version, and leaves alternates out", async () => {
  mix(4, -14, { alternate: { kind: "instrumental" } });
  await playAll("mix2");
  expect(order()).toEqual(["mix1", "mix2", "mix3"]);
  await outside("previous");
  await expectMix(1, 40.5, 1);
  commands.playAllVersions("song", "mix4");
  await expectMix(3, 0, 0.71);
});

test("on a locked phone, a skip lands on the same beat and nothing else sounds", async () => {
  const segments = [{ fromSec: 0, toSec: 7, lengthSec: 53 }];
  server.changes["mix1>mix2"] = { relation: "revision", segments };
  await playAll();
  setAppState("background");
  for (const [command, id, offsetSec, volume] of [
    ["next", "mix2", 7, 0.5],
    ["previous", "mix1", -7, 1],
    ["headsetNext", "mix2", 7, 0.5],
    ["headsetPrevious", "mix1", -7, 1],
  ]) {
    const landingSec = (await pressUnheard(command)) + offsetSec;
    await pass(1);
    expect(phone.recording[0].time).toBeGreaterThanOrEqual(landingSec - 0.01);
    expect(phone.recording[0].time).toBeLessThanOrEqual(landingSec + 0.26);
    for (const heard of phone.recording) {
      expect(heard).toMatchObject({
        uri: expect.stringContaining(id),
        volume: expect.closeTo(volume, 2),
      });
    }
  }
});

test("a shorter mix clamps the position, also after two quick skips", async () => {
  await playAll();
  phone.system("next");
  await outside("next");
  await expectMix(3, 18, 0.71);
});

test("20 fast skips each way count one by one, and keep the place", async () => {
  for (let number = 3; number <= 25; number++) mix(number, -14);
  phone.durations = {};
  await playAll();
  for (const [command, number] of [
    ["next", 21],
    ["previous", 1],
  ]) {
    for (let skip = 0; skip < 20; skip++) {
      phone.system(command);
      await settle();
      phone.run(0.01);
      await settle();
    }
    await expectMix(number, 41, 1);
  }
});

test("a mix that ends hands over at 0", async () => {
  await playAll();
  await playOut();
  await expectMix(2, 0.5, 0.5);
});

test("a seek to 0 is not Previous", async () => {
  await playAll("mix2");
  commands.seekTo(0);
  await expectMix(2, 0, 0.5);
  // Android's own seek to 0 is what a headset sends, so it offers no scrubber.
  expect(phone.lockScreen.options.isLiveStream).toBe(!isIos);
  commands.playVersionIds(["mix1"]);
  await pass(1);
  expect(phone.lockScreen.options.isLiveStream).toBe(false);
});

test("a mix played from its own screen goes on at full volume", async () => {
  await playAll("mix2");
  commands.playVersion(mix(2, -8));
  await expectMix(2, 40.5, 1);
  expect(order()).toEqual(["mix2"]);
});

test("a nearly silent bounce turns the others down by 12 dB at most, and that is said", async () => {
  mix(4, -60, { durationSec: TRACK_SEC });
  await playAll("mix2");
  await expectMix(2, 40.5, 0.25);
  await outside("previous");
  await expectMix(1, 40.5, 0.5);
  expect(matchNote(matchOf(player()))).toBe(
    "The quietest mix is still 40 dB quieter: matching stops at 12 dB.",
  );
});
