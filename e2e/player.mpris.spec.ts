import { readFile } from "node:fs/promises";
import sharp from "sharp";

import {
  heardOn,
  longClip,
  openPlayer,
  queueSongs,
  shortlyAfter,
  uploadSongs,
  watchAudio,
} from "@mixver/testkit/listening";
import type { MediaBus } from "@mixver/testkit/mediaBus";

import { button } from "./support/controls";
import { expect, test } from "./support/mediaControls";
import { plainPng } from "./support/pictures";

const TITLES = ["Amber", "Basalt", "Cinder"];
const QUICKLY = { intervals: [50] };

async function skipToEnd(system: MediaBus) {
  const { lengthSec } = (await system.read())!;
  await system.send("position", String(lengthSec - 0.3));
}

test.beforeEach(({ page }) => watchAudio(page));

test("the system's controls drive the queue, and the app always agrees", async ({
  account,
  openApp,
  system,
}) => {
  const songs = await uploadSongs(account, TITLES);
  const green = await plainPng("#00ff00", 600);
  await account.call("PUT", `/projects/${songs[0].projectId}/artwork`, green);
  await account.patch(`/versions/${songs[0].id}`, { label: "Vox up" });
  const page = await openApp();
  await queueSongs(page, songs);
  const expectShown = (shown: object) =>
    expect.poll(system.read, QUICKLY).toMatchObject(shown);
  const artwork = async () => {
    const artUrl = (await system.read())?.artUrl;
    // Chromium replaces the file when the picture changes.
    const file = artUrl && (await readFile(new URL(artUrl)).catch(() => null));
    if (!file) return "none";
    const { r, g } = (await sharp(file).stats()).dominant;
    return g > 200 && r < 50
      ? "green"
      : r > g && g < 50
        ? "placeholder"
        : "other";
  };
  const expectPlaying = async (title: string) => {
    const { durationSec } = songs[TITLES.indexOf(title)];
    await expectShown({
      status: "Playing",
      title: `v1 · ${title}`,
      lengthSec: durationSec,
    });
    await expect(page.getByRole("heading", { name: title })).toBeVisible();
    await expect
      .poll(() => heardOn(page), QUICKLY)
      .toMatchObject([{ durationSec }]);
  };

  await test.step("metadata and artwork", async () => {
    await button(page, "Play").click();
    await expectPlaying("Amber");
    await expectShown({ artist: "Low Tide", album: "Vox up" });
    await expect.poll(artwork).toBe("green");
  });

  await test.step("pause, seek and play", async () => {
    await system.send("pause");
    await expect(button(page, "Play")).toBeVisible();
    await system.send("position", "42");
    await expectShown({ status: "Paused", positionSec: expect.closeTo(42, 1) });
    await expect(page.getByRole("slider")).toHaveAttribute(
      "aria-valuenow",
      "42",
    );
    expect(await heardOn(page)).toEqual([]);
    await system.send("play");
    await expect(button(page, "Pause")).toBeVisible();
    await expect
      .poll(() => heardOn(page))
      .toMatchObject([{ positionSec: shortlyAfter(42) }]);
    await button(page, "Pause").click();
    await expectShown({ status: "Paused" });
    await button(page, "Play").click();
    await expectPlaying("Amber");
  });

  await test.step("next and previous", async () => {
    await system.send("next");
    await expectPlaying("Basalt");
    await expect.poll(artwork).toBe("placeholder");
    await system.send("previous");
    await expectPlaying("Amber");
    await expect.poll(artwork).toBe("green");
  });

  await test.step("three unattended advances, round a repeating queue", async () => {
    await button(page, "Repeat: off").click();
    for (const title of ["Basalt", "Cinder", "Amber"]) {
      await skipToEnd(system);
      await expectPlaying(title);
    }
  });

  await test.step("20 fast skips", async () => {
    for (let skip = 0; skip < 20; skip++) await system.send("next");
    await expectPlaying(TITLES[20 % TITLES.length]);
    await expect.poll(artwork).toBe("placeholder");
  });

  await test.step("repeat one", async () => {
    await button(page, "Repeat: all").click();
    await system.send("position", "90");
    await expectShown({ positionSec: shortlyAfter(90) });
    await skipToEnd(system);
    await expectShown({ positionSec: shortlyAfter(0) });
    await expectPlaying("Cinder");
  });

  await test.step("shuffled order", async () => {
    await page.evaluate(() => {
      let rank = 1;
      Math.random = () => (rank *= 0.999);
    });
    await button(page, "Shuffle: off").click();
    await button(page, "Queue").click();
    await expect(page.getByTestId("queue-row")).toHaveCount(3);
    await button(page, "Close").click();
    for (const title of ["Basalt", "Amber"]) {
      await system.send("next");
      await expectPlaying(title);
    }
  });

  await test.step("signing out clears the controls", async () => {
    await button(page, "Close the player").click();
    await page.getByRole("tab", { name: "Settings" }).click();
    await button(page, "Sign out").click();
    await expect.poll(system.read).toBeNull();
    expect(await heardOn(page)).toEqual([]);
  });
});

test("Play all versions keeps the position and matches loudness from the system's controls", async ({
  account,
  openApp,
  system,
}) => {
  const project = await account.createProject("Night Drive");
  for (const amplitude of [0.2, 0.4]) {
    await account.upload(project.id, longClip({ amplitude }));
  }
  const page = await openApp(`/project/${project.id}`);
  const expectMix = async (number: number, atSec: number, volume: number) => {
    await expect.poll(system.read, QUICKLY).toMatchObject({
      status: "Playing",
      title: `v${number} · Night Drive`,
      lengthSec: 120,
      positionSec: shortlyAfter(atSec),
    });
    await expect
      .poll(() => heardOn(page), QUICKLY)
      .toMatchObject([
        { positionSec: shortlyAfter(atSec), volume: expect.closeTo(volume, 2) },
      ]);
  };

  await page.getByRole("button", { name: "Play all versions" }).click();
  await expectMix(2, 0, 0.5);
  await system.send("previous");
  await expectMix(1, 0, 1);
  await system.send("position", "60");
  await expectMix(1, 60, 1);
  await system.send("next");
  await expectMix(2, 60, 0.5);
  await system.send("previous");
  await expectMix(1, 60, 1);

  await skipToEnd(system);
  await expectMix(2, 0, 0.5);

  await system.send("pause");
  await expect.poll(() => heardOn(page), QUICKLY).toEqual([]);
  for (const [command, title] of [
    ["previous", "v1 · Night Drive"],
    ["next", "v2 · Night Drive"],
  ]) {
    await system.send(command);
    await expect
      .poll(system.read, QUICKLY)
      .toMatchObject({ status: "Paused", title });
  }
  await system.send("play");
  await expectMix(2, 0, 0.5);

  await openPlayer(page);
  await expect(page.getByText("Lossless · Matched −6.0 dB")).toBeVisible();
  await button(page, "Queue").click();
  await page.getByRole("button", { name: "Clear queue" }).click();
  await expect(page.getByText("Nothing playing")).toBeVisible();
  await expect.poll(system.read).toBeNull();
});
