import fc from "fast-check";

import { refresh } from "@/lib/cache/queryClient";
import { usePrompts } from "@/lib/device/prompts";
import * as commands from "../commands";
import { currentTrack, usePlaybackSettings } from "../state";
import { numberedTitle } from "../track";
import {
  ALBUM,
  expectPlaying,
  isIos,
  pass,
  playAlbum,
  player,
  restart,
  server,
  setAppState,
  setOnline,
  version,
} from "./support/listener";
import { phone, TRACK_SEC } from "./support/phone";

const mix = (number) => version(`mix${number}`, { projectId: "song", number });

describe("a slow request to play gives way", () => {
  test.each([
    ["to a row of the queue", () => commands.playEntry(2), "cinder"],
    [
      "to Compare",
      () => commands.compareVersions(version("amber"), version("dune")),
      "amber",
    ],
  ])("%s", async (_, choose, heard) => {
    await playAlbum(ALBUM);
    let answer;
    server.reply = new Promise((resolve) => (answer = resolve));
    commands.playVersionIds([mix(1).id]);
    choose();
    answer();
    await pass(2);
    expect(currentTrack().id).toBe(heard);
    expect(phone.sounding.map(({ uri }) => uri)).toEqual([
      expect.stringContaining(heard),
    ]);
  });
});

const flip = (setting) => () =>
  usePlaybackSettings.setState((now) => ({ [setting]: !now[setting] }));

const ACTIONS = {
  album: () => commands.playVersionIds(ALBUM),
  allVersions: () => commands.playAllVersions("song", "mix2"),
  one: () => commands.playVersion(mix(1)),
  compare: () => commands.compareVersions(mix(1), mix(2)),
  compareOthers: () => commands.compareVersions(mix(3), mix(2)),
  endCompare: commands.endCompare,
  switchVersion: () => void commands.switchVersion(mix(3)),
  playNext: () => commands.playNext(["dune"]),
  firstRow: () => commands.playEntry(player().queue.entries[0]?.key),
  remove: () =>
    commands.removeFromQueue(player().queue.entries[player().queue.index]?.key),
  clear: commands.clearQueue,
  undo: () => usePrompts.getState().toast?.action?.onPress(),
  shuffle: commands.toggleShuffle,
  repeat: commands.cycleRepeat,
  toggle: commands.togglePlayback,
  forward: commands.skipForward,
  back: commands.skipBack,
  seek: () => commands.seekTo(30),
  seekToEnd: () => commands.seekTo(TRACK_SEC - 1),
  offline: () => void setOnline(false),
  online: () => void setOnline(true),
  lock: () => setAppState("background"),
  deleteElsewhere() {
    server.versions.delete(currentTrack()?.id);
    void refresh([]);
  },
  loop: () => commands.setLoop({ startSec: 20, endSec: 23 }),
  hangUp: () => phone.system("endInterruption", { mayResume: true }),
  carCheck: flip("carCheck"),
  dataSaver: flip("dataSaver"),
  ...Object.fromEntries(
    ["play", "pause", "next", "previous", "headsetPrevious", "interrupt"].map(
      (command) => [
        `system ${command}`,
        () => phone.lockScreen && phone.system(command),
      ],
    ),
  ),
};

test("after any actions, the app, the lock screen and the speaker agree", async () => {
  const steps = fc.array(
    fc.tuple(
      fc.constantFrom(...Object.keys(ACTIONS)),
      fc.constantFrom(0, 0.25, 1.5),
    ),
    { minLength: 1, maxLength: 12, size: "max" },
  );
  async function agree(actions) {
    commands.clearQueue();
    await restart();
    setAppState("active");
    usePrompts.setState({ toast: null });
    usePlaybackSettings.setState({ carCheck: false, dataSaver: false });
    while (player().queue.repeat !== "off") commands.cycleRepeat();
    [1, 2, 3].forEach(mix);
    await playAlbum(ALBUM, { shuffled: false });
    for (const [name, waitSec] of actions) {
      ACTIONS[name]();
      await pass(waitSec);
      expect(phone.sounding.length).toBeLessThan(2);
      // Else a headset's Previous would reach a voice, and sound its beginning.
      if (!isIos && phone.sounding.length > 0 && phone.playlist.playing) {
        expect(phone.lastStarted).toBe(phone.playlist);
      }
    }
    await setOnline(true);
    await pass(20);
    const track = currentTrack();
    expect(player().phase).not.toBe("buffering");
    if (player().phase === "playing") return expectPlaying(track.id);
    expect(phone.sounding).toEqual([]);
    if (phone.lockScreen) {
      expect(phone.lockScreen.metadata.title).toContain(numberedTitle(track));
    }
  }
  await fc.assert(fc.asyncProperty(steps, agree), { seed: 2, numRuns: 40 });
}, 30_000);
