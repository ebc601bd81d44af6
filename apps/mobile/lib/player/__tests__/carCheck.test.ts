import { File } from "expo-file-system";

import {
  cycleRepeat,
  markMoment,
  playAllVersions,
  playPost,
  playVersionIds,
  seekTo,
  switchVersion,
  togglePlayback,
} from "../commands";
import { useLastListen } from "../marks";
import { usePlaybackSettings } from "../state";
import {
  ALBUM,
  compare,
  expectPaused,
  expectPlaying,
  lastToast,
  order,
  outside,
  pass,
  playAlbum,
  player,
  playOut,
  pressUnheard,
  restart,
  server,
  setAppState,
  setOnline,
  untilPlaying,
  version,
} from "./support/listener";
import { phone } from "./support/phone";

const marksSent = () => server.writes.filter(({ isMark }) => isMark);
const heardAt = () => phone.sounding[0].time;

/** Presses Previous, and gives the position at the press. */
async function pressPrevious(command = "headsetPrevious") {
  const pressedSec = await pressUnheard(command);
  await pass(1);
  return pressedSec;
}

const STARTS = {
  "an album": () => playAlbum(ALBUM, { startIndex: 1 }),
  "Play all versions"() {
    version("amber", { projectId: "song" });
    version("basalt", { projectId: "song", number: 2 });
    playAllVersions("song", "basalt");
  },
  async Compare() {
    await playAlbum(["basalt"]);
    compare(version("amber"), version("basalt"));
  },
};

describe.each(Object.keys(STARTS))(
  "a car check of %s, on a locked phone",
  (start) => {
    beforeEach(async () => {
      await STARTS[start]();
      await pass(1);
      usePlaybackSettings.setState({ carCheck: true });
      await pass(1);
      seekTo(35);
      await pass(1);
      setAppState("background");
    });

    test.each(["previous", "headsetPrevious"])(
      "%s marks the moment, says so for a while, and replays ten seconds with no other sound",
      async (command) => {
        const pressedSec = await pressPrevious(command);
        expect(marksSent()).toMatchObject([
          {
            url: "/versions/basalt/comments",
            timeSec: expect.closeTo(pressedSec, 0),
          },
        ]);
        expect(phone.recording.length).toBeGreaterThan(0);
        for (const { uri, time } of phone.recording) {
          expect(uri).toContain("basalt");
          expect(time - pressedSec).toBeGreaterThanOrEqual(-10.01);
          expect(time - pressedSec).toBeLessThan(-8.5);
        }
        expect(phone.lockScreen.metadata.title).toMatch(
          /^Marked 0:3[56] · v. · basalt$/,
        );
        await pass(4);
        expectPlaying("basalt");
      },
    );

    test("a press within the replay goes further back and makes no mark, and one after it does", async () => {
      const pressedSec = await pressPrevious();
      await pass(5);
      await pressPrevious();
      expect(heardAt() - pressedSec).toBeLessThan(-18.5);
      expect(marksSent()).toHaveLength(1);
      await pass(22);
      await pressPrevious();
      expect(marksSent()).toHaveLength(2);
      expect(useLastListen.getState().marks).toHaveLength(2);
    });

    test("a replay does not load the song again", async () => {
      const [heard] = phone.sounding;
      await pressPrevious();
      expect(phone.sounding[0]).toBe(heard);
    });

    test("a mark is not shown on the track that follows it", async () => {
      await pressPrevious();
      await pass(1);
      await outside(start === "Play all versions" ? "seekTo" : "next", 59.9);
      await pass(0.5);
      expect(phone.lockScreen.metadata.title).not.toMatch(/Marked|basalt/);
    });

    test.each([true, false])(
      "spoken directions or a call end as the system decides (resume: %s)",
      async (mayResume) => {
        const stoppedSec = heardAt();
        await outside("interrupt");
        await pass(5);
        expectPaused();
        await outside("endInterruption", { mayResume });
        if (!mayResume) return expectPaused();
        expectPlaying("basalt");
        expect(heardAt()).toBeCloseTo(stoppedSec + 0.5, 0);
        await pressPrevious();
        expect(marksSent()).toHaveLength(1);
      },
    );

    test("a headset's Pause and Play leave its Previous with the playlist", async () => {
      await outside("headsetPause");
      expectPaused();
      await outside("play");
      await pressPrevious();
      expect(marksSent()).toHaveLength(1);
    });

    test("a Previous while paused marks, and stays paused", async () => {
      await outside("pause");
      await outside("previous");
      await pass(5);
      expectPaused();
      expect(marksSent()).toHaveLength(1);
    });
  },
);

test("Next keeps its meaning, a track that ends is no press, and the switch is remembered", async () => {
  usePlaybackSettings.setState({ carCheck: true });
  await restart();
  await playAlbum(ALBUM);
  await outside("headsetNext");
  await untilPlaying();
  expectPlaying("basalt");
  await playOut();
  await untilPlaying();
  expectPlaying("cinder");
  expect(marksSent()).toEqual([]);
  await pressPrevious();
  expect(marksSent()).toMatchObject([{ url: "/versions/cinder/comments" }]);
  usePlaybackSettings.setState({ carCheck: false });
  await pass(5);
  await outside("previous");
  expectPlaying("basalt");
});

test("repeat one holds in a car check, and the queue still ends at rest", async () => {
  usePlaybackSettings.setState({ carCheck: true });
  await playAlbum(ALBUM, { startIndex: 3 });
  await outside("next");
  expectPlaying("dune");
  cycleRepeat();
  cycleRepeat();
  await playOut();
  expectPlaying("dune");
  expect(heardAt()).toBeLessThan(2);
  cycleRepeat();
  await playOut();
  expectPaused();
  expect(player().queue.index).toBe(0);
});

test("on a full disk a car check says why it cannot play", async () => {
  usePlaybackSettings.setState({ carCheck: true });
  jest.spyOn(File.prototype, "open").mockImplementationOnce(() => {
    throw new Error("No space left");
  });
  await playAlbum(ALBUM);
  expectPaused();
  expect(lastToast()).toMatch(/storage is full/);
  togglePlayback();
  await pass(1);
  expectPlaying("amber");
});

test("a mark made with no signal outlasts the app, and a double tap makes one", async () => {
  await playAlbum(ALBUM);
  await setOnline(false);
  markMoment();
  markMoment();
  await restart();
  expect(marksSent()).toEqual([]);
  await setOnline(true);
  await pass(1);
  expect(marksSent()).toHaveLength(1);
  expect(useLastListen.getState().marks).toMatchObject([
    { title: "v1 · amber" },
  ]);
});

test.each([
  ["someone else's post only replays", undefined, 0],
  ["one's own post marks its version", "amber", 1],
])("Previous on %s", async (_, versionId, marks) => {
  usePlaybackSettings.setState({ carCheck: true });
  server.post = {
    id: "post",
    title: "Demo",
    audioUrl: "/media/post.m4a",
    durationSec: 60,
    versionId,
  };
  playPost(server.post);
  await pass(20);
  await pressPrevious();
  expect(heardAt()).toBeLessThan(11);
  expect(marksSent()).toHaveLength(marks);
});

test("the third line is a changed label, else the change log's first line, else the collection", async () => {
  version("amber", { label: "Vox up", changeLog: "Unused" });
  version("basalt", { changeLog: "\n  Less bass \r\nMore air" });
  await playAlbum(ALBUM);
  const projectIds = ALBUM.map((id) => `project-${id}`);
  server.collections = [
    { id: "ep", type: "ep", title: "Night EP", projectIds },
    { id: "car", type: "playlist", title: "For the car", projectIds },
  ];
  await restart();
  const lines = [];
  for (const [startIndex, collectionId] of [[0], [1], [2], [2, "car"]]) {
    playVersionIds(ALBUM, { startIndex, collectionId });
    await pass(1);
    lines.push(phone.lockScreen.metadata.albumTitle);
  }
  expect(lines).toEqual(["Vox up", "Less bass", "Night EP", "For the car"]);
});

test("the version switcher keeps the beat and the rest of the queue", async () => {
  await playAlbum(ALBUM);
  seekTo(20);
  togglePlayback();
  const segments = [{ fromSec: 0, toSec: 2, lengthSec: 58 }];
  const later = version("amber2", {
    projectId: "project-amber",
    number: 2,
    previous: { id: "amber" },
    changes: { relation: "revision", segments },
  });
  await switchVersion(later);
  await pass(1);
  expectPaused();
  expect([order()[0], order().length, phone.playlist.time]).toEqual([
    "amber2",
    4,
    22,
  ]);
});

describe("a link that is too slow", () => {
  async function stall() {
    phone.isCongested = true;
    await pass(1);
    phone.isCongested = false;
    await pass(2);
  }

  test("goes on with the AAC copy from the same place after the second stall, and says so", async () => {
    await playAlbum(ALBUM);
    setAppState("background");
    for (const sec of [10, 20, 30]) {
      seekTo(sec);
      await pass(1);
    }
    await stall();
    expect(player().copy).toBe("stream");
    const stalledSec = heardAt();
    phone.recording = [];
    await stall();
    expect(phone.recording[0]).toMatchObject({
      uri: expect.stringContaining("saver.m4a"),
      time: expect.closeTo(stalledSec, 0),
    });
    expect(lastToast()).toMatch(/AAC copy plays/);
    await playAlbum(["other"]);
    expect(player().copy).toBe("stream");
  });

  test("is not seen in the app's own reloads and small seeks", async () => {
    await playAlbum(ALBUM);
    for (const carCheck of [true, false, true]) {
      await pass(1);
      usePlaybackSettings.setState({ carCheck });
      await pass(1);
      seekTo(heardAt() + 0.3);
    }
    await pass(1);
    compare(version(ALBUM[0]), version(ALBUM[1]));
    await pass(2);
    expect(player().isLinkSlow).toBe(false);
  });

  test("is put up with if the setting forbids the change", async () => {
    usePlaybackSettings.setState({ aacWhenSlow: false });
    await playAlbum(ALBUM);
    for (let count = 0; count < 3; count++) await stall();
    expect([player().copy, lastToast()]).toEqual(["stream", undefined]);
  });
});
