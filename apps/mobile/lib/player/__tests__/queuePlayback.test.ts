import AsyncStorage from "@react-native-async-storage/async-storage";
import fc from "fast-check";

import { deleteProject } from "@/lib/api/projects";
import { deleteVersion } from "@/lib/api/versionEdits";
import { refresh } from "@/lib/cache/queryClient";
import { usePrompts } from "@/lib/device/prompts";
import { accountKey } from "@/lib/session/session";
import { storageKey } from "@/lib/session/storage";
import * as commands from "../commands";
import { currentEntry, neighbours, QUEUE_LIMIT } from "../queue/queue";
import { REACH } from "../queue/window";
import { usePlayerStore } from "../state";
import {
  ALBUM,
  expectPaused,
  expectPlaying,
  lastToast,
  numbered,
  order,
  outside,
  pass,
  playAlbum,
  player,
  playOut,
  restart,
  server,
  setOnline,
  settle,
  signIn,
  signOut,
  version,
} from "./support/listener";
import { phone, TRACK_SEC } from "./support/phone";

describe("the queue", () => {
  test("advances three times with JavaScript asleep, and rests at its start", async () => {
    await playAlbum(ALBUM);
    for (let second = 0; second < 3 * TRACK_SEC + 5; second++) phone.run(1);
    expect(phone.playlist.uri).toContain("dune");
    await settle();
    expectPlaying("dune");
    await playOut();
    expectPaused();
    commands.togglePlayback();
    await pass(1);
    expectPlaying("amber");
  });

  test("mirrors a bounded window of a long queue, and plays past it without a restart", async () => {
    await playAlbum(numbered(500));
    expect(phone.playlist.sources.length).toBeLessThanOrEqual(REACH.ahead + 2);
    const { starts } = phone.playlist;
    for (let track = 0; track < 25; track++) await playOut();
    expectPlaying("song25");
    expect(phone.playlist.starts).toBe(starts + 25);
  });

  test("repeats all, then one", async () => {
    await playAlbum(ALBUM, { startIndex: 3 });
    commands.cycleRepeat();
    await playOut();
    expectPlaying("amber");
    commands.cycleRepeat();
    await playOut();
    expectPlaying("amber");
    expect(phone.playlist.time).toBeLessThan(3);
  });

  test("under any edits never restarts the track, and the system follows the order shown", async () => {
    const keyAt = (pick) => player().queue.entries[pick % order().length].key;
    const edit = (run) => async () => {
      const { starts, time } = phone.playlist;
      run();
      await settle();
      expect(phone.playlist).toMatchObject({ starts, time });
    };
    const skip = (command, direction) => async () => {
      const { queue } = player();
      const [reached = currentEntry(queue)] = neighbours(queue, direction, 1);
      await outside(command);
      expect(currentEntry(player().queue)).toBe(reached);
    };
    const step = fc.oneof(
      fc.constantFrom(
        edit(commands.toggleShuffle),
        edit(commands.cycleRepeat),
        edit(() => commands.playNext(["dune"])),
        skip("next", 1),
        skip("previous", -1),
      ),
      fc
        .tuple(fc.nat(), fc.nat(6))
        .map(([pick, to]) => edit(() => commands.moveInQueue(keyAt(pick), to))),
    );
    await fc.assert(
      fc.asyncProperty(fc.array(step, { minLength: 10 }), async (steps) => {
        await playAlbum(ALBUM, { startIndex: 1 });
        for (const run of steps) {
          await run();
          expectPlaying(currentEntry(player().queue).trackId);
        }
      }),
      { seed: 4, numRuns: 25 },
    );
  });

  test("Previous in the app restarts a track after 3 s", async () => {
    await playAlbum(ALBUM, { startIndex: 1 });
    await pass(3);
    commands.skipBack();
    await pass(1);
    expectPlaying("basalt");
    commands.skipBack();
    await pass(1);
    expectPlaying("amber");
  });

  test("loses a deleted version, playing or not", async () => {
    await playAlbum(ALBUM);
    for (const id of ["basalt", "amber"]) server.versions.delete(id);
    phone.isOnline = false;
    await deleteVersion({ id: "basalt", projectId: "project-basalt" });
    await deleteProject({ id: "project-amber", title: "amber" });
    await settle();
    expect(order()).toEqual(["cinder", "dune"]);
    await setOnline(true);
    await pass(5);
    expectPlaying("cinder");
  });

  test("follows another device's rename and deletion", async () => {
    await playAlbum(ALBUM);
    version("amber", { project: { title: "Ember" } });
    server.versions.delete("basalt");
    await refresh([]);
    expectPlaying("amber");
    expect(order()).toEqual(["amber", "cinder", "dune"]);
  });

  test("Play is in order though shuffle was on, and Shuffle may open with any track", async () => {
    const openers = new Set();
    for (const chance of [0.1, 0.6, 0.9]) {
      const random = jest.spyOn(Math, "random").mockReturnValueOnce(chance);
      await playAlbum(ALBUM, { shuffled: true });
      random.mockRestore();
      openers.add(order()[0]);
    }
    expect([...openers]).toEqual(["amber", "cinder", "dune"]);
    await playAlbum(ALBUM, { shuffled: false });
    expect([order(), player().queue.unshuffled]).toEqual([ALBUM, null]);
  });

  test("is published once for a skip from outside", async () => {
    await playAlbum(ALBUM);
    const listener = jest.fn();
    const stop = usePlayerStore.subscribe(listener);
    phone.playlist.next();
    await settle();
    stop();
    expect(listener).toHaveBeenCalledTimes(1);
  });

  test("takes no Previous from the index that iOS gives before it has an item", async () => {
    phone.itemComesLate = true;
    await playAlbum(ALBUM, { startIndex: 2 });
    expectPlaying("cinder");
    await playAlbum(ALBUM, { startIndex: 3 });
    await outside("previous");
    expectPlaying("cinder");
  });

  test("comes back paused after a restart, in force, with fresh addresses", async () => {
    await playAlbum(ALBUM);
    commands.toggleShuffle();
    commands.cycleRepeat();
    for (let skip = 0; skip < 3; skip++) await outside("next");
    await outside("pause");
    await outside("seekTo", 33);
    const shuffled = order();
    server.signature = "second";
    phone.refused = ["first"];
    await restart();
    expectPaused();
    expect(phone.lockScreen).toBeNull();
    expect(order()).toEqual(shuffled);
    commands.togglePlayback();
    await pass(1);
    expectPlaying(shuffled[3]);
    expect(phone.playlist.time).toBeCloseTo(33.6, 0);
    await playOut();
    expectPlaying(shuffled[0]);
    commands.toggleShuffle();
    expect(order()).toEqual(ALBUM);
  });

  test("that the first release saved opens with no network, and plays once there is one", async () => {
    const key = accountKey();
    const entries = [{ key: 3, trackId: "amber", matched: false }];
    const queue = {
      entries,
      index: 0,
      unshuffled: null,
      repeat: "all",
      nextKey: 4,
    };
    const { id, projectId, durationSec } = version("amber");
    const track = {
      id,
      kind: "version",
      projectId,
      title: "amber",
      number: 1,
      label: "Mix 1",
      stage: "Mix",
      artistName: null,
      durationSec,
      format: "wav",
      lufs: null,
      links: null,
    };
    signOut();
    phone.isOnline = false;
    for (const [name, state] of Object.entries({
      queue: { queue, tracks: [track], ownArtistName: "Low Tide" },
      position: { key: 3, positionSec: 21 },
      playbackSettings: { dataSaver: true },
    })) {
      await AsyncStorage.setItem(
        storageKey(key, name),
        JSON.stringify({ state, version: 1 }),
      );
    }
    await signIn();
    expect(player()).toMatchObject({ queue, tracks: { amber: track } });
    await setOnline(true);
    await settle();
    commands.togglePlayback();
    await pass(1);
    expectPlaying("amber");
    expect(phone.playlist).toMatchObject({
      uri: expect.stringContaining("saver"),
      time: expect.closeTo(21.75, 0),
    });
  });

  test("gets back what was removed or cleared, with Undo", async () => {
    const undo = async () => {
      await pass(1);
      await refresh([]);
      usePrompts.getState().toast.action.onPress();
      await pass(1);
      expect(order()).toEqual(ALBUM);
    };
    await playAlbum(ALBUM);
    commands.removeFromQueue(player().queue.entries[2].key);
    await undo();
    expectPlaying("amber");
    commands.clearQueue();
    await undo();
    commands.togglePlayback();
    await pass(1);
    expectPlaying("amber");
  });

  test("takes its limit of tracks and refuses one more", async () => {
    await playAlbum(Array(QUEUE_LIMIT).fill("amber"));
    commands.addToQueue(["amber"]);
    await settle();
    expect(order()).toHaveLength(QUEUE_LIMIT);
    expect(lastToast()).toBe("The queue holds at most 2000 tracks.");
  });
});

test("a version plays from a time, cold or over another, and is never heard from its start", async () => {
  for (const id of ["amber", "basalt", "basalt"]) {
    commands.playVersion(version(id), { fromSec: 43 });
    expect(commands.readPlayhead(id)).toBe(43);
    await Promise.resolve();
    phone.run(0.1);
    expect(phone.playlist.time >= 43 || phone.playlist.volume === 0).toBe(true);
    await pass(1);
    expectPlaying(id);
    expect(phone.playlist).toMatchObject({
      time: expect.closeTo(44, 0),
      volume: 1,
    });
  }
});

test("a feed post plays under its artist's name, and is asked for again after a restart", async () => {
  const post = {
    id: "post",
    title: "Demo",
    artistName: "Kit",
    audioUrl: "/media/post.wav",
    artworkUrl: null,
    durationSec: 60,
  };
  server.post = post;
  commands.playPost(post);
  await pass(1);
  expect(phone.lockScreen.metadata).toMatchObject({
    title: "Demo",
    artist: "Kit",
  });
  server.post = { ...post, audioUrl: "/media/renewed.wav" };
  await restart();
  commands.togglePlayback();
  await pass(1);
  expect(phone.playlist).toMatchObject({
    uri: expect.stringContaining("renewed"),
    playing: true,
  });
  server.post = null;
  await restart();
  expect(order()).toEqual([]);
});
