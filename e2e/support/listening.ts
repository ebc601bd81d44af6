import type { Page } from "@playwright/test";

import { beepingClip } from "@mixver/testkit/listening";

import { button } from "./controls";

export const SONG_SEC = 100;

/** Long enough for a comment at 1:23, and still small. */
export const song = beepingClip(SONG_SEC);

/** The parts of the listening page, by the names that a listener sees. */
export function listeningPage(page: Page) {
  const waveform = page.getByRole("slider", { name: "Waveform" });
  return {
    button: (name: string) => button(page, name),
    waveform,
    name: page.getByLabel("Your name"),
    text: page.getByLabel("Your comment"),
    comments: page
      .getByRole("list", { name: "Comments" })
      .getByRole("listitem"),
    tracks: page.getByRole("list", { name: "Tracks" }).getByRole("button"),
    audio: () =>
      page.locator("#audio").evaluate((audio: HTMLAudioElement) => ({
        paused: audio.paused,
        position: audio.currentTime,
        src: audio.currentSrc,
      })),
    /** The track's own mix, then the one sent before once it has been asked for. */
    sides: () =>
      page.locator("audio").evaluateAll((sides: HTMLAudioElement[]) =>
        sides.map(({ muted, paused, volume, currentTime }) => ({
          muted,
          paused,
          volume,
          position: currentTime,
        })),
      ),
    /** Where on the waveform a second of `song` is drawn. */
    async spotAt(second: number) {
      const { width } = (await waveform.boundingBox())!;
      return { position: { x: ((second + 0.5) / SONG_SEC) * width, y: 40 } };
    },
  };
}
