/// <reference lib="dom" />
import type { Page } from "@playwright/test";

import type { Version } from "@mixver/contract/versions";

import type { ApiClient } from "./client";
import { synthesizeWav } from "./wav";

export interface Heard {
  src: string;
  durationSec: number;
  positionSec: number;
  volume: number;
}

/** What `watchAudio` leaves on the page. */
export interface WatchedPage {
  audioElements: HTMLAudioElement[];
}

/** The app's audio elements are not in the document; this collects them. */
export async function watchAudio(page: Page): Promise<void> {
  await page.addInitScript(`
    globalThis.audioElements = [];
    globalThis.Audio = new Proxy(Audio, {
      construct(Native, args) {
        const element = new Native(...args);
        audioElements.push(element);
        return element;
      },
    });
  `);
}

/** Every element that is sounding now. */
export function heardOn(page: Page): Promise<Heard[]> {
  return page.evaluate(() =>
    (globalThis as unknown as WatchedPage).audioElements
      .filter((one) => !one.paused && one.readyState > 2)
      .filter((one) => !one.muted && one.volume > 1e-4)
      .map(({ src, duration, currentTime, volume }) => ({
        src,
        durationSec: duration,
        positionSec: currentTime,
        volume,
      })),
  );
}

/** Matches a position that has run on from `sec`, however slow the machine. */
export function shortlyAfter(sec: number): {
  asymmetricMatch(value: number): boolean;
} {
  return { asymmetricMatch: (value) => value >= sec - 0.5 && value < sec + 29 };
}

const SMALL = { sampleRate: 8000, channels: 1 };

/** A small file that is long enough for a browser to give it media controls. */
export function longClip({ seconds = 120, amplitude = 0.25 } = {}): Buffer {
  return synthesizeWav({ ...SMALL, seconds, amplitude });
}

/** A `longClip` that beeps, whose AAC copy costs the server a fraction as much. */
export function beepingClip(seconds: number): Buffer {
  return synthesizeWav({
    ...SMALL,
    seconds,
    signal: (sec) =>
      sec % 5 < 0.5 ? Math.sin(2 * Math.PI * 440 * sec) / 4 : 0,
  });
}

/** A project with one version for each title. Their lengths tell them apart. */
export async function uploadSongs(
  account: ApiClient,
  titles: string[],
  firstSeconds = 120,
): Promise<Version[]> {
  const versions: Version[] = [];
  for (const title of titles) {
    const project = await account.createProject(title);
    const file = beepingClip(firstSeconds + versions.length);
    versions.push(await account.upload(project.id, file));
  }
  return versions;
}

export async function openPlayer(page: Page): Promise<void> {
  await page.getByRole("button", { name: /^Open the player/ }).click();
  await page.getByRole("button", { name: "Close the player" }).waitFor();
  await page
    .getByRole("region", { name: "Now playing" })
    .waitFor({ state: "hidden" });
}

/** Adds each version's project to the queue from its own screen. */
export async function queueSongs(page: Page, songs: Version[]): Promise<void> {
  for (const { projectId } of songs) {
    await page.goto(new URL(`/app/project/${projectId}`, page.url()).href);
    await page.getByRole("button", { name: "Add to queue" }).click();
    await page.getByText("Added to the queue").waitFor();
  }
  await openPlayer(page);
}

/** Repeats the stored queue's entries, in place of hundreds of uploads. */
export async function lengthenQueue(page: Page, count: number): Promise<void> {
  await page.evaluate((length) => {
    const name = Object.keys(localStorage).find((key) =>
      key.endsWith("/queue"),
    )!;
    const saved = JSON.parse(localStorage[name]);
    const { queue } = saved.state;
    queue.entries = Array.from({ length }, (_, key) => ({
      ...queue.entries[key % queue.entries.length],
      key,
    }));
    queue.nextKey = length;
    localStorage[name] = JSON.stringify(saved);
  }, count);
  await page.reload();
}
