import { File } from "expo-file-system";

import { addPin, removeAllDownloads } from "@/lib/downloads/downloads";
import { useDownloadedFiles, versionPin } from "@/lib/downloads/downloadStore";
import { usePlaybackSettings } from "@/lib/player/state";
import {
  cycleRepeat,
  playEntry,
  playVersion,
  playVersionIds,
  seekTo,
  skipForward,
  togglePlayback,
} from "../commands";
import {
  expectPaused,
  expectPlaying,
  isIos,
  lastToast,
  order,
  outside,
  pass,
  playAlbum,
  player,
  restart,
  server,
  setAppState,
  setOnline,
  version,
} from "./support/listener";
import { phone } from "./support/phone";

const ALBUM = ["amber", "basalt", "cinder"];
const SKIPPED = "v1 · basalt could not be played, so it was skipped.";

describe.each(isIos ? [true, false] : [false])(
  "a track that cannot load (the system passes over it: %s)",
  (passesOverFailures) => {
    beforeEach(() => Object.assign(phone, { passesOverFailures }));

    test("says so and is skipped", async () => {
      phone.refused = ["/media/basalt"];
      await playAlbum(ALBUM);
      seekTo(59);
      await pass(10);
      expectPlaying("cinder");
      expect(lastToast()).toBe(SKIPPED);
    });

    test("is skipped even though the server hands it out", async () => {
      phone.undecodable = ["/media/basalt"];
      await playAlbum(ALBUM);
      seekTo(59);
      await pass(45);
      expectPlaying("cinder");
      expect(lastToast()).toBe(SKIPPED);
    });

    test.each(["refused", "undecodable"])(
      "does not stop a locked phone (%s)",
      async (fault) => {
        phone[fault] = ["/media/basalt"];
        // ExoPlayer asks again for a file that is refused.
        if (fault === "refused") phone.triesForSec = 3;
        await playAlbum(ALBUM);
        setAppState("background");
        if (fault === "refused") await outside("next");
        else seekTo(59);
        await pass(45);
        expectPlaying("cinder");
      },
    );

    test("ends in a pause when no track loads, even on repeat", async () => {
      cycleRepeat();
      phone.refused = ["/media/"];
      await playAlbum(ALBUM);
      await pass(30);
      expectPaused();
    });

    test("ends in a pause when no track can be decoded, even on repeat", async () => {
      cycleRepeat();
      phone.undecodable = ["/media/"];
      await playAlbum(ALBUM);
      await pass(120);
      expectPaused();
    });

    test("plays once its expired address is renewed", async () => {
      await playAlbum(ALBUM);
      server.signature = "second";
      phone.refused = ["first"];
      skipForward();
      await pass(10);
      expectPlaying("basalt");
    });

    test("leaves the queue if it was deleted on another device", async () => {
      await playAlbum(ALBUM);
      server.versions.delete("basalt");
      phone.refused = ["/media/basalt"];
      skipForward();
      await pass(10);
      expectPlaying("cinder");
      expect(order()).toEqual(["amber", "cinder"]);
    });
  },
);

if (!isIos) {
  test("a track that Android waits for and then cannot decode is skipped, and the next waits for Play", async () => {
    phone.undecodable = ["/media/basalt"];
    await playAlbum(ALBUM);
    await outside("next");
    await pass(5);
    expect(lastToast()).toBe(SKIPPED);
    expectPaused();
    await outside("play");
    expectPlaying("cinder");
  });
}

if (isIos) {
  describe("a track that iOS leaves before it sounds", () => {
    test("is reported if it failed so fast that it was never seen", async () => {
      phone.undecodable = ["/media/basalt"];
      await playAlbum(ALBUM);
      await outside("seekTo", 59);
      for (let tick = 0; tick < 4; tick++) phone.run(0.25);
      await pass(2);
      expectPlaying("cinder");
      expect(lastToast()).toBe(SKIPPED);
    });

    test("is not reported if the listener skipped it", async () => {
      await playAlbum(ALBUM);
      phone.playlist.next();
      await pass(0);
      await outside("next");
      await pass(2);
      expectPlaying("cinder");
      expect(lastToast()).toBeUndefined();
      expect(phone.players).toMatchObject([{ isReleased: true, rate: 0 }]);
    });
  });
}

test("Data saver changes the copy at the same position, where there is one", async () => {
  version("basalt", { dataSaverUrl: null });
  await playAlbum(ALBUM);
  expect(player().copy).toBe("stream");
  seekTo(30);
  usePlaybackSettings.setState({ dataSaver: true });
  await pass(1);
  expect(phone.sounding[0]).toMatchObject({
    uri: expect.stringContaining("saver.m4a"),
    time: expect.closeTo(30.7, 0),
  });
  expect(player().copy).toBe("dataSaver");
  skipForward();
  await pass(1);
  expect(player().copy).toBe("stream");
});

describe("Keep on this phone", () => {
  const keep = (id) => {
    version(id, { project: { title: id, thumbnailUrl: `/art/${id}` } });
    return addPin(versionPin({ id, number: 1, title: id }));
  };
  const keptFile = (id) =>
    new File(useDownloadedFiles.getState().uris[id].audio);

  test("plays after a restart with no network, artwork and all", async () => {
    await keep("cinder");
    await playAlbum(ALBUM);
    seekTo(0);
    togglePlayback();
    await setOnline(false);
    const offline = jest
      .spyOn(File, "downloadFileAsync")
      .mockRejectedValue(new Error("Offline"));
    await restart();
    togglePlayback();
    await pass(2);
    offline.mockRestore();
    expectPlaying("cinder");
    expect(phone.sounding[0].uri).toMatch(/^file:.*\.wav$/);
    expect(new File(phone.lockScreen.metadata.artworkUrl).textSync()).toMatch(
      /art\/cinder$/,
    );
    expect(lastToast()).toBe(
      "v1 · amber is not on this phone, so it was skipped.",
    );
  });

  test("a track that was streaming goes on from its download when the network goes", async () => {
    await playAlbum(ALBUM);
    seekTo(29.5);
    await pass(0.5);
    await keep("amber");
    await pass(1);
    expect(player().copy).toBe("stream");
    phone.isOnline = false;
    await pass(1.5);
    expectPlaying("amber");
    expect(phone.sounding[0].uri).toMatch(/^file:/);
    expect(
      phone.recording.find(({ uri }) => uri.startsWith("file:")).time,
    ).toBeCloseTo(31.2, 0);
  });

  test("offline, Play on a song that is not downloaded says so and changes nothing", async () => {
    await keep("cinder");
    await playAlbum(ALBUM, { startIndex: 2 });
    await setOnline(false);
    const attempts = [
      () => playVersion(version("amber")),
      () => playVersionIds(ALBUM, { startIndex: 0 }),
      () => playEntry(player().queue.entries[0].key),
    ];
    for (const attempt of attempts) {
      attempt();
      await pass(1);
      expectPlaying("cinder");
      expect(lastToast()).toBe(
        "v1 · amber is not on this phone, and there is no connection.",
      );
    }
    playVersionIds(ALBUM);
    await pass(1);
    expectPlaying("cinder");
  });

  test("clearing the downloads hands the playing track back to the stream", async () => {
    await keep("amber");
    const file = keptFile("amber");
    await playAlbum(ALBUM);
    await removeAllDownloads();
    await pass(1);
    expect(file.exists).toBe(false);
    expectPlaying("amber");
    expect(player().copy).toBe("stream");
  });
});
